import { beforeEach, expect, test, vi } from 'vitest';
import { playing } from '../../models/chordpro/chords/playing';
import { playedIn } from '../../models/chordpro/chords/entry-key';
import { parseChart } from '../../models/chordpro/parse';
import { current } from '../storage/disk.fake';
import * as make from './files.fake';
import { importingTab, pdfOf } from './tab.fake';

vi.mock('../storage/browser-disk', () => import('../storage/disk.fake'));
vi.mock('sql.js', async (real) => ({ default: async () => (await real()).default() }));

let tab;
beforeEach(async () => {
  tab = await importingTab();
});

const titles = () => tab.store.songs().map(({ title }) => title);

test('an OnSong backup gives its songs, books and sets', async () => {
  await tab.import({ 'OnSong.backup': await make.onSongBackup(make.ONSONG) });
  expect(tab.store.songs()).toMatchObject([
    {
      title: 'Air',
      artist: 'Ann',
      key: 'A',
      transposeSteps: -2,
      capo: 2,
      tempoBpm: 85,
      timeSig: '6/8',
      durationSeconds: 174,
      remarks: 'Count in',
      tags: ['Folk', 'slow'],
    },
    {
      title: 'Blues',
      key: 'Em',
      transposeSteps: 0,
      capo: null,
      tempoBpm: 70,
      remarks: 'Flow: V C',
    },
  ]);
  expect(await tab.text('Air')).toBe(make.ONSONG.Song[0].content);
  expect(tab.store.gigs()).toMatchObject([{ name: 'Wedding', date: '2031-05-03' }]);
  expect(tab.setlist()).toEqual([
    { title: 'Blues', capo: 3 },
    { title: 'Air', transposeSteps: 1 },
  ]);
});

test.each([
  ['[A] [D] [E]', 2, 'A capo 2 (G shapes)', 'B capo 2 (A shapes)'],
  ['[G] [C] [D]', 2, 'A capo 2 (G shapes)', 'B capo 2 (A shapes)'],
  // OnSong knew of no capo here, so it showed the text as it stands.
  ['[A] [D] [E]', null, 'B capo 2 (A shapes)', 'Db capo 2 (B shapes)'],
])('"Capo: 2" over %s, with the capo %j, is played in %s', async (chords, capo, ...expected) => {
  const content = `Air\nKey: A\nCapo: 2\n\n${chords}`;
  const backup = await make.onSongBackup({
    Song: [{ ID: 'a', title: 'Air', content, key: 'A', transposedKey: 'A', capo }],
    SongSet: [{ ID: 's' }],
    SongSetItem: [{ setID: 's', songID: 'a', transposedKey: 'B' }],
  });
  await tab.import({ backup });
  const played = [{}, tab.setlist()[0]].map((entry) =>
    playing(playedIn(tab.song('Air'), entry), parseChart(content).tonality),
  );
  expect(played.map(({ key, capoLabel }) => `${key} ${capoLabel}`)).toEqual(expected);
});

test('songs on the same music stay apart, however late their titles differ', async () => {
  const name = (Id) => `Variations on a theme by Joseph Haydn, number ${Id}`;
  const songs = [1, 2].map((Id) => ({ Id, name: name(Id), content: '[G]La' }));
  await tab.import({ backup: await make.songbookBackup({ songs }) });
  expect(titles()).toEqual([name(1), name(2)]);
});

