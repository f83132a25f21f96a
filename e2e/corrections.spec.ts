// A band's week, through the screens: a correction, a gig that comes back, and an Inbox left open.
import { bandmate, gig, post, smallGig, song } from './support/band.ts';
import { expect, test } from './support/cloud.ts';
import { listFiles, readText } from './support/disk.ts';

test.describe.configure({ timeout: 120_000 });

const VERSE = '[G]Silent night\n[D]Holy night\n[C]All is calm';

async function editSong({ app }, title, fields) {
  await app.edit('Songs', title);
  await app.fill(fields);
  await app.save();
}

test('a correction arrives in place, and the gig goes back to its sender without doubling', async ({
  cloud,
}) => {
  const [alto, bass] = [await bandmate(cloud, 'alto'), await bandmate(cloud, 'bass')];
  const carol = song('Carol', 'carol.txt', [], { key: 'G' });
  await alto.stock({ songs: [carol], gigs: [gig('Gala', [carol])], files: { 'carol.txt': VERSE } });
  await alto.send('Gala', 'bass');
  await alto.back();
  await bass.app.button('Inbox').click();
  await expect(bass.share('Gala')).toContainText('Carol');
  await bass.accept('Gala');
  await bass.told('1 new song');
  await bass.back();

  await editSong(bass, 'Carol', { Remarks: 'Mine', 'ChordPro text': VERSE.replace('[C]', '[Am]') });
  await bass.app.play('Songs', 'Carol');
  const { x, y, width, height } = await bass.page.getByTestId('chord').nth(1).boundingBox();
  await bass.app.button('Pen').click();
  await bass.app.draw({ x, y: y + height / 2 }, { x: x + width, y: y + height / 2 });
  await bass.app.exit();
  const [drawn] = (await bass.library()).songs[0].chart.strokes;
  const text = `Intro\n${VERSE.replace('[G]', '[G7]')}`;
  await editSong(alto, 'Carol', {
    Title: 'Silent Night',
    Tempo: '72',
    Remarks: 'Softly',
    'ChordPro text': text,
  });
  await alto.send('Gala', 'bass');
  await alto.back();

  await bass.app.button('Inbox').click();
  const changes = bass.page.getByRole('list', { name: 'Changes' });
  await expect(changes).toContainText('Title: Carol → Silent Night');
  await expect(changes.getByRole('insertion')).toHaveText(['Intro', '[G7]Silent night']);
  await bass.page.getByRole('checkbox', { name: "Take alto's remarks: Softly" }).check();
  await expect(changes).toContainText('Remarks: Mine → Softly');
  await bass.accept('Gala');
  await bass.app.answer('Replace');
  await bass.told('with 1 updated song');
  const { songs } = await bass.library();
  expect(songs).toMatchObject([{ title: 'Silent Night', tempoBpm: 72, remarks: 'Softly' }]);
  const { file, strokes } = songs[0].chart;
  expect(await readText(bass.page, `/DATA/files/${file}`)).toBe(text.replace('[C]', '[Am]'));
  expect(strokes).toMatchObject([
    { id: drawn.id, anchor: { spot: { line: drawn.anchor.spot.line + 1 } } },
  ]);
  await expect.poll(() => listFiles(bass.page, '/DATA/files')).toHaveLength(2);

  await bass.back();
  await bass.send('Gala', 'alto');
  const before = (await alto.library()).songs;
  await alto.app.button('Inbox').click();
  await expect(alto.page.getByRole('checkbox', { name: "Take bass's text" })).toBeVisible();
  await alto.accept('Gala');
  await alto.told('with 1 song that you already had');
  expect((await alto.library()).songs).toEqual(before);
});

test('the open Inbox gains and loses gigs by itself', async ({ cloud }) => {
  const bass = await bandmate(cloud, 'bass', { ownClock: true });
  const alto = await cloud.account('alto');
  await bass.app.button('Inbox').click();
  await expect(bass.app.text('No gigs are waiting')).toBeVisible();
  await post(alto, 'bass', smallGig('Gala'));
  await bass.page.clock.fastForward(10_000);
  await expect(bass.share('Gala')).toContainText('Gala One');
  await alto.call('DELETE', '/me');
  await bass.page.clock.fastForward(10_000);
  await expect(bass.app.text('No gigs are waiting')).toBeVisible();
});

test('someone without a subscription is told who has sent a gig, and cannot open it', async ({
  cloud,
}) => {
  await cloud.account('bass', { subscribed: false });
  await post(await cloud.account('alto'), 'bass', smallGig('Gala'));
  const { app, page } = await bandmate(cloud, 'bass');
  await expect(app.button('Inbox')).toHaveText('1');
  await app.button('Inbox').click();
  await expect(app.text('A gig from alto is waiting')).toBeVisible();
  await app.button('Continue').click();
  await expect(app.button('Restore purchases')).toBeVisible();
  await expect(page.getByRole('article')).toHaveCount(0);
});
