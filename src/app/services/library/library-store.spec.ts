import { beforeEach, describe, expect, test, vi } from 'vitest';
import { newGig } from '../../models/library/gig';
import { newPage } from '../../models/library/page';
import { newSong } from '../../models/library/song';
import { current, Disk, FAULTS, idle } from '../storage/disk.fake';
import { CACHE_BYTES, PageCache } from '../storage/page-cache';
import { services, start } from './tab.fake';
import { problemOf } from '../../models/problem';

vi.mock('../storage/browser-disk', () => import('../storage/disk.fake'));
const persist = vi.fn(async () => true);
Object.assign(navigator, { storage: { persist } });

const COPIES = ['DATA/library.a.jsonl', 'DATA/library.b.jsonl'];

function addSong(store, id) {
  const names = [`${id}1.jpg`, `${id}2.jpg`];
  const edited = newSong(id, 0, {
    kind: 'image',
    title: id,
    pages: names.map((file) => newPage(file.slice(0, -4), file, 1)),
  });
  return store.saveSong(
    { base: null, edited },
    new Map(names.map((name) => [name, new Blob([`photo ${name}`])])),
  );
}

async function withSong() {
  const store = await start();
  await addSong(store, 'old');
  await idle();
  return store;
}

const gig = (id) => ({ ...newGig(id, 0), name: id });
const titles = (store) => store.songs().map(({ title }) => title);
const contents = (store) =>
  JSON.stringify(store.library(), (key, value) => (key === 'updatedAt' ? 0 : value));
const rewrite = async (path, change) =>
  current.disk.files.set(path, new Blob([change(await current.disk.files.get(path).text())]));

beforeEach(() => void (current.disk = new Disk()));

describe.each([
  ['the very first save', start, (store) => addSong(store, 'new')],
  ['an import', withSong, (store) => addSong(store, 'new')],
  ['a deletion', withSong, (store) => store.deleteSongs(['old'])],
  ['a new gig', withSong, (store) => store.saveGig({ base: null, edited: gig('g') })],
  ['a change of equal size', withSong, (store) => store.adjustSong('old', { zoom: 2 })],
  [
    'a deleted page',
    withSong,
    (store) => {
      const [base] = store.songs();
      return store.saveSong({ base, edited: { ...base, pages: base.pages.slice(1) } });
    },
  ],
])('%s', (_, prepare, change) => {
  test.each(FAULTS)(
    'lands whole or not at all when each write in turn is made to %s',
    async (fault) => {
      const clean = await prepare();
      const before = contents(clean);
      await change(clean);
      await idle();
      const after = contents(clean);

      let at = 0;
      for (let happened = true; happened; at++) {
        const disk = (current.disk = new Disk());
        const store = await prepare();
        disk.aim(fault, at);
        const problem = await problemOf(change(store));
        await idle();
        expect(contents(store)).toBe(problem ? before : after);
        happened = disk.restart();

        const reopened = await start();
        expect(reopened.status()).toBe('ready');
        expect(contents(reopened)).toBe(problem ? before : after);

        // The next save works, and leaves just the files that the library names, each of them whole.
        await reopened.deleteGig('none');
        await idle();
        const named = reopened.songs().flatMap(({ pages }) => pages.map(({ file }) => file));
        for (const name of named)
          expect(await disk.files.get(`DATA/files/${name}`).text()).toBe(`photo ${name}`);
        expect(disk.paths('DATA/files')).toHaveLength(named.length);
        expect(disk.paths('DATA/pending')).toEqual([]);
      }
      expect(at).toBeGreaterThan(2);
    },
  );
});

test.each(COPIES)('with %s damaged, the other copy opens and the user is told', async (path) => {
  await withSong();
  await rewrite(path, (text) => text.replace('"title":"old"', '"title":"odd"'));
  const store = await start();
  expect([titles(store), store.recovered()]).toEqual([['old'], true]);
});

