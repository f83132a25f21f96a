// Symbols, typed text, the white pen, and moving a mark.
import { App } from './support/app.ts';
import { PHONE, sideways, TABLET } from './support/browser.ts';
import { inkBoxes, wordBoxes } from './support/chart-marks.ts';
import { settled } from './support/disk.ts';
import { inkAround } from './support/ink.ts';
import { chart, pdf } from './support/scores.ts';
import { expect, test } from './support/test.ts';

async function tap(app, ...names) {
  for (const name of names) await app.button(name).click();
}

test.describe('on a score', () => {
  const on = async (page, x, y) => {
    const box = await page.getByRole('img', { name: 'Page 1' }).boundingBox();
    return { x: box.x + x * box.width, y: box.y + y * box.height };
  };
  const marked = (page, spots, expected) =>
    expect
      .poll(async () => {
        const points = await Promise.all(spots.map((spot) => on(page, ...spot)));
        return (await inkAround(page, points, 12)).map(Boolean);
      })
      .toEqual(expected);

  test.beforeEach(async ({ app }) => {
    await app.importSong('PDF file', await pdf('Score', ['cyan', 'green']));
    await app.play('Songs', 'Score');
    await app.shows('cyan');
  });

  test('symbols are a tap each, and are moved, deleted, erased and undone', async ({
    app,
    page,
  }) => {
    await expect(app.button('Symbols and text')).toHaveCount(0);
    await tap(app, 'Pen', 'Symbols and text', 'Sharp');
    const spots = [0.3, 0.5, 0.7].map((x) => [x, 0.3]).concat([[0.3, 0.6]]);
    const at = (index) => on(page, ...spots[index]);
    for (const index of [0, 1, 2]) await app.draw(await at(index));
    await marked(page, spots, [true, true, true, false]);

    await tap(app, 'Move');
    await app.draw(await at(0), await at(3));
    await app.draw(await at(1));
    await tap(app, 'Delete', 'Eraser');
    await app.draw(await at(2));
    await marked(page, spots, [false, false, false, true]);
    await tap(app, 'Undo', 'Undo', 'Undo');
    await marked(page, spots, [true, true, true, false]);
    await tap(app, 'Redo', 'Eraser');
    await expect(app.button('Sharp')).toHaveCount(0);
    await marked(page, spots, [false, true, true, true]);
    await settled(page);
    await page.reload();
    await marked(page, spots, [false, true, true, true]);
  });

  test('text is typed, edited, kept on the page, and turns with it', async ({ app, page }) => {
    const size = async (x, y) => (await inkAround(page, [await on(page, x, y)], 200))[0];
    await tap(app, 'Pen', 'Symbols and text', 'Text');
    await app.draw(await on(page, 0.4, 0.5));
    await page.keyboard.type('to coda');
    await tap(app, 'Done');
    await expect.poll(async () => (await size(0.5, 0.5))?.width).toBeGreaterThan(45);
    const short = await size(0.5, 0.5);

    await app.draw(await on(page, 0.42, 0.5));
    await expect(app.field('Text on the music')).toHaveValue('to coda');
    await page.keyboard.type(' <b>2nd</b>');
    await page.keyboard.press('Enter');
    await expect.poll(async () => (await size(0.5, 0.5)).width).toBeGreaterThan(2 * short.width);
    await tap(app, 'Undo');
    await expect.poll(async () => (await size(0.5, 0.5)).width).toBeCloseTo(short.width, -1);

    await app.draw(await on(page, 0.98, 0.2));
    await page.keyboard.type('watch the conductor');
    await marked(page, [[0.85, 0.2]], [true]);

    await app.exit();
    await app.edit('Songs', 'Score');
    await tap(app, 'Rotate page 1');
    await app.save();
    await app.play('Songs', 'Score');
    await expect
      .poll(async () => {
        const box = await size(0.45, 0.45);
        return box && box.height / box.width;
      })
      .toBeGreaterThan(3);
  });

  test('the white pen covers print, under other marks', async ({ app, page }) => {
    await tap(app, 'Pen');
    await app.draw(await app.at(0.5, 0.4), await app.at(0.5, 0.6));
    await tap(app, 'Colour', 'Thick', 'White');
    await app.draw(await app.at(0.3, 0.5), await app.at(0.7, 0.5));
    const colours = () => app.colours([0.4, 0.505], [0.4, 0.53], [0.5, 0.5]);
    await expect.poll(colours).toEqual(['white', 'cyan', 'red']);
    await settled(page);
    await page.reload();
    await expect.poll(colours).toEqual(['white', 'cyan', 'red']);
  });
});

