import { glob, readFile, rm } from 'node:fs/promises';
import { chromium } from '@playwright/test';
import { App } from './support/app.ts';
import { launchOptions, TABLET } from './support/browser.ts';
import {
  LIBRARY_COPIES,
  listFiles,
  readDocument,
  removeFile,
  settled,
  watchStoredBlobs,
  workDone,
  writeFile,
} from './support/disk.ts';
import { buildMarkedGig, chooseWith, importSong, playMarkedGig } from './support/marked-gig.ts';
import { paddedPdf } from './support/padded-pdf.ts';
import { Phone } from './support/phone.ts';
import { file, pdf } from './support/scores.ts';
import { expect, test } from './support/test.ts';

/** From Settings. Android's notice is a dialog, which is answered. */
async function exported({ app, phone }, notice = /^Exported/) {
  if (phone.platform === 'web') {
    const [download] = await Promise.all([
      app.page.waitForEvent('download'),
      app.button('Export library').click(),
    ]);
    await expect(app.text(notice).last()).toBeVisible();
    return file(download.suggestedFilename(), await readFile(await download.path()));
  }
  await app.button('Export library').click();
  await expect(app.text(notice).last()).toBeVisible();
  if (phone.platform === 'android') await app.answer('Done');
  await expect.poll(() => phone.given).toBeTruthy();
  return file(phone.given.name, phone.given.buffer);
}

async function freshInstall(browser, platform = 'web') {
  const page = await (await browser.newContext()).newPage();
  const phone = new Phone(platform);
  if (platform !== 'web') await phone.attach(page);
  await page.goto('./');
  return { app: new App(page), phone, page, [Symbol.asyncDispose]: () => page.context().close() };
}

for (const [platform, other] of [
  ['web', 'ios'],
  ['ios', 'android'],
  ['android', 'web'],
]) {
  test.describe(platform, () => {
    test.use({ platform });

    test(`a library moves to a fresh install on ${other}, ink and settings too, and plays`, async ({
      app,
      phone,
      browser,
    }) => {
      await buildMarkedGig({ app, phone });
      await app.button('Settings').click();
      await app.page.getByRole('radio', { name: 'Flats' }).check();
      await workDone(app.page, 'settings');
      const zip = await exported({ app, phone }, 'Exported 2 songs and 1 gig');
      expect(zip.name).toMatch(/^setlist-library-[\d-]+\.zip$/);

      await using fresh = await freshInstall(browser, other);
      await chooseWith(fresh, 'Import library', zip);
      await expect(fresh.page.locator('ion-alert')).toContainText(
        /2 songs and 1 gig[^]*nothing is lost/,
      );
      await fresh.app.answer('Replace library');
      await expect(fresh.app.text('Imported 2 songs and 1 gig')).toBeVisible();
      await fresh.page.reload();
      await playMarkedGig(fresh);
      await fresh.app.button('Settings').click();
      await expect(fresh.page.getByRole('radio', { name: 'Flats' })).toBeChecked();
    });
  });
}

test('an import says what would be lost, refuses a cut file, and mends a damaged library', async ({
  app,
  phone,
  page,
}) => {
  const device = { app, phone };
  await buildMarkedGig(device);
  await app.button('Settings').click();
  const zip = await exported(device);
  await app.button('Back').click();
  await importSong(device, 'PDF file', await pdf('Newer', ['yellow']));
  await app.button('Settings').click();

  await chooseWith(device, 'Import library', file('cut.zip', zip.buffer.subarray(0, -100)));
  await expect(page.locator('ion-alert')).toContainText('cut short');
  await app.answer('OK');
  await chooseWith(device, 'Import library', zip);
  await expect(page.locator('ion-alert')).toContainText('1 song will be lost: “Newer”.');
  await app.answer('Cancel');
  await settled(page);
  expect((await readDocument(page, '/DATA/library')).songs).toHaveLength(3);

  for (const path of LIBRARY_COPIES) await writeFile(page, path, 'junk');
  await page.goto('./');
  await expect(app.text("Couldn't open your library")).toBeVisible();
  await chooseWith(device, 'Import library', zip);
  await app.answer('Replace library');
  await playMarkedGig(device);
  await expect.poll(() => listFiles(page, '/DATA/files')).toHaveLength(2);
});

