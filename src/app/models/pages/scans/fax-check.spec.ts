import * as fc from 'fast-check';
import { expect, test } from 'vitest';
import { isSoundFax } from './fax-check';
import { BLACK_RUNS, MODES, WHITE_RUNS } from './fax-codes';

const EOL = '000000000001';
const bytesOf = (bits) =>
  Uint8Array.from(bits.replaceAll(' ', '').match(/.{1,8}/g), (b) => parseInt(b.padEnd(8, '0'), 2));
const isSound = (bits, rows, more) =>
  isSoundFax(bytesOf(bits), rows, { K: -1, Columns: 16, ...more });

/** Four white pixels, three black and nine white: by their runs, and against an empty row. */
const [RUNS, FIRST] = ['1011 10 10100', '001 1011 10 1'];

test.each([
  ['white rows', '1 1 1', 3, {}, true],
  ['a row, the same, and one moved right', `${FIRST} 111 011 011 1`, 3, {}, true],
  ['a white row that passes the black above', `${FIRST} 0001 1`, 2, {}, true],
  ['an image that ends early and says so', `1 1 ${EOL} ${EOL}`, 9, {}, true],
  [
    'rows that start on a byte',
    `${FIRST} 000000 111 00000 111`,
    3,
    { EncodedByteAlign: true },
    true,
  ],
  ['plain runs', `${RUNS} ${RUNS}`, 2, { K: 0 }, true],
  ['plain runs with ends of line', `${EOL} ${RUNS} 000 ${EOL} ${RUNS}`, 2, { K: 0 }, true],
  ['mixed rows', `${EOL} 1 ${RUNS} ${EOL} 0 111`, 2, { K: 4 }, true],
  ['a run of over 64', '11011 1011', 1, { K: 0, Columns: 68 }, true],
  ['data that breaks off', '1 1', 9, {}, false],
  ['a code that does not exist', '1 0000001 111111', 3, {}, false],
  ['a row that is too long', '001 11011 1011 10 1 1', 3, {}, false],
  ['a change to the left of the one before', `001 1011 010 1 1 0000010 1 1`, 3, {}, false],
])('%s', (_, bits, rows, parameters, expected) => {
  expect(isSound(bits, rows, parameters)).toBe(expected);
});

test.each([
  ['white', WHITE_RUNS, 104],
  ['black', BLACK_RUNS, 104],
  ['mode', MODES, 9],
])('no %s code begins another', (_, codes, count) => {
  const starts = codes.flatMap(([code]) => codes.filter(([other]) => other.startsWith(code)));
  expect(starts).toHaveLength(count);
});

test('a page that is overwritten with noise is not sound', async () => {
  const page = bytesOf(FIRST + '111'.repeat(7000));
  const noise = fc.noBias(fc.uint8Array({ minLength: 512, maxLength: 512 }));
  const fax = { K: -1, Columns: 16 };
  expect(isSoundFax(page, 7001, fax)).toBe(true);
  await fc.assert(
    fc.property(noise, fc.nat(2000), (bytes, place) => {
      const spoilt = page.slice();
      spoilt.set(bytes, place);
      expect(isSoundFax(spoilt, 7001, fax)).toBe(false);
    }),
  );
});
