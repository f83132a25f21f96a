import { backUp, openSettings, restore } from './support/backups.ts';
import { bandmate, gig, song } from './support/band.ts';
import { expect, test } from './support/cloud.ts';

async function showsMarks({ app, page }) {
  await app.play('Songs', 'Carol');
  const ink = page.locator('app-chart-view.shown .ink');
  await expect(ink.locator('path')).toHaveCount(1);
  await expect(ink.getByText('softly')).toBeVisible();
}

test('a symbol and a text go with a share, a backup and a sync', async ({ cloud }) => {
  test.setTimeout(120_000);
  const [alto, bass] = [await bandmate(cloud, 'alto'), await bandmate(cloud, 'bass')];
  const carol = song('Carol', 'carol.txt', [], { key: 'G' });
  await alto.stock({
    songs: [carol],
    gigs: [gig('Gala', [carol])],
    files: { 'carol.txt': '[G]Silent night' },
  });
  const { app } = alto;
  await app.play('Songs', 'Carol');
  await expect(app.sheet).toContainText('Silent');
  for (const name of ['Pen', 'Symbols and text', 'Coda']) await app.button(name).click();
  await app.draw(await app.at(0.1, 0.05));
  await app.button('Text').click();
  await app.draw(await app.at(0.3, 0.05));
  await alto.page.keyboard.type('softly');
  await app.exit();

  await alto.send('Gala', 'bass');
  await alto.back();
  await bass.app.button('Inbox').click();
  await bass.accept('Gala');
  await bass.told('Handwritten notes came on 1 song');
  await bass.back();
  await showsMarks(bass);

  await backUp(alto);
  const restored = await cloud.device({ handle: 'alto' });
  await openSettings(restored);
  await restore(restored);
  await expect(restored.app.text('Restored 1 song and 1 gig')).toBeVisible();
  await restored.app.button('Back').click();
  await showsMarks(restored);

  const synced = await cloud.device({ handle: 'alto' });
  for (const { app, page } of [alto, synced]) {
    await openSettings({ app });
    await page.getByRole('checkbox', { name: 'Keep my devices the same' }).click();
    await app.answer('Turn on');
    await expect(app.text(/The same as the cloud/)).toBeVisible();
    await app.button('Back').click();
  }
  await showsMarks(synced);
});
