import * as v from 'valibot';
import { Id } from '../fields';

/** A stored file's name. It never changes its content, and several songs may share it. */
export const FileName = v.pipe(v.string(), v.regex(/^[\w-]{1,64}\.(?:pdf|jpg|txt|json)$/));

/** What marks are made on: a page, or the whole of a chart. */
export const SheetSchema = v.object({
  /** It lasts for life: through edits, exports, restores and syncs. */
  id: Id,
  file: FileName,
  /** The name of its ink on this device, if that is not its id. No bundle holds it. */
  ink: v.optional(Id),
});
export type Sheet = v.InferOutput<typeof SheetSchema>;

/**
 * The name under which a sheet's marks are stored. A change that replaces them stores the new ones
 * under a new name, so that the library and its marks switch in one commit.
 */
export function inkOf({ id, ink }: Sheet): string {
  return ink ?? id;
}

/** For a copy of a sheet, which must not share the marks of the original. */
export function withoutInk<S extends Sheet>(sheet: S): S {
  const copy = { ...sheet };
  delete copy.ink;
  return copy;
}
