import { truncateSync, writeFileSync } from 'node:fs';
import { crc32 } from 'node:zlib';
import { degrees, PDFDocument } from '@cantoo/pdf-lib';
import { listFiles, readBytes } from './support/disk.ts';
import { COLOURS, file, pdf, photo, png } from './support/scores.ts';
import { expect, test } from './support/test.ts';

const encodeJpeg = async (page, { buffer }) =>
  Buffer.from(
    await page.evaluate(async (bytes) => {
      const image = await createImageBitmap(new Blob([bytes]));
      const canvas = new OffscreenCanvas(image.width, image.height);
      canvas.getContext('2d').drawImage(image, 0, 0);
      return new Uint8Array(
        await (await canvas.convertToBlob({ type: 'image/jpeg' })).arrayBuffer(),
      );
    }, new Uint8Array(buffer)),
  );

test('acceptance 1: a fresh install is empty, asks for no sign-in, and imports', async ({
  app,
}) => {
  await expect(app.text('No gigs yet – create one')).toBeVisible();
  await app.tab('Songs');
  await expect(app.text('Import your first song')).toBeVisible();
  await expect(app.text(/sign in/i)).toHaveCount(0);

  await app.pick('PDF file', await pdf('Night_Bus', ['red', 'green']));
  await expect(app.field('Title')).toHaveValue('Night Bus');
  await expect(app.page.getByRole('img', { name: 'Page 2' })).toBeVisible();
  await app.save();
  await app.page.reload();
  await app.play('Songs', 'Night Bus');
  await app.shows('red');
});

test('several PDFs become a song each, and the refused ones are listed', async ({ app }) => {
  await app.pick('PDF file', [
    await pdf('One', ['red']),
    file('Broken.pdf', 'oops'),
    await pdf('Two', ['blue']),
  ]);
  await expect(app.page.getByRole('alertdialog')).toContainText(
    /Imported 2 songs.*Broken\.pdf”\sIt is not a PDF/,
  );
  await app.answer('OK');
  await app.play('Songs', 'Two');
  await app.shows('blue');
});

test('of two identical files, one comes in', async ({ app, page }) => {
  const tune = await pdf('Tune', ['red']);
  await app.pick('PDF file', [tune, { ...tune, name: 'Tune (1).pdf' }]);
  await expect(page.getByRole('alertdialog')).toContainText('You have this as “Tune”');
  await app.answer('OK');
  await expect(page.getByRole('listitem')).toHaveText([/Tune/]);
});

test('a file that cannot be read says why, and nothing is saved', async ({ app, page }, info) => {
  const { buffer } = await pdf('Whole', ['red', 'green']);
  const locked = [
    '%PDF-1.4',
    '1 0 obj <</Type/Catalog/Pages 2 0 R>> endobj',
    '2 0 obj <</Type/Pages/Kids[]/Count 0>> endobj',
    `3 0 obj <</Filter/Standard/V 1/R 2/P -4/O<${'11'.repeat(32)}>/U<${'22'.repeat(32)}>>> endobj`,
    'trailer <</Root 1 0 R/Encrypt 3 0 R/ID[<01><01>]>>',
    '%%EOF',
  ].join('\n');
  const sparse = (name, megabytes) => {
    writeFileSync(info.outputPath(name), '');
    truncateSync(info.outputPath(name), megabytes * 1024 * 1024 + 1);
    return info.outputPath(name);
  };
  const vast = photo('red');
  vast.buffer.writeUInt32BE(12_000, 16);
  vast.buffer.writeUInt32BE(10_001, 20);
  vast.buffer.writeUInt32BE(crc32(vast.buffer.subarray(12, 29)), 29);
  const noisy = png('noisy', 300, 300, (x, y) => [(x * y) % 256, x % 256, y % 256]);
  const jpeg = await encodeJpeg(page, noisy);

  for (const [source, bad, cause] of [
    ['PDF file', file('empty.pdf', ''), 'empty'],
    ['PDF file', file('cut.pdf', buffer.subarray(0, buffer.length - 60)), 'truncated'],
    ['PDF file', file('junk.pdf', '%PDF-1.4 junk %%EOF'), 'damaged'],
    ['PDF file', file('locked.pdf', locked), 'password'],
    ['PDF file', sparse('huge.pdf', 250), '250 MB'],
    ['PDF file', await pdf('long', Array(2001).fill('red')), '2,000 pages'],
    ['Photo library', file('notes.txt', 'words', 'text/plain'), 'not a picture'],
    [
      'Photo library',
      file('cut.png', noisy.buffer.subarray(0, noisy.buffer.length >> 1)),
      'damaged',
    ],
    ['Photo library', file('cut.jpg', jpeg.subarray(0, jpeg.length >> 1)), 'damaged'],
    ['Photo library', sparse('huge.jpg', 50), '50 MB'],
    ['Photo library', vast, '120 megapixels'],
  ]) {
    await app.pick(source, bad);
    await expect(page.getByRole('alertdialog')).toContainText(
      new RegExp(`Couldn't read this file.*\\n.*${cause}`),
    );
    await app.answer('OK');
  }
  expect(await listFiles(page, '/DATA')).toEqual([]);
});

