import { cutTo } from '../fields';
import {
  ENTRY_NOTE_LIMIT,
  type Gig,
  GIG_LIMITS,
  isDay,
  MAX_SETLIST_ITEMS,
  orderGigs,
} from '../library/gig';
import { shownDay } from '../library/gig-day';
import { TEXT_LIMITS } from '../library/song';
import { countOf, someOf } from '../phrases';
import { unreadable } from '../import/import-rules';
import type { FoundEntry, FoundSet } from './found';
import { type MeantSong, oneLine, ownKeyOf } from './found-song';

const dayOf = ({ date = '' }: FoundSet) => (isDay(date) && date >= '1900' ? date : '');

/** Other apps often leave a set unnamed, and show its date. */
export function nameOfSet(set: FoundSet): string {
  return oneLine(set.name, GIG_LIMITS.name) || (shownDay(dayOf(set))?.full ?? 'Untitled set');
}

/**
 * Fills a new gig from a set. Songs that are missing are named in its notes, where the musician
 * will see them before the gig, and in `missing`.
 */
export function gigOfSet(
  set: FoundSet,
  blank: Gig,
  songOf: (entry: FoundEntry) => MeantSong | undefined,
  newId: () => string,
): { gig: Gig; missing: string } {
  if (set.entries.length > MAX_SETLIST_ITEMS) {
    throw unreadable(`It has more than ${countOf(MAX_SETLIST_ITEMS, 'song')}.`);
  }
  const absent: string[] = [];
  const setlist = set.entries.flatMap((entry) => {
    const meant = songOf(entry);
    if (!meant) absent.push(oneLine(entry.title, TEXT_LIMITS.title));
    const note = oneLine(entry.note, ENTRY_NOTE_LIMIT);
    return meant
      ? { id: newId(), songId: meant.song.id, ...ownKeyOf(entry, meant), ...(note && { note }) }
      : [];
  });
  if (setlist.length === 0 && absent.length > 0) {
    throw unreadable(
      'None of its songs is among these files or in your library. Import them first.',
    );
  }
  const missing = absent.length > 0 ? `Missing from this set: ${someOf(absent)}.` : '';
  const notes = cutTo([missing, set.notes].filter(Boolean).join('\n'), GIG_LIMITS.notes);
  return { gig: { ...blank, name: nameOfSet(set), date: dayOf(set), notes, setlist }, missing };
}

/** The order in which gigs are offered: upcoming ones, then past ones from the latest, then undated. */
export function mostWantedFirst(gigs: readonly Gig[], today: string): Gig[] {
  const { upcoming, past } = orderGigs(
    gigs.filter(({ date }) => date),
    today,
  );
  // Apps list their sets from the oldest.
  return [...upcoming, ...past, ...gigs.filter(({ date }) => !date).reverse()];
}
