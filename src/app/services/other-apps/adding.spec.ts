import { createHash } from 'node:crypto';
import { beforeEach, expect, test, vi } from 'vitest';
import { mostWantedFirst } from '../../models/other-apps/found-set';
import { current, idle } from '../storage/disk.fake';
import { UNWATCHED, WatchedJob } from '../tasks/job';
import * as make from './files.fake';
import { importingTab, pdfOf } from './tab.fake';

vi.mock('../storage/browser-disk', () => import('../storage/disk.fake'));
vi.mock('sql.js', async (real) => ({ default: async () => (await real()).default() }));

let tab;
beforeEach(async () => {
  tab = await importingTab();
});

const names = (gigs) => gigs.map(({ name }) => name);

test('looking saves nothing, importing again doubles nothing, and Undo takes all back', async () => {
  const files = { backup: await make.onSongBackup(make.ONSONG), 'Part.pdf': pdfOf(3) };
  await tab.survey(files);
  expect(current.disk.paths('DATA')).toEqual([]);
  const added = await tab.import(files);

  const [air, [gig]] = [tab.song('Air'), tab.store.gigs()];
  const edited = { ...air, title: 'Renamed', chart: { ...air.chart, file: 'new.txt' } };
  await tab.store.saveSong({ base: air, edited }, new Map([['new.txt', new Blob(['[C]Other'])]]));
  await tab.store.saveGig({ base: gig, edited: { ...gig, name: 'Renamed' } });
  const again = await tab.survey(files);
  expect(again).toMatchObject({
    songs: [],
    gigs: [],
    heldSongs: { size: 3 },
    heldGigs: { size: 1 },
  });

  await tab.saver.takeBack(added);
  await idle();
  expect(tab.store.library()).toEqual({ songs: [], gigs: [] });
  expect(current.disk.paths('DATA/files')).toEqual([]);
});

test('the gig cap holds, and the other sets can come later from the same file', async () => {
  const days = [
    '2020-01-01',
    '2031-01-01',
    '',
    '2021-01-01',
    '2030-01-01',
    '2019-01-01',
    '2018-01-01',
  ];
  const sets = days.map((date) => ({
    details: { name: date || 'Undated', date },
    contents: [{ SongId: 1 }],
  }));
  const files = { backup: await make.songbookBackup({ ...make.SONGBOOK, sets }) };
  const all = await tab.import(files);
  expect([all.songs.length, all.gigs, all.failed[0].text]).toEqual([
    2,
    [],
    'The free app holds 5 gigs.',
  ]);

  const findings = await tab.survey(files);
  const offered = mostWantedFirst(findings.gigs, '2027-01-01');
  await tab.adder.add(findings, offered.slice(0, tab.adder.gigRoom()), UNWATCHED);
  expect(names(tab.store.gigs()).map((name) => name.slice(0, 4))).toEqual([
    '2030',
    '2031',
    '2021',
    '2020',
    '2019',
  ]);
  expect(tab.setlist()).toMatchObject([{ title: 'Air' }]);
  expect(names((await tab.survey(files)).gigs)).toEqual(['Undated', '2018-01-01']);
});

test('Cancel takes back the songs that were saved before it', async () => {
  const songs = Array.from({ length: 1200 }, (_, Id) => ({
    Id,
    name: `${Id}`,
    content: `[G]${Id}`,
  }));
  const findings = await tab.survey({ backup: await make.songbookBackup({ songs }) });
  const job = new WatchedJob();
  const addSongs = vi.spyOn(tab.store, 'addSongs');
  job.progress = () => addSongs.mock.calls.length > 0 && job.cancel();
  await expect(tab.adder.add(findings, [], job)).rejects.toMatchObject({ kind: 'cancelled' });
  await idle();
  expect([tab.store.songs(), current.disk.paths('DATA/files')]).toEqual([[], []]);
});

test('a song that cannot be saved is named, and its gig waits for the next try', async () => {
  const files = { backup: await make.onSongBackup(make.ONSONG) };
  const findings = await tab.survey(files);
  [...findings.music.keys()][0].data = () => Promise.reject(new Error('It has gone.'));
  const { songs, failed } = await tab.adder.add(findings, findings.gigs, UNWATCHED);
  expect([songs.length, names(failed)]).toEqual([1, ['Air', 'Wedding']]);
  await tab.import(files);
  expect(tab.setlist()).toMatchObject([{ title: 'Blues' }, { title: 'Air' }]);
});

test('a book comes back on the file that its bookmark has kept', async () => {
  const files = { 'a.pdf': pdfOf(4), 'a.csv': make.forScoreTable('a.pdf,Tune,2,3,,') };
  await tab.import(files);
  await tab.saver.takeBack({ songs: [tab.song('a')], gigs: [] });
  expect((await tab.import(files)).songs).toMatchObject([{ title: 'a' }]);
  expect(current.disk.paths('DATA/files')).toHaveLength(1);
});

test.each([0, 9])(
  'files zipped at level %i are stored whole, each under its true hash',
  async (level) => {
    // The large one leaves no room in memory, so it and the next are unpacked again to be added.
    const sizes = { Kept: 9, Large: 33 * 2 ** 20, Small: 9 };
    const files = Object.fromEntries(
      Object.entries(sizes).map(([title, size]) => [title, pdfOf(1, title.padEnd(size))]),
    );
    files.Chart = '[G]Là';
    const { songs } = await tab.import({ zip: await make.zipOf(files, { level }) });
    await idle();
    // A file that differs from the hash that it was saved with is marked as damaged.
    await tab.digests.recheck(UNWATCHED.signal);
    expect(songs).toHaveLength(4);
    for (const { title, chart, pages } of songs) {
      const name = (chart ?? pages[0]).file;
      const sha256 = createHash('sha256').update(files[title]).digest('hex');
      const digest = { name, sha256, size: Buffer.byteLength(files[title]) };
      expect(await tab.digests.of(name)).toEqual(digest);
    }
  },
);
