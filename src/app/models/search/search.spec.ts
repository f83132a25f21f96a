import { expect, test } from 'vitest';
import { newSong } from '../library/song';
import { summarize } from './chart-summary';
import { findable, searchSongs, sortByTitle } from './search';

const songs = sortByTitle(
  [
    { title: 'Étude 10', key: 'E♭', artist: 'Chopin', tags: ['First dance'] },
    { title: 'étude 2', remarks: 'Don’t rush', key: 'F#m' },
    { title: 'Søvn', key: 'Am', text: '[Am]Morning comes to the ri[G]ver, Glo-ri-a' },
    { title: 'A Dream', key: 'G', text: '{c: softly}\nThe river in the winter’s light\n你好世界' },
    { title: "Winter's Song", key: 'C', remarks: "Au bord de l'eau" },
    {
      title: 'Amber Weihnacht',
      remarks: 'Guitar',
      text: 'G    C\nA - ma - zing, the morning river\nHo___san- na',
    },
  ].map((fields) => newSong('s', 0, { kind: 'pdf', ...fields })),
).map((song) => findable(song, song.key, summarize(song.text ?? '').lyrics));

test.each([
  ['ETUDE', ['étude 2', 'Étude 10']],
  ['sovn', ['Søvn']],
  ['eb', ['Étude 10']],
  ['chop', ['Étude 10']],
  ['dance', ['Étude 10']],
  ['F# minor', ['étude 2']],
  ['f sharp min', ['étude 2']],
  ['Gbm', ['étude 2']],
  ['F minor', []],
  ['F# major', []],
  ['etude E-flat', ['Étude 10']],
  ['a minor river', ['Søvn']],
  ['F♯', ['étude 2']],
  ["rush don't", ['étude 2']],
  ['eau', ["Winter's Song"]],
  ['am', ['Søvn', 'Amber Weihnacht']],
  ['G', ['A Dream', 'Amber Weihnacht']],
  ['nacht', ['Amber Weihnacht']],
  ['winters', ["Winter's Song", 'A Dream']],
  ['the river', ['A Dream', 'Søvn', 'Amber Weihnacht']],
  ['dream light', ['A Dream']],
  ['gloria', ['Søvn']],
  ['amazing', ['Amber Weihnacht']],
  ['hosanna', ['Amber Weihnacht']],
  ['世界', ['A Dream']],
  ['iver', []],
  ['softly', []],
  ['.*', []],
])('searching for %j', (query, titles) => {
  expect(searchSongs(songs, query).map(({ title }) => title)).toEqual(titles);
});

test('leading punctuation does not count in sorting', () => {
  const titles = ['?', '9 to 5', 'Angel', '(I Love You) For', '’Round Midnight', '¡Viva!'];
  const unsorted = titles.toReversed().map((title) => newSong('s', 0, { kind: 'pdf', title }));
  expect(sortByTitle(unsorted).map(({ title }) => title)).toEqual(titles);
});
