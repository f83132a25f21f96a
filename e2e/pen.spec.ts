import { PNG } from 'pngjs';
import { PHONE, sideways, TABLET } from './support/browser.ts';
import { listFiles, settled } from './support/disk.ts';
import { inked } from './support/ink.ts';
import { devices } from './support/pointers.ts';
import { chart, pdf, verses } from './support/scores.ts';
import { expect, test } from './support/test.ts';

/** A point on a page's paper, from fractions of its size. */
async function on(page, number, x, y) {
  const box = await page.getByRole('img', { name: `Page ${number}` }).boundingBox();
  return { x: box.x + x * box.width, y: box.y + y * box.height };
}

const hasInk = (page, spots, expected = spots.map(() => true)) =>
  expect
    .poll(async () => inked(page, ...(await Promise.all(spots.map((s) => on(page, ...s))))))
    .toEqual(expected);

test.describe('on a score', () => {
  test.use({ hasTouch: true });
  test.beforeEach(async ({ app }) => {
    await app.importSong('PDF file', await pdf('Score', ['cyan', 'green', 'blue']));
    await app.play('Songs', 'Score');
    await app.shows('cyan');
    await app.button('Pen').click();
  });

  test('acceptance 11: an erased stroke stays removed, whole, and the others stay', async ({
    app,
    page,
  }) => {
    const { stroke } = await devices(page);
    await stroke(await on(page, 1, 0.2, 0.3), await on(page, 1, 0.8, 0.3));
    await stroke(await on(page, 1, 0.7, 0.2), await on(page, 1, 0.7, 0.4));
    await app.draw(await on(page, 1, 0.5, 0.7));
    const spots = [
      [1, 0.6, 0.3],
      [1, 0.7, 0.3],
      [1, 0.5, 0.7],
    ];
    await settled(page);
    await page.reload();
    await hasInk(page, spots);

    await app.button('Eraser').click();
    await stroke(await on(page, 1, 0.25, 0.2), await on(page, 1, 0.25, 0.4));
    await hasInk(page, spots, [false, true, true]);
    await app.exit();
    await settled(page);
    await page.reload();
    await app.play('Songs', 'Score');
    await hasInk(page, spots, [false, true, true]);
  });

  test('ink that has become part of a zoomed page can still be erased', async ({ app, page }) => {
    const spots = [
      [1, 0.4, 0.3],
      [1, 0.6, 0.3],
    ];
    for (const spot of spots) await app.draw(await on(page, ...spot));
    await app.button('Pen').click();
    await app.zoom(3);
    const paper = page.getByRole('img', { name: 'Page 1' });
    await expect.poll(() => paper.evaluate((c) => c.width > innerWidth)).toBe(true);
    await expect(page.locator('app-page-view.shown canvas')).toHaveCount(1);
    await hasInk(page, spots);

    await app.button('Eraser').click();
    await app.draw(await on(page, ...spots[0]));
    await hasInk(page, spots, [false, true]);
    await app.button('Eraser').click();
    await expect(page.locator('app-page-view.shown canvas')).toHaveCount(1);
    await hasInk(page, spots, [false, true]);
  });

  test('a finger draws until a stylus comes; then a palm neither draws, zooms nor turns', async ({
    app,
    page,
  }) => {
    const { stylus, touch } = await devices(page);
    await touch('touchStart', await on(page, 1, 0.2, 0.2));
    await touch('touchMove', await on(page, 1, 0.4, 0.2));
    await touch('touchEnd');

    const palm = await on(page, 1, 0.9, 0.8);
    await touch('touchStart', palm);
    await stylus('mousePressed', await on(page, 1, 0.2, 0.6));
    await touch('touchStart', palm, await on(page, 1, 0.8, 0.85));
    await touch('touchMove', palm, await on(page, 1, 0.5, 0.9));
    await stylus('mouseMoved', await on(page, 1, 0.6, 0.6));
    await stylus('mouseReleased', await on(page, 1, 0.6, 0.6));
    await touch('touchEnd');
    await page.touchscreen.tap(palm.x, palm.y);

    await hasInk(
      page,
      [
        [1, 0.3, 0.2],
        [1, 0.4, 0.6],
        [1, 0.9, 0.8],
        [1, 0.5, 0.9],
      ],
      [true, true, false, false],
    );
    await expect(app.text('Page 1 of 3')).toBeVisible();
    await app.press('ArrowRight');
    await app.shows('green/cyan');
  });

  test('ink goes to the page under the pen, and stays through rotation, zoom and reordering', async ({
    app,
    page,
  }) => {
    await app.press('ArrowRight');
    await app.shows('green/cyan');
    await app.draw(await on(page, 1, 0.4, 0.2), await on(page, 1, 0.4, 0.8));
    await page.setViewportSize(sideways(TABLET));
    await app.shows('cyan|green');
    await hasInk(
      page,
      [
        [2, 0.4, 0.3],
        [1, 0.4, 0.7],
        [1, 0.4, 0.3],
        [2, 0.4, 0.7],
      ],
      [true, true, false, false],
    );
    await app.draw(await on(page, 2, 0.6, 0.1));

    await app.exit();
    await page.setViewportSize(TABLET);
    await app.edit('Songs', 'Score');
    await app.button('Move page 2 earlier').click();
    await app.button('Delete page 1').click();
    await app.button('Delete page 1 for good').click();
    await app.save();
    await expect.poll(() => listFiles(page, '/DATA/ink')).toHaveLength(2);
    await app.play('Songs', 'Score');
    await app.shows('green');
    await app.zoom(5);
    await expect(app.text(/161%/)).toBeVisible();
    await hasInk(
      page,
      [
        [2, 0.4, 0.3],
        [2, 0.6, 0.1],
        [2, 0.6, 0.3],
      ],
      [true, true, false],
    );
  });

  test('a turn in the middle of a stroke leaves it on its own page', async ({ app, page }) => {
    const { stylus } = await devices(page);
    const end = await on(page, 1, 0.6, 0.3);
    await stylus('mousePressed', await on(page, 1, 0.2, 0.3));
    await stylus('mouseMoved', end);
    await app.press('ArrowRight', 2);
    await stylus('mouseReleased', end);
    await hasInk(page, [[2, 0.4, 0.3]], [false]);
    await app.press('ArrowLeft', 2);
    await hasInk(page, [[1, 0.4, 0.3]]);
  });

  test('Undo and Redo cover strokes and erasing across pages, and are saved', async ({
    app,
    page,
  }) => {
    const [first, second] = [1, 2].map((number) => [number, 0.5, 0.3]);
    await expect(app.button('Undo')).toBeDisabled();
    await app.draw(await on(page, ...first));
    for (const view of ['green/cyan', 'green']) {
      await app.button('Next page').tap();
      await app.shows(view);
    }
    await app.draw(await on(page, ...second));
    await app.button('Eraser').click();
    await app.draw(await on(page, ...second));
    await hasInk(page, [second], [false]);

    await app.button('Undo').tap();
    await hasInk(page, [second]);
    await app.button('Undo').tap();
    await hasInk(page, [second], [false]);
    await app.button('Undo').tap();
    await app.shows('cyan');
    await hasInk(page, [first], [false]);
    await app.button('Redo').tap();
    await hasInk(page, [first]);
    await settled(page);
    await page.reload();
    await hasInk(page, [first]);
    await expect(app.button('Undo')).toHaveCount(0);
    await app.press('ArrowRight', 2);
    await app.shows('green');
    await hasInk(page, [second], [false]);
  });

  test('the highlighter is wide, and the page shows through it', async ({ app, page }) => {
    await app.button('Highlighter').click();
    const { x, y } = await on(page, 1, 0.5, 0.3);
    await app.draw({ x: x - 99, y }, { x: x + 99, y });
    await app.button('Highlighter').click();
    await settled(page);
    await page.reload();
    const pixel = async () => {
      const clip = { x, y: y + 7, width: 1, height: 1 };
      return [...PNG.sync.read(await page.screenshot({ clip })).data.subarray(0, 3)];
    };
    // Cyan, with about a third of yellow over it.
    await expect.poll(pixel).toEqual([117, 218, 141].map((value) => expect.closeTo(value, -1)));
  });

  test('a stylus that lands as the finger lifts from Pen never turns the page', async ({
    app,
    page,
  }) => {
    const { stylus, touch } = await devices(page);
    const { x, y } = await app.button('Pen').boundingBox();
    const edge = await on(page, 1, 0.9, 0.5);
    await app.button('Pen').click();
    await touch('touchStart', { x: x + 20, y: y + 20 });
    await stylus('mousePressed', edge);
    await touch('touchEnd');
    await stylus('mouseReleased', edge);
    await expect(app.button('Pen')).toHaveAttribute('aria-pressed', 'true');
    await expect(app.text('Page 1 of 3')).toBeVisible();
  });

  test('touches on the ink are cancelled, or Scribble would swallow them', async ({
    app,
    page,
  }) => {
    const cancelled = await page.evaluateHandle(() => {
      const seen = {};
      for (const type of ['touchstart', 'touchmove']) {
        addEventListener(type, (event) => (seen[type] = event.defaultPrevented));
      }
      return seen;
    });
    const { touch } = await devices(page);
    await touch('touchStart', await app.at(0.3, 0.3));
    await touch('touchMove', await app.at(0.5, 0.3));
    await expect.poll(() => cancelled.jsonValue()).toEqual({ touchstart: true, touchmove: true });
  });

  test('a stroke that cannot be saved says so, and is saved on a retry', async ({ app, page }) => {
    await page.evaluate(() => {
      const { put } = IDBObjectStore.prototype;
      window.mend = () => (IDBObjectStore.prototype.put = put);
      IDBObjectStore.prototype.put = () => {
        throw new DOMException('Full', 'QuotaExceededError');
      };
    });
    await app.draw(await on(page, 1, 0.5, 0.3));
    await expect(page.getByRole('alert')).toContainText("Couldn't save your markings");
    await page.setViewportSize(PHONE);
    for (const panel of ['Colour', 'Metronome', 'Go to page']) {
      await app.button(panel).click();
      await app.button('Try again').click();
    }
    await page.setViewportSize(TABLET);
    await page.evaluate(() => void window.mend());
    await expect(page.getByRole('alert')).toHaveCount(0);
    await page.reload();
    await hasInk(page, [[1, 0.5, 0.3]]);
  });
});

