// One mark that the schema refuses would make its whole sheet unreadable, so none is ever stored.
import * as v from 'valibot';
import { Problem } from '../problem';
import { type Ink, InkSchema, type Mark, MarkSchema } from './mark';

export function isStorable(mark: Mark): boolean {
  return v.is(MarkSchema, mark);
}

export function storableInk(marks: readonly Mark[]): Ink {
  const ink = { marks: marks.filter(isStorable) };
  if (!v.is(InkSchema, ink))
    throw new Problem('unreadable', 'A page would have too many markings.');
  return ink;
}
