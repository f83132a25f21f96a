// Every mark lies along a line of `points`, and is `width` thick. A stroke is that line itself. A
// symbol or a text lies along two points, the middles of its left and right edges, and `width` is
// its height. So whatever moves, turns or scales the points does the same to any kind of mark.
import * as v from 'valibot';
import { numberIn, storedText } from '../fields';
import type { Format } from '../format';
import { INK_1_TO_2, INK_2_TO_3 } from '../formats/ink-steps';
import type { Point, Size } from '../geometry';
import { Problem } from '../problem';
import { AnchorSchema } from './anchor';
import { INK_COLOURS, type InkColour } from './colours';
import { SYMBOL_NAMES } from './symbols';

const MAX_MARKS = 1e5;
/** Far past anything that a hand draws, in a mark's own units. */
const REACH = 1e5;
const MAX_COORDINATES = 1e6;
export const MAX_TEXT_LENGTH = 80;

/** x, y, x, y… On a page from 0 to 1; on a chart in ems from the mark's anchor. */
const Coordinates = v.array(numberIn({ min: -REACH, max: REACH }));
const TwoPoints = v.pipe(Coordinates, v.length(4));

const COMMON = {
  id: storedText(64),
  color: v.picklist(Object.keys(INK_COLOURS) as InkColour[]),
  /** On a page, a share of its width. On a chart, ems. */
  width: numberIn({ min: 0, max: 100 }),
};

const StrokeSchema = v.object({
  kind: v.literal('stroke'),
  ...COMMON,
  /** Made with the highlighter. */
  highlight: v.optional(v.literal(true)),
  points: v.pipe(Coordinates, v.maxLength(MAX_COORDINATES)),
  anchor: v.optional(AnchorSchema),
});
export type Stroke = v.InferOutput<typeof StrokeSchema>;

const SymbolSchema = v.object({
  kind: v.literal('symbol'),
  ...COMMON,
  symbol: v.picklist(SYMBOL_NAMES),
  points: TwoPoints,
  anchor: v.optional(AnchorSchema),
});
export type SymbolMark = v.InferOutput<typeof SymbolSchema>;

const TextSchema = v.object({
  kind: v.literal('text'),
  ...COMMON,
  text: v.pipe(storedText(MAX_TEXT_LENGTH), v.nonEmpty()),
  points: TwoPoints,
  anchor: v.optional(AnchorSchema),
});
export type TextMark = v.InferOutput<typeof TextSchema>;

/** Anything that a player puts on a sheet. */
export const MarkSchema = v.variant('kind', [StrokeSchema, SymbolSchema, TextSchema]);
export type Mark = v.InferOutput<typeof MarkSchema>;

/** All the marks of one sheet. */
export const InkSchema = v.object({
  marks: v.pipe(v.array(MarkSchema), v.maxLength(MAX_MARKS)),
});
export type Ink = v.InferOutput<typeof InkSchema>;

export const INK_FORMAT: Format<Ink> = {
  steps: [INK_1_TO_2, INK_2_TO_3],
  schema: InkSchema,
  empty: { marks: [] },
  earlierEmpties: [{ strokes: [] }, { strokes: [] }],
};

/** Each mark once, as it is first listed, so that one from a share cannot alter the player's own. */
export function distinctMarks(marks: readonly Mark[]): Mark[] {
  const byId = new Map<string, Mark>();
  for (const mark of marks) if (!byId.has(mark.id)) byId.set(mark.id, mark);
  if (byId.size <= MAX_MARKS) return [...byId.values()];
  throw new Problem('refused', 'Together, the markings are too many for one page.');
}

/** The size at which a mark's numbers are used as they are. */
export const UNIT: Size = { width: 1, height: 1 };

export function pointsOf({ points }: Mark, { width, height }: Size = UNIT): Point[] {
  return Array.from({ length: points.length >> 1 }, (_, i) => ({
    x: (points[2 * i] ?? 0) * width,
    y: (points[2 * i + 1] ?? 0) * height,
  }));
}

/** The same mark along other points. `scale` multiplies its width. */
export function withPoints<T extends Mark>(mark: T, points: readonly Point[], scale = 1): T {
  return { ...mark, width: mark.width * scale, points: points.flatMap(({ x, y }) => [x, y]) };
}

/** Takes each point of a mark through `move`. `scale` multiplies its width. */
export function movedMark<T extends Mark>(mark: T, move: (point: Point) => Point, scale = 1): T {
  return withPoints(mark, pointsOf(mark).map(move), scale);
}
