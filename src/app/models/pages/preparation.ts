import { type Gig, orderGigs, songIdsOf } from '../library/gig';
import type { Library } from '../library/library';
import { playedPages, type ShownPage } from '../library/page-order';
import type { Song } from '../library/song';
import { listedBookmarks } from './score/finding-pages';

const RECENT_SONGS = 50;
/** Outside a gig, a long book is prepared only this far until it is opened. */
const OPENING_PAGES = 40;
const RECENT_PAST_GIGS = 3;

/** On stage, this many pages from the player's place come before the bookmarked ones. */
const COMING_PAGES = 8;
/** A book may have a bookmark on every page, and then they are no likelier than the pages ahead. */
const MOST_BOOKMARKS = 50;

function bookmarkedPages(song: Song): ShownPage[] {
  if (song.bookmarks.length === 0) return [];
  return listedBookmarks(song).flatMap(({ place }) => playedPages(song)[place ?? -1] ?? []);
}

function pagesOf(gigs: readonly Gig[], songs: readonly Song[]): ShownPage[] {
  const byId = new Map(songs.map((song) => [song.id, song]));
  return [...new Set(gigs.flatMap(({ setlist }) => songIdsOf(setlist)))]
    .flatMap((id) => byId.get(id) ?? [])
    .flatMap(playedPages);
}

export function upcomingPages({ songs, gigs }: Library, today: string): ShownPage[] {
  return [...new Set(pagesOf(orderGigs(gigs, today).upcoming, songs))];
}

/**
 * The pages worth having ready, most urgent first: upcoming gigs, the newest songs, then the last
 * few gigs.
 */
export function pagesToPrepare({ songs, gigs }: Library, today: string): ShownPage[] {
  const { upcoming, past } = orderGigs(gigs, today);
  const recent = songs
    .filter(({ kind }) => kind === 'pdf')
    .slice(-RECENT_SONGS)
    .reverse();
  const pages = [
    ...pagesOf(upcoming, songs),
    ...recent.flatMap((song) => playedPages(song).slice(0, 2)),
    ...recent.flatMap(bookmarkedPages),
    ...recent.flatMap((song) => playedPages(song).slice(2, OPENING_PAGES)),
    ...pagesOf(past.slice(0, RECENT_PAST_GIGS), songs),
  ];
  return [...new Set(pages)];
}

/** On stage: the next few pages, the bookmarked ones, the rest to the end, then back to the start. */
export function pagesAround<T>(pages: readonly T[], here: number, bookmarked: readonly T[]): T[] {
  return [
    ...pages.slice(here, here + COMING_PAGES),
    ...bookmarked.slice(0, MOST_BOOKMARKS),
    ...pages.slice(here + COMING_PAGES),
    ...pages.slice(0, here).reverse(),
  ];
}

/** A chart needs no preparing, but its file must be there. */
export function chartsToCheck({ songs, gigs }: Library, today: string): string[] {
  const ids = new Set(orderGigs(gigs, today).upcoming.flatMap(({ setlist }) => songIdsOf(setlist)));
  return songs.flatMap(({ id, chart }) => (chart && ids.has(id) ? [chart.file] : []));
}
