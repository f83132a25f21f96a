import { countOf } from '../phrases';
import { formatDuration } from './duration';
import { DEFAULT_BREAK_LABEL } from './gig';
import type { BreakSlot, Slot, SongSlot } from './running-order';

/** The songs between two breaks. It may have none. */
export interface SongSet {
  readonly name: string;
  /** The break before it. The first set has none. */
  readonly opener: BreakSlot | null;
  readonly slots: readonly SongSlot[];
  /** The id of the break after it. The last set has none. */
  readonly end: string | null;
}

/**
 * Sets are numbered in order, empty ones too, so that a number stays put while sets are filled. The
 * exception is an empty set before a break with a label of its own and songs after it: the songs
 * after an opening "Doors" are Set 1.
 */
export function setsOf(slots: readonly Slot[]): SongSet[] {
  const parts: { opener: BreakSlot | null; slots: SongSlot[] }[] = [{ opener: null, slots: [] }];
  for (const slot of slots) {
    if (slot.song) parts.at(-1)?.slots.push(slot);
    else parts.push({ opener: slot, slots: [] });
  }
  const lastWithSongs = parts.findLastIndex((part) => part.slots.length > 0);
  let number = 0;
  return parts.map((part, index) => {
    const end = parts[index + 1]?.opener;
    const skipped =
      part.slots.length === 0 && index < lastWithSongs && end?.label !== DEFAULT_BREAK_LABEL;
    return { ...part, name: skipped ? 'Empty set' : `Set ${++number}`, end: end?.id ?? null };
  });
}

/** Such as "12 songs · 45:10". A total that leaves songs out says so. */
export function setTotal({ slots }: SongSet): string {
  const timed = slots.flatMap(({ song }) => song.durationSeconds ?? []);
  const songs = countOf(slots.length, 'song');
  if (timed.length === 0) return songs;
  const total = formatDuration(timed.reduce((sum, seconds) => sum + seconds));
  const untimed = slots.length - timed.length;
  return `${songs} · ${total}${untimed > 0 ? ` + ${untimed} untimed` : ''}`;
}
