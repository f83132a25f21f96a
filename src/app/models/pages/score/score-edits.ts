// What Song edit does to a score. A tile is named by its place in the play order, from 0.
import { moved } from '../../fields';
import { isPdfPage, MAX_SONG_PAGES, type Page, type Score } from '../../library/page';
import {
  numberedPages,
  playedPages,
  playOrderOf,
  refOf,
  rotatePage,
  type ShownPage,
  withoutPages,
} from '../../library/page-order';

export function scoreOf({ pages, playOrder, bookmarks, trim }: Score): Score {
  return { pages, playOrder, bookmarks, trim };
}

export function withPlayed(score: Score, played: readonly ShownPage[]): Score {
  if (played.length === 0 || played.length > MAX_SONG_PAGES) return score;
  return { ...score, playOrder: playOrderOf(score.pages, played) };
}

export function leftOutPages(score: Score): ShownPage[] {
  const played = new Set(playedPages(score).map(refOf));
  return numberedPages(score).filter((page) => !played.has(refOf(page)));
}

/**
 * Photos have no page numbers of their own. Until they are given a play order or cut in two, moving
 * or deleting one changes the pages themselves, and they are numbered anew.
 */
function isLoose({ pages, playOrder }: Score): boolean {
  return !playOrder && pages.every((page) => !isPdfPage(page) && !page.gutter && !page.label);
}

export function movePage(score: Score, from: number, to: number): Score {
  if (isLoose(score)) return { ...score, pages: moved(score.pages, from, to) };
  return withPlayed(score, moved(playedPages(score), from, to));
}

/** The copy comes straight after the page. */
export function repeatPage(score: Score, place: number): Score {
  const played = playedPages(score);
  return withPlayed(score, played.toSpliced(place, 0, ...played.slice(place, place + 1)));
}

/** Takes a tile out of the play order. A song keeps at least one. */
export function removePage(score: Score, place: number): Score {
  const played = playedPages(score);
  if (!isLoose(score) || played.length < 2) return withPlayed(score, played.toSpliced(place, 1));
  const { bookmarks } = withoutPages(score, new Set([played[place]?.id ?? '']));
  return { ...score, pages: score.pages.toSpliced(place, 1), bookmarks };
}

/** It goes after the last tile with a lower number: 7 joins "1-6, 3-4, 9" as "1-6, 3-4, 7, 9". */
export function putBack(score: Score, page: ShownPage): Score {
  const played = playedPages(score);
  if (played.some((other) => refOf(other) === refOf(page))) return score;
  const before = played.findLastIndex(({ shownNumber }) => shownNumber < page.shownNumber);
  return withPlayed(score, played.toSpliced(before + 1, 0, page));
}

/** A trim fits only the pages that it was found on. On others it could hide music, so it goes. */
function withOtherPages(score: Score, pages: Page[]): Score {
  const changed = { ...score, pages, trim: null };
  return withPlayed(changed, playedPages(changed));
}

export function withRotated(score: Score, id: string): Score {
  return withOtherPages(score, rotatePage(score.pages, id));
}

/** Puts another picture of a page in the place of the page with its id. */
export function withPage(score: Score, page: Page): Score {
  return withOtherPages(
    score,
    score.pages.map((old) => (old.id === page.id ? page : old)),
  );
}

/** Cuts the pages with these ids at these gutters, and joins all others again. */
export function withGutters(score: Score, gutters: ReadonlyMap<string, number>): Score {
  const pages = score.pages.map((old) => {
    const page = { ...old, gutter: gutters.get(old.id) };
    if (page.gutter === undefined) delete page.gutter;
    return page;
  });
  return withOtherPages(score, pages);
}

/** New pages are played last. */
export function withAddedPages(score: Score, added: readonly Page[]): Score {
  const playOrder = score.playOrder && [...score.playOrder, ...added.map(({ id }) => id)];
  return withOtherPages({ ...score, playOrder }, [...score.pages, ...added]);
}
