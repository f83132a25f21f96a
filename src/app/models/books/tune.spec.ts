import { expect, test } from 'vitest';
import { listingsOf, playedPages, rotatePage } from '../library/page-order';
import { newPage } from '../library/page';
import { levelsOf, outlinedTunes } from './outline';
import { partsOf, splitBook } from './tune';

const tunes = (...rows) => ({
  tunes: rows.map(([title, first, last = null]) => ({ source: title, title, first, last })),
  unusable: [],
});
const ranges = (list) => list.map(({ title, first, last }) => `${title} ${first}-${last}`);
const book = Array.from({ length: 10 }, (_, i) => newPage(`p${i + 1}`, 'book.pdf', i + 1));

test('a missing last page ends before the next tune in the book, or with the book', () => {
  const { parts } = partsOf(tunes(['A', 6], ['B', 1], ['C', 4], ['D', 4]), 0, 10);
  expect(ranges(parts)).toEqual(['A 6-10', 'B 1-3', 'C 4-5', 'D 4-5']);
});

test('a last page before the first means one page, and the offset moves both', () => {
  const { parts } = partsOf(tunes(['A', 2, 1], ['B', 3, 4], ['C', 5]), 2, 10);
  expect(ranges(parts)).toEqual(['A 4-4', 'B 5-6', 'C 7-10']);
});

test('tunes outside the book or without a title are named, and still end the one before', () => {
  const list = tunes(['A', 1], ['B', 2], [' ', 5], ['C', 9], ['D', 30], ['E', 31, 32]);
  const { parts, unusable } = partsOf(list, -1, 10);
  expect(ranges(parts)).toEqual(['B 1-3', 'C 8-10']);
  expect(unusable.map(({ why }) => why)).toEqual([
    'Page 0 is before the book’s first page.',
    'It has no title.',
    'Page 29 is past the book’s last page, 10.',
    'Page 31 is past the book’s last page, 10.',
  ]);
});

test('one split makes at most 20,000 pages', () => {
  const { parts, unusable } = partsOf(tunes(...Array(11).fill(['All', 1, 2000])), 0, 2000);
  expect([parts.length, unusable.length]).toEqual([10, 1]);
});

test('songs share the file, keep rotation and repeats, and get ink of their own', () => {
  const pages = rotatePage([book[0], book[1], book[0]], 'p1');
  const { parts } = partsOf(tunes(['A', 1, 3], ['B', 3, 3]), 0, 3);
  let count = 0;
  const { songs, ink } = splitBook(pages, parts, Object, () => `n${++count}`);
  expect(
    songs.map((song) =>
      playedPages(song).map(
        ({ id, file, number, rotation }) => `${id},${file},${number},${rotation}`,
      ),
    ),
  ).toEqual([['n1,book.pdf,1,90', 'n2,book.pdf,2,0', 'n1,book.pdf,1,90'], ['n3,book.pdf,1,90']]);
  expect(Object.fromEntries(ink)).toEqual({ n1: ['p1'], n2: ['p2'], n3: ['p1'] });
  expect(listingsOf(playedPages(songs[0])).map(({ repeats }) => repeats)).toEqual([
    undefined,
    undefined,
    1,
  ]);
});

const outline = [
  ['Cover', 1, 0],
  ['A', 2, 0],
  ['Alone', 2, 1],
  ['Coda', 3, 2],
  ['April', 4, 1],
  ['Ask', 5, 1],
  ['B', 6, 0],
  ['Blue', 7, 1],
].map(([title, page, depth]) => ({ title, page, depth }));

test('an outline is read at its fullest level, and a tune ends at any entry as high', () => {
  expect(levelsOf(outline)).toEqual({ depths: [0, 1, 2], fullest: 1 });
  expect(ranges(outlinedTunes(outline, 1, book).tunes)).toEqual([
    'Cover 1-1',
    'Alone 2-3',
    'April 4-4',
    'Ask 5-5',
    'Blue 7-10',
  ]);
});

test('an outline’s entries follow their pages when others have been deleted', () => {
  const { tunes, unusable } = outlinedTunes(outline, 0, book.slice(1));
  expect(ranges(tunes)).toEqual(['A 1-4', 'B 5-9']);
  expect(unusable).toMatchObject([{ title: 'Cover' }]);
});