test('a photo comes out upright, on white and at most 2,500 px', async ({ app, page }) => {
  // Stored on its side with its head on the left, and marked as EXIF orientation 6.
  const jpeg = await encodeJpeg(
    page,
    png('side', 3000, 2000, (x) => (x < 1500 ? COLOURS.red : COLOURS.blue)),
  );
  const exif = Buffer.from(
    'ffe100224578696600004d4d002a00000008000101120003000000010006000000000000',
    'hex',
  );
  const rotated = file(
    'Turned.jpg',
    Buffer.concat([jpeg.subarray(0, 2), exif, jpeg.subarray(2)]),
    'image/jpeg',
  );
  await app.importSong('Photo library', [rotated, png('clear', 420, 594, () => [0, 0, 0, 0])]);

  const sizes = [];
  for (const path of await listFiles(page, '/DATA/files')) {
    const bytes = new Uint8Array(await readBytes(page, path));
    sizes.push(
      await page.evaluate(
        (b) => createImageBitmap(new Blob([b])).then((i) => `${i.width}x${i.height}`),
        bytes,
      ),
    );
  }
  expect(sizes.sort()).toEqual(['1667x2500', '420x594']);
  await app.play('Songs', 'Turned');
  await app.shows('red/blue');
  await app.press('ArrowRight', 2);
  await app.shows('white');
});

test('a camera scan takes page after page', async ({ app }) => {
  await app.pick('Camera scan', photo('red'));
  await app.choose('Scan next page', photo('green'));
  await expect(app.text('2 pages')).toBeVisible();
  await app.button('Save').click();
  await expect(app.text('Give the song a title.')).toBeVisible();
  await app.fill({ Title: 'Scan' });
  await app.save();
  await app.play('Songs', 'Scan');
  await app.press('ArrowRight');
  await app.shows('green/red');
});

test('a page’s rotation is obeyed, unless it turns typeset music over', async ({ app }) => {
  const document = await PDFDocument.load((await pdf('Turned', ['red', 'green', 'blue'])).buffer);
  const [typeset, drawn, scanned] = document.getPages();
  for (const page of [typeset, drawn, scanned]) page.setRotation(degrees(180));
  for (const page of [typeset, scanned])
    page.drawText('notes '.repeat(50), { x: 20, y: 700, size: 4 });
  scanned.drawImage(await document.embedPng(new Uint8Array(photo('blue').buffer)), {
    x: 0,
    y: 100,
    width: 200,
    height: 200,
  });
  await app.importSong('PDF file', file('Turned.pdf', await document.save()));
  await app.play('Songs', 'Turned');
  for (const ends of [
    ['red', 'foot'],
    ['foot', 'green'],
    ['foot', 'blue'],
  ]) {
    await expect.poll(() => app.colours([0.5, 0.015], [0.5, 0.985])).toEqual(ends);
    await app.press('ArrowRight', 2);
  }
});
