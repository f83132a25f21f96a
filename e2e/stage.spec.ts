import { App } from './support/app.ts';
import { sideways, TABLET } from './support/browser.ts';
import { readBookmark, settled } from './support/disk.ts';
import { pdf } from './support/scores.ts';
import { expect, test } from './support/test.ts';

test.beforeEach(async ({ app }) => {
  await app.pick('PDF file', [
    await pdf('Three', ['red', 'green', 'blue']),
    await pdf('Four', ['yellow', 'purple', 'cyan', 'red']),
  ]);
  await expect(app.text('Four')).toBeVisible();
});

async function walk(app, key, views) {
  for (const view of views) {
    await app.press(key);
    await app.shows(view);
  }
}

test('acceptance 5: portrait turns by half pages, and back undoes each', async ({ app, page }) => {
  await app.play('Songs', 'Three');
  await app.shows('red');
  await walk(app, 'ArrowRight', ['green/red']);
  await expect(page.getByRole('separator')).toBeVisible();
  await walk(app, 'ArrowDown', ['green']);
  await expect(page.getByRole('separator')).toBeHidden();
  await walk(app, 'PageDown', ['blue/green', 'blue', 'blue']);
  await walk(app, 'ArrowLeft', ['blue/green']);
  await walk(app, 'ArrowUp', ['green']);
  await walk(app, 'PageUp', ['green/red', 'red', 'red']);
});

test('acceptance 6: next on the last page opens the next song', async ({ app }) => {
  await app.createGig({ Name: 'Gig' }, ['Three', 'Four']);
  await app.play('Gigs', 'Gig');
  await app.press('ArrowRight', 4);
  await app.shows('blue');
  await expect(app.position).toHaveText('1/2');
  await walk(app, 'ArrowRight', ['yellow']);
  await expect(app.position).toHaveText('2/2');
  await walk(app, 'ArrowLeft', ['blue']);
});

test('landscape replaces the older page, and rotating or reloading keeps the place', async ({
  app,
  page,
}) => {
  await page.setViewportSize(sideways(TABLET));
  await app.play('Songs', 'Four');
  await app.shows('yellow|purple');
  await walk(app, 'ArrowRight', ['cyan|purple']);
  expect((await page.getByRole('img', { name: 'Newer page' }).boundingBox()).x).toBe(0);
  await walk(app, 'ArrowRight', ['cyan|red', 'cyan|red']);
  await page.setViewportSize(TABLET);
  await app.shows('cyan');
  await page.reload();
  await app.shows('cyan');
  await app.exit();
  await app.play('Songs', 'Four');
  await app.shows('yellow');
});

test('View gives whole turns upright and one page sideways, in every song', async ({
  app,
  page,
}) => {
  await app.play('Songs', 'Three');
  for (const name of ['View', 'Whole turns', 'One page']) await app.button(name).click();
  await expect(app.button('One page')).toHaveAttribute('aria-pressed', 'true');
  await app.exit();
  await page.reload();
  await app.play('Songs', 'Four');
  await walk(app, 'ArrowRight', ['purple']);
  await page.setViewportSize(sideways(TABLET));
  await app.shows('purple|purple');
});

test('a break shows its label and the next song, and is not counted', async ({ app }) => {
  await app.createGig({ Name: 'Gig' }, ['Three'], ['Four']);
  await app.edit('Gigs', 'Gig');
  await app.fill({ 'Break label': 'Tea' });
  await app.save();
  await app.play('Gigs', 'Gig');
  await app.press('ArrowRight', 5);
  await expect(app.sheet).toContainText(/Tea.*Four/);
  await walk(app, 'ArrowRight', ['yellow']);
  await expect(app.position).toHaveText('2/2');
});

test('one press is one step, whatever has the focus', async ({ app, page, context }) => {
  await app.play('Songs', 'Four');
  await app.button('Exit').focus();
  const browser = await context.newCDPSession(page);
  const start = Date.now() / 1000;
  const send = (type, ms, autoRepeat = false) =>
    browser.send('Input.dispatchKeyEvent', {
      type,
      key: 'PageDown',
      autoRepeat,
      timestamp: start + ms / 1000,
    });
  for (const ms of [0, 10, 25]) {
    await send('keyDown', ms);
    await send('keyUp', ms + 4);
  }
  await send('keyDown', 200, true);
  await app.shows('purple/yellow');
  for (const ms of [300, 550, 800, 1050]) await send('keyDown', ms);
  await app.shows('red/cyan');
});

