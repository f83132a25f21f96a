import { PDFDocument, PDFString } from '@cantoo/pdf-lib';
import { sideways, TABLET } from './support/browser.ts';
import { holdLock, listFiles, readDocument } from './support/disk.ts';
import { inked } from './support/ink.ts';
import { on, paper } from './support/score-pages.ts';
import { COLOURS, file, pdf, png } from './support/scores.ts';
import { pdfOf } from './support/staves.ts';
import { expect, test } from './support/test.ts';

const order = (app) => app.field('Play order');
const tiles = (page) => page.locator('app-page-grid b');
const hasInk = (page, number, x, y) =>
  expect.poll(async () => inked(page, await on(page, number, x, y))).toEqual([true]);

async function mark(app, number, x, y) {
  await app.button('Pen').click();
  await app.draw(await on(app.page, number, x - 0.02, y), await on(app.page, number, x + 0.02, y));
  await app.button('Pen').click();
}

async function goToPage(app, number) {
  await app.button('Go to page').click();
  await app.fill({ Page: String(number) });
  await app.button('Go').click();
}

test('the play order cuts and repeats pages, which keep their numbers and marks', async ({
  app,
  page,
}) => {
  await app.importSong('PDF file', await pdf('Show', ['green', 'cyan', 'blue', 'yellow']));
  await app.play('Songs', 'Show');
  await goToPage(app, 2);
  await app.shows('cyan');
  await mark(app, 2, 0.3, 0.3);
  await app.exit();

  await app.edit('Songs', 'Show');
  await order(app).fill('1, 3-5');
  await app.button('Save').click();
  await expect(page.getByRole('alert')).toContainText('“3-5” names page 5');
  await order(app).fill('3–4 1');
  await expect(tiles(page)).toHaveText(['3', '4', '1']);
  await app.button('Repeat page 4').click();
  await expect(order(app)).toHaveValue('3-4, 4, 1');
  await app.save();

  await app.play('Songs', 'Show');
  await app.shows('blue');
  await expect(app.button('Go to page')).toContainText('Page 3 of 4');
  await app.press('ArrowRight', 5);
  await app.shows('green/yellow');
  await goToPage(app, 2);
  await expect(page.getByRole('alert')).toHaveText('Page 2 is left out of the play order.');
  await app.exit();

  await app.edit('Songs', 'Show');
  await app.button('Put back page 2').click();
  await expect(order(app)).toHaveValue('3-4, 4, 1-2');
  await app.save();
  await app.play('Songs', 'Show');
  await goToPage(app, 2);
  await hasInk(page, 2, 0.3, 0.3);
});

test('a single page has no play order until it is repeated', async ({ app }) => {
  await app.pick('PDF file', await pdf('Tune', ['red']));
  await expect(app.button('Repeat page 1')).toBeVisible();
  await expect(order(app)).toHaveCount(0);
  await app.button('Repeat page 1').click();
  await expect(order(app)).toHaveValue('1, 1');
  await order(app).fill('1');
  await expect(app.button('Repeat page 1')).toHaveCount(1);
  await expect(order(app)).toBeFocused();
});

test.describe(() => {
  test.use({ ownClock: true });

  test('a long song has bookmarks, and reopens ten days later where it was left', async ({
    app,
    page,
  }) => {
    const colours = Array.from({ length: 12 }, (_, i) => ({ 4: 'green', 8: 'blue' })[i] ?? 'red');
    const score = await PDFDocument.load((await pdf('Opera', colours)).buffer);
    const { context } = score;
    const entry = context.obj({ Dest: [score.getPage(8).ref, 'Fit'] });
    entry.set(context.obj('Title'), PDFString.of('Finale'));
    const First = context.register(entry);
    score.catalog.set(context.obj('Outlines'), context.obj({ First, Last: First }));
    await app.importSong('PDF file', file('Opera.pdf', await score.save()));

    await app.play('Songs', 'Opera');
    await goToPage(app, 5);
    await app.button('Go to page').click();
    await app.button('Add bookmark').click();
    await app.fill({ 'Bookmark name': 'Act 2' });
    await app.button('Add').click();
    const bookmarks = page.getByRole('list', { name: 'Bookmarks' }).getByRole('listitem');
    await expect(bookmarks).toHaveText([/Act 2\s*5/, /Finale\s*9/]);
    await app.text('Finale').click();
    await app.shows('blue');
    await app.exit();

    await page.clock.fastForward(10 * 24 * 3600 * 1000);
    await page.reload();
    await app.play('Songs', 'Opera');
    await app.shows('blue');
    await app.button('Go to page').click();
    await app.text('Act 2').click();
    await app.shows('green');

    await app.button('Go to page').click();
    const release = await holdLock(page, 'library');
    await app.button('Delete bookmark Act 2').click();
    await expect(app.button('Delete bookmark Act 2')).toBeDisabled();
    await release();
    await expect(bookmarks).toHaveText([/Finale\s*9/]);
  });
});

