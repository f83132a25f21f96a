import type { Point, Size } from '../geometry';
import type { Page } from '../library/page';

export type Rotation = Page['rotation'];

export function turnedSize({ width, height }: Size, rotation: Rotation): Size {
  return rotation % 180 === 0 ? { width, height } : { width: height, height: width };
}

/** Where a point of the square from 0 to 1 goes when the square is turned clockwise. */
export function turnedPoint({ x, y }: Point, degrees: number): Point {
  return degrees === 0 ? { x, y } : turnedPoint({ x: 1 - y, y: x }, degrees - 90);
}
