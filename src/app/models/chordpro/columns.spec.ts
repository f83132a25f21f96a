import { expect, it } from 'vitest';
import { keptTop } from './scroll';
import { fillColumns, onSpread, savesATurn } from './columns';
import { parseChart } from './parse';

it.each([
  ['between sections', 'la\nla\n\nla\nla\nla', '000111'],
  ['inside a section that no column holds', 'la\n\nla\nla\nla\nla\nla', '0000111'],
  ['never after a heading', 'la\nla\n\n{c: Slow}\nla\nla\nla\nla', '00011112'],
  ['never through a staff', 'la\nla\n{sot}\ne|-\nB|-\nG|-\n{eot}', '00111'],
])('columns break %s', (_, text, columns) => {
  const { rows } = parseChart(text);
  const places = fillColumns(
    rows,
    rows.map(() => 10),
    40,
  );
  expect(places.map(({ column }) => column).join('')).toBe(columns);
});

it('a row that is taller than the screen leaves the chart in one column', () => {
  expect(fillColumns(parseChart('la').rows, [50], 40)).toBeNull();
});

it.each([
  [1, 0, false],
  [1, 0.3, true],
  [2, 0.8, false],
  [2, 1.7, true],
])('%i spreads against an overflow of %d save a turn: %s', (spreads, overflow, saves) => {
  expect(savesATurn(spreads, overflow)).toBe(saves);
});

it('a turn from between two spreads skips neither', () => {
  expect([onSpread(0.8, 0.3, 3), onSpread(0.2, 0.7, 3)]).toEqual([0.5, 0.5]);
});

it('the lines on screen hold still while a guessed block above them is laid out', () => {
  const blocks = (first, kind) => [
    { top: 0, height: first, kind },
    { top: first, height: 1000, kind: 'block' },
  ];
  expect(keptTop(900, 500, blocks(1000, 'guess'), blocks(3000, 'block'))).toBe(2900);
  expect(keptTop(1500, 500, blocks(1000, 'guess'), blocks(3000, 'block'))).toBe(3500);
  expect(keptTop(500, 500, blocks(1000, 'block'), blocks(2000, 'block'))).toBe(1000);
});

const lines = (height, gaps = []) =>
  Array.from({ length: 40 }, (_, i) => ({
    top: i * height,
    height,
    kind: gaps.includes(i) ? 'gap' : 'line',
  }));

it.each([
  ['a sliver of the line before', 2390, lines(100), true, 1200],
  ['a blank row before it', 2300, lines(100, [23]), true, 1200],
  ['only its padding cut off', 2405, lines(100), true, 1200],
  ['its distance from the top', 2390, lines(100), false, 1190],
])('a new layout keeps the first whole line, with %s', (_, top, before, paged, expected) => {
  expect(keptTop(top, 900, before, lines(50), paged)).toBe(expected);
});
