// `npm run check:store`, on a small project of the test's own.
import { spawnSync } from 'node:child_process';
import { mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { dirname, join, resolve } from 'node:path';
import { expect, test } from '@playwright/test';

test('the check for a store names what is unset, and passes once nothing is', () => {
  const cwd = test.info().outputPath();
  const write = (path, text) => {
    mkdirSync(dirname(join(cwd, path)), { recursive: true });
    writeFileSync(join(cwd, path), text);
  };
  const run = (name) =>
    spawnSync(process.execPath, [resolve('scripts', name)], { cwd, encoding: 'utf8' });
  const faults = () => {
    const { stdout, status } = run('check-store.js');
    const lines = stdout.split('\n').filter((line) => line.startsWith('- '));
    expect(status).toBe(lines.length > 0 ? 1 : 0);
    return lines.join('\n');
  };
  const setLinks = (terms, privacy, contact) =>
    write(
      'src/app/models/api/store-listing.ts',
      `export const TERMS_URL = '${terms}', PRIVACY_URL = '${privacy}', CONTACT_URL = '${contact}';`,
    );
  write('package.json', '{"version": "1.0.0", "type": "module"}');
  write('capacitor.config.json', '{"appId": "org.band.app"}');
  write('android/app/build.gradle', 'applicationId "org.band.app"\nversionName "0.9.0"');
  const xcode = 'ios/App/App.xcodeproj/project.pbxproj';
  write(xcode, 'PRODUCT_BUNDLE_IDENTIFIER = org.other;\nMARKETING_VERSION = 1.0.0;');
  write('public/server.json', '{"url": ""}');
  setLinks('https://www.example.com/terms', 'http://band.org/privacy', 'mailto:us@band.org');
  expect(faults()).toMatch(
    /server\.json is not set.*\n.*TERMS_URL.*example\.com.\n.*PRIVACY_URL.*https.*\n.*app id in ios.*\n.*version in android.*\n.*sync/,
  );

  const links = ['https://band.org/terms', 'https://band.org/privacy', 'mailto:us@band.org'];
  const server = '{"url": "https://band.org/setlist"}';
  setLinks(...links);
  write('public/server.json', server);
  write('android/app/build.gradle', 'applicationId "org.band.app"\nversionName "1.0.0"');
  write(xcode, 'PRODUCT_BUNDLE_IDENTIFIER = org.band.app;\nMARKETING_VERSION = 1.0.0;');
  expect(faults()).toMatch(/^- .*npm run sync.*$/);

  for (const copy of ['android/app/src/main/assets/public', 'ios/App/App/public']) {
    write(`${copy}/server.json`, server);
    write(`${copy}/main.js`, links.join());
  }
  const appLink = 'android/app/src/main/res/values/app_link.xml';
  write(appLink, '');
  run('app-link.js');
  expect(readFileSync(join(cwd, appLink), 'utf8')).toMatch(
    />band\.org<.*\n.*>\/setlist\/android-signed-in\.html</,
  );
  expect(faults()).toBe('');
});
