import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { newPage, WHOLE_PAGE } from '../library/page';
import { turnedPoint } from '../pages/page-rotation';
import { shownPoint } from '../pages/score/page-marks';
import { outlineOperators, strokeOperators } from './operators';
import { PAPERS, usualPaper } from './paper';
import { framed, pagesInRange, photoOn } from './score-pages';

const pages = [1, 2, 3, 4, 5].map((number) => newPage(`p${number}`, 'a.pdf', number));
const score = { pages, playOrder: ['p1', 'p2', 'p3', 'p2', 'p5'], bookmarks: [], trim: null };

test.each([
  ['', [1, 2, 3, 2, 5]],
  ['2-4', [2, 3, 2]],
  ['5, 1', [1, 5]],
  ['4', 'None of these pages is played. The play order is 1-3, 2, 5.'],
  ['6', '“6” names page 6, but this song has 1-5.'],
])('the range "%s"', (range, expected) => {
  const result = pagesInRange(score, range);
  expect(result.wrong ?? result.pages.map(({ shownNumber }) => shownNumber)).toEqual(expected);
});

test('a viewer shows a mark where the stage does, however the page is turned and trimmed', async () => {
  const turn = fc.constantFrom(0, 90, 180, 270);
  const share = fc.integer({ min: 1, max: 5 }).map((tenths) => tenths / 10);
  const part = fc.record({ x: share, y: share, width: share, height: share });
  const point = fc.record({ x: share, y: share });
  await fc.assert(
    fc.property(turn, turn, part, point, (upright, rotation, part, mark) => {
      const original = { box: { x: 30, y: -20, width: 500, height: 700 }, upright };
      const page = framed(original, { rotation, part });
      const [a, b, c, d, e, f] = page.markMatrix;
      const [x, y] = [mark.x * page.markedSize.width, mark.y * page.markedSize.height];
      const { box } = page;
      const inBox = {
        x: (a * x + c * y + e - box.x) / box.width,
        y: 1 - (b * x + d * y + f - box.y) / box.height,
      };
      const [viewed, staged] = [
        turnedPoint(inBox, page.rotation),
        shownPoint(mark, { rotation, part }),
      ];
      expect(Math.hypot(viewed.x - staged.x, viewed.y - staged.y)).toBeLessThan(1e-9);
      expect(Math.hypot(a, b)).toBeCloseTo(1);
    }),
  );
});

test.each([
  [{ width: 1000, height: 2000 }, 0, WHOLE_PAGE, [595, 842], [96, 18]],
  [{ width: 2000, height: 1000 }, 0, WHOLE_PAGE, [842, 595], [18, 96]],
  [{ width: 2000, height: 1000 }, 90, WHOLE_PAGE, [842, 595], [18, 96]],
  [{ width: 2000, height: 1000 }, 0, { ...WHOLE_PAGE, x: 0.5, width: 0.5 }, [595, 842], [18, 141]],
])('what shows of a photo lies in the middle of the paper', (pixels, rotation, part, size, gap) => {
  const page = { rotation, part };
  const { box, paper } = framed(photoOn(PAPERS.A4, pixels, page), page);
  expect([paper.width, paper.height].map(Math.round)).toEqual(size);
  expect([box.x - paper.x, box.y - paper.y].map(Math.round)).toEqual(gap);
});

test('a symbol’s outline keeps its numbers', () => {
  expect(outlineOperators('M1 2L3 4C1 2 3 4 5 6Z')).toBe('1 2 m\n3 4 l\n1 2 3 4 5 6 c\n h\n');
});

test.each([
  ['a dot', [], '0 0 l'],
  [
    'a slight bend',
    [
      [3, 0.1],
      [6, 0],
    ],
    '90 1 l\n120 0 l',
  ],
  [
    'a curve',
    [
      [3, 6],
      [9, 0],
    ],
    '40 80 80 100 120 60 c\n180 0 l',
  ],
  [
    'a turn back',
    [
      [9, 0],
      [3, 0],
    ],
    '120 0 160 0 120 0 c\n60 0 l',
  ],
])('%s is written in twentieths of a point from its start', (_, steps, pieces) => {
  const points = [[0, 0], ...steps].map(([x, y]) => ({ x: x + 16, y }));
  expect(strokeOperators(points, 1.5)).toBe(
    `0.05 0 0 0.05 16 0 cm 1 J 1 j 30 w 0 0 m\n${pieces} S`,
  );
});

test('Letter is offered where it is sold', () => {
  expect(['en-US', 'fr-CA', 'en-GB', 'ca'].map(usualPaper)).toEqual([
    'Letter',
    'Letter',
    'A4',
    'A4',
  ]);
});
