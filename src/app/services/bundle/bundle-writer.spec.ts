import { beforeEach, expect, test, vi } from 'vitest';
import { contentsOf } from '../../models/bundle/manifest';
import { Digests } from '../library/digests';
import { BrowserDisk, current, idle } from '../storage/disk.fake';
import { TwinFile } from '../storage/twin-file';
import { UNWATCHED } from '../tasks/job';
import { archiveParts } from './archive-writer';
import { spoiltFile } from './bundle-writer';
import { deviceWith, openTab, stroke } from './bundles.fake';

vi.mock('../storage/browser-disk', () => import('../storage/disk.fake'));

let tab;
beforeEach(async () => {
  tab = await deviceWith('old');
});

const readAll = (bundle) =>
  Promise.all(
    contentsOf(bundle.manifest).map(async (content) => (await bundle.read(content)).text()),
  );

test.each([
  ['before its digest is known', () => null],
  ['after that', () => tab.export()],
])('a song whose file goes missing %s is named, and the rest goes', async (_, first) => {
  await first();
  current.disk.files.delete('DATA/files/book.pdf');
  const { manifest, incomplete } = await tab.write((bundle) => readAll(bundle).then(() => bundle));
  expect(incomplete.map(({ id }) => id)).toEqual(['one', 'two']);
  expect([manifest.songs.map(({ id }) => id), manifest.gigs[0].setlist]).toEqual([['three'], []]);
});

test.each([
  ['is cut short', 'the book'],
  ['has changed at the same size', 'the b00k of old'],
])('a file that %s goes as it is, its songs are named, and the zip imports', async (_, left) => {
  await tab.export();
  current.disk.files.set('DATA/files/book.pdf', new Blob([left]));
  const [{ incomplete }, parts] = await tab.write(async (bundle) => [
    bundle,
    await Array.fromAsync(archiveParts(bundle, UNWATCHED)),
  ]);
  expect(incomplete.map(({ id }) => id)).toEqual(['one', 'two']);
  const contents = await tab.contents();
  const fresh = await deviceWith();
  await fresh.import(new Blob(parts.flat()));
  expect(await fresh.contents()).toEqual(contents);
});

test('a song whose ink is damaged is named, and goes without it', async () => {
  for (const side of 'ab') current.disk.files.set(`DATA/ink/c.${side}.jsonl`, new Blob(['junk']));
  const { manifest, incomplete } = await tab.write(async (bundle) => bundle);
  expect([incomplete[0].id, manifest.songs.length, manifest.ink.length]).toEqual(['three', 3, 1]);
});

test('a damaged file is named by every later export, on the next device too, until it is replaced', async () => {
  const named = (tab) => tab.write(async ({ incomplete }) => incomplete.map(({ id }) => id));
  const whole = await tab.export();
  current.disk.files.set('DATA/files/book.pdf', new Blob(['the b00k of old']));
  await tab.export();
  const damaged = await tab.export();
  expect(await named(tab)).toEqual(['one', 'two']);
  await tab.injector.get(Digests).save();
  expect(await named(await openTab())).toEqual(['one', 'two']);

  const next = await deviceWith();
  await next.import(damaged);
  expect(await named(next)).toEqual(['one', 'two']);
  await next.import(whole);
  expect(await named(next)).toEqual([]);
});

test('a file that reads correctly again is no longer named', async () => {
  await tab.export();
  const book = current.disk.files.get('DATA/files/book.pdf');
  current.disk.files.delete('DATA/files/book.pdf');
  await tab.export();
  current.disk.files.set('DATA/files/book.pdf', book);
  expect(await tab.write(async ({ incomplete }) => incomplete)).toEqual([]);
});

