import { orderGigs, songIdsOf } from '../library/gig';
import type { Library } from '../library/library';
import type { Page } from '../library/page';

const RECENT_SONGS = 50;
/** Outside a gig, a long book is prepared only this far until it is opened. */
const OPENING_PAGES = 40;
const RECENT_PAST_GIGS = 3;

/**
 * The pages worth having ready, most urgent first: upcoming gigs, the newest songs, then the last
 * few gigs.
 */
export function pagesToPrepare({ songs, gigs }: Library, today: string): Page[] {
  const byId = new Map(songs.map((song) => [song.id, song]));
  const { upcoming, past } = orderGigs(gigs, today);
  const pagesOf = (list: typeof gigs) =>
    [...new Set(list.flatMap(({ setlist }) => songIdsOf(setlist)))].flatMap(
      (id) => byId.get(id)?.pages ?? [],
    );
  const recent = songs
    .filter(({ kind }) => kind === 'pdf')
    .slice(-RECENT_SONGS)
    .reverse();
  const pages = [
    ...pagesOf(upcoming),
    ...recent.flatMap((song) => song.pages.slice(0, 2)),
    ...recent.flatMap((song) => song.pages.slice(2, OPENING_PAGES)),
    ...pagesOf(past.slice(0, RECENT_PAST_GIGS)),
  ];
  return [...new Set(pages)];
}

/** On stage: from the page being read to the end, and then back from it to the start. */
export function pagesAround<T>(pages: readonly T[], here: number): T[] {
  return [...pages.slice(here), ...pages.slice(0, here).reverse()];
}

/** A chart needs no preparing, but its file must be there. */
export function chartsToCheck({ songs, gigs }: Library, today: string): string[] {
  const ids = new Set(orderGigs(gigs, today).upcoming.flatMap(({ setlist }) => songIdsOf(setlist)));
  return songs.flatMap(({ id, chart }) => (chart && ids.has(id) ? [chart.file] : []));
}
