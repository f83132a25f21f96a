// The npm scripts. Each installs what it needs first, so that it works on a fresh clone.
import { existsSync } from 'node:fs';
import { join } from 'node:path';
import {
  ensureChromium,
  ensureNode,
  ensurePackages,
  ensurePdfTools,
  ensureWebKit,
  handOver,
  root,
  run,
  useThrowAwayData,
} from './toolchain.js';

const [name, ...extra] = process.argv.slice(2);
const buildServer = ['node', 'scripts/build-server.js'];
const build = [
  buildServer,
  ['node', 'scripts/build-pdf-workers.js'],
  ['ng', 'build'],
  ['node', 'scripts/build-service-worker.js'],
];
const tasks = {
  build,
  start: build,
  demo: build,
  // A running server may yet load a part of its build.
  admin: existsSync(join(root, 'dist')) ? [] : [buildServer],
  test: [...build, ['vitest', 'run'], ['playwright', 'test', ...extra]],
  'test:unit': [['vitest', 'run', ...(extra.length > 0 ? extra : ['src/', 'server/'])]],
  'test:cluster': [buildServer],
  sync: [...build, ['node', 'scripts/app-link.js'], ['cap', 'sync']],
  'check:store': [['node', 'scripts/check-store.js']],
  bench: [...build, ['node', 'bench/main.ts', ...extra]],
  check: [
    ['eslint', '.'],
    ['prettier', '--check', '.'],
    ['ngc', '-p', 'tsconfig.app.json', '--noEmit'],
    ['tsc', '-p', 'server'],
  ],
  format: [['prettier', '--write', '--log-level=warn', '.']],
};
/** What a task ends with that must hear a signal. */
const programs = {
  start: ['scripts/serve.js'],
  demo: ['stand-ins/demo.ts'],
  admin: ['scripts/serve.js', 'admin', ...extra],
  'test:cluster': ['api-tests/support/run-on-cluster.ts', ...extra],
};

ensureNode();
ensurePackages();
if (name === 'test' || name === 'bench') {
  ensureChromium();
  useThrowAwayData();
}
if (name === 'test') {
  ensureWebKit();
  ensurePdfTools();
}
for (const command of tasks[name]) {
  const status = run(...command);
  if (status !== 0) process.exit(status);
}
if (name in programs) handOver(...programs[name]);
