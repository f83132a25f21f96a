import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { numberedPages } from '../../library/page-order';
import { formatPlayOrder, parsePlayOrder } from './play-order-text';
import { scoreWith } from './scores.fake';

const pages = numberedPages(scoreWith(200));

test.each([
  ['1-6, 3-4, 9-200', '1-6, 3-4, 9-200'],
  [' 1 – 6;3—4 9 -200, ', '1-6, 3-4, 9-200'],
  ['１－３、５', '1-3, 5'],
  ['1,2,3,3', '1-3, 3'],
  ['198-', '198-200'],
  ['', '1-200'],
])('%j plays %s', (text, expected) => {
  expect(formatPlayOrder(parsePlayOrder(text, pages).pages)).toBe(expected);
});

test.each([
  ['1-6, 9-201', '“9-201” names page 201, but this song has 1-200.'],
  ['0', '“0” names page 0, but this song has 1-200.'],
  ['1, 6-3', '“6-3” runs backwards. Put the lower page first.'],
  ['1, coda', '“coda” is not a page or a range. Write it like 1-6, 3-4, 9.'],
  ['1-2-3', '“1-2-3” is not a page or a range. Write it like 1-6, 3-4, 9.'],
  ['1.5', '“1.5” is not a page or a range. Write it like 1-6, 3-4, 9.'],
])('%j is refused', (text, message) => {
  expect(parsePlayOrder(text, pages).wrong).toBe(message);
});

test('an order of over 10,000 pages is refused', () => {
  expect(parsePlayOrder('1-200,'.repeat(1e5), pages).wrong).toMatch(/past 10,000 pages/);
});

test('any order reads back as it was written', async () => {
  const orders = fc.array(fc.constantFrom(...pages.slice(0, 6)), { minLength: 1 });
  await fc.assert(
    fc.property(orders, (order) => {
      expect(parsePlayOrder(formatPlayOrder(order), pages).pages).toEqual(order);
    }),
  );
});
