// A block is the lines that one tall stroke holds: a box round a verse, or a bracket beside it.
import { clamp, type Point, type Rect, type Size } from '../geometry';
import { type GlyphBox, type Run, runsOf, TALLEST_RING } from './place';
import { cut, type Room } from './shape';

/** The lines of a block that stand in one column. `top` and `bottom` are the middles of lines. */
export interface Stack extends Room {
  readonly row: number;
  readonly top: number;
  readonly bottom: number;
}

// In ems.
/** How far a stroke must reach past the middle of a line to hold it. */
const HOLD = 0.15;
/** Where a block goes on in another column, the ink kept under one part and over the next. */
const AT_BREAK = { below: 0.7, above: 1.7 };

/** The lines that a stroke with these bounds holds, if it holds several. `lines` are in order. */
export function linesHeldBy(ink: Rect, lines: readonly Run[], em: number): Run[] | undefined {
  const held = lines.filter(({ y }) => y > ink.y + HOLD * em && y < ink.y + ink.height - HOLD * em);
  if (held.length < 2) return undefined;
  // A short stroke across two lines is a letter or a loose ring, unless it goes round both.
  const encloses = held.every(
    ({ left, right }) => ink.x < left + em && ink.x + ink.width > right - em,
  );
  return encloses || ink.height > TALLEST_RING * em ? held : undefined;
}

/** Cuts a block wherever it goes on in another column, or on another page. */
export function stacksOf(
  boxes: readonly GlyphBox[],
  em: number,
  columnOf: (row: number) => Room | undefined,
): Stack[] {
  const stacks: Stack[] = [];
  for (const { left, right, y, boxes: line } of runsOf(boxes, em)) {
    const [row, last] = [line[0]?.glyph.row ?? 0, stacks.at(-1)];
    const [a, b] = [last && columnOf(last.row), columnOf(row)];
    const sameColumn = a && b && a.left < b.right && b.left < a.right;
    if (last && sameColumn && y > last.bottom) {
      const sides = { left: Math.min(left, last.left), right: Math.max(right, last.right) };
      stacks[stacks.length - 1] = { ...last, ...sides, bottom: y };
    } else stacks.push({ row, left, right, top: y, bottom: y });
  }
  return stacks;
}

const flipped = ({ x, y }: Point): Point => ({ x: y, y: x });

/**
 * Lays a stroke over a block, which was `size` and is now these stacks. What was inside stretches
 * with the lines, and what was outside keeps its distance. `points` and `size` are in ems.
 */
export function overStacks(
  points: readonly Point[],
  size: Size,
  stacks: readonly Stack[],
  em: number,
): { stack: Stack; points: Point[] }[] {
  const stretched = (at: number, was: number, now: number) => {
    const inside = clamp(at, 0, was);
    return (inside / was) * now + (at - inside) * em;
  };
  const gap = (AT_BREAK.below + AT_BREAK.above) * em;
  const height = stacks.reduce((sum, { top, bottom }) => sum + bottom - top + gap, -gap);
  const upright = points.map(({ x, y }) => flipped({ x, y: stretched(y, size.height, height) }));
  let end = -gap;
  return stacks.flatMap((stack, index) => {
    const start = end + gap;
    end = start + stack.bottom - stack.top;
    const parts = cut(
      upright,
      index > 0 ? start - AT_BREAK.above * em : -Infinity,
      index < stacks.length - 1 ? end + AT_BREAK.below * em : Infinity,
    );
    return parts.map((part) => ({
      stack,
      points: part.map(flipped).map(({ x, y }) => ({
        x: stack.left + stretched(x, size.width, stack.right - stack.left),
        y: stack.top + y - start,
      })),
    }));
  });
}