test('a song whose file is missing is named, and the rest is exported', async ({
  app,
  phone,
  page,
}) => {
  await buildMarkedGig({ app, phone });
  const { songs } = await readDocument(page, '/DATA/library');
  await removeFile(page, `/DATA/files/${songs[1].chart.file}`);
  await app.button('Settings').click();
  const zip = await exported({ app, phone });
  await expect(page.locator('ion-alert')).toContainText(
    /Exported 1 song and 1 gig.*Left out.*“Ferry”/,
  );
  await app.answer('OK');
  await chooseWith({ app, phone }, 'Import library', zip);
  await expect(page.locator('ion-alert')).toContainText('It brings 1 song and 1 gig');
});

test('a song whose bytes the browser has lost is named, and the rest is exported', async ({
  phone,
  baseURL,
}, testInfo) => {
  // Only a profile on disk keeps each stored Blob in a file.
  const profile = testInfo.outputPath('profile');
  await using context = await chromium.launchPersistentContext(profile, {
    ...launchOptions,
    viewport: TABLET,
    serviceWorkers: 'block',
  });
  const app = new App(context.pages()[0]);
  await app.page.goto(baseURL);
  await buildMarkedGig({ app, phone });
  await app.button('Settings').click();
  await exported({ app, phone });
  await settled(app.page);
  for await (const path of glob(`${profile}/Default/IndexedDB/*.blob/*/*/*`)) {
    const bytes = await readFile(path).catch(() => '');
    if (bytes.includes('%PDF')) await rm(path);
  }
  await exported({ app, phone });
  await expect(app.page.locator('ion-alert')).toContainText(/Exported 1 song and 1 gig.*Left out/);
});

test('an import that does not fit leaves the library whole, and a full device can still export', async ({
  app,
  phone,
  page,
  context,
  browser,
  baseURL,
}) => {
  await using large = await freshInstall(browser);
  await importSong(large, 'PDF file', await paddedPdf('Large', 4_000_000));
  await large.app.button('Settings').click();
  const zip = await exported(large);

  const session = await context.newCDPSession(page);
  await session.send('Storage.overrideQuotaForOrigin', {
    origin: new URL(baseURL).origin,
    quotaSize: 2_000_000,
  });
  await buildMarkedGig({ app, phone });
  await app.button('Settings').click();
  await chooseWith({ app, phone }, 'Import library', zip);
  await app.answer('Replace library');
  await expect(page.locator('ion-alert')).toContainText('The storage is full');
  await app.answer('OK');
  expect((await exported({ app, phone })).buffer.includes('Étude')).toBe(true);
  await page.goto('./');
  await playMarkedGig({ app });
  expect(await listFiles(page, '/DATA/files')).toHaveLength(2);
});

/** Runs in the page. Chromium fails like this at about 6% of the disk. */
function refuseLargeBlobs(size) {
  const { blob } = Response.prototype;
  Response.prototype.blob = async function () {
    const data = await blob.call(this);
    if (data.size >= size) throw new TypeError('Failed to fetch');
    return data;
  };
}

const pathsIn = ({ files }, folder) => [...files.keys()].filter((path) => path.startsWith(folder));

