// What happens to chosen files between the picker and the library.
import { randomBytes } from 'node:crypto';
import { rmSync, writeFileSync } from 'node:fs';
import { rejection } from './support/app-store.ts';
import { PHONE } from './support/browser.ts';
import { listFiles, settled } from './support/disk.ts';
import { chart, file, pdf, photo } from './support/scores.ts';
import { expect, test } from './support/test.ts';

const alert = (page) => page.getByRole('alertdialog');

/** Opens a picker and leaves it open. */
async function startPicking(app, ...buttons) {
  const chooser = app.page.waitForEvent('filechooser');
  for (const button of buttons) await app.button(button).click();
  return chooser;
}

async function pick(app, phone, source, ...chosen) {
  phone.chosen = chosen;
  await app.button('Import').click();
  await app.answer(source);
}

test('a file that arrives late is neither lost nor mixed up with another draft', async ({
  app,
  page,
}) => {
  const first = await startPicking(app, 'Import', 'PDF file');
  await app.button('Import').click();
  await expect(app.button('New ChordPro text')).toBeVisible();
  await first.setFiles(await pdf('First', ['red']));
  await expect(app.field('Title')).toHaveValue('First');
  await expect(page.locator('ion-action-sheet')).toHaveCount(0);
  await app.save();

  const second = await startPicking(app, 'Import', 'PDF file');
  await app.button('Import').click();
  await app.answer('New ChordPro text');
  await app.fill({ Title: 'Typed' });
  await second.setFiles(await pdf('Second', ['green']));
  await expect(app.text('Imported 1 song')).toBeVisible();
  await expect(app.field('Title')).toHaveValue('Typed');
  await app.save();
  await settled(page);
  await page.reload();
  for (const [title, colour] of Object.entries({ First: 'red', Second: 'green' })) {
    await app.play('Songs', title);
    await app.shows(colour);
    await app.exit();
  }
});

test('a file that the library has adds nothing, unless asked', async ({ app, page }) => {
  const [tune, words] = [await pdf('Tune', ['red']), chart('Words', '[G]la')];
  await app.importSong('PDF file', tune, { Title: 'Renamed' });
  await app.importSong('Photo library', photo('blue'));
  await app.importSong('ChordPro file', words);
  for (const [source, files, title] of [
    ['PDF file', { ...tune, name: 'Other.pdf' }, 'Renamed'],
    ['Photo library', photo('blue'), 'blue'],
    ['ChordPro file', [words, chart('Fresh', '[C]la')], 'Words'],
  ]) {
    await app.pick(source, files);
    await expect(alert(page)).toContainText(`You have this as “${title}”`);
    await app.answer('OK');
  }
  await expect(page.getByRole('listitem')).toHaveText([/blue/, /Fresh/, /Renamed/, /Words/]);
  await app.pick('PDF file', tune);
  await app.answer('Add anyway');
  await app.save();
  await expect(page.getByRole('listitem')).toHaveCount(5);
});

test('a file of several songs makes one each, and the saved one is in view', async ({
  app,
  page,
}) => {
  const songs = Array.from({ length: 60 }, (_, i) => (i ? `{title: Song ${i}}\n[G]la` : '[C]la'));
  await app.pick('ChordPro file', chart('Book', songs.join('\n{new_song}\n')));
  await expect(app.text('Imported 60 songs')).toBeVisible();
  await expect(app.text('Book 1')).toBeVisible();
  await app.pick('ChordPro file', file('letter.rtf', '{\\rtf1\\ansi Hello}'));
  await expect(alert(page)).toContainText('RTF');
  await app.answer('OK');
  await app.importSong('ChordPro file', chart('Zither', '[D]la'));
  await expect(app.text('Zither')).toBeInViewport();
});

