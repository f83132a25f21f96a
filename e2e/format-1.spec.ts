// fixtures/format-1 is a library as release 0.1.0 stores it. Every later release must open it
// whole, so it may never change, and this test may never check less of it.
import { startOnFixture } from './support/fixture.ts';
import { inked } from './support/ink.ts';
import { expect, test } from './support/test.ts';

test('a library in format 1 opens whole', async ({ app, page }) => {
  await startOnFixture(page, 'format-1');

  await app.edit('Gigs', 'Spring');
  const fields = {
    Date: '2027-03-05',
    Time: '20:30',
    Venue: 'Town hall',
    Notes: 'Bring a stand',
    'Break label': 'Interval',
  };
  for (const [name, value] of Object.entries(fields))
    await expect(app.field(name)).toHaveValue(value);
  await expect(page.getByRole('radio', { name: 'Rehearsal' })).toBeChecked();
  const songsOf = (name) => page.getByRole('list', { name }).getByRole('listitem');
  await expect(songsOf('Set 1')).toHaveText([/Étude.*E♭ · 72 BPM · 3\/4 · No repeat/]);
  await expect(songsOf('Set 2')).toHaveText([/Ferry/, /Photo/, /Étude/]);
  await app.button('Back').click();
  await app.button('Settings').click();
  await expect(page.getByRole('radio', { name: 'Flats' })).toBeChecked();
  await app.button('Back').click();

  await app.play('Gigs', 'Spring');
  await app.shows('blue');
  await expect.poll(async () => inked(page, await app.at(0.5, 0.3))).toEqual([true]);
  await app.press('Space', 2);
  await app.shows('cyan');
  await app.press('Space', 2);
  await expect(page.getByTestId('chord')).toHaveText(['Ab', 'Eb/G']);
  const { x, y, height } = await page.locator('.word').last().boundingBox();
  await expect.poll(() => inked(page, { x: x + 30, y: y + height })).toEqual([true]);
  await app.button('Scroll speed').click();
  await expect(app.text('1.1×')).toBeVisible();
  await app.press('Space');
  await app.shows('yellow');
  await expect(app.text('110%')).toBeVisible();
});
