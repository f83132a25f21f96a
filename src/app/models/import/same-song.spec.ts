import { expect, test } from 'vitest';
import { hasMusicOf } from './same-song';

const pdf = (file, ...numbers) => ({
  kind: 'pdf',
  chart: null,
  pages: numbers.map((number) => ({ file, number })),
});
const photos = (...files) => ({
  kind: 'image',
  chart: null,
  pages: files.map((file) => ({ file })),
});

test.each([
  ['the book, reordered', pdf('old', 3, 1, 2), pdf('new', 1, 2, 3), true],
  ['a tune of the book', pdf('old', 2), pdf('new', 1, 2, 3), false],
  ['the book of a tune', pdf('old', 1, 2, 3), pdf('new', 2), false],
  ['another file', pdf('other', 1), pdf('new', 1), false],
  ['a photo among others', photos('other', 'old'), photos('new'), true],
  ['one of two photos', photos('old'), photos('new', 'fresh'), false],
])('holding %s', (_, held, song, expected) => {
  expect(hasMusicOf(held, song, (file) => (file === 'new' ? ['old'] : []))).toBe(expected);
});