test('a batch keeps the files that fit', async ({ app, page, context, baseURL }) => {
  const browser = await context.newCDPSession(page);
  const origin = new URL(baseURL).origin;
  await browser.send('Storage.overrideQuotaForOrigin', { origin, quotaSize: 700_000 });
  const long = chart('Long', randomBytes(500_000).toString('hex').replace(/.{80}/g, '$&\n'));
  await app.pick('ChordPro file', [chart('One', '[G]1'), long, chart('Two', '[G]2')]);
  await expect(alert(page)).toContainText(/Imported 2 songs.*“Long”\sThe storage is full/);
});

test('a file that is removed before Save is named as the cause', async ({ app, page }, info) => {
  const path = info.outputPath('Tune.pdf');
  writeFileSync(path, (await pdf('Tune', ['red'])).buffer);
  await app.pick('PDF file', path);
  await expect(page.getByRole('img', { name: 'Page 1' })).toBeVisible();
  rmSync(path);
  await app.button('Save').click();
  await expect(page.getByRole('alert')).toContainText('moved, changed or deleted');
  await settled(page);
  expect(await listFiles(page, '/DATA/files')).toEqual([]);
});

test('Back asks while photos are on their way', async ({ app }) => {
  await app.importSong('Photo library', photo('red'));
  await app.edit('Songs', 'red');
  const picker = await startPicking(app, 'Add photos');
  await app.button('Back').click();
  await app.answer('Keep editing');
  await picker.setFiles(photo('green'));
  await expect(app.text('2 pages')).toBeVisible();
});

test.describe('on iOS', () => {
  test.use({ platform: 'ios', viewport: PHONE, hasTouch: true });

  test('the pickers’ copies are deleted, and refused photos lead to the settings', async ({
    app,
    phone,
  }) => {
    await pick(app, phone, 'PDF file', await pdf('My tune', ['red']), file('Bad.pdf', 'oops'));
    await app.answer('OK');
    await pick(app, phone, 'Photo library', photo('green'));
    await expect(app.text('1 page')).toBeVisible();
    expect([...phone.files.keys()].filter((path) => path.startsWith('/Containers'))).toEqual([]);
    phone.chosen = rejection('User denied access to photos');
    await app.button('Add photos').click();
    await expect(app.text(/may not read your photos/)).toBeVisible();
  });

  test('three quick taps delete one page, though none is counted', async ({ app, phone, page }) => {
    await pick(app, phone, 'PDF file', await pdf('Tune', ['red', 'green', 'blue', 'cyan']));
    await expect(app.text('4 pages')).toBeVisible();
    /** As iOS reports a tap on the first bin, at a time of the test's choosing. */
    const tap = (time) =>
      page
        .getByTitle('Delete', { exact: true })
        .first()
        .evaluate((bin, value) => {
          bin.dispatchEvent(
            new PointerEvent('pointerdown', { bubbles: true, pointerType: 'touch' }),
          );
          const click = new MouseEvent('click', { bubbles: true, detail: 1 });
          bin.dispatchEvent(Object.defineProperty(click, 'timeStamp', { value }));
        }, time);
    for (const time of [1e6, 1e6 + 250, 1e6 + 500]) {
      await tap(time);
      await expect(app.text('3 pages')).toBeVisible();
    }
    await tap(1e6 + 1500);
    await expect(app.text('2 pages')).toBeVisible();
  });
});

test.describe('on Android', () => {
  test.use({ platform: 'android' });

  test('every field of a scan comes back after a kill, valid or not', async ({
    app,
    phone,
    page,
  }) => {
    const fields = { Key: 'F', Tempo: '9', 'Time signature': '6/8', Duration: '2:10' };
    await pick(app, phone, 'Camera scan', photo('red'));
    await app.fill(fields);
    await expect(app.text('1 page')).toBeVisible();
    await app.button('Scan next page').click();
    await expect.poll(() => phone.called('Camera.takePhoto')).toHaveLength(2);
    page.on('dialog', (dialog) => dialog.accept());
    await page.goto('./');
    for (const [name, value] of Object.entries(fields)) {
      await expect(app.field(name)).toHaveValue(value);
    }
    await expect(page.getByRole('img', { name: 'Page 1' })).toBeVisible();
  });
});
