// Four corners, and the perspective that takes a flat page to them.
import { distance, type Point, shrunkToFit, type Size } from '../geometry';

/** A page's top left, top right, bottom right and bottom left. They may lie outside the photo. */
export type Quad = [Point, Point, Point, Point];

export const WHOLE_PHOTO: Quad = [
  { x: 0, y: 0 },
  { x: 1, y: 0 },
  { x: 1, y: 1 },
  { x: 0, y: 1 },
];

/** Takes (x, y) to ((ax + by + c) / w, (dx + ey + f) / w), where w is gx + hy + i. */
export type Perspective = Readonly<
  Record<'a' | 'b' | 'c' | 'd' | 'e' | 'f' | 'g' | 'h' | 'i', number>
>;

/** A phone's main lens, as a share of the photo's diagonal. */
const FOCAL_LENGTH = 0.7;
/** The least turn at a corner that can be dragged, as twice the area that it spans in the photo. */
const LEAST_TURN = 0.01;

export function mapQuad(quad: Quad, change: (corner: Point, index: number) => Point): Quad {
  return quad.map(change) as Quad;
}

/** From shares of a picture's width and height to its pixels. */
export function inPixels(quad: Quad, { width, height }: Size): Quad {
  return mapQuad(quad, ({ x, y }) => ({ x: x * width, y: y * height }));
}

export function sidesOf([a, b, c, d]: Quad): [Point, Point][] {
  return [
    [a, b],
    [b, c],
    [c, d],
    [d, a],
  ];
}

/** The same shape, starting from its next corner. */
export function turned([a, b, c, d]: Quad): Quad {
  return [b, c, d, a];
}

/** Positive if the way from a through b to c turns clockwise on the screen. */
export function turn(a: Point, b: Point, c: Point): number {
  return (b.x - a.x) * (c.y - a.y) - (b.y - a.y) * (c.x - a.x);
}

export function areaOf([a, b, c, d]: Quad): number {
  return (turn(a, b, c) + turn(a, c, d)) / 2;
}

/** Whether it is clockwise and has no dent, as any picture of a page is. */
export function isConvex([a, b, c, d]: Quad, least = 0): boolean {
  return Math.min(turn(a, b, c), turn(b, c, d), turn(c, d, a), turn(d, a, b)) > least;
}

/** Moves one corner, unless that would fold the page over or flatten it. */
export function withCorner(quad: Quad, index: number, to: Point): Quad {
  const moved = mapQuad(quad, (corner, at) => (at === index ? to : corner));
  return isConvex(moved, LEAST_TURN) ? moved : quad;
}

/** From 0 to 1 across and down the flat page, to the place between these corners. */
export function perspectiveOf([p, q, r, s]: Quad): Perspective {
  const [sumX, sumY] = [p.x - q.x + r.x - s.x, p.y - q.y + r.y - s.y];
  const span = turn(r, q, s);
  const g = (sumX * (s.y - r.y) - sumY * (s.x - r.x)) / span;
  const h = (sumY * (q.x - r.x) - sumX * (q.y - r.y)) / span;
  const [a, b] = [q.x - p.x + g * q.x, s.x - p.x + h * s.x];
  const [d, e] = [q.y - p.y + g * q.y, s.y - p.y + h * s.y];
  return { a, b, c: p.x, d, e, f: p.y, g, h, i: 1 };
}

export function inverse({ a, b, c, d, e, f, g, h, i }: Perspective): Perspective {
  // prettier-ignore
  return {
    a: e * i - f * h, b: c * h - b * i, c: b * f - c * e,
    d: f * g - d * i, e: a * i - c * g, f: c * d - a * f,
    g: d * h - e * g, h: b * g - a * h, i: a * e - b * d,
  };
}

export function projected({ a, b, c, d, e, f, g, h, i }: Perspective, { x, y }: Point): Point {
  const w = g * x + h * y + i;
  return { x: (a * x + b * y + c) / w, y: (d * x + e * y + f) / w };
}

/**
 * The size of the flat page, with as much detail as the photo has, up to the box. A page that leans
 * away looks shorter than it is, so its proportions come from the depth that its corners imply.
 */
export function flatSize(corners: Quad, photo: Size, box: Size): Size {
  const quad = inPixels(corners, photo);
  const centred = mapQuad(quad, ({ x, y }) => ({
    x: x - photo.width / 2,
    y: y - photo.height / 2,
  }));
  const { a, b, d, e, g, h } = perspectiveOf(centred);
  const focal = FOCAL_LENGTH * Math.hypot(photo.width, photo.height);
  const ratio = Math.hypot(a, d, g * focal) / Math.hypot(b, e, h * focal);
  const [top = 0, right = 0, bottom = 0, left = 0] = sidesOf(quad).map((side) => distance(...side));
  const height = Math.max(left, right, top / ratio, bottom / ratio);
  return shrunkToFit({ width: height * ratio, height }, box);
}
