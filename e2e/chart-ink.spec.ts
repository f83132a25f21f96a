import * as fc from 'fast-check';
import { PHONE, sideways, TABLET } from './support/browser.ts';
import { inkBoxes, ring, rings, underline, underlines, wordBoxes } from './support/chart-marks.ts';
import { listFiles, settled, writeFile } from './support/disk.ts';
import { chart } from './support/scores.ts';
import { expect, test } from './support/test.ts';

const CHORUS = '{soc}\n[C]Carry the [G]lantern home\n{eoc}';
const SONG = `{key: G}
[G]Shepherds why this [D7]jubilee why your joyous [Em9]strains prolong
[G]Glo[E7]o[Am]o[D6]o[G]o[C]ria in [Bm]excelsis

G          Cadd9        D
Walking by the harbour every single evening

${CHORUS}

[G]Nobody knows the [D]ferryman
[Em]Rain upon the [C]rooftops

{chorus}`;

async function drawAll(app, ...lines) {
  await app.button('Pen').click();
  for (const points of lines) await app.draw(...points);
  await app.button('Pen').click();
}

async function rewrite(app, text, dropsMark) {
  await app.exit();
  await app.edit('Songs', 'Song');
  await app.fill({ 'ChordPro text': text });
  await app.button('Save').click();
  if (dropsMark) await app.answer('Save anyway');
  await app.atHome();
  await app.play('Songs', 'Song');
}

/** Each edit gives the new text. `song.before` counts the choruses that were put in front. */
const EDITS = [
  (song) => song.text.replace('[G]Shepherds', 'Oh [G]Shepherds'),
  (song) => song.text.replace('[G]Glo', '[F] [G]Glo'),
  (song) => (song.before++, song.text.replace('{key: G}\n', `{key: G}\n${CHORUS}\n\n`)),
  (song) => song.text.replace(/.*ferryman\n/, ''),
  (song) => song.text.replace('why your', 'why\nyour'),
];

for (const [seed, first] of [
  [1, PHONE],
  [2, sideways(TABLET)],
]) {
  test(`marks made ${first.width} px wide stay on their chords and words at any width, zoom and key, and through edits`, async ({
    app,
    page,
  }) => {
    test.slow();
    await page.setViewportSize({ ...first, height: 1000 });
    await app.importSong('ChordPro file', chart('Song', SONG));
    await app.play('Songs', 'Song');
    const song = { text: SONG, before: 0 };
    const word = (text, nth) => () => wordBoxes(page, text, nth?.());
    const chord = (ending) => async () => [
      await page.getByTestId('chord').filter({ hasText: ending }).boundingBox(),
    ];
    const phrase = first === PHONE ? 'Shepherds why this' : 'why this jubilee why your';
    const marks = [
      { find: word('jubilee'), draw: ring, fits: rings },
      { find: chord(/6$/), draw: ring, fits: rings },
      { find: chord(/m9$/), draw: ring, fits: rings },
      { find: chord(/add9$/), draw: ring, fits: rings },
      { find: word('harbour'), draw: underline, fits: underlines },
      { find: word(phrase), draw: underline, fits: underlines, cut: true },
      { find: word('lantern', () => song.before), draw: ring, fits: rings },
      { find: word('Carry', () => song.before + 1), draw: underline, fits: underlines },
      { find: word('ferryman'), draw: ring, fits: rings, word: 'ferryman' },
    ];
    // A row's end has no space in it, so a phrase that has been cut in two is found without one.
    marks[5].find = () =>
      wordBoxes(
        page,
        song.text.includes('why\nyour') ? phrase.replace('why your', 'whyyour') : phrase,
      );
    await expect(page.getByTestId('chord').first()).toBeVisible();
    await page.evaluate(() => document.fonts.ready);
    await drawAll(app, ...(await Promise.all(marks.map(async (m) => m.draw((await m.find())[0])))));

    const check = () =>
      expect(async () => {
        const left = marks.filter(({ word }) => !word || song.text.includes(word));
        const ink = await inkBoxes(page);
        const claimed = new Set();
        for (const [index, { find, fits }] of left.entries()) {
          for (const box of await find()) {
            // A ring that wraps is an arc above and an arc below on each line.
            const pieces = ink.filter((piece) => fits(piece, box));
            expect(pieces, `mark ${index} at ${JSON.stringify(box)}`).not.toEqual([]);
            pieces.forEach((piece) => claimed.add(piece));
          }
        }
        expect(ink.filter((piece) => !claimed.has(piece))).toEqual([]);
        const { width } = page.viewportSize();
        expect(ink.filter((piece) => piece.x < -1 || piece.x + piece.width > width)).toEqual([]);
      }).toPass();
    await check();

    const view = fc.record({
      width: fc.integer({ min: 320, max: 1400 }),
      height: fc.integer({ min: 340, max: 1200 }),
      zoom: fc.integer({ min: -2, max: 4 }),
      keys: fc.array(fc.constantFrom('Up', 'Down', 'Flats', 'Sharps'), { maxLength: 3 }),
    });
    const views = await fc.sample(view, { seed, numRuns: 2 * EDITS.length, unbiased: true });
    const [edits] = await fc.sample(fc.shuffledSubarray(EDITS, { minLength: EDITS.length }), {
      seed,
    });
    let zoomed = 0;
    for (const [index, { zoom, keys, ...size }] of views.entries()) {
      if (index % 2) {
        const before = song.text;
        song.text = edits.pop()(song);
        await rewrite(app, song.text, /ferryman/.test(before) && !/ferryman/.test(song.text));
      }
      await page.setViewportSize(size);
      await app.zoom(zoom - zoomed);
      zoomed = zoom;
      for (const name of ['Transpose', ...keys, 'Transpose']) await app.button(name).click();
      await check();
    }
  });
}

test('a ring on a word and one on the chord just under it each keep their own place', async ({
  app,
  page,
}) => {
  await page.setViewportSize(PHONE);
  const text = '[G]One two three four five six seven eight\nOh [D]night';
  await app.importSong('ChordPro file', chart('Song', text));
  await app.play('Songs', 'Song');
  const targets = async () => [
    (await wordBoxes(page, 'eight'))[0],
    await page.getByTestId('chord').last().boundingBox(),
  ];
  await expect(page.getByTestId('chord')).toHaveCount(2);
  await drawAll(app, ...(await targets()).map(ring));
  await page.setViewportSize(sideways(PHONE));
  await expect(async () => {
    const [ink, boxes] = [await inkBoxes(page), await targets()];
    expect(boxes.map((box, i) => rings(ink[i], box))).toEqual([true, true]);
  }).toPass();
});

test('damaged ink on a chart can be dismissed, and the chart marked afresh', async ({
  app,
  page,
}) => {
  await app.importSong('ChordPro file', chart('Song', '[G]One two three'));
  await app.play('Songs', 'Song');
  const mark = async (word) => {
    await expect(page.getByTestId('chord')).toBeVisible();
    await drawAll(app, underline((await wordBoxes(page, word))[0]));
    await settled(page);
  };
  await mark('two');
  await expect.poll(() => listFiles(page, '/DATA/ink')).toHaveLength(2);
  for (const path of await listFiles(page, '/DATA/ink')) await writeFile(page, path, 'damaged');
  await page.reload();
  await expect(page.getByRole('alert')).toContainText("can't be read");
  await app.button('OK').click();
  await expect(page.getByRole('alert')).toHaveCount(0);

  await mark('three');
  await page.reload();
  await expect.poll(() => inkBoxes(page)).toHaveLength(1);
  await expect(page.getByRole('alert')).toHaveCount(0);
});
