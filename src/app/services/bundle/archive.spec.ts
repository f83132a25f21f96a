import { BlobReader, BlobWriter, ZipReader, ZipWriter } from '@zip.js/zip.js/lib/zip-core.js';
import * as fc from 'fast-check';
import { beforeAll, expect, test, vi } from 'vitest';
import { MANIFEST_NAME } from '../../models/bundle/archive-names';
import { newGig } from '../../models/library/gig';
import { newPage } from '../../models/library/page';
import { newSong } from '../../models/library/song';
import { Problem } from '../../models/problem';
import { current, Disk, idle } from '../storage/disk.fake';
import { rangesOf } from '../storage/ranged-file';
import { digestOf } from '../storage/sha256';
import { readArchive } from './archive-reader';
import { openTab, smallLibrary } from './bundles.fake';

vi.mock('../storage/browser-disk', () => import('../storage/disk.fake'));

async function freshTab() {
  await idle();
  current.disk = new Disk();
  return openTab();
}

async function unzip(zip) {
  const entries = await new ZipReader(new BlobReader(zip), { checkCrc32: true }).getEntries();
  const texts = entries.map(async (entry) => [
    entry.filename,
    await (await entry.getData(new BlobWriter())).text(),
  ]);
  return Promise.all(texts);
}

async function zipped(entries, options = {}) {
  const zip = new ZipWriter(new BlobWriter(), options);
  for (const [name, text] of entries) await zip.add(name, new BlobReader(new Blob([text])));
  return zip.close();
}

/** The library that a fresh install has after the import, or the Problem that refused it. */
async function imported(zip) {
  const tab = await freshTab();
  const problem = await tab.import(zip).catch((error) => error);
  return problem ?? tab.contents();
}

let zip, entries, original;
beforeAll(async () => {
  const tab = await freshTab();
  await tab.fill(smallLibrary('Café/..'));
  [zip, original] = [await tab.export(), await tab.contents()];
  entries = await unzip(zip);
});

const changing = (wanted, change) =>
  zipped(entries.map(([name, text]) => [name, name.includes(wanted) ? change(text) : text]));
const withManifest = (change) =>
  changing(MANIFEST_NAME, (text) => {
    const manifest = JSON.parse(text);
    change(manifest);
    return JSON.stringify(manifest);
  });

async function withInk(text) {
  const manifest = JSON.parse(entries[0][1]);
  const { sha256 } = Object.assign(manifest.ink[0], await digestOf(new Blob([text])));
  const ink = [`Markings/Wild [${sha256.slice(0, 10)}].json`, text];
  return zipped([[MANIFEST_NAME, JSON.stringify(manifest)], ...entries.slice(1), ink]);
}

async function withMethod(method) {
  const bytes = Buffer.from(await zip.arrayBuffer());
  bytes[8] = bytes[bytes.indexOf('PK\x01\x02') + 10] = method;
  return new Blob([bytes]);
}

const text = (max) =>
  fc
    .string({ unit: 'grapheme', minLength: 1, maxLength: 8 })
    .map((s) => s.toWellFormed().slice(0, max).toWellFormed());
const anySong = fc.record({
  kind: fc.constantFrom('pdf', 'image', 'chordpro'),
  title: text(120),
  remarks: text(2000),
  transposeSteps: fc.integer({ min: -11, max: 11 }),
  capo: fc.option(fc.nat(11)),
  durationSeconds: fc.option(fc.integer({ min: 1, max: 3600 })),
  // Few files and few contents, so that songs share files and files share contents.
  sheets: fc.array(
    fc.record({
      file: fc.nat(3),
      rotation: fc.constantFrom(0, 90, 180, 270),
      ink: fc.constantFrom('', 'a', 'ab'),
    }),
    { minLength: 1, maxLength: 3 },
  ),
  repeat: fc.boolean(),
});

test('export then import gives the same library', async () => {
  const libraries = fc.tuple(
    fc.array(anySong, { maxLength: 5 }),
    fc.array(fc.tuple(text(120), fc.array(fc.nat(5), { maxLength: 4 })), { maxLength: 7 }),
    fc.array(fc.constantFrom('', 'music', 'more music'), { minLength: 4, maxLength: 4 }),
  );
  const property = fc.asyncProperty(libraries, async ([plans, setlists, contents]) => {
    const [files, ink] = [{}, {}];
    const songs = plans.map(({ sheets, repeat, ...fields }, index) => {
      const pages = sheets.map(({ file, rotation, ink: strokes }, place) => {
        const name = `f${file}.${{ pdf: 'pdf', image: 'jpg', chordpro: 'txt' }[fields.kind]}`;
        const id = `s${index}p${place}`;
        files[name] = contents[file];
        if (strokes) ink[id] = strokes;
        return { id, file: name, number: place + 1, rotation };
      });
      const [{ id, file }] = pages;
      const music =
        fields.kind === 'chordpro'
          ? { chart: { id, file } }
          : { pages, playOrder: repeat ? [...pages, pages[0]].map(({ id }) => id) : null };
      return newSong(`s${index}`, index, { ...fields, ...music });
    });
    const gigs = setlists.map(([name, picks], index) => ({
      ...newGig(`g${index}`, index),
      name,
      setlist: picks.map((pick, place) =>
        songs[pick]
          ? { id: `e${place}`, songId: songs[pick].id, note: name.slice(0, 9).toWellFormed() }
          : { id: `e${place}`, breakLabel: '' },
      ),
    }));
    const tab = await freshTab();
    await tab.fill({ songs, gigs, files, ink });
    const [before, zip] = [await tab.contents(), await tab.export()];
    expect(await imported(zip)).toEqual(before);
  });
  await fc.assert(property, { numRuns: 60 });
});