test('acceptance 10: zoom is sharp and remembered, and next shows the foot first', async ({
  app,
  page,
}) => {
  await app.play('Songs', 'Three');
  await app.shows('red');
  const paper = page.getByRole('img', { name: 'Page 1' });
  const fit = (await paper.boundingBox()).width;
  await app.zoom(Math.log(1.5) / Math.log(1.1));
  await expect(app.text(/150%/)).toBeVisible();
  await app.exit();
  await settled(page);
  await page.reload();

  await app.play('Songs', 'Three');
  await expect.poll(async () => (await paper.boundingBox()).width / fit).toBeCloseTo(1.5, 2);
  await expect
    .poll(() => paper.evaluate((canvas) => canvas.width / canvas.clientWidth))
    .toBeCloseTo(1, 2);
  await expect.poll(() => app.colours([0.5, 0.99])).toEqual(['red']);
  await app.press('ArrowRight');
  await expect.poll(() => app.colours([0.5, 0.4], [0.5, 0.99])).toEqual(['red', 'foot']);
  await app.press('ArrowRight');
  await expect.poll(() => app.colours([0.5, 0.4], [0.5, 0.99])).toEqual(['green', 'foot']);
});

test.describe('by touch', () => {
  test.use({ hasTouch: true });

  test('edges turn, a pinch zooms, and the faded toolbar comes back', async ({
    app,
    page,
    context,
  }) => {
    await app.play('Songs', 'Three');
    await page.mouse.move(400, 600);
    const tap = async (x) => page.touchscreen.tap(...Object.values(await app.at(x, 0.5)));
    await tap(0.95);
    await app.shows('green/red');
    await tap(0.05);
    await app.shows('red');

    const exit = app.button('Exit').locator('..');
    await expect(exit).toHaveCSS('opacity', '0');
    await tap(0.5);
    await expect(exit).toHaveCSS('opacity', '1');
    await expect(exit).toHaveCSS('opacity', '0');
    await app.button('Exit').tap();
    await expect(exit).toHaveCSS('opacity', '1');

    const browser = await context.newCDPSession(page);
    const fingers = (type, ...xs) =>
      browser.send('Input.dispatchTouchEvent', {
        type,
        touchPoints: xs.map((x, id) => ({ x, y: 300, id })),
      });
    await fingers('touchStart', 600, 700);
    await fingers('touchMove', 575, 725);
    await fingers('touchMove', 550, 750);
    await fingers('touchEnd');
    await expect(app.text(/200%/)).toBeVisible();
    await app.shows('red');
  });
});

test('the screen is kept awake until Exit', async ({ app, page }) => {
  await page.evaluate(() => {
    window.locks = 0;
    navigator.wakeLock.request = async () => (window.locks++, { release: () => window.locks-- });
  });
  await app.play('Songs', 'Three');
  await expect.poll(() => page.evaluate(() => window.locks)).toBe(1);
  await app.exit();
  await expect.poll(() => page.evaluate(() => window.locks)).toBe(0);
});

test('a tap that slides still turns, and a gig left by Back resumes', async ({ app, page }) => {
  await app.createGig({ Name: 'Gig' }, ['Three']);
  await app.play('Gigs', 'Gig');
  await app.draw(await app.at(0.95, 0.5), await app.at(0.92, 0.51));
  await app.shows('green/red');
  await page.goBack();
  await app.play('Gigs', 'Gig');
  await app.shows('green/red');
  await app.button('Start again').click();
  await app.shows('red');
});

test('a gig resumes after the app is closed, but not the next day', async ({ app, page }) => {
  await app.createGig({ Name: 'Gig' }, ['Three']);
  await app.play('Gigs', 'Gig');
  await app.press('ArrowRight', 2);
  await app.shows('green');
  await expect.poll(() => readBookmark(page)).toContain('"page":1');
  await page.close();

  for (const [hoursLater, colour] of [
    [7, 'green'],
    [20, 'red'],
  ]) {
    const again = new App(await page.context().newPage());
    await again.page.clock.setSystemTime(Date.now() + hoursLater * 3_600_000);
    await again.page.goto('./');
    await again.play('Gigs', 'Gig');
    await again.shows(colour);
    await again.page.close();
  }
});
