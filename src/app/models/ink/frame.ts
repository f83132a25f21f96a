// Between a mark's own units and the screen. A mark "on screen" has all its numbers in CSS pixels.
import type { Rect } from '../geometry';
import { type Mark, movedMark } from './mark';

/** Where a mark's square from 0 to 1 is on the screen. */
export type Frame = Rect;

export function rounded(value: number): number {
  return Math.round(value * 1e4) / 1e4;
}

/** A mark on screen, in the units of the frame. */
export function intoFrame<T extends Mark>(mark: T, { x, y, width, height }: Frame): T {
  const moved = movedMark(mark, (point) => ({
    x: rounded((point.x - x) / width),
    y: rounded((point.y - y) / height),
  }));
  return { ...moved, width: rounded(mark.width / width) };
}

/** The reverse of `intoFrame`. */
export function outOfFrame<T extends Mark>(mark: T, { x, y, width, height }: Frame): T {
  return movedMark(mark, (point) => ({ x: x + point.x * width, y: y + point.y * height }), width);
}
