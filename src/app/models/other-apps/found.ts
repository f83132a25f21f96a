// What each app's reader gives. The values are as the file had them: `found-song.ts` and
// `found-set.ts` fit them to our limits.
import { unreadable } from '../import/import-rules';
import { countOf } from '../phrases';

/** The most that one import takes. */
export const MOST = {
  files: 20_000,
  songs: 20_000,
  sets: 5000,
  entries: 200_000,
  pages: 200_000,
} as const;

export function checkCount(count: number, what: 'songs' | 'sets' | 'entries'): void {
  if (count <= MOST[what]) return;
  const noun = { songs: 'song', sets: 'set', entries: 'setlist item' }[what];
  throw unreadable(`It holds more than ${countOf(MOST[what], noun)}. Export it in several parts.`);
}

/** How a song or a setlist entry is played. */
export interface Played {
  /** The key that is heard, by name or in semitones above the written one. */
  readonly played?: string | number;
  readonly capo?: number;
}

export interface FoundSong extends Played {
  /** What its app's sets call it. */
  readonly ref: string;
  readonly title?: string;
  /** Its chart. With a `file` too, it serves only if that cannot be used. */
  readonly text?: string;
  /** The name of a PDF or photo that came with it. */
  readonly file?: string;
  /** The part of that PDF, if not all of it. */
  readonly pages?: { readonly first: number; readonly last: number };
  readonly artist?: string;
  /** The key that it is written in. */
  readonly key?: string;
  readonly tempo?: number;
  readonly time?: string;
  readonly seconds?: number;
  readonly notes?: string;
  readonly tags?: readonly string[];
}

export interface FoundEntry extends Played {
  /** The `ref`s that its song may have, likeliest first. */
  readonly refs: readonly string[];
  /** Finds the song in the library if no `ref` does, and names it if it is missing. */
  readonly title: string;
  readonly note?: string;
}

export interface FoundSet {
  readonly name: string;
  /** "YYYY-MM-DD" */
  readonly date?: string;
  readonly notes?: string;
  readonly entries: readonly FoundEntry[];
}

export interface Found {
  readonly songs: readonly FoundSong[];
  readonly sets: readonly FoundSet[];
}
