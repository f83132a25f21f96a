// The room that a mark takes, and what touches it. These hold for every kind of mark.
import {
  boundsOf,
  clamp,
  distanceBetween,
  overlap,
  type Point,
  type Rect,
  type Size,
} from '../geometry';
import type { Frame } from './frame';
import { type Mark, movedMark, pointsOf, UNIT } from './mark';

/** How near a finger or the eraser must come to a mark. */
const REACH_PX = 10;

const unitBounds = new WeakMap<Mark, Rect>();

/** A box that holds all of a mark's ink when it is drawn at this size, with a little to spare. */
export function markBounds(mark: Mark, size: Size = UNIT): Rect {
  let unit = unitBounds.get(mark);
  if (!unit) unitBounds.set(mark, (unit = boundsOf(pointsOf(mark))));
  const margin = mark.width * size.width * 0.75;
  return {
    x: unit.x * size.width - margin,
    y: unit.y * size.height - margin,
    width: unit.width * size.width + 2 * margin,
    height: unit.height * size.height + 2 * margin,
  };
}

/**
 * How near the way between two points on the screen comes to a mark's line. Undefined if it does not
 * touch the mark.
 */
export function touchOf(from: Point, to: Point, mark: Mark, frame: Frame): number | undefined {
  const local = ({ x, y }: Point) => ({ x: x - frame.x, y: y - frame.y });
  const [a, b] = [local(from), local(to)];
  if (!overlap(boundsOf([a, b], REACH_PX), markBounds(mark, frame))) return undefined;
  const gap = pointsOf(mark, frame).reduce(
    (least, point, i, all) => Math.min(least, distanceBetween(a, b, point, all[i + 1] ?? point)),
    Infinity,
  );
  return gap <= REACH_PX + (mark.width * frame.width) / 2 ? gap : undefined;
}

/** Moves a mark on screen in from beyond the paper's edges, and shrinks one that is too large. */
export function keptOn<T extends Mark>(paper: Rect, mark: T): T {
  const ink = boundsOf(pointsOf(mark), mark.kind === 'stroke' ? 0 : mark.width / 2);
  const scale = Math.min(1, paper.width / ink.width, paper.height / ink.height);
  const [width, height] = [ink.width * scale, ink.height * scale];
  const left = clamp(ink.x + (ink.width - width) / 2, paper.x, paper.x + paper.width - width);
  const top = clamp(ink.y + (ink.height - height) / 2, paper.y, paper.y + paper.height - height);
  const move = ({ x, y }: Point) => ({
    x: left + (x - ink.x) * scale,
    y: top + (y - ink.y) * scale,
  });
  return movedMark(mark, move, scale);
}
