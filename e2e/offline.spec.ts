import { test as base, expect } from '@playwright/test';
import { execFileSync, spawnSync } from 'node:child_process';
import { createHash } from 'node:crypto';
import { cpSync, mkdirSync, readFileSync, writeFileSync } from 'node:fs';
import { App } from './support/app.ts';
import { storeFixture } from './support/fixture.ts';
import { pdf, photo } from './support/scores.ts';
import { Host, installed, SLOW } from './support/host.ts';

const test = base.extend({
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from it.
  host: async ({}, use) => {
    const host = new Host();
    await host.start('www');
    await use(host);
    host.stop();
  },
});
test.use({ serviceWorkers: 'allow' });
// Chromium can take half a minute to retire a worker.
test.slow();

const CHANGED = 'pdfjs/cmaps/LICENSE';

/** This build with another title, and a file of PDF.js that has changed under its old name. */
function nextRelease(www) {
  cpSync('www', www, { recursive: true });
  const index = readFileSync(`${www}/index.html`, 'utf8');
  writeFileSync(`${www}/index.html`, index.replace('<title>', '<title>New '));
  writeFileSync(`${www}/${CHANGED}`, 'new');
  execFileSync(process.execPath, ['scripts/build-service-worker.js', www]);
  return www;
}

/** A page that is kept by Angular's worker, as 0.1.0 was. */
function releaseWithAngularsWorker(www) {
  const index = `<title>Old</title><script>navigator.serviceWorker.register('ngsw-worker.js')</script>`;
  const manifest = {
    configVersion: 1,
    index: '/index.html',
    assetGroups: [{ name: 'app', installMode: 'prefetch', urls: ['/index.html'], patterns: [] }],
    hashTable: { '/index.html': createHash('sha1').update(index).digest('hex') },
    navigationUrls: [{ positive: true, regex: '^\\/$' }],
  };
  mkdirSync(www, { recursive: true });
  writeFileSync(`${www}/index.html`, index);
  writeFileSync(`${www}/ngsw.json`, JSON.stringify(manifest));
  cpSync('node_modules/@angular/service-worker/ngsw-worker.js', `${www}/ngsw-worker.js`);
  return www;
}

async function startsWithOneRelease(page) {
  await expect(async () => {
    await page.reload();
    await new App(page).atHome();
    const kinds = await page.evaluate(async () =>
      (await caches.keys()).map((name) => name.split('-')[0]),
    );
    expect(kinds.sort()).toEqual(['pages', 'release']);
  }).toPass({ timeout: 30_000 });
}

test('acceptance 7: after one visit, everything works with no server', async ({
  page,
  context,
  host,
}) => {
  await page.goto(host.url);
  await installed(page);
  const browser = await context.newCDPSession(page);
  expect((await browser.send('Page.getAppManifest')).errors).toEqual([]);

  // The worker leaves the API, the server's pages and the return from Apple to the network.
  const other = await context.newPage();
  for (const path of ['health', 'delete-account.html', 'signed-in.html']) {
    const response = await other.goto(host.url + path);
    expect(response.fromServiceWorker(), path).toBe(false);
  }
  // Each page has loaded, because Chromium can drop a close that comes as a navigation commits.
  await other.close();

  host.stop();
  await context.setOffline(true);
  await page.reload();
  const app = new App(page);
  await app.importSong('PDF file', await pdf('Score', ['red']));
  await app.importSong('Photo library', photo('green'), { Title: 'Photo' });
  await app.createGig({ Name: 'Gig' }, ['Score', 'Photo']);
  await app.play('Gigs', 'Gig');
  await app.shows('red');
  await app.press('ArrowRight');
  await app.shows('green');
});

test('an update that is cut off leaves the old release, and a whole one waits for a start', async ({
  page,
  context,
  host,
}, info) => {
  await page.goto(host.url);
  await installed(page);
  const app = new App(page);
  await app.importSong('PDF file', await pdf('Score', ['red', 'green']));

  host.www = nextRelease(info.outputPath('www'));
  host.dropAt = new RegExp(CHANGED);
  const update = (tab) =>
    tab.evaluate(async () => void (await (await navigator.serviceWorker.ready).update()));
  await update(page);
  await expect.poll(() => host.down).toBe(true);
  await page.reload();
  await app.play('Songs', 'Score');
  await app.shows('red');
  expect(await page.title()).toBe('Setlist');

  let loads = 0;
  page.on('load', () => loads++);
  const old = await page.evaluateHandle(() => navigator.serviceWorker.controller);
  host.reconnect();
  const other = await context.newPage();
  await other.goto(host.url);
  // Under a debugger, Chromium can hang a page that starts just as one worker replaces another.
  await expect.poll(() => old.evaluate(({ state }) => state), SLOW).toBe('redundant');
  await installed(other);
  await other.reload();
  expect(await other.title()).toBe('New Setlist');
  host.stop();
  const changed = (tab) => tab.evaluate(async (url) => (await fetch(url)).text(), CHANGED);
  expect(await changed(other)).toBe('new');
  expect(await changed(page)).toBe(readFileSync(`www/${CHANGED}`, 'utf8'));
  await other.close();
  await app.press('ArrowRight');
  await app.shows('green/red');
  expect([loads, await page.title()]).toEqual([0, 'Setlist']);

  await app.exit();
  await startsWithOneRelease(page);
  expect(await page.title()).toBe('New Setlist');
});

test("a browser with 0.1.0's worker arrives at this release with its library", async ({
  page,
  host,
}, info) => {
  host.www = releaseWithAngularsWorker(info.outputPath('old'));
  await page.goto(host.url);
  await storeFixture(page, 'format-1');
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  await page.reload();
  await expect(page).toHaveTitle('Old');

  host.www = 'www';
  // Five idle seconds after a visit, that worker asks for ngsw.json. A 404 makes it unregister.
  await expect(async () => {
    await page.reload();
    expect(await page.title()).toBe('Setlist');
  }).toPass({ timeout: 60_000, intervals: [7000] });
  await installed(page);
  host.stop();
  await startsWithOneRelease(page);
  const app = new App(page);
  await app.play('Songs', 'Ferry');
  await expect(page.getByTestId('chord').first()).toBeVisible();
});

test('a taken port is an error, not another port', ({ baseURL }) => {
  const env = { ...process.env, SETLIST_PORT: new URL(baseURL).port };
  const { status, stderr } = spawnSync(process.execPath, ['scripts/serve.js'], {
    env,
    encoding: 'utf8',
  });
  expect([status, stderr]).toEqual([1, expect.stringContaining('is taken')]);
});
