import { createHash } from 'node:crypto';
import * as fc from 'fast-check';
import { beforeEach, expect, test, vi } from 'vitest';
import { zipEntries } from '../bundle/zip-entries';
import { rangesOf } from '../storage/ranged-file';
import * as make from './files.fake';
import { importingTab, pdfOf } from './tab.fake';

vi.mock('../storage/browser-disk', () => import('../storage/disk.fake'));
vi.mock('sql.js', async (real) => ({ default: async () => (await real()).default() }));

let tab;
beforeEach(async () => {
  tab = await importingTab();
});

const bytes = (text) => Buffer.from(text, 'latin1');
const backupOf = async (database) => make.zipOf({ 'OnSong.sqlite3': await database });
const nested = (depth) => Array.from({ length: depth }).reduce((list) => [list, list, list], []);
const ENDLESS =
  'CREATE VIEW Song AS WITH RECURSIVE n(ID) AS (SELECT 1 UNION ALL SELECT ID FROM n) SELECT * FROM n WHERE ID = 2';
const ENTITY = '<!DOCTYPE song [<!ENTITY x SYSTEM "secret.txt">]><song><lyrics>&x;</lyrics></song>';

test.each([
  ['backup', () => '<--4SBV03-->', /forScore backup.*export the scores as PDFs/],
  ['Set.4ss', () => make.binaryPlist({ a: 'b' }), /forScore’s own format/],
  ['backup', () => bytes('I\x96\x02\xd3'), /MobileSheets backup.*Export the songs/],
  ['Song.doc', () => bytes('\xd0\xcf\x11\xe0\xa1'), /Word document.*PDF/],
  ['Song', () => make.zipOf({ 'word/document.xml': 'x' }), /Word document/],
  ['Score', () => '<?xml version="1.0"?><!DOCTYPE x><score-partwise>', /MusicXML.*PDF/],
  ['Score.mxl', () => make.zipOf({ 'META-INF/container.xml': 'x' }), /MusicXML/],
  ['Jazz.html', () => '<html><a href="irealb://Tune">', /iReal Pro.*PDF/],
  ['Index.csv', () => 'Tune,3', /Split into songs/],
  ['Take.mp3', () => 'ID3\0\0', /not a PDF, a photo, a chart/],
  ['Empty', () => '', /empty/],
  ['Cut.zip', async () => (await make.zipOf({ a: 'b' })).subarray(0, 50), /cut short/],
  ['Bomb.zip', () => make.zipOf({ a: Buffer.alloc(60e6) }), /zip bomb/],
  [
    'Deep.zip',
    async () => make.zipOf({ a: await make.zipOf({ b: await make.zipOf({ c: 'd' }) }) }),
    /zip in a zip/,
  ],
  ['Locked.zip', () => make.zipOf({ a: 'b' }, { password: 'secret' }), /password/],
  [
    'Many.sbp',
    () => make.songbookBackup({ songs: Array(20_001).fill({}) }),
    /more than 20,000 songs/,
  ],
  [
    'Many.backup',
    () => make.onSongBackup({ Song: Array(20_001).fill({ ID: 1 }) }),
    /more than 20,000 songs/,
  ],
  ['Cut.sbp', () => make.zipOf({ 'dataFile.txt': '1.0\n{"songs":[' }), /damaged/],
  ['Junk.backup', () => backupOf('not a database'.repeat(99)), /database is damaged/],
  [
    'Cut.backup',
    async () => backupOf((await make.databaseOf(make.ONSONG)).subarray(0, 9000)),
    /database is damaged/,
  ],
  ['View.backup', () => backupOf(make.databaseOf({}, ENDLESS)), /database is damaged/],
  ['Laughs.archive', () => make.binaryPlist(nested(40)), /damaged/],
  ['Comments', () => `${'<!---->'.repeat(500)}\0`, /not a PDF/],
  ['Entity', () => ENTITY, /XML is damaged at line 1/],
  [
    'Order',
    () => make.openSong({ presentation: 'V '.repeat(9999), lyrics: `[V]\n ${'la '.repeat(9999)}` }),
    /1 MB/,
  ],
])('%s is refused by name (%#)', async (name, content, cause) => {
  const findings = await tab.survey({ [name]: await content() });
  expect(findings.empty).toBe(true);
  expect(findings.refused).toEqual([
    { name: expect.any(String), text: expect.stringMatching(cause) },
  ]);
});

test('a zip’s list is not read past the most files that it may hold', async () => {
  const zip = rangesOf(new Blob([await make.zipOf({ a: '1', b: '2', c: '3' })]));
  expect(await zipEntries(zip, 3)).toHaveLength(3);
  await expect(zipEntries(zip, 2)).rejects.toThrow('more than 2 files');
});

/** Too random to shrink, so it stands in a deflated entry as it is. */
const NOISE = createHash('shake256', { outputLength: 2000 }).digest();
const part = (mark) => Buffer.concat([Buffer.from(pdfOf(2, mark)), NOISE]);

