// Any mark as vectors. A canvas, a chart's SVG and a PDF all paint from this, so they agree.
import { distance, type Point, type Size } from '../geometry';
import { coversPrint, INK_COLOURS, type Inks, type Paint, paintOf } from './colours';
import { rounded } from './frame';
import { type Mark, pointsOf } from './mark';
import { OUTLINES } from './symbol-outlines';

/** As in SVG: x becomes ax + cy + e, and y becomes bx + dy + f. */
export type Matrix = readonly [a: number, b: number, c: number, d: number, e: number, f: number];

/** Paths are SVG path data, and y points down. */
export type Drawing = Paint &
  (
    | /** With round caps and joins. Draw it as one path, or a highlight would blotch. */
      {
        readonly kind: 'line';
        readonly points: readonly Point[];
        readonly path: string;
        readonly width: number;
      }
    | { readonly kind: 'fill'; readonly path: string; readonly matrix: Matrix }
    /** One line whose baseline starts at 0, 0. Fonts differ, so it is stretched to `length`. */
    | {
        readonly kind: 'text';
        readonly text: string;
        readonly size: number;
        readonly length: number;
        readonly matrix: Matrix;
      }
  );

/** The CSS font of a text mark. It is one of the system's, so a worker has it too. */
export function textFont(size: number): string {
  return `bold ${size}px Arial, Helvetica, sans-serif`;
}

/** How far the baseline is below the middle of a text, in ems. */
const BASELINE = 0.34;

/** The quadratic curves that smooth a stroke, on from its first sample. The last one is straight. */
export function curvesOf(points: readonly Point[]): { control: Point; to: Point }[] {
  return points.slice(1).map((control, i) => {
    const next = points[i + 2];
    const to = next ? { x: (control.x + next.x) / 2, y: (control.y + next.y) / 2 } : control;
    return { control, to };
  });
}

/** SVG path data that curves through every sample. With round caps, one sample makes a dot. */
export function smoothPath(points: readonly Point[]): string {
  const [first] = points;
  if (!first) return '';
  const at = ({ x, y }: Point) => `${rounded(x)} ${rounded(y)}`;
  const curves = curvesOf(points).map(({ control, to }) =>
    control === to ? `L${at(to)}` : `Q${at(control)} ${at(to)}`,
  );
  return `M${at(first)}${curves.join('')}l0.001 0`;
}

/** Scales a picture, turns it by `angle`, and puts its point `from` at `to`. */
function placing(from: Point, to: Point, angle: number, scale = 1): Matrix {
  const [cos, sin] = [Math.cos(angle) * scale, Math.sin(angle) * scale];
  const origin = { x: to.x - from.x * cos + from.y * sin, y: to.y - from.x * sin - from.y * cos };
  return [cos, sin, -sin, cos, origin.x, origin.y];
}

/** A mark on a page of this size. */
export function drawingOf(mark: Mark, size: Size, inks: Inks = INK_COLOURS): Drawing {
  const [paint, points, width] = [
    paintOf(mark, inks),
    pointsOf(mark, size),
    mark.width * size.width,
  ];
  if (mark.kind === 'stroke') {
    return {
      ...paint,
      kind: 'line',
      points,
      width,
      // Made on demand, since a PDF is written from the points.
      get path() {
        return smoothPath(points);
      },
    };
  }

  const [left = { x: 0, y: 0 }, right = left] = points;
  const angle = Math.atan2(right.y - left.y, right.x - left.x);
  if (mark.kind === 'text') {
    const length = distance(left, right);
    const matrix = placing({ x: 0, y: -BASELINE * width }, left, angle);
    return { ...paint, kind: 'text', text: mark.text, size: width, length, matrix };
  }
  const outline = OUTLINES[mark.symbol];
  const matrix = placing(
    { x: outline.width / 2, y: outline.height / 2 },
    { x: (left.x + right.x) / 2, y: (left.y + right.y) / 2 },
    angle,
    width / outline.height,
  );
  return { ...paint, kind: 'fill', path: outline.path, matrix };
}

/** A page's marks, in the order in which to paint them. */
export function drawingsOf(marks: readonly Mark[], size: Size, inks?: Inks): Drawing[] {
  const under = marks.filter(coversPrint);
  const over = marks.filter((mark) => !coversPrint(mark));
  return [...under, ...over].map((mark) => drawingOf(mark, size, inks));
}