test.each([
  ['damaged', COPIES, (text) => text.slice(0, -9)],
  ['damaged', COPIES, () => ''],
  ['newer', COPIES, (text) => text.replace('"format":3', '"format":4')],
  ['newer', [COPIES[1]], (text) => text.replace('"format":3', '"format":4')],
])('a %s library is reported and never written to', async (kind, paths, change) => {
  const earlier = await withSong();
  for (const path of paths) await rewrite(path, change);
  const { writes } = current.disk;
  const store = await start();
  expect(store.status()).toMatchObject({ kind });
  await expect(addSong(store, 'new')).rejects.toMatchObject({ kind });
  if (kind === 'newer') await expect(addSong(earlier, 'new')).rejects.toMatchObject({ kind });
  await idle();
  expect(current.disk.writes).toBe(writes);
  expect(current.disk.paths('DATA/files')).toHaveLength(2);
});

test('storage that cannot be read is not an empty library', async () => {
  await withSong();
  current.disk.dead = true;
  expect((await start()).status()).toMatchObject({ kind: 'storage' });
});

test('two tabs keep each other’s songs', async () => {
  const [one, two] = [await start(), await start()];
  await Promise.all([addSong(one, 'a'), addSong(two, 'b'), addSong(one, 'c')]);
  expect(titles(await start())).toEqual(['a', 'b', 'c']);
});

test('two tabs cannot get round the gig cap', async () => {
  const tabs = [await start(), await start()];
  const outcomes = await Promise.all(
    [...'abcdefg']
      .map((id, i) => tabs[i % 2].saveGig({ base: null, edited: gig(id) }))
      .map(problemOf),
  );
  expect(outcomes.map((problem) => problem?.kind ?? 'saved')).toEqual([
    ...Array(5).fill('saved'),
    'cap',
    'cap',
  ]);
  expect((await start()).gigs()).toHaveLength(5);
});

test('a save asks the browser to keep the storage', async () => {
  persist.mockClear();
  await withSong();
  expect(persist).toHaveBeenCalledOnce();
});

test('a save that fails is tried again with the page cache emptied', async () => {
  const injector = services();
  const store = await start(injector);
  await injector.get(PageCache).put('page.png', Promise.resolve(new Blob(['image'])));
  current.disk.aim('fail', 1);
  await addSong(store, 'new');
  expect(current.disk.paths('CACHE')).toEqual([]);
  await idle();
});

test('a full page cache drops the image that was wanted least', async () => {
  const cache = services().get(PageCache);
  const image = { size: CACHE_BYTES / 2, slice: () => image };
  for (const name of ['a', 'b']) await cache.put(name, Promise.resolve(image));
  await cache.renew('a');
  await cache.put('c', Promise.resolve(image));
  expect(current.disk.paths('CACHE')).toEqual(['CACHE/pages/a', 'CACHE/pages/c']);
});

test('a song whose file is not stored is refused', async () => {
  const store = await start();
  const edited = newSong('s', 0, {
    kind: 'pdf',
    title: 's',
    pages: [newPage('p', 'never.pdf', 1)],
  });
  await expect(store.saveSong({ base: null, edited })).rejects.toMatchObject({ kind: 'gone' });
  expect(titles(await start())).toEqual([]);
});

test('a shared file is never overwritten, and goes with the last song that uses it', async () => {
  const store = await start();
  for (const id of 'ab') {
    const song = newSong(id, 0, { kind: 'pdf', title: id, pages: [newPage(id, 'book.pdf', 1)] });
    await store.addSongs([song], new Map([['book.pdf', new Blob([id])]]));
  }
  await store.deleteSongs(['a']);
  await idle();
  expect(await current.disk.files.get('DATA/files/book.pdf').text()).toBe('a');
  await store.deleteSongs(['b']);
  await idle();
  expect(current.disk.paths('DATA/files')).toEqual([]);
});

test('a deletion makes its own room on a disk that takes no write while the song is there', async () => {
  const store = await withSong();
  const { disk } = current;
  const write = disk.write.bind(disk);
  disk.write = (path, data) => {
    if (disk.paths('DATA/files').length > 0) throw new Error('The disk is full.');
    write(path, data);
  };
  await store.deleteSongs(['old']);
  expect(titles(await start())).toEqual([]);
});

test('a save succeeds where there is no storage manager', async () => {
  vi.spyOn(navigator, 'storage', 'get').mockReturnValueOnce(undefined);
  await addSong(await start(), 'new');
  expect(titles(await start())).toEqual(['new']);
  await idle();
});
