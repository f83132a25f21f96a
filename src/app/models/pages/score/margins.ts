// The box that Trim margins keeps. All lengths are from 0 to 1 across and down a shown page.
import { boundsOfBoxes, clamp, overlap, type Rect, type Size } from '../../geometry';
import type { Mark } from '../../ink/mark';
import { markBounds } from '../../ink/bounds';
import { LEAST_PART, WHOLE_PAGE } from '../../library/page';
import type { ShownPage } from '../../library/page-order';
import { shownMarks } from './page-marks';

export const SIDES = ['left', 'top', 'right', 'bottom'] as const;
export type Side = (typeof SIDES)[number];

/** The white that is left around the music: about two millimetres. */
const BORDER = 0.008;

const rounded = (length: number) => Math.round(length * 1000) / 1000;

export function sidesOf({ x, y, width, height }: Rect): Record<Side, number> {
  return { left: x, top: y, right: rounded(x + width), bottom: rounded(y + height) };
}

/** Moves one side of a box. It stops at the page's edge, and short of the opposite side. */
export function withSide(box: Rect, side: Side, to: number): Rect {
  const old = sidesOf(box);
  const limits = {
    left: { min: 0, max: old.right - LEAST_PART },
    top: { min: 0, max: old.bottom - LEAST_PART },
    right: { min: old.left + LEAST_PART, max: 1 },
    bottom: { min: old.top + LEAST_PART, max: 1 },
  }[side];
  const sides = { ...old, [side]: rounded(clamp(to, limits.min, limits.max)) };
  const { left, top, right, bottom } = sides;
  return { x: left, y: top, width: rounded(right - left), height: rounded(bottom - top) };
}

/** The box around each of the player's marks on an untrimmed page, which has the shape `shown`. */
export function markBoxes(marks: readonly Mark[], page: ShownPage, shown: Size): Rect[] {
  return shownMarks(marks, page, shown)
    .map((mark) => markBounds(mark, shown))
    .map(({ x, y, width, height }) => ({
      x: x / shown.width,
      y: y / shown.height,
      width: width / shown.width,
      height: height / shown.height,
    }))
    .filter((box) => overlap(box, WHOLE_PAGE));
}

/** One box that holds all of these. Null if there are none, or if it would be the whole page. */
export function trimAround(boxes: readonly Rect[]): Rect | null {
  if (boxes.length === 0) return null;
  const sides = sidesOf(boundsOfBoxes(boxes, BORDER));
  return asTrim(SIDES.reduce((box, side) => withSide(box, side, sides[side]), WHOLE_PAGE));
}

export function asTrim(box: Rect): Rect | null {
  return box.width < 1 || box.height < 1 ? box : null;
}
