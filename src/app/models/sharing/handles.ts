import * as v from 'valibot';
import { MAX_RECIPIENTS } from '../api/limits';

const LONGEST_WORD = 100;

export function sameHandle(a: string, b: string): boolean {
  return a.toLowerCase() === b.toLowerCase();
}

/** Each once, in its first spelling. */
export function distinctHandles(handles: readonly string[]): string[] {
  return Array.from(
    Map.groupBy(handles, (handle) => handle.toLowerCase()).values(),
    ([first = '']) => first,
  );
}

/** Handles may be set apart by commas, semicolons or spaces, and may start with @. */
export function handlesIn(text: string): string[] {
  return distinctHandles(text.split(/[\s,;@]+/).filter(Boolean));
}

/** The text with this handle added, or taken out if it is there. */
export function toggleHandle(text: string, handle: string): string {
  const handles = handlesIn(text);
  const others = handles.filter((other) => !sameHandle(other, handle));
  return (others.length < handles.length ? others : [...handles, handle]).join(', ');
}

export function noSuchUser(handles: readonly string[]): string {
  return `No user with that handle: ${handles.join(', ')}`;
}

/** The field of the Share sheet. Whether a handle exists is for the server to say. */
export const HandlesFieldSchema = v.pipe(
  v.string(),
  v.check((text) => handlesIn(text).length > 0, 'Type the handle of at least one bandmate.'),
  v.check(
    (text) => handlesIn(text).length <= MAX_RECIPIENTS,
    `Send to at most ${MAX_RECIPIENTS} people at once.`,
  ),
  v.check(
    (text) => handlesIn(text).every(({ length }) => length <= LONGEST_WORD),
    'One of these is too long for a handle.',
  ),
);
