import { expect, test } from 'vitest';
import { gutterOf, printedBox } from './content';

/** Staff lines between each pair of edges, from y = 60 to 300. */
function pageOf(width, height, staves, shadowAt = -99) {
  const data = new Uint8ClampedArray(width * height * 4).fill(255);
  for (let i = 0; i < width * height; i++) {
    const [x, y] = [i % width, Math.floor(i / width)];
    const line = y >= 60 && y <= 300 && y % 6 === 0 && staves.some(([a, b]) => x >= a && x < b);
    const dust = (i * 7919) % 2003 === 0;
    if (line || dust || Math.abs(x - shadowAt) < 8) data.fill(40, i * 4, i * 4 + 3);
  }
  return { width, height, data };
}

test('the box holds the print, and neither dust nor a shadow at the edge', () => {
  const { x, y, width, height } = printedBox(pageOf(400, 500, [[80, 300]], 0));
  const pixels = [x * 400, y * 500, width * 400, height * 500];
  expect(pixels).toEqual([80, 60, 220, 241].map((at) => expect.closeTo(at, -0.6)));
  expect(printedBox(pageOf(400, 500, []))).toBeNull();
});

test.each([
  [
    'in the middle',
    [
      [20, 280],
      [320, 580],
    ],
    undefined,
    0.5,
  ],
  [
    'under a shadow',
    [
      [20, 270],
      [330, 580],
    ],
    300,
    0.5,
  ],
  [
    'off the middle',
    [
      [20, 320],
      [340, 580],
    ],
    undefined,
    0.55,
  ],
  ['beside a blank page', [[20, 270]], undefined, 0.5],
  ['nowhere if staves cross it', [[20, 580]], undefined, null],
])('the gutter is %s', (_, staves, shadowAt, expected) => {
  const gutter = gutterOf(pageOf(600, 420, staves, shadowAt));
  expect(gutter).toEqual(expected && expect.closeTo(expected, 2));
});

test('an upright page has no gutter', () => {
  expect(
    gutterOf(
      pageOf(400, 500, [
        [20, 180],
        [220, 380],
      ]),
    ),
  ).toBeNull();
});
