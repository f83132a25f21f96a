import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { touchOf } from './bounds';
import { smoothPath } from './drawing';
import { intoFrame } from './frame';
import { distinctMarks, pointsOf } from './mark';
import { newStroke } from './nib';
import { mayDraw } from './palm';

const at = (x, y) => ({ x, y });
const page = { x: 100, y: 50, width: 800, height: 1000 };
const nib = { color: 'red', width: 'medium' };
const stroke = (...points) => intoFrame(newStroke('s', nib, points), page);
const erases = (...args) => touchOf(...args) !== undefined;

test('a stroke stays on its notes at any size', async () => {
  const point = fc.tuple(fc.integer({ min: 100, max: 900 }), fc.integer({ min: 50, max: 1050 }));
  await fc.assert(
    fc.property(point, fc.integer({ min: 1, max: 4 }), ([x, y], zoom) => {
      const [drawn] = pointsOf(stroke(at(x, y)), { width: 800 * zoom, height: 1000 * zoom });
      expect(Math.hypot(drawn.x - (x - 100) * zoom, drawn.y - (y - 50) * zoom)).toBeLessThan(0.3);
    }),
  );
});

test.each([
  ['a tap', [at(1, 2)], 'M1 2l0.001 0'],
  ['a curve', [at(0, 0), at(4, 0), at(4, 4), at(8, 4)], 'M0 0Q4 0 4 2Q4 4 6 4L8 4l0.001 0'],
])('the path of %s', (_, points, path) => expect(smoothPath(points)).toBe(path));

test.each([
  ['a touch between two samples', at(400, 305), at(400, 305), true],
  ['a fast swipe across', at(400, 100), at(400, 600), true],
  ['a near miss', at(400, 315), at(500, 315), false],
  ['past the end', at(620, 200), at(620, 400), false],
])('the eraser and %s', (_, from, to, hit) => {
  expect(erases(from, to, stroke(at(200, 300), at(600, 300)), page)).toBe(hit);
});

test('the eraser takes a dot, but not a ring that it is inside', () => {
  expect(erases(at(303, 303), at(303, 303), stroke(at(300, 300)), page)).toBe(true);
  const ring = stroke(at(200, 200), at(400, 200), at(400, 400), at(200, 400), at(200, 200));
  expect(erases(at(300, 300), at(310, 310), ring, page)).toBe(false);
});

test.each([
  ['pen', 1, true, true],
  ['mouse', 1, true, true],
  ['touch', 20, false, true],
  ['touch', 20, true, false],
  ['touch', 90, false, false],
])('a %s %i px wide, stylus seen: %s', (pointerType, width, seen, draws) => {
  expect(mayDraw({ pointerType, width, height: width }, seen)).toBe(draws);
});

test.each([
  ['a fingertip', 42, true],
  ['a flat finger', 84, true],
  ['a palm', 146, false],
])('on iOS, %s is %i px wide', (_, width, draws) => {
  expect(mayDraw({ pointerType: 'touch', width, height: width }, false, 2)).toBe(draws);
});

test('joined ink keeps the first of two strokes with one id, and never outgrows what can be read', () => {
  const [own, theirs] = [stroke(at(0, 0)), stroke(at(9, 9))];
  expect(distinctMarks([own, theirs])).toEqual([own]);
  const flood = Array.from({ length: 1e5 }, (_, i) => ({ ...theirs, id: `${i}` }));
  expect(distinctMarks(flood)).toHaveLength(1e5);
  expect(() => distinctMarks([own, ...flood])).toThrow('too many');
});
