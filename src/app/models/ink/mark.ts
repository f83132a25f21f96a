import * as v from 'valibot';
import type { Format } from '../format';
import { INK_1_TO_2, INK_2_TO_3 } from '../formats/ink-steps';
import { Problem } from '../problem';
import { StrokeSchema } from './stroke';

const MAX_MARKS = 1e5;

/** Anything that a player puts on a sheet. */
export const MarkSchema = v.variant('kind', [StrokeSchema]);
export type Mark = v.InferOutput<typeof MarkSchema>;

/** All the marks of one sheet. */
export const InkSchema = v.object({
  marks: v.pipe(v.array(MarkSchema), v.maxLength(MAX_MARKS)),
  /** These were made after the earlier ones were lost to damage, which a sync must not take for erasing. */
  partial: v.optional(v.literal(true)),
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
