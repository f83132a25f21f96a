import { holdLock } from './support/disk.ts';
import { chart, pdf } from './support/scores.ts';
import { expect, test } from './support/test.ts';

const keys = (app, name) =>
  app.page.getByRole('group', { name }).getByRole('button', { name: /^Remove/ });

test('a remapped pedal works after a restart, and Reset restores the arrows', async ({
  app,
  page,
}) => {
  await app.importSong('PDF file', await pdf('Score', ['red', 'green']));
  await app.button('Settings').click();
  for (const [action, key] of [
    ['Next', 'Space'],
    ['Next', 'Enter'],
    ['Next', '1'],
    ['Back', '1'],
  ]) {
    await app.button(`Add key for ${action}`).click();
    await app.press(key);
  }
  await app.button('Remove Right').click();
  await expect(keys(app, 'Next')).toHaveText(['Down', 'Page Down', 'Space', 'Enter']);
  await expect(keys(app, 'Back')).toHaveText(['Left', 'Up', 'Page Up', '1']);
  await app.press('Space');
  await expect(page.getByRole('status').first()).toContainText('Space: Next');

  await page.goto('./');
  await app.play('Songs', 'Score');
  await app.button('Exit').focus();
  for (const [key, view] of [
    ['ArrowRight', 'red'],
    ['Space', 'green/red'],
    ['Enter', 'green'],
    ['1', 'green/red'],
  ]) {
    await app.press(key);
    await app.shows(view);
  }
  await app.exit();
  await app.button('Settings').click();
  await app.button('Reset pedal keys').click();
  await expect(keys(app, 'Next')).toHaveText(['Right', 'Down', 'Page Down']);
});

test('a change made while another is being saved does not undo it', async ({ app, page }) => {
  await app.button('Settings').click();
  const release = await holdLock(page, 'settings');
  await app.button('Remove Right').click();
  await app.button('Remove Down').click();
  await release();
  await expect(keys(app, 'Next')).toHaveText(['Page Down']);
});

test('the default accidental applies to new songs only', async ({ app, page }) => {
  await app.importSong('ChordPro file', chart('Old', '[A]la'));
  await app.button('Settings').click();
  await page.getByRole('radio', { name: 'Flats' }).check();
  await app.button('Back').click();
  await app.importSong('ChordPro file', chart('New', '[F]la'));
  for (const [title, chord] of [
    ['Old', 'Bb'],
    ['New', 'Gb'],
  ]) {
    await app.play('Songs', title);
    await app.button('Transpose').click();
    await app.button('Up').click();
    await expect(page.getByTestId('chord')).toHaveText(chord);
    await app.exit();
  }
});

test('settings from a newer version are reported and left as they are', async ({ app, page }) => {
  await page.evaluate(() => localStorage.setItem('CapacitorStorage.settings', '{"format":99}'));
  await page.reload();
  await app.button('Settings').click();
  await app.button('Remove Right').click();
  await expect(page.getByRole('alert')).toContainText(/Couldn't save.*newer version/);
  expect(await page.evaluate(() => localStorage.getItem('CapacitorStorage.settings'))).toBe(
    '{"format":99}',
  );
});

test('a choice that cannot be stored is not shown as made', async ({ app, page }) => {
  await app.button('Settings').click();
  await page.getByRole('radio', { name: 'Sharps' }).check();
  await expect
    .poll(() => page.evaluate(() => localStorage['CapacitorStorage.settings']))
    .toContain('sharp');
  await page.evaluate(() => {
    Storage.prototype.setItem = () => {
      throw new DOMException('Full', 'QuotaExceededError');
    };
  });
  await page.getByRole('radio', { name: 'Flats' }).click();
  await expect(page.getByRole('alert')).toContainText("Couldn't save");
  await expect(page.getByRole('radio', { name: 'Sharps' })).toBeChecked();
});