test.describe('on a chart', () => {
  const LINES = [
    '[G]Above the verse there is a [D]line',
    '[G]First of the lanterns is [C]swinging over the harbour wall',
    '[G]Second the ferryman [D]counting his coins in the rain',
    '[Em]Third comes the baker with [C]flour on her sleeves',
    '[G]Fourth is the fiddler who [D]never goes home',
    '[G]Below the verse there is [D]another',
  ];
  const without = (...words) => LINES.filter((l) => !words.some((w) => l.includes(w))).join('\n');
  const word = async (page, text) => (await wordBoxes(page, text))[0];
  const middle = ({ x, y, width, height }) => ({ x: x + width / 2, y: y + height / 2 });
  const holds = (box, { x, y }) =>
    x > box.x && x < box.x + box.width && y > box.y && y < box.y + box.height;

  test.beforeEach(async ({ app, page }) => {
    await page.setViewportSize(PHONE);
    await app.importSong('ChordPro file', chart('Song', without()));
    await app.play('Songs', 'Song');
    await expect(page.getByTestId('chord').first()).toBeVisible();
    await page.evaluate(() => document.fonts.ready);
  });

  test('a box holds its lines and the marks in it their words, and an edit says what it drops', async ({
    app,
    page,
  }) => {
    const [first, last] = [await word(page, 'First'), await word(page, 'home')];
    const [top, bottom] = [first.y - first.height, last.y + last.height];
    await tap(app, 'Pen');
    await app.draw(
      ...[6, 354, 354, 6, 6].map((x, i) => ({ x, y: i === 2 || i === 3 ? bottom : top })),
    );
    for (const text of ['lanterns', 'baker']) {
      const { x, y } = middle(await word(page, text));
      await app.draw({ x, y: y - 8 }, { x: x - 3, y });
    }
    await tap(app, 'Pen');

    const check = (inside, ticked) =>
      expect(async () => {
        const [box, ...ticks] = (await inkBoxes(page)).sort((a, b) => b.width - a.width);
        const held = [];
        for (const text of ['Above', ...inside, 'Below'])
          if (holds(box, middle(await word(page, text)))) held.push(text);
        expect(held).toEqual(inside);
        expect(ticks).toHaveLength(ticked.length);
        for (const text of ticked) {
          const letters = await word(page, text);
          expect(ticks.filter((tick) => holds(letters, middle(tick)))).toHaveLength(1);
        }
      }).toPass();
    const all = ['First', 'wall', 'Second', 'Third', 'Fourth', 'home'];
    await check(all, ['lanterns', 'baker']);
    await app.zoom(-2);
    await check(all, ['lanterns', 'baker']);
    await page.setViewportSize(TABLET);
    await check(all, ['lanterns', 'baker']);

    await app.exit();
    await app.edit('Songs', 'Song');
    await app.fill({ 'ChordPro text': without('First') });
    await tap(app, 'Save');
    await expect(app.text(/Saving removes 1 mark,/)).toBeVisible();
    await app.answer('Keep editing');
    await tap(app, 'Save');
    await app.answer('Save anyway');
    await app.atHome();
    await app.play('Songs', 'Song');
    await check(all.slice(2), ['baker']);

    await tap(app, 'View', 'Correct a chord');
    await app.fill({ 'ChordPro text': without('First', 'Third') });
    await tap(app, 'Save');
    await expect(page.getByRole('alert')).toContainText('Saving removes 1 mark,');
    await tap(app, 'Save anyway');
    await check(['Second', 'Fourth', 'home'], []);
  });

  test('a correction keeps a line that another tab saved meanwhile', async ({ app, page }) => {
    await tap(app, 'View', 'Correct a chord');
    await app.fill({ 'ChordPro text': without().replace('baker', 'miller') });

    const other = new App(await page.context().newPage());
    await other.page.goto('./');
    await other.edit('Songs', 'Song');
    await other.fill({ 'ChordPro text': without().replace('lanterns', 'candles') });
    await other.save();
    await other.page.close();

    await expect(app.sheet).toContainText('candles');
    await tap(app, 'Save');
    await expect(app.sheet).toContainText('miller');
    await expect(app.sheet).toContainText('candles');
  });

  test('a symbol and a text stay with their words, and a moved one takes a new word', async ({
    app,
    page,
  }) => {
    await tap(app, 'Pen', 'Symbols and text', 'Fermata');
    await app.draw(middle(await word(page, 'lanterns')));
    await tap(app, 'Text');
    await app.draw(middle(await word(page, 'Second')));
    await page.keyboard.type('softly');
    await tap(app, 'Done', 'Move');
    await app.draw(middle(await word(page, 'lanterns')), middle(await word(page, 'baker')));
    await settled(page);
    await page.setViewportSize(sideways(TABLET));
    await page.reload();
    await app.zoom(3);
    await expect(async () => {
      const ink = page.locator('app-chart-view.shown .ink');
      const fermata = await ink.locator('path').boundingBox();
      expect(holds(await word(page, 'baker'), middle(fermata))).toBe(true);
      const text = await ink.getByText('softly').boundingBox();
      expect(holds(await word(page, 'Second'), { ...middle(text), x: text.x })).toBe(true);
    }).toPass();
  });

  test('a text from a tablet covers no words on a phone', async ({ app, page }) => {
    await page.setViewportSize(sideways(TABLET));
    await tap(app, 'Pen', 'Symbols and text', 'Text');
    const end = await word(page, 'line');
    await app.draw({ x: end.x + end.width + 30, y: middle(end).y });
    await page.keyboard.type('second time only: hold, watch Anna, then go on');
    await tap(app, 'Done');
    const lines = page.locator('app-chart-view.shown .ink text');
    await expect(async () => {
      expect(
        holds(await lines.boundingBox(), { x: 800, y: middle(await word(page, 'line')).y }),
      ).toBe(true);
    }).toPass();

    await page.setViewportSize(PHONE);
    let first, last;
    await expect(async () => {
      const above = await word(page, 'line');
      const below = await page.getByTestId('chord').nth(2).boundingBox();
      [first, last] = [await lines.first().boundingBox(), await lines.last().boundingBox()];
      expect(first.y).toBeGreaterThan(above.y + above.height - 2);
      expect(last.y + last.height).toBeLessThan(below.y + 2);
      expect(first.x + first.width).toBeLessThan(PHONE.width);
    }).toPass();

    await app.draw(middle(first));
    // The outline is drawn anew at each render, and has no box for that instant.
    await expect(async () => {
      const outline = await page.locator('app-ink-layer rect').boundingBox();
      expect(holds(outline, middle(await lines.last().boundingBox()))).toBe(true);
      expect(outline.x + outline.width).toBeLessThan(PHONE.width);
    }).toPass();
  });
});
