import { describe, expect, it } from 'vitest';
import { distance } from '../geometry';
import { type Mark, pointsOf } from '../ink/mark';
import { SYMBOL_NAMES } from '../ink/symbols';
import { newPage } from '../library/page';
import { inPixels, perspectiveOf, projected, type Quad, WHOLE_PHOTO } from './quad';
import { cornersWithin, marksBetween, withVersion } from './straightening';

const corners: Quad = [
  { x: 0.25, y: 0.1 },
  { x: 0.8, y: 0.2 },
  { x: 0.85, y: 0.9 },
  { x: 0.1, y: 0.8 },
];
const [taken, flat] = [{ file: 'taken.jpg' }, { file: 'flat.jpg', corners }];
const ON_PAGE = [
  { x: 0.3, y: 0.4 },
  { x: 0.4, y: 0.4 },
];
const common = {
  id: 'a',
  color: 'red',
  width: 0.02,
  points: ON_PAGE.map((point) => projected(perspectiveOf(corners), point)).flatMap(({ x, y }) => [
    x,
    y,
  ]),
} as const;
const stroke: Mark = { ...common, kind: 'stroke' };

function expectOnPage([mark]: readonly Mark[], places = ON_PAGE) {
  const errors = pointsOf(mark).map((point, index) => distance(point, places[index]));
  expect(Math.max(...errors)).toBeLessThan(1e-4);
}

describe('straightening a stored photo', () => {
  it.each<[string, Mark]>([
    ['a stroke', stroke],
    ['a highlight', { ...stroke, highlight: true }],
    ['a symbol', { ...common, kind: 'symbol', symbol: SYMBOL_NAMES[0] }],
    ['a text', { ...common, kind: 'text', text: 'rit.' }],
  ])('keeps %s on its notes, and enlarges it with them', (_, mark) => {
    const moved = marksBetween([mark], taken, flat);
    expectOnPage(moved);
    expect(moved).toEqual([{ ...mark, points: moved[0].points, width: expect.closeTo(0.03, 2) }]);
  });

  it('follows a page that is straightened twice', () => {
    const half = inPixels(WHOLE_PHOTO, { width: 0.5, height: 0.5 });
    const again = { file: 'again.jpg', corners: cornersWithin(flat, half) };
    const doubled = ON_PAGE.map(({ x, y }) => ({ x: 2 * x, y: 2 * y }));
    expectOnPage(marksBetween([stroke], taken, again), doubled);
    expectOnPage(marksBetween(marksBetween([stroke], taken, flat), flat, again), doubled);
  });

  it('brings a mark on the table to the edge of the page', () => {
    const [mark] = marksBetween([{ ...stroke, points: [0.02, 0.5, 0.05, 0.5] }], taken, flat);
    expect(pointsOf(mark)[0].x).toBeCloseTo(0);
  });

  it('leaves the marks of a photo that a PDF replaces', () => {
    expect(marksBetween([stroke], flat, { file: 'new.pdf' })).toEqual([stroke]);
  });

  it('keeps a cut between the same notes', () => {
    const page = { ...newPage('p', taken.file, 1), gutter: 0.4 };
    const narrow = { ...flat, corners: inPixels(WHOLE_PHOTO, { width: 0.8, height: 1 }) };
    expect(withVersion(page, narrow).gutter).toBeCloseTo(0.5);
  });
});
