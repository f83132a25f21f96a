import * as v from 'valibot';
import { sameValue } from '../../fields';
import type { Mark } from '../../ink/mark';
import { withPageIds } from '../../library/page-order';
import { type Song, SongSchema } from '../../library/song';
import { byField, merge, type Shape, whole } from '../../merge/merge';
import { playing } from './page-numbers';

/** The SHA-256 of stored files by name, and of excerpts by id. */
export type Hashes = ReadonlyMap<string, string>;
/** By the id of each sheet. */
export type SheetMarks = ReadonlyMap<string, readonly Mark[]>;

export const DETAILS = [
  'title',
  'artist',
  'key',
  'tempoBpm',
  'timeSig',
  'durationSeconds',
  'remarks',
] as const;

export const EditionSchema = v.object({
  ...v.pick(SongSchema, [...DETAILS, 'trim']).entries,
  /** Empty unless the song is a chart. */
  text: v.string(),
  score: v.pick(SongSchema, ['pages', 'playOrder']),
});
/**
 * What the band shares of a song, in a form that two devices can compare: its pages have the
 * recipient's ids, and their files are named by content.
 */
export type Edition = v.InferOutput<typeof EditionSchema>;
export type Part = keyof Edition;
export const PARTS = v.keyof(EditionSchema).options;

/** One version of a song. */
export interface Marked<E = Edition> {
  readonly edition: E;
  readonly marks: SheetMarks;
}

export function contentName(file: string, hashes: Hashes): string {
  const hash = hashes.get(file);
  return hash ? hash + file.slice(file.lastIndexOf('.')) : file;
}

/** `ids` gives the recipient's id for each of a sender's sheets. */
export function editionOf(
  song: Song,
  text: string,
  hashes: Hashes,
  ids?: ReadonlyMap<string, string>,
): Edition {
  const { pages, playOrder } = withPageIds(song, (id) => ids?.get(id) ?? id);
  const named = pages.map((page) => ({
    ...page,
    file: contentName(page.file, hashes),
    ink: undefined,
  }));
  return v.parse(EditionSchema, { ...song, text, score: playing(named, playOrder) });
}

export function partsChanged(before: Edition, after: Edition): Part[] {
  return PARTS.filter((part) => !sameValue(before[part], after[part]));
}

/** Merges one field of three records. A base that lacks the field is no base for it. */
export function mergeField<T, K extends keyof T>(
  key: K,
  [base, mine, theirs]: readonly [Partial<T>, T, T],
  shape: Shape<T[K]> = whole,
): { value: T[K]; clashed: boolean } {
  const was = key in base ? { value: base[key] as T[K] } : null;
  const boxed = byField<{ value: T[K] }>({ value: shape });
  const { merged, clashes } = merge(boxed, was, { value: mine[key] }, { value: theirs[key] });
  return { value: merged.value, clashed: clashes.length > 0 };
}
