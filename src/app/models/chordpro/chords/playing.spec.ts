import { expect, test } from 'vitest';
import { parseChart } from '../parse';
import { keyLabel, playedKey, playing } from './playing';
import { sheet } from '../sheet.fake';

const plain = { key: '', transposeSteps: 0, accidentalPref: 'key', capo: null };
const IN_G = '\n[G] [C] [D] [Em]';

test.each([
  ['Em', 'F#m'],
  ['G major', 'A major'],
  ['a minor', 'B minor'],
  ['C# minor', 'Eb minor'],
  ['B flat', 'C'],
  ['Es-Dur', 'F-Dur'],
  ['h-Moll', 'c#-Moll'],
  ['D dorian', 'E dorian'],
  ['Si bémol majeur', 'Do majeur'],
  ['Any', 'Any +2'],
  ['', '+2'],
])('the key %j up a tone is %j', (key, expected) => {
  expect(playing({ ...plain, key, transposeSteps: 2 }).key).toBe(expected);
});

test.each([
  ['the key that is heard', '{key: Bb}{capo: 3}', {}, 'Bb', 'capo 3 (G shapes)', '[G] [C]'],
  ['the key of its shapes', '{key: G}{capo: 3}', {}, 'Bb', 'capo 3 (G shapes)', '[G] [C]'],
  ['a near key', '{key: C}{capo: 5}', {}, 'C', 'capo 5 (G shapes)', '[G] [C]'],
  [
    'a capo and Sharps',
    '{key: G}{capo: 3}',
    { accidentalPref: 'sharp' },
    'Bb',
    'capo 3 (G shapes)',
    '[G] [C]',
  ],
  ['its capo taken off', '{key: Bb}{capo: 3}', { capo: 0 }, 'Bb', '', '[Bb] [Eb]'],
  ['its capo moved', '{key: G}{capo: 3}', { capo: 1 }, 'Bb', 'capo 1 (A shapes)', '[A] [D]'],
  ["the player's capo", '{key: G}', { capo: 5 }, 'G', 'capo 5 (D shapes)', '[D] [G]'],
  [
    'steps and a capo',
    '{key: G}',
    { transposeSteps: 3, capo: 3 },
    'Bb',
    'capo 3 (G shapes)',
    '[G] [C]',
  ],
  [
    'steps over its capo',
    '{key: Bb}{capo: 3}',
    { transposeSteps: 2 },
    'C',
    'capo 3 (A shapes)',
    '[A] [D]',
  ],
  [
    'its key named in a comment',
    '{key: A}\n{c: In %{key}}\n{capo: 2}',
    {},
    'A',
    'capo 2 (G shapes)',
    '[G] [C]',
  ],
  ['a comment before its transposition', '{key: G}{c: [G]}{transpose: 2}', {}, 'A', '', '[A] [D]'],
  ['a start on its fifth', '{key: G}{capo: 5}\n[D]', {}, 'C', 'capo 5 (G shapes)', '[G] [C]'],
  ['a start on its fourth', '{key: G}{capo: 7}\n[C]', {}, 'D', 'capo 7 (G shapes)', '[G] [C]'],
  ['no key', '{capo: III}', {}, 'Bb?', 'capo 3', '[G] [C]'],
  ['a key in its field', '{key: D}', { key: 'G', transposeSteps: 1 }, 'Ab', '', '[Ab] [Db]'],
  ['a transposition at its start', '{key: G}{transpose: -2}', {}, 'F', '', '[F] [Bb]'],
  ['a later transposition', '{key: G}[G]\n{transpose: -2}', {}, 'G', '', '[F] [Bb]'],
  ['a later capo', '{key: G}[G]\n{capo: 1}', {}, 'G', '', '[G] [C]'],
])('a chart with %s', (_, head, chosen, key, capoLabel, chords) => {
  const choice = { ...plain, ...chosen };
  const { tonality } = parseChart(head + IN_G);
  expect(playing(choice, tonality)).toMatchObject({ key, capoLabel });
  expect(playedKey(choice, tonality)).toBe(key);
  expect(sheet(head + IN_G, choice).at(-1)).toContain(`chords ${chords}`);
});

test.each([
  [null, 'Capo 3'],
  [1, 'Capo 1'],
  [0, 'No capo'],
])("with the player's capo at %j, the chart's own says %s", (capo, label) => {
  expect(sheet(`{capo: 3}${IN_G}`, { capo })[0]).toBe(`label <${label}>`);
});

test.each([
  ['that is heard', 'Bb', 'C', 'D'],
  ['of its shapes', 'G', 'A', 'Db'],
])('in a chart that names the key %s, a later key does too', (_, first, later, label) => {
  const text = `{key: ${first}}{capo: 3}${IN_G}\n{key: ${later}}\n[A]`;
  expect(sheet(text, { capo: 1 })).toContain(`label Key [${label}]`);
});

test.each([
  ['[C] [G] [Am] [F] [C]', 'C?'],
  ['[Am] [F] [C] [E7] [Am]', 'Am?'],
  ['[F] [G] [C] [Am] [Dm] [G7] [C]', 'C?'],
  ['[Sol] [Do] [Re7] [Sol]', 'Sol?'],
  ['[fis] [h] [Cis7] [fis]', 'Fism?'],
  ['[G] [C] [G]\n{transpose: 2}\n[D] [A] [D] [A] [D]', 'G?'],
  ['{key: D}\n[G] [C] [G]', 'D'],
  ['only words', ''],
])('the key of %j is shown as %j', (text, key) => {
  const { tonality } = parseChart(text);
  expect([playedKey(plain, tonality), playing(plain, tonality).key]).toEqual([key, key]);
});

test.each([
  ['concert', { key: 'D' }, 'D'],
  ['b-flat', { key: 'D' }, 'D (you: E)'],
  ['e-flat', { key: 'Cm' }, 'Cm (you: Am)'],
  ['f', { key: 'Eb', accidentalPref: 'sharp' }, 'Eb (you: Bb)'],
  ['b-flat', { key: 'D', transposeSteps: -2, capo: 3 }, 'C (you: D)'],
  ['numbers', { key: 'D' }, 'D'],
  ['b-flat', {}, ''],
])('someone who reads %s sees a score with %j in %j', (reading, chosen, label) => {
  expect(keyLabel(playing({ ...plain, ...chosen, reading }))).toBe(label);
});