test.each([9, 33])(
  'a file of %i MB, read in pieces, keeps its bytes and checksum',
  async (size) => {
    const library = smallLibrary('Large');
    const book = (library.files['book.pdf'] = 'Page.'.repeat((size * 2 ** 20) / 5));
    const tab = await freshTab();
    await tab.fill(library);
    const zip = await tab.export();
    expect((await unzip(zip))[1][1] === book).toBe(true);
    expect((await imported(zip)).songs[0].pages[0].music === book).toBe(true);
  },
);

test('the music has readable names, which hold nothing of a path', () => {
  expect(entries.map(([name]) => name.replace(/\[\w+\]/, '[]'))).toEqual([
    MANIFEST_NAME,
    'Music/Café one [].pdf',
    'Music/Café three [].txt',
    'Markings/Café one, page 1 [].json',
    'Markings/Café three [].json',
  ]);
});

test.each([
  ['deflated', (name) => [name]],
  ['inside a folder', (name) => [`My library/${name}`]],
  [
    'with a Mac’s extra files and accents',
    (name) => [name.normalize('NFD'), `__MACOSX/${name.replace(/[^/]+$/, '._$&')}`],
  ],
  ['with backslashes and mangled accents', (name) => [name.replace('/', '\\').replace('é', '+¬')]],
])('it imports when it is zipped again, %s', async (_, rename) => {
  const again = entries.flatMap(([name, text]) =>
    rename(name).map((each, extra) => [each, extra ? 'attributes' : text]),
  );
  expect(await imported(await zipped([['.DS_Store', 'x'], ...again.reverse()]))).toEqual(original);
});

test.each([
  ['cut short', async () => zip.slice(0, zip.size - 40), 'cut short'],
  ['empty', async () => new Blob([]), 'not a library'],
  ['a PDF', async () => new Blob(['%PDF-1.7']), 'not a library'],
  ['another zip', () => zipped([['song.pdf', 'x']]), 'not a library'],
  ['two libraries', () => zipped([...entries, [`b/${MANIFEST_NAME}`, '{}']]), 'more than one'],
  ['locked', () => zipped(entries, { password: 'secret' }), 'password'],
  ['in bzip2', () => withMethod(12), 'compressed in an unusual way'],
  ['newer', () => withManifest((m) => m.format++), 'newer version'],
  ['with newer ink', () => withManifest((m) => m.ink[0].format++), 'newer version'],
  ['with a file changed', () => changing('.pdf', (t) => t.toUpperCase()), 'damaged or was altered'],
  [
    'with a file that unpacks to more',
    () => changing('.pdf', (t) => t.repeat(1e5)),
    'not the size',
  ],
  [
    'without a file',
    () => zipped(entries.filter(([name]) => !name.endsWith('.txt'))),
    'three” is missing',
  ],
  ['with a date of "soon"', () => withManifest((m) => (m.gigs[0].date = 'soon')), 'gigs.0.date'],
  ['with 30 February', () => withManifest((m) => (m.gigs[0].date = '2027-02-30')), 'gigs.0.date'],
  [
    'with a long title',
    () => withManifest((m) => (m.songs[0].title = 'x'.repeat(121))),
    'songs.0.title',
  ],
  [
    'with a path as a name',
    () => withManifest((m) => (m.files[0].name = '../library.pdf')),
    'files.0.name',
  ],
  [
    'with a song twice',
    () => withManifest((m) => m.songs.push(m.songs[0])),
    'a song is listed twice',
  ],
  [
    'with a sheet in two songs',
    () => withManifest((m) => (m.songs[1].pages[0].id = 'p1')),
    'a page is listed twice',
  ],
  [
    'with a chart as a page',
    () => withManifest((m) => (m.songs[1].pages[0].file = 'chart.txt')),
    'has no file',
  ],
  [
    'with an unknown song in a gig',
    () => withManifest((m) => (m.gigs[0].setlist[0].songId = 'x')),
    'lacks a song',
  ],
  [
    'with millions of objects',
    () => changing(MANIFEST_NAME, () => `[${'{},'.repeat(2e6)}{}]`),
    'holds more than',
  ],
  ['with wild nesting', () => changing(MANIFEST_NAME, () => '['.repeat(1e5)), 'nested too deeply'],
  [
    'with a huge manifest',
    () => changing(MANIFEST_NAME, () => ' '.repeat(6e7)),
    'larger than 50 MB',
  ],
  ['with millions of objects as ink', () => withInk(`[${'{},'.repeat(3e6)}{}]`), 'holds more than'],
  ['with a huge file', () => withManifest((m) => (m.files[0].size = 2 ** 30)), 'too large'],
])('a file that is %s is refused with the cause', async (_, make, cause) => {
  const problem = await imported(await make());
  expect(problem).toBeInstanceOf(Problem);
  expect(problem.message).toContain(cause);
  await idle();
  expect(current.disk.paths('DATA/files')).toEqual([]);
});

