// Finding the way in a long score: page numbers and bookmarks.
import { cutTo } from '../../fields';
import { BOOKMARK_NAME_LIMIT, type Score } from '../../library/page';
import {
  numberedPages,
  pageFinder,
  playedPages,
  refOf,
  type ShownPage,
} from '../../library/page-order';
import { formatPlayOrder } from './play-order-text';

/** A longer song that is played alone reopens where it was left. */
const SHORT_SONG_PAGES = 10;

export function reopensInPlace(score: Score): boolean {
  return playedPages(score).length > SHORT_SONG_PAGES;
}

/** For the stage's header: "Page 3", "Pages 3–4" or at a repeat "Pages 6, 3", and the last number. */
export function pagesCaption(
  score: Score,
  places: readonly number[],
): { text: string; of: number } {
  const played = playedPages(score);
  const inView = places.flatMap((place) => played[place] ?? []);
  return {
    text: `${inView.length > 1 ? 'Pages' : 'Page'} ${formatPlayOrder(inView).replace('-', '–')}`,
    of: played.reduce((highest, { shownNumber }) => Math.max(highest, shownNumber), 0),
  };
}

/** Where the page with the typed number is first played, from 0, or why there is no such place. */
export function placeOfNumber(score: Score, typed: string): number | string {
  const number = /^\s*\d+\s*$/.test(typed) ? Number(typed) : NaN;
  const place = playedPages(score).findIndex(({ shownNumber }) => shownNumber === number);
  if (place >= 0) return place;
  const numbers = numberedPages(score).map(({ shownNumber }) => shownNumber);
  const [first = 1, last = 1] = [numbers[0], numbers.at(-1)];
  return number >= first && number <= last
    ? `Page ${number} is left out of the play order.`
    : `Type a number from ${first} to ${last}.`;
}

/** One of the bookmarks that a PDF comes with. */
export interface OutlineEntry {
  readonly title: string;
  /** In the file, counted from 1. */
  readonly page: number;
  /** 0 at the top of the outline. */
  readonly depth: number;
}

export interface ListedBookmark {
  /** Only the player's own bookmarks have one. */
  readonly id?: string;
  readonly name: string;
  readonly page: ShownPage;
  /** Where its page is first played, from 0. Undefined if it is left out. */
  readonly place?: number;
}

/** The player's bookmarks by page number, then those of the PDF that lead to a page that is played. */
export function listedBookmarks(
  score: Score,
  outline: readonly OutlineEntry[] = [],
): ListedBookmark[] {
  const played = playedPages(score);
  const firstPlaces = <Key>(keyOf: (page: ShownPage) => Key) =>
    new Map(played.map((page, place) => [keyOf(page), place] as const).toReversed());
  const [byRef, byFilePage] = [firstPlaces(refOf), firstPlaces(({ number }) => number)];
  const find = pageFinder(numberedPages(score));
  const own = score.bookmarks.flatMap(({ id, name, page: ref }) => {
    const [page] = find(ref);
    return page ? { id, name, page, place: byRef.get(refOf(page)) } : [];
  });
  const printed = outline.flatMap(({ title, page: number }) => {
    const place = byFilePage.get(number);
    const page = played[place ?? -1];
    return page ? { name: title.trim() || `Page ${page.shownNumber}`, page, place } : [];
  });
  return [...own.sort((a, b) => a.page.shownNumber - b.page.shownNumber), ...printed];
}

/** Without a name, a bookmark is called after its page. */
export function withBookmark<S extends Score>(
  score: S,
  id: string,
  name: string,
  page: ShownPage,
): S {
  const tidy = cutTo(name.replace(/\s+/g, ' '), BOOKMARK_NAME_LIMIT) || `Page ${page.shownNumber}`;
  return { ...score, bookmarks: [...score.bookmarks, { id, name: tidy, page: refOf(page) }] };
}

export function withoutBookmark<S extends Score>(score: S, id: string): S {
  return { ...score, bookmarks: score.bookmarks.filter((bookmark) => bookmark.id !== id) };
}
