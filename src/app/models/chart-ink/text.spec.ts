import { expect, test } from 'vitest';
import { parseChart } from '../chordpro/parse';
import { boundsOf } from '../geometry';
import { pointsOf } from '../ink/mark';
import { newText, retyped } from '../ink/nib';
import { markReader } from './anchored';
import { anchoredMark } from './anchoring';
import { Glyphs } from './glyphs';
import { asidesFor, layOut } from './lay-out';

const TEXT = 'short one\nhere is a longer line\nlast';

/** Letters are 10 px square, and rows 30 px apart. The column starts at 20. */
function laidOut(right, { screen = right + 20, text = TEXT, aside = undefined } = {}) {
  const glyphs = new Glyphs(parseChart(text).rows);
  const layout = {
    glyphs,
    room: { left: 0, right: screen },
    aside: () => aside,
    row: () => ({ left: 20, right, em: 10 }),
    boxes: (some) =>
      some.map((glyph) => {
        const before = glyphs.rows[glyph.row].words.flat().slice(0, glyph.segment);
        const left = 20 + 10 * (before.map(({ text }) => text).join('').length + glyph.offset);
        return { glyph, left, right: left + 10, y: glyph.row * 30 + 15 };
      }),
  };
  const rows = glyphs.rows.map((_, index) => {
    return { index, x: 20, y: index * 30, width: right - 20, height: 30 };
  });
  const read = markReader(glyphs, text);
  return {
    type: (x, y, words) => {
      const empty = newText('t', { color: 'red', width: 'medium' }, { x, y }, 10);
      return anchoredMark(retyped(empty, words, words.length / 2), layout, rows);
    },
    asides: (mark) => asidesFor([read(mark)], layout),
    lines: (mark) =>
      layOut([read(mark)], layout).map(({ mark }) => ({ ...mark, ...boundsOf(pointsOf(mark)) })),
  };
}

const wide = laidOut(600);
const note = wide.type(250, 45, 'wait for the drummer here');

test('a text stays where it was put while it fits there', () => {
  expect(wide.asides(note)).toEqual([]);
  expect(wide.lines(note)).toMatchObject([{ x: 250, y: 45, width: 125 }]);
});

test('a text that would leave the screen or its column gets a line under its row', () => {
  const aside = [{ id: 't', row: 1, height: 12 }];
  expect(laidOut(300).asides(note)).toEqual(aside);
  expect(laidOut(300, { screen: 620 }).asides(note)).toEqual(aside);
  expect(laidOut(300, { aside: 60 }).lines(note)).toMatchObject([{ x: 175, y: 66, width: 125 }]);
});

test('a text that would cover its own row or the next gets a line too', () => {
  expect(wide.asides(wide.type(20, 21, 'softly'))).toHaveLength(1);
  const over = wide.type(115, 15, 'softly');
  expect(wide.asides(over)).toEqual([]);
  expect(wide.asides({ ...over, points: [1.5, 3, 4.5, 3] })).toHaveLength(1);
});

test('a text that was put on a word, or just before it, is left to cover it', () => {
  expect(wide.asides(wide.type(125, 46, 'shorter'))).toEqual([]);
  expect(wide.asides(wide.type(114, 46, 'shorter'))).toEqual([]);
});

test('a long text covers no line, even if it was put on a word and there is room', () => {
  expect(wide.asides(wide.type(25, 46, 'hold this, and watch for the cut-off'))).toHaveLength(1);
});

test.each([
  ['second time only: hold, watch Anna, then go on', ' '],
  ['二回目だけ長く伸ばしてからアンナを見て次へ進むこと', ''],
])('"%s" is wrapped in a narrow column, and not shrunk', (words, space) => {
  const mark = wide.type(250, 45, words);
  const lines = laidOut(120, { screen: 600, aside: 60 }).lines(mark);
  expect(lines.length).toBeGreaterThan(1);
  expect(lines.map(({ text }) => text).join(space)).toBe(words);
  for (const { x, width, text } of lines) {
    expect(x + width).toBeLessThanOrEqual(120);
    expect(width).toBeCloseTo(text.length * 5);
  }
  expect(laidOut(120, { screen: 600 }).asides(mark)[0].height).toBeCloseTo(lines.length * 12);
});

test('a staff of tablature is not parted', () => {
  const text = 'first\ne|--0--|\nB|--1--|\nG|--0--|\nlast';
  const mark = laidOut(600, { text }).type(200, 45, 'let it ring out');
  expect(laidOut(220, { text }).asides(mark)).toMatchObject([{ row: 3 }]);
  const onWords = laidOut(600, { text }).type(200, 15, 'let it ring out');
  expect(laidOut(220, { text }).asides(onWords)).toMatchObject([{ row: 0 }]);
});
