import * as fc from 'fast-check';
import * as v from 'valibot';
import { expect, test } from 'vitest';
import { shownMarks } from '../pages/score/page-marks';
import { keptOn, markBounds, touchOf } from './bounds';
import { drawingOf, drawingsOf } from './drawing';
import { intoFrame } from './frame';
import { MarkSchema, pointsOf, UNIT } from './mark';
import { newStroke, newSymbol, newText, retyped } from './nib';
import { OUTLINES } from './symbol-outlines';
import { SYMBOL_NAMES } from './symbols';

const PAGE = { x: 0, y: 0, width: 800, height: 1000 };
const NIB = { color: 'red', width: 'medium' };
const AT = { x: 200, y: 300 };
const symbol = (name, nib = NIB) => newSymbol('s', nib, name, AT, 20);
const text = (at = AT, ems = 3) => retyped(newText('t', NIB, at, 20), 'watch', ems);
const through = ([a, b, c, d, e, f], x, y) => ({ x: a * x + c * y + e, y: b * x + d * y + f });
const near = ({ x, y }) => ({ x: expect.closeTo(x, 0), y: expect.closeTo(y, 0) });

test('every symbol is drawn where it was put, and inside its bounds, however the page is turned', async () => {
  const turns = fc.constantFrom(
    [0, { x: 200, y: 300 }],
    [90, { x: 700, y: 200 }],
    [180, { x: 600, y: 700 }],
    [270, { x: 300, y: 600 }],
  );
  await fc.assert(
    fc.property(fc.constantFrom(...SYMBOL_NAMES), turns, (name, [rotation, middle]) => {
      const size = rotation % 180 ? { width: 1000, height: 800 } : PAGE;
      const stored = v.parse(MarkSchema, intoFrame(symbol(name), PAGE));
      const [shown] = shownMarks([stored], { rotation }, size);
      const { matrix } = drawingOf(shown, size);
      const { width, height } = OUTLINES[name];
      expect(through(matrix, width / 2, height / 2)).toEqual(near(middle));
      const angle = (Math.atan2(matrix[1], matrix[0]) * 180) / Math.PI;
      expect((Math.round(angle) + 360) % 360).toBe(rotation);
      const box = markBounds(shown, size);
      for (const { x, y } of [through(matrix, 0, 0), through(matrix, width, height)]) {
        expect(x > box.x && x < box.x + box.width && y > box.y && y < box.y + box.height).toBe(
          true,
        );
      }
    }),
  );
});

test('a text grows with its page', () => {
  const drawing = drawingOf(intoFrame(text(), PAGE), { width: 1600, height: 2000 });
  expect(drawing).toMatchObject({ text: 'watch', size: 40, length: expect.closeTo(120) });
});

test.each([
  ['its last letter', { x: 258, y: 308 }, true],
  ['the line below', { x: 230, y: 325 }, false],
])('a text and a touch on %s', (_, point, hit) => {
  expect(touchOf(point, point, intoFrame(text(), PAGE), PAGE) !== undefined).toBe(hit);
});

test.each([
  ['at the edge is moved in', 3, 20],
  ['longer than the page shrinks', 79, 10],
])('a text %s', (_, ems, size) => {
  const kept = keptOn(PAGE, text({ x: 790, y: 300 }, ems));
  expect(kept.width).toBeCloseTo(size);
  expect(pointsOf(kept)[1]).toEqual(near({ x: 800 - size / 2, y: 300 }));
});

test('white is painted first, and is never the colour of a symbol', () => {
  const white = { color: 'white', width: 'thick' };
  const marks = [symbol('p', white), newStroke('w', white, [AT])];
  expect(drawingsOf(marks, UNIT).map(({ kind, colour }) => [kind, colour])).toEqual([
    ['line', '#ffffff'],
    ['fill', '#111111'],
  ]);
});

test.each([
  ['an unknown symbol', { ...symbol('p'), symbol: 'constructor' }],
  ['a symbol without its two points', { ...symbol('p'), points: [0, 0] }],
  ['an empty text', { ...text(), text: '' }],
  ['a text that is too long', { ...text(), text: 'x'.repeat(81) }],
])('%s is refused', (_, mark) => expect(v.is(MarkSchema, mark)).toBe(false));
