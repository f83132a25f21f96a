import { expect, test } from 'vitest';
import { newPage } from '../../library/page';
import { inPixels, WHOLE_PHOTO } from '../../scan/quad';
import { marksBetween } from '../../scan/straightening';
import { lossBy, replaced } from './replacement';
import { orderOf, scoreWith, strokeAt } from './scores.fake';

const edition = (count, offset) => ({
  pages: Array.from({ length: count }, (_, i) => newPage(`n${i + 1}`, 'new.pdf', i + 1)),
  offset,
});
const bookmarks = [{ id: 'b', name: 'Overture', page: 'p1' }];
const marks = new Map(['p1', 'p2', 'p6'].map((id) => [id, [strokeAt(id, 0.2, 0.1)]]));
/** For each marked page of the new file, its number and where its marks are. */
const placed = ({ score, marks }) =>
  score.pages.flatMap(({ id, number }) =>
    (marks.get(id) ?? []).map(({ points }) => [number, ...points.map((at) => +at.toFixed(3))]),
  );

test('behind two new pages, the order, bookmarks, marks and ids follow their music', () => {
  const old = scoreWith(6, '1-2, 2, 5-6', {
    bookmarks,
    trim: { x: 0, y: 0, width: 0.5, height: 1 },
  });
  const result = replaced(old, marks, edition(9, 2));
  expect(orderOf(result.score)).toBe('1-4, 4, 7-9');
  expect(result.score).toMatchObject({ bookmarks, trim: null });
  expect(result.score.pages.map(({ id }) => id).join()).toBe('n1,n2,p1,p2,p3,p4,p5,p6,n9');
  expect(placed(result)).toEqual([3, 4, 8].map((number) => [number, 0.2, 0.1]));
});

test.each([
  [6, 0, /^$/],
  [5, 0, /deletes your marks on page 6\./],
  [3, -2, /your marks on pages 1–2 and 6, and the bookmark “Overture”\./],
])('with %i new pages and an offset of %i, what is lost is named', (count, offset, message) => {
  expect(lossBy(scoreWith(6, '', { bookmarks }), marks, edition(count, offset))).toMatch(message);
});

test('marks of a rotated page land where they were seen', () => {
  const old = scoreWith(1, '', { pages: [{ ...newPage('p1', 'old.pdf', 1), rotation: 90 }] });
  expect(placed(replaced(old, marks, edition(1, 0)))).toEqual([[1, 0.9, 0.2]]);
});

const cornersAt = (share) => inPixels(WHOLE_PHOTO, { width: share, height: share });
test.each([{}, { corners: cornersAt(0.9) }])(
  'on a new photo, marks keep their place on other devices too: %#',
  (straightened) => {
    const old = { ...newPage('p1', 'old.jpg', 1), ...straightened };
    const pages = [{ ...newPage('n1', 'new.jpg', 1), corners: cornersAt(0.5) }];
    const result = replaced(scoreWith(1, '', { pages: [old] }), marks, { pages, offset: 0 });
    expect(placed(result)).toEqual([[1, 0.2, 0.1]]);
    const elsewhere = [{ ...strokeAt('theirs', 0.2, 0.1), color: 'red' }];
    expect(marksBetween(elsewhere, old, result.score.pages[0])).toEqual(elsewhere);
  },
);

test('the marks of a cut spread go to two single pages, each once', () => {
  const old = scoreWith(1, '', { pages: [{ ...newPage('p1', 'old.pdf', 1), gutter: 0.5 }] });
  const strokes = [0.25, 0.5, 0.75].map((x) => strokeAt(`${x}`, x, 0.1));
  expect(placed(replaced(old, new Map([['p1', strokes]]), edition(2, 0)))).toEqual([
    [1, 0.5, 0.1],
    [1, 1, 0.1],
    [2, 0.5, 0.1],
  ]);
});

test('a mark that starts at the gutter goes with the half that it lies on', () => {
  const old = scoreWith(1, '', { pages: [{ ...newPage('p1', 'old.pdf', 1), gutter: 0.5 }] });
  const line = { ...strokeAt('line', 0, 0), points: [0.5, 0.1, 0.9, 0.1] };
  expect(placed(replaced(old, new Map([['p1', [line]]]), edition(2, 0)))).toEqual([
    [2, 0, 0.1, 0.8, 0.1],
  ]);
});
