import { expect, test } from 'vitest';
import { A4, endedAt, pageOverflow, panToFollow, placePage, layoutOf, widest } from './page-layout';

const upright = { width: 1640, height: 2264 };
const sideways = { width: 2360, height: 1544 };
const centred = { x: 0.5, y: 0 };
const laidOut = (stage, landscape, ...rest) =>
  layoutOf({ stage, landscape }, { upright: 'half', sideways: 'two' }, ...rest);

test.each([
  ['an upright page', A4, 3, 2360],
  ['a song of one page', A4, 1, 2360],
  ['a wide page', { width: 400, height: 210 }, 3, 2360],
])('one page sideways takes the full width: %s', (_, page, pages, width) => {
  const choices = { upright: 'half', sideways: 'one' };
  const layout = layoutOf({ stage: sideways, landscape: true }, choices, pages, 1);
  expect(layout.twoUp).toBe(false);
  expect(placePage(page, layout, 'whole', centred).paper).toMatchObject({ x: 0, width });
});

test('a half turn narrows the window to its edge and leaves the paper where it is', () => {
  const whole = placePage(A4, laidOut(upright, false, 3, 1), 'whole', centred);
  const top = endedAt(whole, 'top', { y: 1000, slope: 0 }, 3);
  const bottom = endedAt(whole, 'bottom', { y: 1200, slope: 100 / whole.paper.width }, 3);
  expect([top.paper, bottom.paper]).toEqual([whole.paper, whole.paper]);
  expect([top.window.height, bottom.window.y, bottom.window.height]).toEqual([1003, 1147, 1117]);
});

test('wide pages give up the second page as soon as zoom would cut their staves', () => {
  const phone = { width: 2532, height: 1026 };
  const wide = widest([A4, { width: 297, height: 210 }]);
  const twoUp = (zoom, page) => laidOut(phone, true, 3, zoom, page).twoUp;
  expect([twoUp(1, wide), twoUp(1.5, wide), twoUp(1.5, A4)]).toEqual([true, false, true]);
});

test.each([
  ['upright', false, 3, 1, false],
  ['sideways', true, 3, 1, true],
  ['sideways with one page', true, 1, 1, false],
  ['zoom that trims the margins', true, 3, 1.2, true],
  ['zoom that would cut the music', true, 3, 1.5, false],
])('two pages are shown: %s', (_, landscape, pages, zoom, twoUp) => {
  expect(laidOut(landscape ? sideways : upright, landscape, pages, zoom).twoUp).toBe(twoUp);
});

test.each([
  [1, 0],
  [1.5, 0.5],
  [3, 2],
])('zoom %d hides %d screens', (zoom, screens) => {
  expect(pageOverflow(A4, laidOut(upright, false, 1, zoom))).toBeCloseTo(screens);
});

test('a pinch keeps the music under the fingers', () => {
  const fingers = { x: 500, y: 1500 };
  const under = ({ x, y, width, height }) => [(fingers.x - x) / width, (fingers.y - y) / height];
  const before = placePage(A4, laidOut(upright, false, 1, 1), 'whole', centred).paper;
  const zoomed = laidOut(upright, false, 1, 2);
  const pan = panToFollow(before, fingers, fingers, zoomed, 'whole');
  const after = placePage(A4, zoomed, 'whole', pan).paper;
  expect(under(after)).toEqual(under(before).map((part) => expect.closeTo(part, 2)));
});
