// Applies patches/pdfjs to PDF.js's two workers, and builds them where Angular's asset list picks
// them up. They ship as .js, because a phone's web view may not know the .mjs type.
import { globSync, readFileSync } from 'node:fs';
import { applyPatch, parsePatch } from 'diff';
import { buildSync } from 'esbuild';

/** For each worker, the app's files that export the functions which the patches call. */
const WORKERS = {
  'pdf.worker': ['pages/pdf/pdf-faults.ts', 'device/free-now.ts'],
  'pdf.renderer': ['pages/pdf/reduced-scan.ts', 'pages/pdf/free-image.ts'],
};

const patches = globSync('patches/pdfjs/*.patch').flatMap((path) =>
  parsePatch(readFileSync(path, 'utf8')).map((patch) => ({ path, patch })),
);

for (const [name, services] of Object.entries(WORKERS)) {
  let source = readFileSync(`node_modules/pdfjs-dist/legacy/build/${name}.mjs`, 'utf8');
  for (const { path, patch } of patches) {
    if (patch.oldFileName !== `a/${name}.mjs`) continue;
    source = applyPatch(source, patch);
    if (source === false) throw new Error(`${path} does not fit this version of ${name}.mjs.`);
  }
  buildSync({
    stdin: { contents: source, resolveDir: '.' },
    inject: services.map((file) => `src/app/services/${file}`),
    outfile: `.angular/pdfjs/${name}.js`,
    bundle: true,
    format: 'esm',
    minify: true,
    legalComments: 'inline',
    logLevel: 'error',
  });
}
