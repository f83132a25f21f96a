import { beforeEach, describe, expect, test, vi } from 'vitest';
import { pathsOf } from '../../models/library/stored-paths';
import { current, FAULTS, idle } from '../storage/disk.fake';
import { UNWATCHED, WatchedJob } from '../tasks/job';
import { rangesOf } from '../storage/ranged-file';
import { readArchive } from './archive-reader';
import { deviceWith, openTab, smallLibrary, stroke } from './bundles.fake';
import { problemOf } from '../../models/problem';

vi.mock('../storage/browser-disk', () => import('../storage/disk.fake'));

function strays({ store }) {
  const named = pathsOf(store.songs());
  const stored = ['files', 'ink', 'pending'].flatMap((folder) =>
    current.disk.paths(`DATA/${folder}`),
  );
  return stored.filter((path) => !named.has(path.slice('DATA/'.length)));
}

let zip, theirs;
beforeEach(async () => {
  const other = await deviceWith('new');
  [zip, theirs] = [await other.export(), await other.contents()];
  await idle();
});

const open = () => readArchive(rangesOf(zip));

/** Adds the bundle's chart as a song of its own, with marks that the rule makes. */
const ADD_CHART = async (library, incoming) => {
  const song = incoming.songs.find(({ chart }) => chart);
  const added = { ...song, id: 'added', chart: { ...song.chart, id: 'new', ink: 'made' } };
  const marks = new Map([['made', [stroke('m')]]]);
  return { library: { ...library, songs: [...library.songs, added] }, marks };
};

describe.each([
  ['replacing a library', 'old', (tab) => tab.import(zip)],
  ['filling a fresh install', null, (tab) => tab.import(zip)],
  [
    'adding to a library',
    'old',
    async (tab) => tab.installer.add(await open(), ADD_CHART, UNWATCHED),
  ],
])('%s', (_, name, install) => {
  test.each(FAULTS)(
    'lands whole or not at all when each write in turn is made to %s',
    async (fault) => {
      const clean = await deviceWith(name);
      const before = await clean.contents();
      await install(clean);
      const after = await clean.contents();
      expect(after).not.toEqual(before);
      await idle();

      let at = 0;
      for (let happened = true; happened; at++) {
        const tab = await deviceWith(name);
        current.disk.aim(fault, at);
        const problem = await problemOf(install(tab));
        await idle();
        happened = current.disk.restart();

        const reopened = await openTab();
        expect(await reopened.contents()).toEqual(problem ? before : after);
        await reopened.store.deleteGig('none');
        await idle();
        expect(strays(reopened)).toEqual([]);
      }
      expect(at).toBeGreaterThan(7);
    },
  );
});

test('the marks that a rule makes are stored with its commit', async () => {
  const tab = await deviceWith('old');
  await tab.installer.add(await open(), ADD_CHART, UNWATCHED);
  expect(await tab.inks.marks('made')).toEqual([stroke('m')]);
});

test.each([
  ['missing', () => null, 'The file with the music of “new one” is missing.'],
  ['wrong', (size) => new Blob(['x'.repeat(size)]), 'of “new one” is damaged or was altered.'],
])('a %s file is named, and nothing changes', async (_, instead, message) => {
  const tab = await deviceWith('old');
  const before = await tab.contents();
  const { manifest } = await open();
  const problem = await problemOf(
    tab.installer.replace({ manifest, read: async ({ size }) => instead(size) }, UNWATCHED),
  );
  await idle();
  expect(problem.message).toContain(message);
  expect([await tab.contents(), strays(tab)]).toEqual([before, []]);
});

test.each([1, 2])('a cancel after file %i changes nothing', async (count) => {
  const tab = await deviceWith('old');
  const before = await tab.contents();
  const job = new WatchedJob();
  job.progress = () => --count === 0 && job.cancel();
  await expect(tab.import(zip, job)).rejects.toMatchObject({ kind: 'cancelled' });
  await idle();
  expect([await tab.contents(), strays(tab)]).toEqual([before, []]);
});

test('only what the device lacks is read, and a damaged file is not taken for a whole one', async () => {
  const tab = await deviceWith('new');
  const bundle = { ...(await open()), checkWhole: false };
  const read = vi.spyOn(bundle, 'read');
  await tab.installer.replace(bundle, UNWATCHED);
  await idle();
  expect(read).not.toHaveBeenCalled();

  current.disk.files.set('DATA/files/book.pdf', new Blob(['the b00k of new']));
  await tab.installer.replace(bundle, UNWATCHED);
  expect(read).toHaveBeenCalledOnce();
  expect(await tab.contents()).toEqual(theirs);
});

test('a save in another tab does not delete the files of an install that is under way', async () => {
  const tab = await deviceWith('old');
  const other = await openTab();
  const bundle = await open();
  const staged = Promise.withResolvers();
  const read = async (content, signal) => {
    if (content.sheet) await staged.promise.then(() => other.store.deleteSongs(['three']));
    return bundle.read(content, signal);
  };
  const job = { ...UNWATCHED, progress: staged.resolve };
  await tab.installer.replace({ manifest: bundle.manifest, read }, job);
  await idle();
  expect([await tab.contents(), strays(tab)]).toEqual([theirs, []]);
});

test.each(FAULTS)(
  'a damaged library is replaced whole or stays damaged, at a write made to %s',
  async (fault) => {
    let at = 0;
    for (let happened = true; happened; at++) {
      await deviceWith('old');
      for (const side of 'ab')
        current.disk.files.set(`DATA/library.${side}.jsonl`, new Blob(['junk']));
      const tab = await openTab();
      current.disk.aim(fault, at);
      const problem = await problemOf(tab.import(zip));
      await idle();
      happened = current.disk.restart();
      const reopened = await openTab();
      if (problem) {
        expect(reopened.store.status()).toMatchObject({ kind: 'damaged' });
        expect(await current.disk.files.get('DATA/files/book.pdf').text()).toBe('the book of old');
      } else {
        expect([tab.store.status(), await reopened.contents()]).toEqual(['ready', theirs]);
      }
      if (!happened) expect(strays(reopened)).toEqual([]);
    }
    expect(at).toBeGreaterThan(5);
  },
);

test('a sheet with more strokes than could be read again is refused', async () => {
  const tab = await deviceWith(null);
  const ids = Array.from({ length: 100_001 }, (_, index) => String(index));
  await expect(tab.fill({ ...smallLibrary('old'), ink: { c: ids } })).rejects.toThrow('too many');
  await idle();
  expect([tab.store.songs(), strays(tab)]).toEqual([[], []]);
}, 30_000);

test('a file that an install meant to reuse, and that has gone since, fails it whole', async () => {
  const tab = await deviceWith('old');
  const bundle = await open();
  const read = async (content, signal) => {
    // On a full device, a deletion removes its files at once.
    await tab.store.deleteSongs(['three']);
    current.disk.files.delete('DATA/files/chart.txt');
    return bundle.read(content, signal);
  };
  const problem = await problemOf(
    tab.installer.replace({ manifest: bundle.manifest, read }, UNWATCHED),
  );
  expect([problem?.kind, tab.store.songs()[0].title]).toEqual(['gone', 'old one']);
});
