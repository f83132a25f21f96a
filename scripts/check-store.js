// Says what is still unset for a build that goes to a store, and fails if anything is.
import { existsSync, globSync, readFileSync } from 'node:fs';
import { resolve } from 'node:path';
import { pathToFileURL } from 'node:url';
import { APP_LINK_FILE, appLinkResources, serverAddress } from './app-link.js';

const LISTING = 'src/app/models/api/store-listing.ts';
const GRADLE = 'android/app/build.gradle';
const XCODE = 'ios/App/App.xcodeproj/project.pbxproj';
const COPIES = ['android/app/src/main/assets/public', 'ios/App/App/public'];
/** Names that are reserved for examples and tests, and addresses in place of a name. */
const NOT_PUBLIC =
  /(^|\.)(example\.(com|org|net)|example|invalid|test|local|localhost)$|^[\d.]+$|^\[/;

const read = (path) => (existsSync(path) ? readFileSync(path, 'utf8') : '');
const listing = await import(pathToFileURL(resolve(LISTING)));
const links = ['TERMS_URL', 'PRIVACY_URL', 'CONTACT_URL'];

function* addressFaults(name, url, schemes = ['https:']) {
  // A mailto: address has its host after the @.
  const host = url?.hostname || url?.pathname.split('@').at(-1);
  if (!url) yield `${name} is not set to an address.`;
  else if (NOT_PUBLIC.test(host)) yield `${name} still points at ${host}.`;
  else if (!schemes.includes(url.protocol)) yield `${name} must begin with https://.`;
}

/** Each value that the pattern finds in the file must be the one that `source` gives. */
function* mismatches(what, wanted, source, patterns) {
  for (const [file, pattern] of Object.entries(patterns)) {
    const found = Array.from(read(file).matchAll(pattern), ([, value]) => value);
    if (found.length === 0 || found.some((value) => value !== wanted)) {
      yield `The ${what} in ${file} is not ${wanted}, as in ${source}.`;
    }
  }
}

function isCurrent(copy) {
  const scripts = globSync(`${copy}/*.js`).map(read).join('');
  const hasLinks = links.every((name) => scripts.includes(listing[name]));
  return hasLinks && read(`${copy}/server.json`) === read('public/server.json');
}

function* faults() {
  yield* addressFaults('The url in public/server.json', serverAddress());
  for (const name of links) {
    const schemes = name === 'CONTACT_URL' ? ['https:', 'mailto:'] : undefined;
    yield* addressFaults(`${name} in ${LISTING}`, URL.parse(listing[name]), schemes);
  }
  yield* mismatches(
    'app id',
    JSON.parse(read('capacitor.config.json')).appId,
    'capacitor.config.json',
    {
      [GRADLE]: /applicationId\s*=?\s*"(.*)"/g,
      [XCODE]: /PRODUCT_BUNDLE_IDENTIFIER = "?(.*?)"?;/g,
    },
  );
  yield* mismatches('version', JSON.parse(read('package.json')).version, 'package.json', {
    [GRADLE]: /versionName\s*=?\s*"(.*)"/g,
    [XCODE]: /MARKETING_VERSION = (.*);/g,
  });
  if (!COPIES.every(isCurrent) || read(APP_LINK_FILE) !== appLinkResources()) {
    yield 'The phone projects do not hold these addresses yet. Run `npm run sync`.';
  }
}

const found = [...faults()];
console.log(found.length > 0 ? 'Not ready for a store:' : 'The build has its addresses and ids.');
for (const fault of found) console.log(`- ${fault}`);
console.log(
  '\nThe rest is yours to check: see "Before submitting" in docs/developers/phone-apps.md.',
);
process.exitCode = found.length > 0 ? 1 : 0;