test.each([0, 9])(
  'a file zipped at level %i that fails its CRC is named, and stops no other',
  async (level) => {
    const zip = await make.zipOf({ 'Bad.pdf': part('a'), 'Good.pdf': part('b') }, { level });
    zip[zip.indexOf(NOISE)] ^= 1;
    const { songs, refused } = await tab.survey({ zip });
    expect(songs).toMatchObject([{ title: 'Good' }]);
    expect(refused).toEqual([
      { name: 'Bad.pdf', text: '“Bad.pdf” in it is damaged or was altered.' },
    ]);
  },
);

const LYRICS = '[V]\n.G  D\n1La la\n2Lo lo\n;soft\n[C]\n Sing';
const VERSE = '<verse name="v1"><lines><chord root="G" structure="min"/>La<br/>la</lines></verse>';
const zipped = (name) => (content) => make.zipOf({ [name]: content }, { level: 0 });

/** Each reader's sound file, and how that is wrapped once it has been altered. */
const READERS = {
  OnSong: [
    () => make.databaseOf(make.ONSONG, 'COMMIT; PRAGMA page_size = 512; BEGIN'),
    zipped('OnSong.sqlite3'),
  ],
  'OnSong archive': [() => make.onSongArchive({ title: 'Set' }, make.ONSONG.Song.slice(1))],
  SongbookPro: [() => `1.0\n${JSON.stringify(make.SONGBOOK)}`, zipped('dataFile.txt')],
  OpenSong: [
    () => make.openSong({ title: 'A', key: 'G', capo: 2, presentation: 'V1 C', lyrics: LYRICS }),
  ],
  'OpenSong set': [() => make.openSongSet('2020-01-01', ['part.pdf', 'Other'])],
  OpenLyrics: [() => make.openLyrics({ titles: '<title>A</title>', transposition: 2 }, VERSE)],
  'forScore table': [() => make.forScoreTable('part.pdf,Tune,2,3,Ann,,a,,,0,0,2,30,-1,1')],
  'forScore setlist': [() => make.forScoreSetlist('Set', '<score title="A" path="part.pdf"/>')],
  zip: [
    () => make.zipOf({ 'a/b.cho': '[G]La', 'c.pdf': pdfOf(2) }, { lastModDate: new Date(2020, 0) }),
  ],
};

const junk = fc.oneof(
  fc.uint8Array({ minLength: 1, maxLength: 2 }),
  fc.constantFrom(...'0129-.,"[]{}\n<>&', '1e99', 'null').map((text) => Buffer.from(text)),
);

async function expectSavedOrNamed(files) {
  const tab = await importingTab();
  const { findings, songs, gigs, failed } = await tab.import({
    ...files,
    'part.pdf': pdfOf(3, 'sound'),
  });
  // The store checks each record, so what the readers let through must be fit to store.
  expect([failed, songs.length, gigs.length]).toEqual([
    [],
    findings.songs.length,
    findings.gigs.length,
  ]);
  expect(songs.some(({ pages }) => pages.length === 3)).toBe(true);
  for (const { text } of findings.refused)
    expect(text).not.toMatch(/could not be read\.$|undefined/);
  for (const song of songs) if (song.chart) await tab.text(song.title);
}

test.each(Object.keys(READERS))('altered bytes of %s are saved or named', async (name) => {
  const [sound, wrap = (content) => content] = READERS[name];
  const original = Buffer.from(await sound());
  const edits = fc.array(fc.tuple(fc.nat(original.length - 1), junk), { maxLength: 3 });
  await fc.assert(
    fc.asyncProperty(edits, async (edits) => {
      const altered = Buffer.from(original);
      for (const [at, added] of edits) Buffer.from(added).copy(altered, at);
      await expectSavedOrNamed({ file: await wrap(altered) });
    }),
    { numRuns: 60 },
  );
});

const wild = fc.oneof(
  fc.string(),
  fc.double(),
  fc.integer(),
  fc.constantFrom(null, 'x'.repeat(3000), '\0', 1e300),
);

test.each([
  ['OnSong', make.ONSONG, make.onSongBackup],
  ['SongbookPro', make.SONGBOOK, make.songbookBackup],
])('any value in any field of %s is saved or named', async (_, sound, pack) => {
  const fields = (value) =>
    Object.entries(value).flatMap(([key, inner]) =>
      typeof inner === 'object' ? fields(inner) : [(replacement) => (value[key] = replacement)],
    );
  await fc.assert(
    fc.asyncProperty(fc.array(fc.tuple(fc.nat(), wild), { minLength: 5 }), async (edits) => {
      const data = structuredClone(sound);
      const setters = fields(data);
      for (const [at, value] of edits) setters[at % setters.length](value);
      await expectSavedOrNamed({ file: await pack(data) });
    }),
    { numRuns: 60 },
  );
});
