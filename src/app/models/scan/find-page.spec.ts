import { describe, expect, it } from 'vitest';
import { findPage } from './find-page';
import {
  type Colour,
  errorOf,
  music,
  photoOf,
  pixelsOf,
  type Printing,
  SCENES,
} from './photos.fake';
import { flatSize, inverse, perspectiveOf, projected, type Quad, WHOLE_PHOTO } from './quad';

const SIZE = { width: 384, height: 512 };
const TABLE: Colour = [90, 60, 40];

const dimmed = (colour: Colour, light: number) =>
  colour.map((shade) => shade * light) as unknown as Colour;

/** A picture in which each quad holds a page. `light` is given places from 0 to 1. */
function pagesOn(
  ground: Colour,
  quads: Quad[],
  light: (x: number, y: number) => number,
  printing = music,
) {
  const maps = quads.map((quad) => inverse(perspectiveOf(quad)));
  return pixelsOf(SIZE, (column, row) => {
    const at = { x: column / SIZE.width, y: row / SIZE.height };
    const on = maps
      .map((map) => projected(map, at))
      .find(({ x, y }) => x > 0 && x < 1 && y > 0 && y < 1);
    return dimmed(on ? printing(on.x, on.y) : ground, light(at.x, at.y));
  });
}

const box = (left: number, top: number, right: number, bottom: number, lean = 0): Quad => [
  { x: left + lean, y: top },
  { x: right + lean, y: top + lean },
  { x: right, y: bottom + lean },
  { x: left, y: bottom },
];
const bright = () => 1;
const uneven = (x: number) => 0.65 + 0.2 * x;

describe('finding the page', () => {
  it.each(SCENES)('finds the corners and the proportions: %s', (scene) => {
    for (const seed of [1, 2, 3]) {
      const { pixels, corners } = photoOf(scene, seed, SIZE);
      const found = findPage(pixels) ?? WHOLE_PHOTO;
      expect(errorOf(found, corners, SIZE), `seed ${seed}`).toBeLessThan(0.02);
      const { width, height } = flatSize(found, SIZE, SIZE);
      expect(Math.abs(height / width / Math.SQRT2 - 1), `seed ${seed}`).toBeLessThan(0.04);
    }
  });

  it('lets the staves say which side is up when the page lies at a slant', () => {
    const corners = WHOLE_PHOTO.map(({ x, y }) => {
      const [u, v, angle] = [(x - 0.5) * 200, (y - 0.5) * 283, 0.9];
      const [cos, sin] = [Math.cos(angle), Math.sin(angle)];
      return {
        x: 0.5 + (u * cos - v * sin) / SIZE.width,
        y: 0.5 + (u * sin + v * cos) / SIZE.height,
      };
    }) as Quad;
    const found = findPage(pagesOn(TABLE, [corners], uneven)) ?? WHOLE_PHOTO;
    expect(errorOf(found, corners, SIZE)).toBeLessThan(0.02);
  });

  it.each<[string, (x: number, y: number) => number]>([
    ['the seams of a grey table', (x, y) => 120 - 50 * Math.sin(15 * x + 5 * y) ** 200],
    [
      'the narrow rim of a stand',
      (x, y) => (x > 0.05 && x < 0.95 && y > 0.13 && y < 0.89 ? 20 : 160),
    ],
  ])('does not take %s for music', (_, shadeAt) => {
    const corners = box(0.2, 0.15, 0.8, 0.85, 0.01);
    const toPage = inverse(perspectiveOf(corners));
    const pixels = pixelsOf(SIZE, (column, row) => {
      const at = { x: column / SIZE.width, y: row / SIZE.height };
      const { x, y } = projected(toPage, at);
      const isPage = x > 0 && x < 1 && y > 0 && y < 1;
      return isPage ? dimmed(music(x, y), 0.8) : dimmed([1, 1, 1], shadeAt(at.x, at.y));
    });
    expect(errorOf(findPage(pixels) ?? WHOLE_PHOTO, corners, SIZE)).toBeLessThan(0.02);
  });

  it('whitens the grey paper of a photo, however even its light', () => {
    expect(findPage(pagesOn(TABLE, [WHOLE_PHOTO], () => 0.9))).toBe(WHOLE_PHOTO);
  });

  const greyScan = (width: number) =>
    pixelsOf({ ...SIZE, width }, (x, y) => dimmed(music(x / width, y / SIZE.height), 0.85));
  const dark: Printing = (x, y) => (music(x, y)[0] > 128 ? [12, 12, 16] : [235, 235, 235]);
  it.each([
    ['a clean scan', pagesOn(TABLE, [WHOLE_PHOTO], bright)],
    [
      'a screenshot of a page in a viewer',
      pagesOn([60, 60, 60], [box(0.1, 0.1, 0.9, 0.9)], bright),
    ],
    ['a screenshot of light music on black', pagesOn(TABLE, [WHOLE_PHOTO], bright, dark)],
    ['a scan of A4 on grey paper', greyScan(362)],
    ['a scan of Letter on grey paper', greyScan(396)],
    ['a phone’s screenshot with a grey ground', greyScan(236)],
    ['a picture without print', pagesOn(TABLE, [], uneven)],
  ])('leaves %s as it is', (_, pixels) => {
    expect(findPage(pixels)).toBeNull();
  });

  it('keeps all of a photo that the paper fills, to even out its light', () => {
    expect(findPage(pagesOn(TABLE, [box(-0.04, -0.04, 1.02, 1.02, 0.02)], uneven))).toBe(
      WHOLE_PHOTO,
    );
  });

  const runsOff = box(0.1, 0.1, 0.88, 1.1, 0.03);
  it.each([
    ['two sheets', [box(0.03, 0.25, 0.45, 0.7, 0.02), box(0.53, 0.25, 0.95, 0.7, 0.02)], uneven],
    ['a page that runs off the photo', [runsOff], uneven],
    [
      'such a page with a hard shadow across it',
      [runsOff],
      (_: number, y: number) => (y > 0.86 ? 0.4 : 0.8),
    ],
  ])('cuts no music off %s', (_, quads, light) => {
    const toPage = inverse(perspectiveOf(findPage(pagesOn(TABLE, quads, light)) ?? WHOLE_PHOTO));
    const printed = quads.flatMap((quad) =>
      box(0.08, 0.1, 0.92, 0.865).map((point) => projected(perspectiveOf(quad), point)),
    );
    for (const point of printed) {
      const { x, y } = projected(toPage, point);
      expect(Math.max(-x, -y, x - 1, y - 1)).toBeLessThan(0);
    }
  });
});
