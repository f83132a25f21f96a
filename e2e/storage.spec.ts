import { App } from './support/app.ts';
import {
  LIBRARY_COPIES,
  listFiles,
  readDocument,
  readText,
  removeFile,
  settled,
  writeFile,
} from './support/disk.ts';
import { inked } from './support/ink.ts';
import { paddedPdf } from './support/padded-pdf.ts';
import { pdf, photo } from './support/scores.ts';
import { expect, test } from './support/test.ts';

test('a full quota fails the save, keeps the form, and lets it succeed later', async ({
  app,
  page,
  context,
  baseURL,
}) => {
  const browser = await context.newCDPSession(page);
  const origin = new URL(baseURL).origin;
  await browser.send('Storage.overrideQuotaForOrigin', { origin, quotaSize: 2_000_000 });
  await app.importSong('PDF file', await pdf('Small', ['red']));
  await app.pick('PDF file', await paddedPdf('Large', 4_000_000));
  await app.fill({ Remarks: 'Typed with care' });
  await app.button('Save').click();
  await expect(page.getByRole('alert')).toContainText("Couldn't save. The storage is full");
  await expect(app.field('Remarks')).toHaveValue('Typed with care');
  await settled(page);
  expect(await listFiles(page, '/DATA/files')).toHaveLength(1);

  await browser.send('Storage.overrideQuotaForOrigin', { origin });
  await app.save();
  await page.reload();
  await app.play('Songs', 'Large');
  await app.shows('green');
});

test('a damaged or newer library is reported and left as it is', async ({ app, page }) => {
  await app.importSong('PDF file', await pdf('Tune', ['red']));
  await settled(page);
  const good = await readText(page, LIBRARY_COPIES[0]);

  await writeFile(page, LIBRARY_COPIES[0], good.slice(0, -20));
  await page.reload();
  await expect(page.getByRole('alert')).toContainText('previous copy');
  await app.tab('Songs');
  await expect(app.text('Tune')).toBeVisible();

  for (const [stored, message] of [
    [good.slice(0, -20), 'damaged'],
    [good.replace('"format":3', '"format":4'), 'newer version'],
  ]) {
    await writeFile(page, LIBRARY_COPIES[1], stored);
    await page.reload();
    await expect(page.getByRole('alert')).toContainText(message);
    await expect(app.button('Import')).toHaveCount(0);
    expect(await readText(page, LIBRARY_COPIES[1])).toBe(stored);
  }
});

test('over plain HTTP, the app says what it needs', async ({ page }) => {
  await page.route('http://setlist.test/**', (route) => {
    const { pathname } = new URL(route.request().url());
    return route.fulfill({ path: `www${pathname === '/' ? '/index.html' : pathname}` });
  });
  await page.goto('http://setlist.test/');
  await expect(page.getByRole('alert')).toContainText('only over HTTPS or at localhost');
});

test('two tabs do not undo each other’s edits', async ({ app, context }) => {
  await app.importSong('PDF file', await pdf('Tune', ['red']));
  const other = new App(await context.newPage());
  await other.page.goto('./');
  await app.edit('Songs', 'Tune');
  await other.edit('Songs', 'Tune');
  await app.fill({ Key: 'G', Remarks: 'first' });
  await app.save();
  await other.fill({ Tempo: '90', Remarks: 'second' });
  await other.button('Save').click();
  await expect(other.page.getByRole('alert')).toContainText('another tab');
  await other.save();
  await expect(app.text('G · 90 BPM · second')).toBeVisible();
});

test('a missing or damaged file affects its page alone', async ({ app, page }) => {
  await app.importSong('Photo library', ['red', 'green', 'blue'].map(photo), { Title: 'Photos' });
  await app.importSong('PDF file', await pdf('Score', ['yellow']));
  await app.createGig({ Name: 'Gig' }, ['Photos', 'Score']);
  await expect.poll(() => listFiles(page, '/CACHE/pages')).toHaveLength(4);
  const [photos] = (await readDocument(page, '/DATA/library')).songs;
  await removeFile(page, `/DATA/files/${photos.pages[0].file}`);
  await writeFile(page, `/DATA/files/${photos.pages[2].file}`, 'not a photo');
  for (const path of await listFiles(page, '/CACHE/pages'))
    await writeFile(page, path, 'not a prepared page');

  await app.play('Gigs', 'Gig');
  await expect(app.sheet).toContainText("Page 1 can't be shown");
  await app.press('ArrowRight', 2);
  await app.shows('green');
  await app.press('ArrowRight', 2);
  await expect(app.sheet).toContainText("Page 3 can't be shown");
  await app.press('ArrowRight');
  await app.shows('yellow');
});

/** Chromium asks for the quota again only once what it was last told is used up. */
async function limitStorage(page, baseURL) {
  const session = await page.context().newCDPSession(page);
  const origin = new URL(baseURL).origin;
  const limit = (quotaSize?) =>
    session.send('Storage.overrideQuotaForOrigin', { origin, quotaSize });
  await limit(5_000_000);
  return {
    limit,
    /** Writes files of its own until none fits, however small. */
    fill: () =>
      page.evaluate(async () => {
        const opening = indexedDB.open('filler');
        opening.onupgradeneeded = () =>
          opening.result.createObjectStore('all', { autoIncrement: true });
        await new Promise((resolve) => (opening.onsuccess = resolve));
        for (let size = 2 ** 20; size > 0;) {
          const transaction = opening.result.transaction('all', 'readwrite');
          transaction.objectStore('all').put(new Blob([new Uint8Array(size)]));
          await new Promise((resolve) => {
            transaction.oncomplete = resolve;
            transaction.onabort = () => resolve((size >>= 2));
          });
        }
      }),
  };
}

test('strokes that do not fit are warned of on every screen, and saved once there is room', async ({
  app,
  page,
  baseURL,
}) => {
  const storage = await limitStorage(page, baseURL);
  await app.importSong('PDF file', await pdf('Tune', ['blue']));
  await app.play('Songs', 'Tune');
  await app.shows('blue');
  await storage.limit(1);
  await storage.fill();
  await app.button('Pen').click();
  await app.draw(await app.at(0.3, 0.3), await app.at(0.7, 0.3));
  const warning = page.getByRole('alert').filter({ hasText: "Couldn't save your markings" });
  await expect(warning).toBeVisible();
  await app.exit();
  await expect(warning).toBeVisible();
  await app.button('Settings').click();
  await expect(warning).toBeVisible();

  await storage.limit();
  await expect(warning).toHaveCount(0);
  await page.goto('./');
  await app.play('Songs', 'Tune');
  await expect.poll(async () => inked(page, await app.at(0.5, 0.3))).toEqual([true]);
});

test('over the quota, deleting a song frees its space', async ({ app, page, baseURL }) => {
  const storage = await limitStorage(page, baseURL);
  await app.importSong('PDF file', await pdf('Small', ['red']));
  await app.importSong('PDF file', await paddedPdf('Large', 3_000_000));
  await app.play('Songs', 'Large');
  await app.shows('green');
  await app.exit();
  await storage.limit(2_000_000);
  await storage.fill();
  await app.edit('Songs', 'Large');
  await app.button('Delete song').click();
  await app.answer('Delete');
  await app.atHome();
  await app.importSong('PDF file', await pdf('Next', ['blue']));
  await page.reload();
  expect((await readDocument(page, '/DATA/library')).songs).toMatchObject([
    { title: 'Small' },
    { title: 'Next' },
  ]);
});