test('a manifest is unpacked no further than it takes to refuse it', async () => {
  const wild = await zipped([[MANIFEST_NAME, `[${'{},'.repeat(8e6)}{}]`]], { level: 0 });
  const [file, ends] = [rangesOf(wild), []];
  const read = (start, end) => (ends.push(end), file.read(start, end));
  await expect(readArchive({ ...file, read })).rejects.toThrow('holds more than');
  expect(ends.filter((end) => end > 8e6 && end < 23e6)).toEqual([]);
});

test.each(['.pdf', 'Markings/'])(
  'a zip whose %s is broken is refused by a device that has those files',
  async (entry) => {
    const tab = await freshTab();
    await tab.import(zip);
    const broken = await changing(entry, (text) => 'x'.repeat(Buffer.byteLength(text)));
    await expect(tab.import(broken)).rejects.toThrow('damaged or was altered');
  },
);

test('an entry that lies about its size is not unpacked past it', async () => {
  const bytes = Buffer.from(await (await changing('.pdf', () => 'x'.repeat(5e6))).arrayBuffer());
  const [claimed, real] = [Buffer.byteLength('the book of Café/..'), 5e6].map((size) =>
    Buffer.from(new Uint32Array([size]).buffer),
  );
  for (let at; (at = bytes.indexOf(real)) >= 0;) claimed.copy(bytes, at);
  expect((await imported(new Blob([bytes]))).message).toContain('in it is damaged');
});

test('a zip with altered bytes gives the same library or a Problem', async () => {
  const bytes = new Uint8Array(await zip.arrayBuffer());
  const changes = fc.array(fc.tuple(fc.noBias(fc.nat(bytes.length - 1)), fc.nat(255)), {
    minLength: 1,
    maxLength: 3,
  });
  const property = fc.asyncProperty(
    changes,
    fc.option(fc.nat(bytes.length), { freq: 2 }),
    async (changes, end) => {
      const altered = bytes.slice();
      for (const [at, value] of changes) altered[at] = value;
      const result = await imported(new Blob([altered.subarray(0, end ?? undefined)]));
      if (result instanceof Problem) expect(result.kind).toBe('unreadable');
      else expect(result).toEqual(original);
    },
  );
  await fc.assert(property);
});

test('a manifest with any value in any place gives a library that opens, or a Problem', async () => {
  const places = (value) =>
    value && typeof value === 'object'
      ? Object.keys(value).flatMap((key) => [
          [key],
          ...places(value[key]).map((path) => [key, ...path]),
        ])
      : [];
  const place = fc.constantFrom(...places(JSON.parse(entries[0][1])));
  const property = fc.asyncProperty(place, fc.jsonValue({ maxDepth: 1 }), async (path, value) => {
    const result = await imported(
      await withManifest((manifest) => {
        path.slice(0, -1).reduce((inner, key) => inner[key], manifest)[path.at(-1)] = value;
      }),
    );
    if (result instanceof Problem) expect(['unreadable', 'newer']).toContain(result.kind);
    else expect((await (await openTab()).contents()).songs).toHaveLength(3);
  });
  await fc.assert(property);
});

// docs/developers/storage.md has the reason.
test.each([5555, 9e6])('an export does not slice a stored file of %i bytes', async (size) => {
  const tab = await freshTab();
  const pages = [newPage('page', 'book.pdf', 1)];
  const book = newSong('book', 1, { kind: 'pdf', title: 'Book', pages });
  await tab.store.addSongs([book], new Map([['book.pdf', new Blob([new Uint8Array(size)])]]));
  await idle();
  using slice = vi.spyOn(Blob.prototype, 'slice');
  expect((await tab.export()).size).toBeGreaterThan(size);
  expect(slice.mock.contexts.map((blob) => blob.size)).not.toContain(size);
});
