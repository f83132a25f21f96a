import { PNG } from 'pngjs';
import { sideways, TABLET } from './support/browser.ts';
import { readDocument } from './support/disk.ts';
import { inked } from './support/ink.ts';
import { on, paper } from './support/score-pages.ts';
import { pdf, photo } from './support/scores.ts';
import { fill, pdfOf, staves } from './support/staves.ts';
import { expect, test } from './support/test.ts';

/** How many lines each group has that a column of the screen passes through, on white paper. */
async function staffLines(app, across) {
  const clip = await app.sheet.boundingBox();
  const { data, width, height } = PNG.sync.read(await app.page.screenshot({ clip }));
  const column = Array.from({ length: height }, (_, y) => {
    const [red, , blue] = data.subarray((y * width + Math.round(across * width)) * 4);
    return Math.abs(red - blue) > 6 ? '|' : red < 140 ? '#' : ' ';
  }).join('');
  return column
    .split(/ {14,}|#*\|[#|]*/)
    .map((group) => group.match(/#+/g)?.length ?? 0)
    .filter((lines) => lines > 0);
}

test('a half turn shows only whole staves, level or skewed, and moves neither page', async ({
  app,
  page,
}) => {
  // Mid-height runs through a staff on each.
  const pages = [staves(54, 70), staves(82, 80), staves(60, 70, 1.5), staves(120, 70, -1.5)];
  await app.importSong(
    'PDF file',
    await pdfOf(
      'Part',
      pages.map((content) => ({ content })),
    ),
  );
  await app.play('Songs', 'Part');
  for (const number of [2, 3, 4]) {
    const old = await paper(page, number - 1);
    await app.press('ArrowRight');
    await expect(async () => {
      for (const across of [0.2, 0.5]) {
        const lines = await staffLines(app, across);
        expect(lines.length).toBeGreaterThanOrEqual(7);
        expect(lines).toEqual(lines.map(() => 5));
      }
    }).toPass();
    expect([await paper(page, number - 1), await paper(page, number)]).toEqual([old, old]);
    await app.press('ArrowRight');
  }
});

test.describe('sideways', () => {
  test.use({ viewport: sideways(TABLET) });

  test('a drag moves the zoomed page under it, and not its neighbour', async ({ app, page }) => {
    await app.importSong('PDF file', await pdf('Score', ['red', 'green', 'blue']));
    await app.play('Songs', 'Score');
    await app.shows('red|green');
    await app.zoom(2);
    const tops = async () => [(await paper(page, 1)).y, (await paper(page, 2)).y];
    await expect.poll(async () => (await paper(page, 1)).height).toBeGreaterThan(900);
    const [top] = await tops();
    await app.draw(await app.at(0.75, 0.6), await app.at(0.75, 0.5));
    await expect.poll(tops).toEqual([top, expect.closeTo(top - 77, -1)]);
    await app.draw(await app.at(0.25, 0.6), await app.at(0.25, 0.55));
    await expect.poll(tops).toEqual([expect.closeTo(top - 39, -1), expect.closeTo(top - 77, -1)]);
  });

  test('on a phone at 150%, one wide page takes the width', async ({ app, page }) => {
    const pages = ['red', 'green'].map((colour) => ({ content: fill(colour), size: [842, 595] }));
    await app.importSong('PDF file', await pdfOf('Wide', pages));
    await app.play('Songs', 'Wide');
    await page.setViewportSize({ width: 844, height: 390 });
    await app.shows('red|green');
    await app.zoom(4);
    await app.shows('red|red');
    const { x, width } = await paper(page, 1);
    expect([x >= 0, x + width <= 844]).toEqual([true, true]);
  });
});

for (const [source, make] of [
  ['PDF file', () => pdf('Tune', ['cyan'])],
  ['Photo library', () => photo('cyan')],
]) {
  test(`ink turns with its page, and shows on its repeat: ${source}`, async ({ app, page }) => {
    const line = async (...ends) => app.draw(...(await spots(1, ...ends)));
    const spots = (number, ...all) => Promise.all(all.map((spot) => on(page, number, ...spot)));
    const hasInk = (number, all, expected) =>
      expect.poll(async () => inked(page, ...(await spots(number, ...all)))).toEqual(expected);
    const open = async () => {
      await app.play('Songs', 'Tune');
      await expect.poll(() => app.colours([0.5, 0.5])).toEqual(['cyan']);
    };

    await app.importSong(source, await make(), { Title: 'Tune' });
    await open();
    await app.button('Pen').click();
    await line([0.1, 0.2], [0.3, 0.2]);
    await line([0.1, 0.7], [0.3, 0.7]);
    await app.exit();
    await app.edit('Songs', 'Tune');
    await app.button('Rotate page 1').click();
    await app.button('Repeat page 1').click();
    await app.save();

    await open();
    const { width, height } = await paper(page, 1);
    expect(width).toBeGreaterThan(height);
    const [first, second, third] = [
      [0.8, 0.2],
      [0.3, 0.2],
      [0.6, 0.9],
    ];
    await hasInk(1, [first, second, [0.2, 0.2]], [true, true, false]);
    await app.button('Pen').click();
    await line([0.5, 0.9], [0.7, 0.9]);
    await app.button('Eraser').click();
    await line([0.25, 0.2], [0.35, 0.2]);
    await app.button('Eraser').click();
    await app.press('ArrowRight', 2);
    await expect(page.getByLabel('Half-page turn')).toHaveCount(0);
    await hasInk(1, [first, second, third], [true, false, true]);

    const [song] = (await readDocument(page, '/DATA/library')).songs;
    const starts = async () => {
      const { marks } = await readDocument(page, `/DATA/ink/${song.pages[0].id}`);
      return marks.map(({ points }) => points.slice(0, 2));
    };
    await expect.poll(starts).toEqual(
      [
        [0.1, 0.2],
        [0.9, 0.5],
      ].map((point) => point.map((part) => expect.closeTo(part, 2))),
    );
  });
}
