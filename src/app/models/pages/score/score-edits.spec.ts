import * as fc from 'fast-check';
import * as v from 'valibot';
import { expect, test } from 'vitest';
import { imageId, newPage, ScoreSchema } from '../../library/page';
import {
  arrangedAs,
  numberedPages,
  playedPages,
  withoutLeftOut,
  withPageIds,
} from '../../library/page-order';
import {
  leftOutPages,
  movePage,
  putBack,
  removePage,
  repeatPage,
  withAddedPages,
  withGutters,
  withRotated,
} from './score-edits';
import { orderOf, scoreWith } from './scores.fake';

const trim = { x: 0.1, y: 0.2, width: 0.8, height: 0.5 };
const cut = (score, ...ids) => withGutters(score, new Map(ids.map((id) => [id, 0.4])));
const photos = ['a', 'b', 'c'].map((id) => newPage(id, `${id}.jpg`, 1));

test.each([
  ['a repeat comes straight after its page', '', (s) => repeatPage(s, 2), '1-3, 3-9'],
  ['a moved page keeps its number', '', (s) => movePage(s, 1, 0), '2, 1, 3-9'],
  ['a cut renumbers nothing', '', (s) => removePage(s, 1), '1, 3-9'],
  ['the last page stays', '4', (s) => removePage(s, 0), '4'],
  ['a page comes back', '1-6, 3-4, 9', (s) => putBack(s, leftOutPages(s)[0]), '1-6, 3-4, 7, 9'],
  ['a cut page plays both halves', '2, 1', (s) => cut(s, 'p1', 'p2'), '3-4, 1-2'],
  ['and joined again, plays once', '2, 1', (s) => cut(cut(s, 'p1', 'p2')), '2, 1'],
  ['a half that is played alone joins', '1', (s) => cut(removePage(cut(s, 'p1'), 0)), '1'],
  ['added pages are played last', '2, 1', (s) => withAddedPages(s, [photos[0]]), '2, 1, 10'],
])('%s', (_, order, edit, expected) => {
  expect(orderOf(edit(scoreWith(9, order)))).toBe(expected);
});

test('photos without a play order are moved and deleted themselves', () => {
  const score = { ...scoreWith(0), pages: photos, bookmarks: [{ id: 'm', name: 'A', page: 'a' }] };
  expect(removePage(movePage(score, 2, 0), 1)).toEqual({
    pages: [photos[2], photos[1]],
    playOrder: null,
    bookmarks: [],
    trim: null,
  });
});

test('each half is trimmed by itself, and has an image of its own', () => {
  const [left, right, whole] = playedPages({ ...cut(scoreWith(2), 'p1'), trim });
  const near = (x, width) => ({ ...trim, x: expect.closeTo(x), width: expect.closeTo(width) });
  expect([left.part, right.part, whole.part]).toEqual([near(0.04, 0.32), near(0.46, 0.48), trim]);
  expect(new Set([left, right, scoreWith(1).pages[0]].map(imageId)).size).toBe(3);
});

test.each([
  ['rotating', (s) => withRotated(s, 'p1')],
  ['cutting', (s) => cut(s, 'p1')],
  ['adding', (s) => withAddedPages(s, [photos[0]])],
])('%s undoes a trim, which could hide music', (_, edit) => {
  expect(edit(scoreWith(2, '', { trim })).trim).toBeNull();
});

test("a tune made of a spread's half plays only that half", () => {
  const tune = arrangedAs(numberedPages(cut(scoreWith(2), 'p1', 'p2')).slice(1, 3));
  expect(tune.playOrder).toEqual(['p1/right', 'p2/left']);
  expect(tune.pages).toEqual(cut(scoreWith(2), 'p1', 'p2').pages);
});

test('after any edits, a share holds just the played pages, and shows them alike', async () => {
  const place = fc.nat(5);
  const edit = fc.oneof(
    fc.tuple(place, place).map(
      ([from, to]) =>
        (s) =>
          movePage(s, from, to),
    ),
    place.map((at) => (s) => repeatPage(s, at)),
    place.map((at) => (s) => removePage(s, at)),
    fc.subarray(['p1', 'p2', 'p5']).map((ids) => (s) => cut(s, ...ids)),
  );
  const seen = (score) => playedPages(score).map((page) => [page.shownNumber, imageId(page)]);
  await fc.assert(
    fc.property(fc.array(edit), (edits) => {
      const score = edits.reduce((before, apply) => apply(before), scoreWith(6));
      const renamed = withPageIds(withoutLeftOut(score), (id) => `new-${id}`);
      const sent = v.parse(ScoreSchema, renamed);
      expect(seen(sent)).toEqual(seen(score));
      expect(sent.pages).toHaveLength(new Set(playedPages(score).map(({ id }) => id)).size);
    }),
  );
});
