import { expect, test } from 'vitest';
import { gapsOf, isBlank } from './gaps';

const [WIDTH, HEIGHT, PITCH, STAFF] = [600, 850, 100, 28];

/** Seven staves with a word under each. `paired` joins them two by two with a barline. */
function printed(x, y, paired) {
  if (x < 50 || x >= 550 || y < 100 || y >= 750) return false;
  const below = y % PITCH;
  const word = below >= 34 && below < 42 && x >= 200 && x < 230;
  const joined = paired && Math.floor(y / PITCH) % 2 === 1 && y < 700;
  return word || (below <= STAFF && below % 7 === 0) || (x < 52 && (below <= STAFF || joined));
}

function scan({ slope = 0, paper = () => 255, dust = false, table = false, paired = false }) {
  const data = new Uint8ClampedArray(WIDTH * HEIGHT * 4);
  for (let i = 0; i < WIDTH * HEIGHT; i++) {
    const [x, row] = [i % WIDTH, Math.floor(i / WIDTH)];
    const y = Math.round(row - slope * (x - WIDTH / 2));
    const outside = table && (Math.abs(x - 300 + y / 80) > 275 || y < 30 || y > 820);
    const dark = printed(x, y, paired) || (dust && (i * 7919) % 331 === 0);
    data.fill(outside ? 120 : paper(x, y) * (dark ? 0.3 : 1), i * 4, i * 4 + 4);
  }
  return { width: WIDTH, height: HEIGHT, data };
}

/** The staff above each gap that lies between two, and whether the gap clears it and its word. */
function between(gaps, slope = 0) {
  return gaps
    .filter(({ top, bottom }) => top * HEIGHT > PITCH && bottom * HEIGHT < 710)
    .map((gap) => {
      const staff = Math.floor((gap.top * HEIGHT) / PITCH);
      const stray = Math.abs(gap.slant * HEIGHT - slope * WIDTH) / 2;
      const [top, bottom] = [gap.top * HEIGHT - stray, gap.bottom * HEIGHT + stray];
      return { ...gap, staff, clear: top > staff * PITCH + 39 && bottom < (staff + 1) * PITCH + 3 };
    })
    .sort((a, b) => a.staff - b.staff);
}

test.each([
  ['a clean page', {}],
  ['grey paper', { paper: () => 150 }],
  ['uneven light', { paper: (x, y) => 240 - (x + y) / 15 }],
  ['dust', { dust: true }],
  ['a slight skew', { slope: 0.01 }],
  ['a strong skew', { slope: -0.06 }],
  ['a photo on a table', { slope: 0.03, table: true, paper: () => 210, dust: true }],
])('one gap lies under each staff and its word: %s', (_, options) => {
  const found = between(gapsOf(scan(options)), options.slope);
  expect(found.map(({ staff, clear, crossed }) => [staff, clear, crossed])).toEqual(
    [1, 2, 3, 4, 5, 6].map((staff) => [staff, true, 0]),
  );
});

test('a gap is level where a level cut fits', () => {
  const slants = (slope) => between(gapsOf(scan({ slope }))).map(({ slant }) => Math.sign(slant));
  expect([new Set(slants(0.01)), new Set(slants(-0.06))]).toEqual([new Set([0]), new Set([-1])]);
});

test('the space inside a system is crossed', () => {
  const crossed = between(gapsOf(scan({ paired: true }))).map((gap) => gap.crossed > 0);
  expect(crossed).toEqual([true, false, true, false, true, false]);
});

test('only a page with nothing on it is blank', () => {
  const white = { width: 90, height: 120, data: new Uint8ClampedArray(90 * 120 * 4).fill(255) };
  expect([white, scan({})].map((page) => isBlank(gapsOf(page)))).toEqual([true, false]);
});

test('no gap is slanted on a page that lies on its side', () => {
  // Upright staves, with stems and beams whose rows line up at some slope by chance.
  const [width, height] = [HEIGHT, WIDTH];
  const data = new Uint8ClampedArray(width * height * 4).fill(255);
  const ink = (x, y) => data.fill(0, (y * width + x) * 4, (y * width + x + 1) * 4);
  for (let staff = 60; staff < 800; staff += 60) {
    for (let y = 40; y < 560; y++) {
      for (let line = 0; line < 5; line++) ink(staff + line * 6, y);
      const note = (y + Math.round(staff / 25)) % 40 < 3 || (y * staff * 7919) % 23 === 0;
      for (let x = 0; note && x < 30; x++) ink(staff + x, y);
    }
  }
  const slants = gapsOf({ width, height, data }).map(({ slant }) => slant);
  expect(new Set(slants)).toEqual(new Set([0]));
});