/** Two pages side by side, each with a coloured block from 30% to 70% of its width and height. */
const SPREADS = {
  'PDF file': () => {
    const block = (colour, x) =>
      `${COLOURS[colour].map((part) => part / 255).join(' ')} rg ${x + 120} 180 160 240 re f`;
    const content = `${block('green', 0)} ${block('blue', 400)}`;
    return pdfOf('Book', [{ content, size: [800, 600] }]);
  },
  'Photo library': () =>
    png('Book', 800, 600, (x, y) => {
      const printed = Math.abs((x % 400) - 200) < 80 && Math.abs(y - 300) < 120;
      return printed ? COLOURS[x < 400 ? 'green' : 'blue'] : [255, 255, 255];
    }),
};

for (const [source, make] of Object.entries(SPREADS)) {
  test(`cut and trimmed pages keep their marks, and can be undone: ${source}`, async ({
    app,
    page,
  }) => {
    await app.importSong(source, await make(), { Title: 'Book' });
    await app.play('Songs', 'Book');
    await expect.poll(() => app.colours([0.25, 0.5], [0.75, 0.5])).toEqual(['green', 'blue']);
    // Above the right page's block, so that the trim must leave room for it.
    await mark(app, 1, 0.75, 0.2);
    await app.exit();

    await app.edit('Songs', 'Book');
    // On a slow device the second tap can land before the first one's progress covers the screen.
    await page.locator('app-page-tools button').evaluateAll(([trim, cut]) => {
      cut.click();
      trim.click();
    });
    await app.button('Adjust margins').click();
    const side = (name) => page.getByRole('slider', { name: `Margin, ${name}` });
    await expect(side('left')).toHaveAttribute('aria-valuenow', /29|30/);
    await expect(side('top')).toHaveAttribute('aria-valuenow', '19');
    await side('bottom').press('ArrowDown');
    await app.button('Done').click();
    await app.save();

    await app.play('Songs', 'Book');
    await expect.poll(() => app.colours([0.2, 0.5], [0.8, 0.9])).toEqual(['green', 'green']);
    await app.press('ArrowRight', 2);
    await app.shows('blue');
    await hasInk(page, 2, 0.5, 0.02);
    // 60% down the whole page.
    await mark(app, 2, 0.5, (0.6 - 0.19) / 0.528);
    await app.exit();

    await app.edit('Songs', 'Book');
    await app.button('Join cut pages').click();
    await expect(app.text(/their margins are back/)).toBeVisible();
    await app.save();
    await app.play('Songs', 'Book');
    await hasInk(page, 1, 0.75, 0.2);
    const [song] = (await readDocument(page, '/DATA/library')).songs;
    const { marks } = await readDocument(page, `/DATA/ink/${song.pages[0].id}`);
    expect(marks[1].points.slice(0, 2)).toEqual([0.746, 0.6].map((at) => expect.closeTo(at, 2)));
  });
}

test('the View panel gives whole turns, and one page at full width', async ({ app, page }) => {
  await app.importSong('PDF file', await pdf('Tune', ['red', 'green', 'blue']));
  await app.play('Songs', 'Tune');
  await app.button('View').click();
  await app.button('Whole turns').click();
  await app.button('One page').click();
  await app.button('View').click();
  await app.press('ArrowRight');
  await app.shows('green');
  await page.setViewportSize(sideways(TABLET));
  await app.shows('green|green');
  expect(await paper(page, 2)).toMatchObject({ x: 0, width: TABLET.height });
});

test('Replace music carries marks to the new edition, and names those that it cannot', async ({
  app,
  page,
}) => {
  await app.importSong('PDF file', await pdf('Part', ['cyan', 'green']), { Tempo: '90' });
  await app.createGig({ Name: 'Tonight' }, ['Part']);
  await app.play('Songs', 'Part');
  await app.shows('cyan');
  await mark(app, 1, 0.3, 0.3);
  await goToPage(app, 2);
  await app.shows('green');
  await mark(app, 2, 0.6, 0.6);
  await app.exit();

  await app.edit('Songs', 'Part');
  await app.choose('Replace music', await pdf('Revised', ['yellow', 'blue']));
  await app.button('Raise offset').click();
  await expect(app.text('New page 2')).toBeVisible();
  await app.button('Replace').click();
  await expect(page.locator('ion-alert')).toContainText('your marks on page 2');
  await app.answer('Replace anyway');
  await app.atHome();
  await expect.poll(() => listFiles(page, '/DATA/files')).toHaveLength(1);
  await expect.poll(() => listFiles(page, '/DATA/ink')).toHaveLength(2);

  await page.reload();
  await app.play('Gigs', 'Tonight');
  await app.shows('yellow');
  await expect(page.getByRole('banner')).toContainText(/Part.*90 BPM/s);
  await app.press('ArrowRight', 2);
  await app.shows('blue');
  await hasInk(page, 2, 0.3, 0.3);
});