test.describe('on iOS', () => {
  test.use({ platform: 'ios', hasTouch: true });

  test('a flat finger draws, and a palm does not', async ({ app, page, phone }) => {
    phone.chosen = [await pdf('Score', ['cyan'])];
    await app.button('Import').click();
    await app.answer('PDF file');
    await app.save();
    await app.play('Songs', 'Score');
    await app.shows('cyan');
    await app.button('Pen').click();
    const { touch } = await devices(page);
    const [palm, finger] = [0.6, 0.3].map((y) => [1, 0.5, y]);
    const dab = async (spot, radius) => {
      await touch('touchStart', { ...(await on(page, ...spot)), radiusX: radius, radiusY: radius });
      await touch('touchEnd');
    };
    await dab(palm, 73);
    await dab(finger, 42);
    await hasInk(page, [palm, finger], [false, true]);
  });
});

test('ink on a chart stays with its word through transposing, zoom, rotation and edits', async ({
  app,
  page,
}) => {
  const text = `${verses(1)}\n[E]a[B]b[E]c[B]d[E]e[B]f and then the coda`;
  await app.importSong('ChordPro file', chart('Chart', text));
  await app.play('Songs', 'Chart');
  const underCoda = async () => {
    const { x, y, width, height } = await app.text('coda').boundingBox();
    return [0.2, 0.8].map((part) => ({ x: x + width * part, y: y + height }));
  };
  const marked = (expected = true) =>
    expect.poll(async () => inked(page, ...(await underCoda()))).toEqual([expected, expected]);
  await app.button('Pen').click();
  await app.draw(...(await underCoda()));
  await app.button('Pen').click();
  await marked();

  for (const name of ['Transpose', 'Down', 'Transpose']) await app.button(name).click();
  await marked();
  await app.zoom(3);
  await marked();
  await page.setViewportSize(PHONE);
  await marked();
  await app.exit();
  await app.edit('Songs', 'Chart');
  await app.fill({ 'ChordPro text': `Intro\n${text}` });
  await app.save();
  await page.setViewportSize(TABLET);
  await app.play('Songs', 'Chart');
  await marked();
  await app.button('Eraser').click();
  await app.draw((await underCoda())[0]);
  await marked(false);
});