test.describe('Android', () => {
  test.use({ platform: 'android' });

  test('imports a library in pieces where it cannot be read by range', async ({
    app,
    phone,
    browser,
  }) => {
    // It is a little more than one piece.
    await importSong({ app, phone }, 'PDF file', await paddedPdf('Book', 13_000_000));
    await app.button('Settings').click();
    const zip = await exported({ app, phone });

    for (const quirk of ['cannotSeek', 'hidesSizes']) {
      await using fresh = await freshInstall(browser, 'android');
      Object.assign(fresh.phone, { [quirk]: true, room: zip.buffer.length + 1_000_000 });
      await fresh.page.evaluate(refuseLargeBlobs, zip.buffer.length);
      await chooseWith(fresh, 'Import library', zip);
      await expect(fresh.page.getByRole('alertdialog')).toContainText('no room');
      await fresh.app.answer('OK');
      await expect.poll(() => pathsIn(fresh.phone, '/CACHE/import')).toEqual([]);

      fresh.phone.room = undefined;
      await chooseWith(fresh, 'Import library', zip);
      await expect(fresh.page.getByRole('alertdialog')).toContainText('Replace your library?');
      expect(pathsIn(fresh.phone, '/CACHE/import')).toHaveLength(2);
      await fresh.app.answer('Replace library');
      await fresh.app.play('Songs', 'Book');
      await fresh.app.shows('green');
      await expect.poll(() => pathsIn(fresh.phone, '/CACHE/import')).toEqual([]);
    }
  });

  test('saves an export to Documents beside earlier ones, says where, and offers Share', async ({
    app,
    phone,
    page,
  }) => {
    const alert = page.getByRole('alertdialog');
    const saved = () => pathsIn(phone, '/DOCUMENTS/');
    await page.clock.setFixedTime(new Date(2027, 0, 5));
    const name = 'Setlist/setlist-library-2027-01-05';
    phone.files.set(`/DOCUMENTS/${name}.zip`, Buffer.from('of an earlier install'));
    await importSong({ app, phone }, 'PDF file', await paddedPdf('Tune', 4_000_000));
    await app.button('Settings').click();

    for (const [fault, words] of [
      [{ deniesStorage: true }, 'Allow Storage'],
      [{ deniesStorage: false, room: 11_500_000 }, 'The storage is full'],
    ]) {
      Object.assign(phone, fault);
      await app.button('Export library').click();
      await expect(alert).toContainText(words);
      await app.answer('OK');
      expect(saved()).toHaveLength(1);
    }

    Object.assign(phone, { room: undefined, cancelsSharing: true });
    await app.button('Export library').click();
    await expect(alert).toContainText(`Documents/${name} (2).zip`);
    expect(phone.called('Share.share')).toEqual([]);
    await app.answer('Share');
    await expect.poll(() => phone.sheetFile?.().buffer.includes('Tune')).toBe(true);
    await expect(alert).toHaveCount(0);
    expect(saved()).toEqual([`/DOCUMENTS/${name}.zip`, `/DOCUMENTS/${name} (2).zip`]);
  });
});

test.describe('an iPad', () => {
  test.use({ platform: 'ios' });

  test('keeps an export that is reported as cancelled, until a later start', async ({
    app,
    phone,
    page,
  }) => {
    await importSong({ app, phone }, 'PDF file', await pdf('Tune', ['red']));
    phone.cancelsSharing = true;
    await app.button('Settings').click();
    await app.button('Export library').click();
    await expect.poll(() => phone.called('Share.share')).toHaveLength(1);
    await app.button('Back').click();
    await app.atHome();
    await expect(page.locator('ion-alert, ion-toast')).toHaveCount(0);

    phone.files.set('/CACHE/import/piece', Buffer.from('of an import that was killed'));
    await page.reload();
    await expect.poll(() => pathsIn(phone, '/CACHE/import')).toEqual([]);
    await app.atHome();
    expect(phone.sheetFile().buffer.includes('Tune')).toBe(true);

    await page.clock.setFixedTime(Date.now() + 2 * 60 * 60 * 1000);
    await page.reload();
    await expect.poll(() => pathsIn(phone, '/CACHE/export')).toEqual([]);
  });
});

// docs/developers/storage.md has the reason. The crash itself needs a thousand files, and luck.
test('an export neither slices a stored Blob nor builds on one', async ({ app, phone, page }) => {
  await buildMarkedGig({ app, phone });
  await expect(app.text('Ready')).toBeVisible();
  await app.button('Settings').click();
  const used = await watchStoredBlobs(page, ['slice']);
  expect((await exported({ app, phone })).buffer.includes('Ferry')).toBe(true);
  expect(await used()).toEqual([]);
});