test('OnSong’s attached files come as the music, or are named', async () => {
  const attached = (ID, filepath, content = ID) => ({
    ID,
    title: ID,
    usefile: 1,
    filepath,
    content,
    key: 'C',
  });
  const tables = {
    Song: [
      { ...attached('Part', 'Don’t.doc'), transposedKey: 'D' },
      attached('Letter', 'Letter.docx'),
      attached('Lost', 'Lost.pdf'),
      attached('Typed too', 'Lost.pdf', '[G]La'),
    ],
    SongSet: [{ ID: 's', title: '' }],
    SongSetItem: ['Part', 'Lost'].map((songID) => ({ setID: 's', songID, transposedKey: 'Eb' })),
  };
  const files = {
    "Don't.doc.pdf": pdfOf(2),
    'Letter.docx': await make.zipOf({ 'word/document.xml': 'x' }),
  };
  const { findings } = await tab.import({ backup: await make.onSongBackup(tables, files) });
  expect(tab.store.songs()).toMatchObject([
    { title: 'Part', kind: 'pdf', key: 'D', transposeSteps: 0, pages: [{}, {}] },
    { title: 'Typed too', kind: 'chordpro' },
  ]);
  expect(tab.setlist()).toEqual([{ title: 'Part', key: 'Eb' }]);
  expect(findings.refused.map(({ name, text }) => `${name}: ${text}`)).toEqual([
    expect.stringMatching(/^Letter: .*“Letter.docx”.*Word/),
    expect.stringMatching(/^Lost: .*not in the backup/),
    'Part of Untitled set: Missing from this set: “Lost”.',
  ]);
});

test('an OnSong archive gives one set', async () => {
  const song = {
    ID: 'a',
    title: { 'NS.string': 'Été' },
    content: '[C]La',
    key: 'C',
    transposedKey: 'D',
    tempo: 140,
    duration: 200,
    capo: null,
  };
  const datetime = {
    'NS.time': make.secondsOf('2020-02-29') - make.secondsOf('2001-01-01') + 43_200,
  };
  await tab.import({ set: make.onSongArchive({ title: 'Set', datetime }, [song, song]) });
  expect(tab.store.songs()).toMatchObject([
    { title: 'Été', transposeSteps: 2, tempoBpm: 140, durationSeconds: 200, capo: null },
  ]);
  expect(tab.store.gigs()).toMatchObject([{ name: 'Set', date: '2020-02-29', setlist: [{}, {}] }]);
});

test('a SongbookPro backup counts its keys from A', async () => {
  const score = { Id: 4, name: 'Score', type: 2, content: 'x.pdf', key: 5, KeyShift: 2 };
  const data = { ...make.SONGBOOK, songs: [...make.SONGBOOK.songs, score] };
  await tab.import({ backup: await make.songbookBackup(data, { 'pdf/x.pdf': pdfOf(1) }) });
  expect(tab.store.songs()).toMatchObject([
    { title: 'Air', key: 'A', transposeSteps: -2, capo: 1, tags: ['Worship', 'new'] },
    { title: 'Same words', key: 'Am', tempoBpm: 90, timeSig: '3/4', durationSeconds: 125 },
    { title: 'Score', kind: 'pdf', key: 'E' },
  ]);
  expect(tab.store.gigs()).toMatchObject([{ name: 'Sunday', date: '2020-10-11' }]);
  expect(tab.setlist()).toEqual([
    { title: 'Same words', transposeSteps: 2, note: 'Solo' },
    { title: 'Air', transposeSteps: 0, capo: 0 },
  ]);
});

test('an OpenSong song is written out in the order in which it is sung', async () => {
  const lyrics = [
    '[V]',
    '.D      G    A',
    '1One ri_ver  runs',
    '2Two [x] ways|',
    ';softly',
    '[C]',
    '.Em  C',
    '.G',
    ' Sing',
    ' on',
    '---',
    '[Outro]',
    '.D/F#',
  ].join('\r');
  const fields = {
    title: 'River',
    author: 'A &amp; B',
    key: 'D',
    capo: 2,
    time_sig: '3/4',
    theme: 'Hope; Water',
  };
  await tab.import({ River: make.openSong({ ...fields, presentation: 'V1 C V2', lyrics }) });
  expect(tab.song('River')).toMatchObject({
    artist: 'A & B',
    key: 'D',
    capo: 2,
    timeSig: '3/4',
    tags: ['Hope', 'Water'],
  });
  expect((await tab.text('River')).split('\n\n')).toEqual([
    '{title: River}\n{artist: A & B}\n{key: D}',
    '{start_of_verse: Verse 1}\n[D]One ri[G]ver [A]runs\n{comment: softly}\n{end_of_verse}',
    '{start_of_chorus: Chorus}\n[Em] [C]\n[G]Sing\non\n{end_of_chorus}',
    '{start_of_verse: Verse 2}\n[D]Two (x)[G] ways[A]\n{comment: softly}\n{end_of_verse}',
    '{start_of_verse: Outro}\n[D/F#]\n{end_of_verse}\n',
  ]);
});

