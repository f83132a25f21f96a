// The steps from the ink of earlier releases. They import nothing of the app, and never change.
import * as v from 'valibot';

/** Format 2 added the highlighter and a new kind of anchor, and changed nothing that was stored. */
export const INK_1_TO_2 = v.unknown();

const Stroke2 = v.looseObject({ anchor: v.optional(v.looseObject({})) });

/** Format 3 reads more of a chart as chords, so an anchor that counts letters must name its format. */
function upgradeStroke({ anchor, ...stroke }: v.InferOutput<typeof Stroke2>) {
  const dated = anchor && 'spot' in anchor ? { ...anchor, format: 2 } : anchor;
  return { ...stroke, ...(dated && { anchor: dated }), kind: 'stroke' };
}

export const INK_2_TO_3 = v.pipe(
  v.object({ strokes: v.array(Stroke2) }),
  v.transform(({ strokes }) => ({
    marks: strokes.map(upgradeStroke),
  })),
);
