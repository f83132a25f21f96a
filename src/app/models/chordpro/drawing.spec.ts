import { expect, test } from 'vitest';
import { playing } from './chords/playing';
import { drawnRows } from './drawing';
import { parseChart } from './parse';
import { sheet, warnings } from './sheet.fake';

const read = (reading, text, choice) => sheet(text, { reading, transposeSteps: 0, ...choice });

test.each([
  ['b-flat', '{key: D}[D] [G/B] [Em]', {}, '[E] [A/C#] [F#m]'],
  ['e-flat', '{key: D}[D] [G/B] [Em]', {}, '[B] [E/G#] [C#m]'],
  ['f', '{key: D}[D] [G/B] [Em]', {}, '[A] [D/F#] [Bm]'],
  ['b-flat', '{key: Eb}[Eb] [Ab]', { accidentalPref: 'sharp' }, '[F] [Bb]'],
  ['b-flat', '{key: G}[G] [C]', { transposeSteps: 1, capo: 4 }, '[Bb] [Eb]'],
  ['b-flat', '{key: G}{capo: 3}\n[G] [C] [D]', {}, '[C] [F] [G]'],
  ['numbers', '{key: D}[D] [G/B] [Em]', {}, '[1] [4/6] [2m]'],
  ['numbers', '{key: D}[D] [G/B] [Em]', { transposeSteps: 5, capo: 2 }, '[1] [4/6] [2m]'],
  ['numbers', '{key: C}[G7] [Fmaj7] [Bb] [F#dim] [E/G#]', {}, '[5⁷] [4maj7] [b7] [#4dim] [3/#5]'],
  ['numbers', '{key: F}[A#] [D#] [C sus4]', {}, '[4] [b7] [5 sus4]'],
  ['numbers', '{key: Am}[a] [F] [E7] [dm]', {}, '[1m] [b6] [5⁷] [4m]'],
  ['numbers', '{key: Do}[Do] [Lam] [Sol/Si]', {}, '[1] [6m] [5/7]'],
  ['numbers', '{key: Bb}{capo: 3}\n[G] [C] [D]', {}, '[1] [4] [5]'],
  ['numbers', '[G] [C]', { key: 'C' }, '[5] [1]'],
])('in %s, %j with %j reads %s', (reading, text, choice, chords) => {
  expect(read(reading, text, choice)).toEqual([`chords ${chords}`]);
});

test.each([
  ['{key: G}[G]a\n{key: A}\n[A]b', ['lyrics [1]a', 'label Key [A]', 'lyrics [1]b']],
  ['{key: G}[G]a\n{transpose: 2}\n[G]b', ['lyrics [1]a', 'lyrics «Key +2» [1]b']],
  [
    '{key: A}{capo: 2}[G]a[C] [D]\n{key: B}\n[A]b',
    ['lyrics [1]a[4] [5]', 'label Key [B]', 'lyrics [1]b'],
  ],
  [
    '[G]a\n[C]b',
    ['lyrics «Numbers need the song’s key. Confirm it in Transpose.» [G]a', 'lyrics [C]b'],
  ],
  ['only words', ['lyrics only words']],
])('Numbers follow the key of %j', (text, rows) => expect(read('numbers', text)).toEqual(rows));

const SONG = [
  ...[
    '{capo: 2}',
    '[G] [C]',
    '',
    'Intro: G C',
    '',
    '{c: Vamp [Em]}',
    'Ri[G]ver [*soft]runs [N.C.]on',
  ],
  ...[
    'G        C    x2',
    'Paper    boats',
    '',
    'e|--3--|',
    'B|--0--|',
    '',
    '{sog}',
    '| G . |',
    '{eog}',
  ],
  ...['[Band in]', '[N.C.]', '', '[D]'],
].join('\n');

test('Lyrics only drops chords, their lines and tablature, and closes up', () => {
  expect(read('lyrics', SONG)).toEqual([
    'comment Vamp',
    'lyrics River <soft>runs on',
    'lyrics Paper boats',
    'gap',
    'chords <Band in>',
  ]);
});

test('Lyrics only leaves every letter in its row and segment, where its marks look for it', () => {
  const chart = parseChart(SONG);
  const choice = {
    key: '',
    transposeSteps: 0,
    accidentalPref: 'key',
    capo: null,
    reading: 'lyrics',
  };
  const drawn = drawnRows(chart, playing(choice, chart.tonality).transposition);
  const letters = ({ words }) => words.flat().map(({ text }) => text.trimEnd());
  const shown = (_, index) => drawn[index].kind !== 'hidden';
  expect(drawn.filter(shown).map(letters)).toEqual(chart.rows.filter(shown).map(letters));
});

test.each([
  ['b-flat', ['Gmja7']],
  ['concert', []],
  ['lyrics', []],
])('an unread chord in %s warns of %j', (reading, stays) => {
  expect(warnings('[C]a [Gmja7]b', { reading, transposeSteps: 0 })).toEqual(stays);
});

test.each([
  ['[G]La\n\nCDCD', ['CDCD']],
  ['[G]La\n\nAmGF x2', ['AmGF']],
  ['[G]La\n\nBADGE\nABC\nFACE\nOn the BBC', []],
  ['[G]The wind blows (C) hard at (Am)night', ['(C)', '(Am)night']],
  ['[G]La\nWords by Ann (C) 2001\nCopyright (C) Ann\nSing (La) (Oh)', []],
])('in %j, the chords that did not move are %j', (text, stays) => {
  expect(warnings(text)).toEqual(stays);
});

test.each([
  ['G...C...D', 'chords [A...D...E]'],
  ['G→Em', 'chords [A→F#m]'],
])('%s moves among chords in brackets', (line, row) => {
  expect(sheet(`[G]La\n${line}\n[C]La`)[1]).toBe(row);
});

test('after a change of key under a capo, the key and the spelling stay right', () => {
  const text = '{key: A}{capo: 2}[G]a[C] [D]\n{key: B}\n[A]b [F#m]c [C#m]d';
  const rows = sheet(text);
  expect(rows.at(-1)).toBe('lyrics [B]b [G#m]c [D#m]d');
  const { tonality } = parseChart(text);
  const choice = { key: '', transposeSteps: 0, accidentalPref: 'key', capo: null };
  expect(playing(choice, tonality)).toMatchObject({ key: 'A', capoLabel: 'capo 2 (G shapes)' });
});
