import { expect, test } from 'vitest';
import { reduceRow } from './one-bit-scan';

// Ten pixels wide, so each row ends in six bits of padding.
const rows = ['0000111100', '0001111101', '0111111111'];
const bytes = (row) =>
  [row.slice(0, 8), row.slice(8).padEnd(8, '0')].map((bits) => parseInt(bits, 2));
const scan = { width: 10, height: 3, data: new Uint8Array(rows.flatMap(bytes)) };

test.each([
  [2, 0, [0, 64, 255, 255, 64]],
  [2, 1, [191, 255, 255, 255, 255]],
  [3, 0, [57, 227, 198, 227]],
])('reduced by %i, row %i', (factor, y, greys) => {
  const rgba = new Uint8ClampedArray(greys.length * 4);
  reduceRow(scan, factor, y, rgba);
  expect([...rgba]).toEqual(greys.flatMap((grey) => [grey, grey, grey, 255]));
});
