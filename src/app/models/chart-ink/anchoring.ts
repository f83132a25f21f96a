// Decides what a new or moved mark on a chart belongs to.
import { boundsOf, type Rect } from '../geometry';
import type { SpotAnchor } from '../ink/anchor';
import { intoFrame } from '../ink/frame';
import { type Mark, pointsOf } from '../ink/mark';
import { linesHeldBy, stacksOf } from './block';
import type { Glyph } from './glyphs';
import type { ChartLayout } from './lay-out';
import { continuesNote, distanceTo, markedBy, nearestBox, runsOf } from './place';

export interface RowBox extends Rect {
  readonly index: number;
}

/** The handwritten note that was made last, and the bounds of its ink. */
export interface LastNote {
  readonly glyph: Glyph;
  readonly ink: Rect;
}

/** The least that an anchor can measure, in ems. */
const LEAST = 0.01;
/** About how wide a letter is, as a part of its size. */
const FIRST_LETTER = 0.6;

/** The rows beside the ink, in the column of the nearest one and in the chart's order. */
function rowsBeside(ink: Rect, nearest: Rect, rows: readonly RowBox[]): RowBox[] {
  return rows
    .filter(({ y, height }) => y < ink.y + ink.height && y + height > ink.y)
    .filter(({ x, width }) => x < nearest.x + nearest.width && x + width > nearest.x)
    .sort((a, b) => a.index - b.index);
}

/** A mark that is in the layout's unit, as it is stored. Undefined if the chart shows nothing. */
export function anchoredMark(
  mark: Mark,
  layout: ChartLayout,
  rows: readonly RowBox[],
  lastNote?: LastNote,
): Mark | undefined {
  const whole = boundsOf(pointsOf(mark));
  // A text belongs where its first letter is, however long it grows.
  const ink = mark.kind === 'text' ? { ...whole, width: FIRST_LETTER * mark.width } : whole;
  const near = rows.toSorted((a, b) => distanceTo(a, ink) - distanceTo(b, ink)).slice(0, 3);
  const emOf = (row = -1) => layout.row(row)?.em ?? 1;
  const stored = (first: Glyph, x: number, y: number, holds?: Omit<SpotAnchor, 'spot'>): Mark => {
    const em = emOf(first.row);
    const anchor = { spot: first.spot, ...holds };
    return { ...intoFrame(mark, { x, y, width: em, height: em }), anchor };
  };
  if (!near[0]) return undefined;
  const em = emOf(near[0].index);
  const boxes = layout.boxes(near.flatMap(({ index }) => layout.glyphs.inRow(index)));

  if (mark.kind === 'stroke') {
    const beside = rowsBeside(ink, near[0], rows).flatMap((r) => layout.glyphs.lineOf(r.index));
    const held = linesHeldBy(ink, runsOf(layout.boxes(beside), em), em)?.flatMap((l) => l.boxes);
    const [first, last] = [held?.[0]?.glyph, held?.at(-1)?.glyph];
    const [stack] = stacksOf(held ?? [], em, (index) => layout.row(index));
    if (first && last && stack) {
      const inEms = (length: number) => Math.max(LEAST, length / emOf(first.row));
      const [width, height] = [inEms(stack.right - stack.left), inEms(stack.bottom - stack.top)];
      return stored(first, stack.left, stack.top, { block: { last: last.spot, width, height } });
    }

    const run = markedBy(ink, boxes, em);
    const [start, end] = [run?.boxes[0]?.glyph, run?.boxes.at(-1)?.glyph];
    if (run && start && end) {
      const span = { last: end.spot, ems: (run.right - run.left) / emOf(start.row) };
      return stored(start, run.left, run.y, { span });
    }
  }
  const continues = mark.kind === 'stroke' && lastNote && continuesNote(ink, lastNote.ink, em);
  const box = (continues && layout.boxes([lastNote.glyph])[0]) || nearestBox(ink, boxes, em);
  return box && stored(box.glyph, box.left, box.y);
}
