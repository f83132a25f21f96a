import { expect, test } from 'vitest';
import { playedPages } from '../../library/page-order';
import { pagesAround } from '../preparation';
import {
  listedBookmarks,
  pagesCaption,
  placeOfNumber,
  reopensInPlace,
  withBookmark,
} from './finding-pages';
import { scoreWith } from './scores.fake';

const score = scoreWith(20, '1-6, 3-4, 9-20');

test.each([
  ['3', 2],
  [' 9 ', 8],
  ['7', 'Page 7 is left out of the play order.'],
  ['21', 'Type a number from 1 to 20.'],
  ['x', 'Type a number from 1 to 20.'],
])('going to page %j', (typed, expected) => {
  expect(placeOfNumber(score, typed)).toBe(expected);
});

test.each([
  [[8], 'Page 9'],
  [[6, 7], 'Pages 3–4'],
  [[5, 6], 'Pages 6, 3'],
])('the places %j are called %s', (places, text) => {
  expect(pagesCaption(score, places)).toEqual({ text, of: 20 });
});

test('only a song of more than ten pages reopens in place', () => {
  expect([scoreWith(10), scoreWith(11)].map(reopensInPlace)).toEqual([false, true]);
});

test("bookmarks lead to a page's first playing, and the PDF's own follow the player's", () => {
  const all = playedPages(scoreWith(20));
  const marked = [
    ['a', ' Finale ', all[9]],
    ['b', '', all[2]],
    ['c', 'Cut', all[6]],
  ].reduce((before, bookmark) => withBookmark(before, ...bookmark), score);
  const outline = [1, 8, 99].map((page) => ({ title: `No. ${page}`, page, depth: 0 }));
  expect(listedBookmarks(marked, outline).map(({ name, place }) => [name, place])).toEqual([
    ['Page 3', 2],
    ['Cut', undefined],
    ['Finale', 9],
    ['No. 1', 0],
  ]);
});

test('bookmarked pages are prepared just after the next few', () => {
  const pages = [...'abcdefghijklmn'];
  expect(pagesAround(pages, 2, ['n', 'a']).join('')).toBe('cdefghijnaklmnba');
});
