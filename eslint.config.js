import { readdirSync } from 'node:fs';
import js from '@eslint/js';
import angular from 'angular-eslint';
import { defineConfig } from 'eslint/config';
import globals from 'globals';
import ts from 'typescript-eslint';

const tests = ['**/*.spec.ts', '**/*.fake.ts'];

/** Each layer's subjects. One may import only those before it, so that no two import each other. */
const SUBJECTS = {
  'src/app/models':
    'formats merge api subscription library import ink tempo pages scan settings chordpro chart-ink stage search repertoire books bundle other-apps sharing backup sync pdf-out',
  'src/app/services':
    'tasks storage device subscription library charts repertoire pages scan import books bundle other-apps stage billing account sharing backup sync pdf-out',
  'server/services': 'database storage outside accounts content',
  'src/app/routes':
    'parts chart-sheet account paywall transfer other-files backup sync share inbox print pdf-out scan performance split song-edit gig-edit settings home',
};

/** Imports run routes → services → models, never back. */
function layer(folder, regex, message, rules = {}) {
  const subjects = SUBJECTS[folder]?.split(' ') ?? [];
  const unlisted = readdirSync(folder, { withFileTypes: true }).find(
    (entry) => entry.isDirectory() && !subjects.includes(entry.name),
  );
  if (unlisted) throw new Error(`Give ${folder}/${unlisted.name} its place in SUBJECTS.`);
  const restrict = (files, ...patterns) => ({
    files: [`${folder}/${files}`],
    ignores: tests,
    rules: {
      'no-restricted-imports': ['error', { patterns: [{ regex, message }, ...patterns] }],
      ...rules,
    },
  });
  // A subject's own subfolders are one step deeper than its neighbours.
  const later = (subject, index) =>
    ['', '*/'].map((depth) =>
      restrict(`${subject}/${depth}*.ts`, {
        regex: `^\\.\\./${depth && '\\.\\./'}(${subjects.slice(index + 1).join('|')})/`,
        message: `"${subject}" may import only the subjects before it in eslint.config.js.`,
      }),
    );
  return [restrict('**/*.ts'), ...subjects.flatMap(later)];
}

const pure = {
  'no-restricted-properties': [
    'error',
    { object: 'Date', property: 'now' },
    { object: 'Math', property: 'random' },
  ],
};
/** Of the app, the server may import only the API's schemas. */
const beyondTheApi = '/stand-ins/|/src/app/(?!models/api/)';

const standard = ['TextDecoder', 'TextEncoder'];
const browserOnly = Object.keys(globals.browser).filter((name) => !standard.includes(name));

export default defineConfig(
  {
    ignores: [
      'www',
      'android',
      'ios',
      '.toolchain',
      '.angular',
      'dist',
      '.services',
      'test-results',
    ],
  },
  { files: ['**/*.{js,ts}'], extends: [js.configs.recommended, ts.configs.recommended] },
  {
    // A property that is not awaited passes without having run.
    files: ['**/*.spec.ts'],
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector:
            'ExpressionStatement > CallExpression[callee.object.name="fc"][callee.property.name="assert"]',
          message: 'Await fc.assert.',
        },
      ],
    },
  },
  { files: ['**/*.js'], languageOptions: { globals: globals.node } },
  {
    files: ['src/**/*.ts'],
    ignores: tests,
    extends: [ts.configs.recommendedTypeChecked, ts.configs.strict, angular.configs.tsRecommended],
    languageOptions: { parserOptions: { projectService: true } },
    processor: angular.processInlineTemplates,
  },
  {
    files: ['src/app/**/*.html'],
    extends: [angular.configs.templateRecommended, angular.configs.templateAccessibility],
  },
  layer(
    'src/app/models',
    '^(?!\\.|valibot$|diff$)|/(services|routes)/',
    'Models import models and pure libraries.',
    {
      'no-restricted-globals': ['error', ...browserOnly],
      ...pure,
    },
  ),
  {
    files: ['server/**/*.ts'],
    ignores: tests,
    extends: [ts.configs.recommendedTypeChecked, ts.configs.strict],
    languageOptions: { parserOptions: { projectService: true } },
  },
  layer(
    'server/models',
    `^(?!\\.|valibot$)|/(services|routes)/|${beyondTheApi}`,
    'Models import models and valibot.',
    { 'no-restricted-globals': ['error', 'process', 'fetch'], ...pure },
  ),
  layer('server/services', `/routes/|^@?hono|${beyondTheApi}`, 'Services know nothing of HTTP.'),
  layer(
    'server/routes',
    `^(kysely|pg|jose|aws4fetch|node:sqlite)|/services/(database|storage)/|${beyondTheApi}`,
    'Routes reach data through a service.',
  ),
  layer(
    'src/app/services',
    '/routes/|^@ionic/|^ionicons|^@angular/router',
    'Services know nothing of screens: return an outcome.',
  ),
  layer(
    'src/app/routes',
    '^@capacitor|^@capawesome|^@capgo|^capacitor-|^pdfjs-dist',
    'Screens reach the device through a service.',
  ),
  {
    // This is typescript-eslint's twin of the rule that the layers set, so that both apply.
    files: ['src/app/routes/**/*.ts'],
    ignores: [...tests, 'src/app/routes/parts/dialogs.ts'],
    rules: {
      '@typescript-eslint/no-restricted-imports': [
        'error',
        {
          patterns: [
            {
              regex: '^@ionic/angular/(ion-)?(alert|action-sheet|toast)(-controller)?$',
              message: 'Use Dialogs, which opens nothing over the stage.',
            },
          ],
        },
      ],
    },
  },
);
