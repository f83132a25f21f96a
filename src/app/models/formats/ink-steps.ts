// The steps from the ink of earlier releases. They import nothing of the app, and never change.
import * as v from 'valibot';

/** Format 2 added the highlighter and a new kind of anchor, and changed nothing that was stored. */
export const INK_1_TO_2 = v.unknown();

export const INK_2_TO_3 = v.pipe(
  v.object({ strokes: v.array(v.looseObject({})) }),
  v.transform(({ strokes }) => ({
    marks: strokes.map((stroke) => ({ ...stroke, kind: 'stroke' })),
  })),
);
