import { expect, test } from 'vitest';
import { newPage } from '../library/page';
import { heldTunes } from './held-tunes';

const pages = (owner, numbers, file = 'book.pdf') =>
  numbers.map((n) => newPage(owner + n, file, n));
const song = (title, numbers, file?) => ({
  title,
  pages: pages(title, numbers, file),
  playOrder: null,
});
const book = song('Book', [1, 2, 3]);
const parts = [
  { title: 'Air', first: 1, last: 1 },
  { title: 'Jig', first: 1, last: 1 },
  { title: 'Reel', first: 2, last: 3 },
  { title: 'All', first: 1, last: 3 },
];

test.each([
  ['only the book', [], []],
  ['one of two tunes on a page', [song('JIG', [1])], ['Jig is JIG']],
  ['a tune that has lost a page', [song('Reel', [2])], ['Reel is Reel']],
  ['a renamed tune', [song('Fast one', [2, 3])], ['Reel may be Fast one']],
  ['the same title from another book', [song('Air', [1], 'other.pdf')], []],
])('a library with %s', (_, songs, expected) => {
  const held = [...heldTunes(book.pages, parts, [book, ...songs])];
  expect(
    held.map(([part, { title, certain }]) => `${part.title} ${certain ? 'is' : 'may be'} ${title}`),
  ).toEqual(expected);
});