test('a note in a chart’s margin stays whole and in view on a narrower screen', async ({
  app,
  page,
}) => {
  await app.importSong('ChordPro file', chart('Chart', '[G]A short line\nAnother'));
  await app.play('Songs', 'Chart');
  await app.button('Pen').click();
  const { y } = await app.text('line').boundingBox();
  for (const x of [700, 712, 724]) await app.draw({ x, y }, { x, y: y + 20 });
  await page.setViewportSize(PHONE);
  const places = () =>
    page
      .locator('.ink path')
      .evaluateAll((all) => all.map((path) => Math.round(path.getBoundingClientRect().x)));
  await expect.poll(async () => Math.max(...(await places()))).toBeLessThan(PHONE.width);
  const [first, second, third] = await places();
  expect([first > 200, second - first, third - second]).toEqual([
    true,
    expect.closeTo(8, -0.5),
    expect.closeTo(8, -0.5),
  ]);
});

test.describe('while the screen is not redrawn', () => {
  test.use({ ownClock: true });

  test('the pen works from the moment that its button is pressed', async ({ app, page }) => {
    await app.importSong('PDF file', await pdf('Score', ['cyan', 'green']));
    await app.play('Songs', 'Score');
    await app.shows('cyan');
    const nearEdge = [1, 0.9, 0.5];
    const spot = await on(page, ...nearEdge);
    const [pen, eraser] = await Promise.all(
      ['Pen', 'Eraser'].map((name) => app.button(name).boundingBox()),
    );
    const withoutFrames = async ({ x, y }) => {
      await app.pauseClock(10_000);
      await page.mouse.click(x + 20, y + 20);
      await app.draw(spot);
      await page.clock.resume();
    };

    await withoutFrames(pen);
    await hasInk(page, [nearEdge]);
    await app.button('Pen').click();
    await withoutFrames(eraser);
    await hasInk(page, [nearEdge], [false]);
    await expect(app.text('Page 1 of 2')).toBeVisible();
    await withoutFrames(eraser);
    await app.shows('green/cyan');
  });
});
