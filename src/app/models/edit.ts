import { merge, type Shape } from './merge/merge';
import { Problem } from './problem';

/** What a form saves. */
export interface Edit<T> {
  /** The record as the form opened it, or null for a new one. */
  readonly base: T | null;
  readonly edited: T;
  /** Set once the user has been told of a conflict and saves again. */
  readonly overwrite?: boolean;
}

/** The form's changes, with what was stored meanwhile. The user is told of a clash once. */
export function applyEdit<T>(shape: Shape<T>, stored: T, { base, edited, overwrite }: Edit<T>): T {
  const { merged, clashes } = merge(shape, base ?? stored, edited, stored);
  if (clashes.length === 0 || overwrite) return merged;
  throw new Problem(
    'conflict',
    'This was also changed in another tab or on another device. Save again to keep your version.',
  );
}
