import { expect, test } from 'vitest';
import { parseChart } from '../chordpro/parse';
import { boundsOf } from '../geometry';
import { pointsOf } from '../ink/mark';
import { newStroke } from '../ink/nib';
import { markReader } from './anchored';
import { anchoredMark } from './anchoring';
import { carryMarks } from './carry';
import { Glyphs } from './glyphs';
import { layOut } from './lay-out';

const TEXT = 'above it all\nfirst of four\nsecond comes\nthird is here\nlast one now\nbelow it all';

/** Letters are 10 px square. Rows are `step` apart, and go on in a second column at row `turn`. */
function laidOut(text, step = 30, turn = Infinity) {
  const glyphs = new Glyphs(parseChart(text).rows);
  const corner = (row) => (row < turn ? [20, row * step] : [420, (row - turn) * step]);
  const layout = {
    glyphs,
    room: { left: 0, right: 800 },
    row: (row) => ({ left: corner(row)[0], right: corner(row)[0] + 360, em: 10 }),
    boxes: (some) =>
      some.map((glyph) => {
        const [x, y] = corner(glyph.row);
        return { glyph, left: x + glyph.offset * 10, right: x + glyph.offset * 10 + 10, y: y + 15 };
      }),
  };
  const rows = glyphs.rows.map((_, index) => {
    const [x, y] = corner(index);
    return { index, x, y, width: 360, height: step };
  });
  const read = markReader(glyphs, text);
  return {
    draw: (...points) => {
      const line = points.map(([x, y]) => ({ x, y }));
      return anchoredMark(newStroke('s', { color: 'red', width: 'medium' }, line), layout, rows);
    },
    bounds: (mark) => layOut([read(mark)], layout).map((piece) => boundsOf(pointsOf(piece.mark))),
    words: (mark) => read(mark).glyphs.reduce((all, glyph) => all + glyph.text, ''),
  };
}

const box = laidOut(TEXT).draw([10, 30], [160, 30], [160, 150], [10, 150], [10, 30]);
const near = (x, y, width, height) =>
  Object.fromEntries(
    Object.entries({ x, y, width, height }).map(([key, value]) => [key, expect.closeTo(value)]),
  );

test('a box stays as it was drawn, and stretches with its lines', () => {
  expect(laidOut(TEXT).bounds(box)).toEqual([near(10, 30, 150, 120)]);
  expect(laidOut(TEXT, 60).bounds(box)).toEqual([near(10, 60, 150, 210)]);
});

test('a box goes on in the next column', () => {
  const pieces = laidOut(TEXT, 30, 3).bounds(box);
  expect(new Set(pieces.map(({ x }) => Math.round(x)))).toEqual(new Set([10, 410]));
  expect(Math.max(...pieces.map(({ y, height }) => y + height))).toBeLessThan(90);
});

test.each([
  [
    'a bracket in the margin',
    [
      [12, 32],
      [8, 90],
      [12, 148],
    ],
    true,
  ],
  [
    'a ring round two whole lines',
    [
      [15, 38],
      [155, 38],
      [155, 72],
      [155, 80],
      [15, 80],
    ],
    true,
  ],
  [
    'a tall letter beside two lines',
    [
      [200, 43],
      [205, 77],
    ],
    false,
  ],
  [
    'a tick',
    [
      [60, 35],
      [57, 45],
    ],
    false,
  ],
])('%s holds lines or not', (_, points, holds) => {
  expect(!!laidOut(TEXT).draw(...points).anchor.block).toBe(holds);
});

test.each([
  ['its first line goes', TEXT.replace('first of four\n', ''), 'second…now'],
  ['its last line goes', TEXT.replace('last one now\n', ''), 'first…here'],
  ['a line is put inside', TEXT.replace('third', 'brand new\nthird'), 'first…now'],
  [
    'words are put at its ends',
    TEXT.replace('first', 'oh first').replace('now', 'now yes'),
    'oh…yes',
  ],
  [
    'its first line moves away',
    `${TEXT.replace('first of four\n', '')}\nfirst of four`,
    'second…now',
  ],
])('when %s, a box keeps the rest', (_, text, held) => {
  const [carried] = carryMarks([box], TEXT, text);
  expect(laidOut(text).words(carried)).toMatch(new RegExp(`^${held.replace('…', '.*')}$`));
});

test('a box goes only with all its lines', () => {
  expect(carryMarks([box], TEXT, 'above it all\nbelow it all')).toEqual([]);
});
