// What a sync could not decide by itself, kept until the musician has seen it.
import * as v from 'valibot';
import { GigSchema } from '../library/gig';
import type { Library } from '../library/library';
import { SongSchema } from '../library/song';

/** The other device's value for a field, or with a path of only an id, its version of a song. */
export const DifferenceSchema = v.object({
  of: v.picklist(['songs', 'gigs']),
  /** The record's id, then the fields and ids that lead to the value. */
  path: v.array(v.string()),
  theirs: v.optional(v.unknown()),
});
export type Difference = v.InferOutput<typeof DifferenceSchema>;

export function isSecondVersion({ path }: Difference): boolean {
  return path.length === 1;
}

function child(parent: unknown, step: string): unknown {
  if (Array.isArray(parent)) return parent.find((item) => child(item, 'id') === step);
  return parent instanceof Object ? Reflect.get(parent, step) : undefined;
}

export function valueAt(root: unknown, path: readonly string[]): unknown {
  return path.reduce(child, root);
}

function withValue(parent: unknown, [step, ...rest]: readonly string[], value: unknown): unknown {
  if (step === undefined) return value;
  const changed = withValue(child(parent, step), rest, value);
  if (!Array.isArray(parent)) return { ...(parent as object), [step]: changed };
  return parent.map((item: unknown) => (child(item, 'id') === step ? changed : item));
}

/** Whether it still means something: its record is there, and does not hold that value by now. */
export function isOpen(library: Library, difference: Difference): boolean {
  const { of, path, theirs } = difference;
  if (isSecondVersion(difference)) return !!valueAt(library[of], path);
  const holder = valueAt(library[of], path.slice(0, -1));
  return !!holder && JSON.stringify(valueAt(library[of], path)) !== JSON.stringify(theirs);
}

/** As `withTheirs`, but unchecked, so it is not to be stored. */
export function withValueOf(library: Library, difference: Difference): Library {
  if (isSecondVersion(difference)) return library;
  const { of, path, theirs } = difference;
  return withValue(library, [of, ...path], theirs) as Library;
}

/** The library with the other device's value in place of this one's. */
export function withTheirs(library: Library, difference: Difference): Library {
  if (!isOpen(library, difference) || isSecondVersion(difference)) return library;
  const { of, path } = difference;
  const [id = ''] = path;
  const record = child(withValueOf(library, difference)[of], id);
  const checked = v.parse(of === 'songs' ? SongSchema : GigSchema, record);
  return withValue(library, [of, id], checked) as Library;
}
