import * as fc from 'fast-check';
import * as v from 'valibot';
import { expect, test } from 'vitest';
import { ScoreSchema, WHOLE_PAGE } from '../../library/page';
import { numberedPages } from '../../library/page-order';
import { A4 } from '../page-layout';
import { markBoxes, SIDES, trimAround, withSide } from './margins';
import { scoreWith, strokeAt } from './scores.fake';

const box = (x, y, width, height) => ({ x, y, width, height });

test.each([
  ['no print', [], null],
  ['print up to every edge', [WHOLE_PAGE], null],
  [
    'two pages',
    [box(0.2, 0.2, 0.5, 0.3), box(0.3, 0.3, 0.5, 0.6)],
    box(0.192, 0.192, 0.616, 0.716),
  ],
  ['a mark past the edge', [box(-0.1, 0.2, 0.6, 0.3)], box(0, 0.192, 0.508, 0.316)],
  ['one dot in a corner', [box(0.99, 0.99, 0, 0)], box(0.9, 0.9, 0.1, 0.1)],
])('the trim around %s', (_, boxes, expected) => {
  expect(trimAround(boxes)).toEqual(expected);
});

test('a mark counts on the half that it is on', () => {
  const halves = numberedPages({ pages: [{ id: 'p', rotation: 0, gutter: 0.5 }] });
  const boxes = halves.map((half) => markBoxes([strokeAt('a', 0.75, 0.1)], half, A4));
  expect(boxes).toMatchObject([[], [{ x: expect.closeTo(0.5, 1), y: expect.closeTo(0.1, 1) }]]);
});

test('however its sides are dragged, a trim can be stored', async () => {
  const drag = fc.tuple(fc.constantFrom(...SIDES), fc.double({ min: -1, max: 2, noNaN: true }));
  await fc.assert(
    fc.property(fc.array(drag), (drags) => {
      const trim = drags.reduce((before, to) => withSide(before, ...to), WHOLE_PAGE);
      expect(v.is(ScoreSchema, scoreWith(1, '', { trim }))).toBe(true);
    }),
  );
});