test.each([
  [55, 'goes whole', []],
  [101, 'is left out and named', ['three']],
])(
  'ink of %i MB %s, and the zip imports',
  async (megabytes, _, names) => {
    const points = Array(2 ** 16).fill(0.1234567890123);
    const marks = Array.from({ length: megabytes }, (_, id) => ({ ...stroke(`${id}`), points }));
    const file = tab.inks.file('c');
    await file.locked(() => file.load().then(() => file.save({ marks })));
    const [{ incomplete }, parts] = await tab.write(async (bundle) => [
      bundle,
      await Array.fromAsync(archiveParts(bundle, UNWATCHED)),
    ]);
    expect(incomplete.map(({ id }) => id)).toEqual(names);
    await tab.import(new Blob(parts.flat()));
    const { strokes } = (await tab.contents()).songs[2].pages[0];
    expect(strokes.length).toBe(names.length > 0 ? 0 : megabytes);
  },
  120_000,
);

test('after one stroke, no music is read', async () => {
  await tab.export();
  await tab.inks.sheet('c').change({ add: stroke('y') });
  await idle();
  const readFile = vi.spyOn(BrowserDisk.prototype, 'read');
  await tab.write(async () => null);
  expect(readFile.mock.calls.filter(([path]) => path.startsWith('files'))).toEqual([]);
});

test('a song that is deleted meanwhile stays whole in the bundle, and its files go afterwards', async () => {
  const texts = await tab.write(async (bundle) => {
    await tab.store.deleteSongs(['three']);
    await tab.store.deleteGig('none');
    return readAll(bundle);
  });
  await idle();
  expect(texts).toContain('[G]The same in both');
  expect(current.disk.paths('DATA/files')).toEqual(['DATA/files/book.pdf']);
});

test('unchanged ink is read once, and is still named if it is damaged afterwards', async () => {
  await tab.export();
  const loads = vi.spyOn(TwinFile.prototype, 'loadCopy');
  await tab.write(async () => {});
  expect(loads).not.toHaveBeenCalled();
  loads.mockRestore();

  const { files } = current.disk;
  for (const path of [...'ab'].map((side) => `DATA/ink/c.${side}.jsonl`)) {
    files.set(path, new Blob([files.get(path).slice(0, -1), '!']));
  }
  const { incomplete } = await tab.write(async (bundle) => {
    await Promise.all(bundle.manifest.ink.map((ink) => bundle.read(ink)));
    return bundle;
  });
  expect(incomplete.map(({ id }) => id)).toEqual(['three']);
});

test('ink that changes meanwhile gives a new bundle, never a mixed one', async () => {
  let runs = 0;
  const texts = await tab.write(async (bundle) => {
    if (++runs === 1) await tab.inks.sheet('c').change({ add: stroke('late') });
    return readAll(bundle);
  });
  expect([runs, texts.some((text) => text.includes('late'))]).toEqual([2, true]);
});

test('ink that changes meanwhile has no music read again', async () => {
  await tab.export();
  const readFile = vi.spyOn(BrowserDisk.prototype, 'read').mockClear();
  await tab.write(async (bundle) => {
    await tab.inks.sheet('c').change({ add: stroke('late') });
    await Promise.all(bundle.manifest.ink.map((ink) => bundle.read(ink)));
  });
  expect(readFile.mock.calls.filter(([path]) => path.startsWith('files'))).toEqual([]);
});

test('strokes that a full device could not store are in the bundle', async () => {
  current.disk.aim('fail', 0);
  const sheet = tab.inks.sheet('p2');
  await sheet.change({ add: stroke('unsaved') });
  expect((await tab.write(readAll)).join()).toContain('unsaved');
  await sheet.save();
});

test('a file that fails part of the way through is named, and the rest goes', async () => {
  await tab.export();
  const fail = () => Promise.reject(new DOMException('It could not be read.', 'NotReadableError'));
  Object.assign(current.disk.files.get('DATA/files/book.pdf'), { arrayBuffer: fail });
  const { incomplete } = await tab.write(async (bundle) => {
    for (const content of contentsOf(bundle.manifest)) {
      await (await bundle.open(content)).arrayBuffer().catch(() => Promise.reject(spoiltFile()));
    }
    return bundle;
  });
  expect(incomplete.map(({ id }) => id)).toEqual(['one', 'two']);
});
