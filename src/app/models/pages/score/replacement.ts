// Replace music: a song takes the pages of a new PDF or photos, and carries over what belonged to the old.
import { boundsOf } from '../../geometry';
import { type Mark, pointsOf } from '../../ink/mark';
import { isPdfPage, type Page, type Score } from '../../library/page';
import {
  pageFinder,
  playedPages,
  playOrderOf,
  refOf,
  type ShownPage,
  withUnsentHalves,
} from '../../library/page-order';
import { someOf } from '../../phrases';
import { pageList } from '../damage';
import { A4 } from '../page-layout';
import { turnedPoint } from '../page-rotation';
import { shownMarks, storedMarks } from './page-marks';

/** Old page n becomes new page n + offset. */
export interface Replacement {
  readonly pages: Page[];
  readonly offset: number;
}

/** The marks of a song's pages, by each page's id. */
export type MarksByPage = ReadonlyMap<string, readonly Mark[]>;

const wholePages = (pages: Page[]) => withUnsentHalves({ pages });

export function counterpartIn({
  pages,
  offset,
}: Replacement): (old: ShownPage) => ShownPage | undefined {
  const fresh = wholePages(pages);
  return ({ shownNumber }) => fresh[shownNumber + offset - 1];
}

/** A mark across a gutter belongs to the half that holds its middle, so that it is carried over once. */
function marksOn(page: ShownPage, marks: MarksByPage): readonly Mark[] {
  const stored = marks.get(page.id) ?? [];
  const isOnPage = (mark: Mark) => {
    if (page.gutter === undefined) return true;
    const { x, width } = boundsOf(pointsOf(mark).map((at) => turnedPoint(at, page.rotation)));
    return page.half === (x + width / 2 > page.gutter ? 'right' : 'left');
  };
  return shownMarks(stored.filter(isOnPage), page, A4);
}

/** Names the marked pages and the bookmarks that have no new page to go to. Empty if none. */
export function lossBy(old: Score, marks: MarksByPage, replacement: Replacement): string {
  const [pages, counterpart] = [wholePages(old.pages), counterpartIn(replacement)];
  const find = pageFinder(pages);
  const marked = pages
    .filter((page) => !counterpart(page) && marksOn(page, marks).length > 0)
    .map(({ shownNumber }) => shownNumber);
  const bookmarks = old.bookmarks
    .filter(({ page }) => !find(page).map(counterpart)[0])
    .map(({ name }) => name);
  const lost = [
    marked.length > 0 && `your marks on ${pageList(marked)}`,
    bookmarks.length > 0 && `the bookmark${bookmarks.length > 1 ? 's' : ''} ${someOf(bookmarks)}`,
  ].filter(Boolean);
  if (lost.length === 0) return '';
  return `Some old pages have no new page. Replacing deletes ${lost.join(', and ')}.`;
}

/**
 * A new page takes the id of the page that it replaces, so that other devices know it as the same.
 * They move marks by a change of `corners`, as for one photo that is straightened again. So another
 * photo takes the old page's corners too, and marks keep their place on it everywhere.
 */
function inPlaceOf({ id, corners }: Page, fresh: Page): Page {
  const page = { ...fresh, id, corners };
  if (!corners || isPdfPage(page)) delete page.corners;
  return page;
}

function withOldIds(old: readonly ShownPage[], replacement: Replacement): Page[] {
  const counterpart = counterpartIn(replacement);
  const placed = new Map<string, Page>();
  const taken = new Set<string>();
  for (const page of old) {
    const fresh = counterpart(page);
    if (!fresh || placed.has(fresh.id) || taken.has(page.id)) continue;
    placed.set(fresh.id, page);
    taken.add(page.id);
  }
  return replacement.pages.map((page) => inPlaceOf(placed.get(page.id) ?? page, page));
}

/**
 * The new score and its marks. The play order keeps its cuts and repeats, and new pages before or
 * after the old ones are played there. The trim goes, because it was found on the old pages.
 */
export function replaced(
  old: Score,
  marks: MarksByPage,
  replacement: Replacement,
): { score: Score; marks: MarksByPage } {
  const before = wholePages(old.pages);
  const pages = withOldIds(before, replacement);
  const counterpart = counterpartIn({ ...replacement, pages });

  const carried = new Map<string, Mark[]>();
  for (const page of before) {
    const fresh = counterpart(page);
    if (!fresh) continue;
    const moved = storedMarks(marksOn(page, marks), fresh, A4);
    if (moved.length > 0) carried.set(fresh.id, [...(carried.get(fresh.id) ?? []), ...moved]);
  }

  const [first = 0, last = 0] = [before[0], before.at(-1)].map(
    (page) => (page?.shownNumber ?? 0) + replacement.offset,
  );
  const played = [
    ...wholePages(pages).filter(({ shownNumber }) => shownNumber < first),
    ...playedPages(old).flatMap((page) => counterpart(page) ?? []),
    ...wholePages(pages).filter(({ shownNumber }) => shownNumber > last),
  ];
  const find = pageFinder(before);
  const bookmarks = old.bookmarks.flatMap((bookmark) => {
    const [fresh] = find(bookmark.page).map(counterpart);
    return fresh ? { ...bookmark, page: refOf(fresh) } : [];
  });
  const playOrder = played.length > 0 ? playOrderOf(pages, played) : null;
  return { score: { pages, playOrder, bookmarks, trim: null }, marks: carried };
}
