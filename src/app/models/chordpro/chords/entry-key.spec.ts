import { expect, test } from 'vitest';
import * as v from 'valibot';
import { LIBRARY_2_TO_3 } from '../../formats/library-2-to-3';
import { newSong } from '../../library/song';
import { entryKeyFor, playedIn, steppedEntry } from './entry-key';
import { playedKey } from './playing';

const score = (key, accidentalPref = 'key') =>
  newSong('s', 0, { kind: 'pdf', key, accidentalPref });
const chart = (fields) =>
  newSong('c', 0, { kind: 'chordpro', key: 'G', chart: { id: 'c', file: 'c.txt' }, ...fields });

test.each([
  ['Cm', [1, 1], 'Dm'],
  ['Cm', [1, -1], 'Cm'],
  ['H', [-1, -1], 'A'],
  ['Re', [1], 'Mib'],
])('a score in %s, stepped by %j, is named %s whatever its key becomes', (key, steps, name) => {
  const entry = steps.reduce((entry, by) => steppedEntry(score(key), entry, by), {});
  expect(entry).toEqual({ key: name });
  expect(playedKey(playedIn(score('F#'), entry))).toBe(name);
});

test.each(['', 'Any'])('a score in %j cannot be stepped', (key) => {
  expect(steppedEntry(score(key), {}, 1)).toBeNull();
});

test.each([
  [{ transposeSteps: 0, capo: 2 }, {}],
  [{ transposeSteps: 0, capo: 1 }, { capo: 1 }],
  [
    { transposeSteps: -1, capo: 2 },
    { transposeSteps: -1, capo: 2 },
  ],
])('to play %j, an entry of a song with capo 2 stores %j', (wanted, stored) => {
  expect(entryKeyFor(chart({ capo: 2 }), wanted)).toEqual(stored);
});

test('an entry with its own key keeps its shapes when the song’s key and capo change', () => {
  const entry = steppedEntry(chart(), {}, 1, { capo: 3 });
  expect(playedIn(chart({ transposeSteps: -1, capo: 2 }), entry)).toMatchObject({
    transposeSteps: 1,
    capo: 3,
  });
});

test.each([
  ['Cm', 2, 'key', 'Dm'],
  ['Cm', 0, 'key', 'Cm'],
  ['C', 1, 'key', 'Db'],
  ['Cm', 1, 'key', 'C#m'],
  ['C', 3, 'sharp', 'D#'],
  ['E♭ major', -9, 'flat', 'Gb major'],
  ['B flat', 2, 'key', 'C'],
  ['h-Moll', 2, 'key', 'c#-Moll'],
  ['Fis', 2, 'key', 'As'],
  ['Solm', 2, 'key', 'Lam'],
  ['Any', -2, 'key', 'Any −2'],
])(
  '0.2.0’s entry of a PDF in %s, moved by %i, is named as it was shown',
  (key, steps, spelling, name) => {
    const setlist = ['s', 'c'].map((songId) => ({ id: songId, songId, transposeSteps: steps }));
    const { gigs } = v.parse(LIBRARY_2_TO_3, {
      songs: [score(key, spelling), chart()],
      gigs: [{ setlist }],
    });
    expect(gigs[0].setlist).toEqual([{ id: 's', songId: 's', key: name }, setlist[1]]);
  },
);
