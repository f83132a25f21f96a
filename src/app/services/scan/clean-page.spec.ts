import { describe, expect, it } from 'vitest';
import { type Colour, music, photoOf, type Printing } from '../../models/scan/photos.fake';
import { flatSize, inPixels } from '../../models/scan/quad';
import { cleanPage } from './clean-page';

const SIZE = { width: 600, height: 800 };
const MARKS: Record<string, { y: number; thickness: number; colour: Colour }> = {
  pencil: { y: 0.16, thickness: 0.003, colour: [185, 185, 190] },
  red: { y: 0.37, thickness: 0.004, colour: [215, 50, 50] },
  highlighter: { y: 0.58, thickness: 0.025, colour: [255, 240, 110] },
};

const marked: Printing = (x, y) => {
  const mark = Object.values(MARKS).find((one) => Math.abs(y - one.y) < one.thickness / 2);
  return mark && x > 0.2 && x < 0.8 ? mark.colour : music(x, y);
};

describe.each(['shadowed', 'a corner out of frame'] as const)('a clean page: %s', (scene) => {
  const { pixels, corners } = photoOf(scene, 1, SIZE, marked);
  const size = flatSize(corners, SIZE, { width: 2500, height: 2500 });
  const { data } = cleanPage(pixels, corners, inPixels(corners, SIZE), size);
  const at = (x: number, y: number) => {
    const start = 4 * (Math.floor(y * size.height) * size.width + Math.floor(x * size.width));
    return [...data.subarray(start, start + 3)] as [number, number, number];
  };
  /** The darkest pixel within a pixel or two above and below. */
  const darkest = (x: number, y: number) =>
    [-2, -1, 0, 1, 2]
      .map((rows) => at(x, y + rows / size.height))
      .reduce((a, b) => (b[2] < a[2] ? b : a));
  const across = [0.25, 0.37, 0.49, 0.61, 0.73];

  it('has white paper, up to its corners', () => {
    const places = [0.001, 0.04, 0.96, 0.999].flatMap((x) =>
      [0.001, 0.3, 0.5, 0.7, 0.999].map((y) => at(x, y)),
    );
    expect(Math.min(...places.flat())).toBeGreaterThan(235);
  });

  it('has every staff line level and unbroken', () => {
    const lines = Array.from(
      { length: 40 },
      (_, i) => 0.1007 + 0.105 * Math.floor(i / 5) + 0.007 * (i % 5),
    );
    expect(Math.max(...lines.flatMap((y) => across.map((x) => darkest(x, y)[1])))).toBeLessThan(
      215,
    );
  });

  it('keeps pencil and colours', () => {
    for (const x of across) {
      expect(darkest(x, 0.16)[1]).toBeLessThan(225);
      const [pen, highlighter] = [darkest(x, 0.37), at(x, 0.58)];
      expect(pen[0] - pen[1]).toBeGreaterThan(100);
      expect(highlighter[1] - highlighter[2]).toBeGreaterThan(100);
    }
  });
});
