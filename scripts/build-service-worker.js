// Writes the service worker of a finished build: `node scripts/build-service-worker.js [folder]`.
//
// Workbox installs a release whole or not at all, so a failed update leaves the old one.
import { hash } from 'node:crypto';
import { globSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { generateSW, getManifest } from 'workbox-build';

const [www = 'www'] = process.argv.slice(2);

// What a page that has no worker loads ahead by itself.
const modules = globSync(['chunk-*.js', 'worker-{,chunk-}????????.js'], {
  cwd: www,
  exclude: ['worker-releases.js'],
}).sort();
writeFileSync(join(www, 'modules.json'), JSON.stringify(modules));

// The worker answers for these files alone. The API and the server's own pages pass it by.
const { manifestEntries, warnings } = await getManifest({
  globDirectory: www,
  globPatterns: ['**/*'],
  globIgnores: ['worker{,-releases,-shared-files}.js', 'signed-in.*'],
  maximumFileSizeToCacheInBytes: Number.MAX_SAFE_INTEGER,
});
if (warnings.length > 0) throw new Error(warnings.join('\n'));

// A reply that is not this release's file, such as a hotel's login page, fails the update.
const files = manifestEntries.map(({ url }) => ({
  url,
  revision: null,
  integrity: `sha256-${hash('sha256', readFileSync(join(www, url)), 'base64')}`,
}));
const release = `release-${hash('sha256', JSON.stringify(files)).slice(0, 16)}`;

const swDest = join(www, 'worker.js');
await generateSW({
  swDest,
  cacheId: release,
  globDirectory: www,
  globPatterns: [],
  additionalManifestEntries: files,
  ignoreURLParametersMatching: [/./],
  importScripts: ['worker-releases.js', 'worker-shared-files.js'],
  skipWaiting: true,
  clientsClaim: true,
  inlineWorkboxRuntime: true,
  sourcemap: false,
});
writeFileSync(swDest, `self.release='${release}';${readFileSync(swDest, 'utf8')}`);
