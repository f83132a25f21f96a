import { type Gig, orderGigs, songIdsOf } from '../library/gig';
import { shortDay } from '../library/gig-day';
import { searchable, wordsOf } from '../search/words';

/** For each song's id, the latest past gig that had it in its setlist. */
export type History = ReadonlyMap<string, Gig>;

const MOST_VENUES = 4;

/** Rehearsals do not count, because no audience heard them. */
export function historyOf(gigs: readonly Gig[], today: string): History {
  const played = orderGigs(gigs, today).past.filter(({ type }) => type === 'gig');
  return new Map(
    played.reverse().flatMap((gig) => songIdsOf(gig.setlist).map((id) => [id, gig] as const)),
  );
}

/** "The Crown" and "the crown " are one venue. */
function venueId(venue: string): string {
  return wordsOf(venue).join(' ');
}

/** "Last played 5 Dec", or "Last played here, 5 Dec" if that gig was at `venue`. */
export function lastPlayedLabel(last: Gig | undefined, today: string, venue = ''): string {
  if (!last) return '';
  const here = venueId(venue) !== '' && venueId(venue) === venueId(last.venue);
  return `Last played ${here ? 'here, ' : ''}${shortDay(last.date, today)}`;
}

/** The venues of these gigs that the typed text could become, those of the latest gigs first. */
export function venuesLike(gigs: readonly Gig[], typed: string): string[] {
  const words = wordsOf(typed);
  if (words.length === 0) return [];
  const latestFirst = gigs.toSorted((a, b) => b.date.localeCompare(a.date));
  return [...Map.groupBy(latestFirst, ({ venue }) => venueId(venue)).values()]
    .map(([latest]) => latest?.venue ?? '')
    .filter((venue) => words.every((word) => searchable(venue).includes(` ${word}`)))
    .filter((venue) => venue !== typed.trim())
    .slice(0, MOST_VENUES);
}
