import * as v from 'valibot';
import { integerIn, numberIn, storedText } from '../fields';

/** No chart has more lines or letters than its file has bytes. */
const Index = integerIn(0, 2 ** 20);
const Ems = numberIn({ min: 0.01, max: 10_000 });

/** One letter or bracket of a chart. Spaces are not counted. */
const SpotSchema = v.object({
  /** The line of the chart's text, and which of its letters or brackets it is. */
  line: Index,
  index: Index,
  of: v.picklist(['letter', 'bracket']),
  /** In a chorus that is shown again, the line of the `{chorus}` that recalls it. */
  recalledAt: v.optional(Index),
});
export type Spot = v.InferOutput<typeof SpotSchema>;

const SpotAnchorSchema = v.object({
  /** Set on a mark from 0.2.0, whose spots count a line as that version read it. */
  format: v.optional(v.literal(2)),
  spot: SpotSchema,
  /** A ring or a line marks everything up to `last`, which was `ems` wide. A note marks nothing. */
  span: v.optional(v.object({ last: SpotSchema, ems: Ems })),
  /** A mark over several lines holds all of them up to `last`. They took up this many ems. */
  block: v.optional(v.object({ last: SpotSchema, width: Ems, height: Ems })),
});
export type SpotAnchor = v.InferOutput<typeof SpotAnchorSchema>;

/** How version 0.1.0 tied a stroke to a word. Such anchors are still read, but no longer made. */
const WordAnchorSchema = v.object({
  /** The row's text, and how many equal rows come before it. */
  text: storedText(200),
  repeat: Index,
  /** Where the row was, for when its text has changed. */
  row: Index,
  word: Index,
});
export type WordAnchor = v.InferOutput<typeof WordAnchorSchema>;

/** What a mark on a chart belongs to. */
export const AnchorSchema = v.union([SpotAnchorSchema, WordAnchorSchema]);
export type Anchor = v.InferOutput<typeof AnchorSchema>;