test('OpenSong keeps bar lines, and follows an order whose names have spaces', async () => {
  const lyrics = '[Verse 2]\n Two\n[Intro]\n.|: G|C :|\n[Verse 1]\n One\n[Chorus]\n Sing';
  await tab.import({
    Air: make.openSong({ presentation: 'Intro Verse 1 Chorus Verse 2', lyrics }),
  });
  expect((await tab.text('Air')).split('\n').filter((line) => /^[^{]/.test(line))).toEqual([
    '[|:] [G|C] [:|]',
    'One',
    'Sing',
    'Two',
  ]);
});

test('a set takes the file that is nearest to its path, and neither of two that are as near', async () => {
  const paths = ['Songs/Kids/Air', 'Songs/Air', 'Songs/Old/Hymn', 'Songs/New/Hymn'];
  const songs = paths.map((path) => [path, make.openSong({ title: path, lyrics: ' La' })]);
  await tab.import({ ...Object.fromEntries(songs), set: make.openSongSet('S', ['Air', 'Hymn']) });
  expect(tab.setlist()).toEqual([{ title: 'Songs/Air' }]);
  expect(tab.store.gigs()[0].notes).toBe('Missing from this set: “Hymn”.');
});

test('OpenSong’s sets find their songs by file name, or later by title', async () => {
  const song = (title) => make.openSong({ title, lyrics: ' La' });
  await tab.import({ 'a.osb': await make.zipOf({ 'Hymns/Earlier': song('Earlier') }) });
  const sets = await make.zipOf({
    Sunday: make.openSongSet('Sunday', ['file', 'Nowhere', 'Earlier']),
  });
  await tab.import({ 'b.osbs': sets, File: song('Title') });
  expect(tab.song('Earlier').tags).toEqual(['Hymns']);
  expect(tab.setlist()).toEqual([{ title: 'Title' }, { title: 'Earlier' }]);
  expect(tab.store.gigs()[0].notes).toBe('Missing from this set: “Nowhere”.');
});

test('OpenLyrics gives chords of both versions, in the encoding that it names', async () => {
  const verses = `
    <verse name="c"><lines><chord name="Bb7"/>Ré
      fa<br/><chord root="B" structure="halfdim7" bass="F">so</chord></lines></verse>
    <verse name="v1a" lang="fr"><lines><comment>Solo</comment><chord root="G" structure="dom7"/>Un</lines></verse>
    <verse name="v1b" lang="fr"><lines>Deux</lines></verse>`;
  const properties = {
    titles: '<title>Été</title><title>Summer</title>',
    authors: '<author>Ann</author><author>Bo</author>',
    key: 'G',
    transposition: -3,
    tempo: 80,
    verseOrder: 'v1 c',
  };
  await tab.import({
    song: Buffer.from(make.openLyrics(properties, verses, 'ISO-8859-1'), 'latin1'),
  });
  expect(tab.song('Été')).toMatchObject({
    artist: 'Ann, Bo',
    transposeSteps: -3,
    tempoBpm: 80,
    remarks: 'Summer',
  });
  expect((await tab.text('Été')).split('\n').filter((line) => /^[^{]|comment/.test(line))).toEqual([
    '{comment: Solo}',
    '[G7]Un',
    'Deux',
    '[Bb7]Ré fa',
    '[Bm7b5/F]so',
  ]);
});

test('OpenLyrics gives chords by their intervals, and says who sings lines and how often', async () => {
  const chords = ['m3-5', 'm3-5-m7', '3-5-m7', '4-5', 'm3-d5-7', '2-5-6']
    .map((structure) => `<chord root="A" structure="${structure}"/>`)
    .join('');
  const verse = `<verse name="v1"><lines part="men" repeat="2">${chords}La</lines></verse>`;
  await tab.import({ song: make.openLyrics({ titles: '<title>Air</title>' }, verse) });
  expect(await tab.text('Air')).toContain(
    '{comment: men x2}\n[Am][Am7][A7][Asus4][Am(d5-7)][A(2-5-6)]La',
  );
});

test.each([
  ['Filename,Start Page (Bookmark),End Page (Bookmark),Composers,keysf,keymi', 'a.pdf,,,Ann,-1,1'],
  ['keymi,keysf,Composers,Title,Filename', '1,-1,Ann,a,a.pdf'],
  ['Datei,Titel,Von,Bis,Komponist,a,b,c,d,e,f,g,h,keysf,keymi', 'a.pdf,a,,,Ann,,,,,,,,,-1,1'],
])('forScore’s table is read with the columns %s', async (...lines) => {
  await tab.import({ 'a.csv': lines.join('\n'), 'a.pdf': pdfOf(2) });
  expect(tab.store.songs()).toMatchObject([{ title: 'a', artist: 'Ann', key: 'Dm', tags: [] }]);
});

test('a zip’s files beside a backup’s folder come too', async () => {
  const list = `1.0\n${JSON.stringify({ songs: [{ name: 'Inner' }] })}`;
  await tab.import({
    zip: await make.zipOf({ 'Backup/dataFile.txt': list, 'Backup/dataFile.hash': 'x', Air: '[G]' }),
  });
  expect(titles().sort()).toEqual(['Air', 'Inner']);
});

test('forScore’s table describes its PDFs, and its bookmarks become songs on the same file', async () => {
  const { findings } = await tab.import({
    'Recital.4ss': make.forScoreSetlist(
      'Recital',
      '<bookmark title="Adagio" path="part.pdf"/><placeholder title="Encore"/><score title="x" path="Part.pdf"/>',
    ),
    'Export.csv': make.forScoreTable(
      'part.pdf,"Quartet, violin",,,Ann,Classical,"a, b",,,0,0,28,30,-1,0',
      'part.pdf,Adagio,5,7,Ann,,,,,0,0,,,1-,1',
      'part.pdf,Beyond,9,9,,,,,,,,,,,',
      'absent.pdf,Absent,,,,,,,,,,,,,',
    ),
    'part.pdf': pdfOf(8),
  });
  expect(tab.store.songs()).toMatchObject([
    {
      title: 'Quartet, violin',
      artist: 'Ann',
      key: 'F',
      durationSeconds: 1710,
      tags: ['Classical', 'a', 'b'],
    },
    { title: 'Adagio', key: 'Dm', pages: [{ number: 5 }, { number: 6 }, { number: 7 }] },
  ]);
  expect(new Set(tab.store.songs().flatMap(({ pages }) => pages.map(({ id }) => id))).size).toBe(
    11,
  );
  expect(current.disk.paths('DATA/files')).toHaveLength(1);
  expect(tab.setlist()).toEqual([{ title: 'Adagio' }, { title: 'Quartet, violin' }]);
  expect(findings.refused.map(({ name }) => name)).toEqual(['Beyond', 'Absent', 'Part of Recital']);
});

test('a zip’s folders become tags, its hidden files are skipped, and content decides', async () => {
  const { findings } = await tab.import({
    'All.zip': await make.zipOf({
      'Jazz/Slow/Misty.txt': pdfOf(1),
      'Gigs\\Misty again.pdf': pdfOf(1),
      '...And More.pdf': '[G]La',
      'Broken.pdf': pdfOf(0),
      '__MACOSX/Jazz/._Misty.txt': '\0',
      'Jazz/.DS_Store': '\0',
      'Thumbs.db': '\0',
      'inner.sbp': await make.songbookBackup({ songs: [{ name: 'Inner' }] }),
    }),
  });
  expect(titles().sort()).toEqual(['...And More', 'Inner', 'Misty']);
  expect(tab.song('Misty')).toMatchObject({ kind: 'pdf', tags: ['Jazz', 'Slow', 'Gigs'] });
  expect(findings.refused).toEqual([{ name: 'Broken.pdf', text: 'The PDF is damaged.' }]);
});
