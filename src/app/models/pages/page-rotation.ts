import type { Point, Rect, Size } from '../geometry';
import type { Stroke } from '../ink/stroke';
import type { Page } from '../library/page';

export type Rotation = Page['rotation'];

export function turnedSize({ width, height }: Size, rotation: Rotation): Size {
  return rotation % 180 === 0 ? { width, height } : { width: height, height: width };
}

/** Where a point of the square from 0 to 1 goes when the square is turned clockwise. */
function turned({ x, y }: Point, degrees: number): Point {
  return degrees === 0 ? { x, y } : turned({ x: 1 - y, y: x }, degrees - 90);
}

/** Stored strokes as they lie on their page once it is turned, and has the shape `shown`. */
export function turnedStrokes(
  strokes: readonly Stroke[],
  rotation: Rotation,
  shown: Size,
): readonly Stroke[] {
  if (rotation === 0) return strokes;
  return strokes.map((stroke) => ({
    ...stroke,
    width: (stroke.width * turnedSize(shown, rotation).width) / shown.width,
    points: stroke.points.flatMap((x, index, all) => {
      if (index % 2 === 1) return [];
      const point = turned({ x, y: all[index + 1] ?? 0 }, rotation);
      return [point.x, point.y];
    }),
  }));
}

/** A line drawn on a turned page, as it would have been drawn before the page was turned. */
export function unturnedLine(
  points: readonly Point[],
  paper: Rect,
  rotation: Rotation,
): { frame: Rect; points: Point[] } {
  const size = turnedSize(paper, rotation);
  return {
    frame: { x: 0, y: 0, ...size },
    points: points.map(({ x, y }) => {
      const unit = { x: (x - paper.x) / paper.width, y: (y - paper.y) / paper.height };
      const back = turned(unit, (360 - rotation) % 360);
      return { x: back.x * size.width, y: back.y * size.height };
    }),
  };
}
