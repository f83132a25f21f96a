import type { Point, Rect } from '../../../models/geometry';
import type { Placement } from '../../../models/pages/page-layout';

/** The thickness of the line along each edge of a half turn, in CSS pixels. */
export const RULE_PX = 2;

/** Places a box, given in device pixels, inside the one whose corner is `origin`. */
export function boxStyle({ x, y, width, height }: Rect, origin: Point, ratio: number): string {
  const px = (value: number) => `${value / ratio}px`;
  return `width:${px(width)};height:${px(height)};translate:${px(x - origin.x)} ${px(y - origin.y)}`;
}

/** Places a strip that begins at a page's edge and covers the rest of its window. */
export function edgeStyle({ window, paper, edge }: Placement, ratio: number): string {
  if (!edge) return '';
  const inWindow = edge.y - window.y;
  const height = 2 * (edge.part === 'top' ? window.height - inWindow : inWindow);
  const strip = { ...paper, y: edge.part === 'top' ? edge.y : edge.y - height, height };
  const slant = `transform:skewY(${Math.atan(edge.slope)}rad)`;
  return `${boxStyle(strip, window, ratio)};${slant};--rule:${RULE_PX}px`;
}
