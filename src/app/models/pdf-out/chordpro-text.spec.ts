import { expect, test } from 'vitest';
import { playing } from '../chordpro/chords/playing';
import { bracketText, drawnRows } from '../chordpro/drawing';
import { parseChart } from '../chordpro/parse';
import { newSong } from '../library/song';
import { chordProText } from './chordpro-text';

const song = (choice = {}) => ({ ...newSong('s', 0, { kind: 'chordpro', title: 'T' }), ...choice });
const written = (text, choice?) => chordProText(song(choice), parseChart(text));

test.each([
  [{ transposeSteps: 2 }, '{key: A}\n\n[A]One [E]two'],
  [{ transposeSteps: 2, capo: 2 }, '{key: G}\n{capo: 2}\n\n[G]One [D]two'],
  [{ reading: 'e-flat', capo: 2 }, '{key: E}\n\n[E]One [B]two'],
  [{ reading: 'numbers' }, '{key: G}\n\n[1]One [5]two'],
  [{ reading: 'lyrics' }, '{key: G}\n\nOne two'],
])('a chart with %j', (choice, expected) => {
  expect(written('{key: G}\nG   D\nOne two', choice)).toBe(`{title: T}\n${expected}\n`);
});

test('under a capo, a change of key names the shapes as the first key does', () => {
  const text = '{key: A}\n{capo: 2}\n[G]a [C]b [D]c\n{key: B}\n[A]d';
  const keys = (choice) => written(text, choice).match(/(?<=key: )\w+/g);
  expect(keys({})).toEqual(['G', 'A']);
  expect(keys({ capo: 4 })).toEqual(['F', 'G']);
  expect(keys({ capo: 0 })).toEqual(['A', 'B']);
});

function shown(text, choice?) {
  const chart = parseChart(text);
  const { key, transposition } = playing(song(choice), chart.tonality);
  const name = (bracket) => (bracket ? `[${bracketText(bracket, transposition)}]` : '');
  const rows = drawnRows(chart, transposition).filter(({ words }) => words.length > 0);
  const said = ({ words }) =>
    words.flat().map(({ bracket, text, style }) => [name(bracket), text, style]);
  return { key, rows: rows.map((row) => [row.chorus, said(row).flat().join('')]) };
}

test.each([
  '{soc}\n[G]Sing <b>out</b>\n{eoc}\n{transpose: 2}\n{chorus}',
  '[G]One [*softly]two\n{key: A}\n[A]Three\n{c: Solo on [E]}',
  '{sog}\n| G . | D . |\n{eog}\n{sot}\ne|-3--2-|\nB|-0--3-|\n{eot}',
  'G    D\ne|-3--2-|\nB|-0--3-|\nG|-0--2-|\nD|-0--0-|',
  '{capo: 3}\n[G] [C] x2\n[G]la',
])('read again, %j shows what it was written from', (body) => {
  const [text, choice] = [`{key: G}\n${body}`, { transposeSteps: 2 }];
  expect(shown(written(text, choice))).toEqual(shown(text, choice));
});
