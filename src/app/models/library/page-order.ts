// What a song shows for each page that is played. The stage, the tiles and everything that writes
// pages out take it from here.
import type { Rect } from '../geometry';
import { type Page, type Score, WHOLE_PAGE } from './page';

export type Half = 'left' | 'right';

/** A stored page, or one half of it, as the musician sees it. Both halves have the page's id. */
export interface ShownPage extends Page {
  readonly half?: Half;
  /** What the musician calls it. The play order does not change it. */
  readonly shownNumber: number;
  /** What is left of the rotated page after cutting and trimming, from 0 to 1 across and down. */
  readonly part: Rect;
}

type Arrangement = Pick<Score, 'pages' | 'playOrder'>;
type Trimmed = Partial<Pick<Score, 'trim'>>;

/** How the play order and the bookmarks name a page. */
export function refOf({ id, half }: { id: string; half?: Half }): string {
  return half ? `${id}/${half}` : id;
}

function halvesOf({ gutter }: Page): { half?: Half; part: Rect }[] {
  if (gutter === undefined) return [{ part: WHOLE_PAGE }];
  return [
    { half: 'left', part: { ...WHOLE_PAGE, width: gutter } },
    { half: 'right', part: { ...WHOLE_PAGE, x: gutter, width: 1 - gutter } },
  ];
}

function within(outer: Rect, inner: Rect): Rect {
  return {
    x: outer.x + inner.x * outer.width,
    y: outer.y + inner.y * outer.height,
    width: inner.width * outer.width,
    height: inner.height * outer.height,
  };
}

/** The half that came blank. A page that has since been turned or cut otherwise has music on both. */
export function unsentHalf({ unsent, rotation, gutter }: Page): Half | undefined {
  return unsent?.rotation === rotation && unsent.gutter === gutter ? unsent.half : undefined;
}

/** Every page once, in the order of their numbers, whether it is played or left out. */
export function numberedPages(score: Pick<Score, 'pages'> & Trimmed): ShownPage[] {
  return withUnsentHalves(score).filter((page) => !page.half || page.half !== unsentHalf(page));
}

/** As `numberedPages`, and the halves that came blank. They cannot be played, but keep their numbers. */
export function withUnsentHalves({ pages, trim }: Pick<Score, 'pages'> & Trimmed): ShownPage[] {
  let last = 0;
  return pages.flatMap((page) => {
    last = Math.max(last, (page.label ?? 0) - 1);
    return halvesOf(page).map(({ half, part }) => ({
      ...page,
      ...(half && { half }),
      shownNumber: ++last,
      part: trim ? within(part, trim) : part,
    }));
  });
}

/**
 * Looks pages up by a reference that may date from before they were cut or joined: "p1" gives both
 * halves of a cut page, and "p1/right" gives all of a whole one.
 */
export function pageFinder(numbered: readonly ShownPage[]): (ref: string) => ShownPage[] {
  const byId = Map.groupBy(numbered, ({ id }) => id);
  return (ref) => {
    const [id = '', half] = ref.split('/');
    return byId.get(id)?.filter((page) => !half || !page.half || page.half === half) ?? [];
  };
}

function inPlayOrder(score: Arrangement & Trimmed): ShownPage[] {
  const numbered = numberedPages(score);
  const find = pageFinder(numbered);
  const listed = (score.playOrder ?? []).flatMap((ref, index, refs) =>
    // The two halves of a page that has been joined again play it once.
    find(ref).filter(
      ({ id, half }) => !!half || ref !== `${id}/right` || refs[index - 1] !== `${id}/left`,
    ),
  );
  return listed.length > 0 ? listed : numbered;
}

const played = new WeakMap<object, Omit<Arrangement, 'pages'> & Trimmed & { list: ShownPage[] }>();

/** A song's pages as they are played. It gives the same array for as long as they do not change. */
export function playedPages(score: Arrangement & Trimmed): ShownPage[] {
  const { pages, playOrder, trim } = score;
  const known = played.get(pages);
  if (known?.playOrder === playOrder && known.trim === trim) return known.list;
  const list = inPlayOrder(score);
  played.set(pages, { playOrder, trim, list });
  return list;
}

/** The play order that plays this list. It is null if that is simply all the pages. */
export function playOrderOf(pages: Page[], listed: readonly Page[]): Score['playOrder'] {
  const [refs, all] = [listed.map(refOf), withUnsentHalves({ pages }).map(refOf)];
  return refs.join() === all.join() ? null : refs;
}

function storedPage(shown: Page & Partial<ShownPage>): Page {
  const page = { ...shown };
  delete page.half;
  delete page.shownNumber;
  delete page.part;
  return page;
}

/** The pages and the play order of a new song that plays just this list, such as a book's tune. */
export function arrangedAs(listed: readonly Page[]): Arrangement {
  const pages = [...new Map(listed.map((page) => [page.id, page])).values()].map(storedPage);
  return { pages, playOrder: playOrderOf(pages, listed) };
}

/** The score without these pages and their bookmarks. The other pages keep their numbers. */
export function withoutPages<S extends Score>(score: S, ids: ReadonlySet<string>): S {
  const firstHalves = withUnsentHalves(score).filter(({ half }) => half !== 'right');
  const pages = firstHalves.flatMap((page, index) => {
    if (ids.has(page.id)) return [];
    const followsGap = ids.has(firstHalves[index - 1]?.id ?? '');
    return { ...storedPage(page), ...(followsGap && { label: page.shownNumber }) };
  });
  const listed = playedPages(score).filter(({ id }) => !ids.has(id));
  const find = pageFinder(withUnsentHalves({ pages }));
  const bookmarks = score.bookmarks.filter(({ page }) => find(page).length > 0);
  return { ...score, pages, playOrder: playOrderOf(pages, listed), bookmarks };
}

/** The pages that a share lists: those of which at least one half is played. */
export function withoutLeftOut<S extends Score>(score: S): S {
  const leftOut = new Set(score.pages.map(({ id }) => id));
  for (const { id } of playedPages(score)) leftOut.delete(id);
  return leftOut.size > 0 ? withoutPages(score, leftOut) : score;
}

/** The score with other ids for its pages, in the play order and the bookmarks too. */
export function withPageIds<S extends Score>(score: S, newId: (id: string) => string): S {
  const renamed = (ref: string) => ref.replace(/^[^/]+/, (id) => newId(id));
  return {
    ...score,
    pages: score.pages.map((page) => ({ ...page, id: newId(page.id) })),
    playOrder: score.playOrder?.map(renamed) ?? null,
    bookmarks: score.bookmarks.map((bookmark) => ({ ...bookmark, page: renamed(bookmark.page) })),
  };
}

/** Turns a page a quarter clockwise. */
export function rotated(page: Page): Page {
  return { ...page, rotation: ((page.rotation + 90) % 360) as Page['rotation'] };
}

export function rotatePage(pages: readonly Page[], id: string): Page[] {
  return pages.map((page) => (page.id === id ? rotated(page) : page));
}

/** One playing of a page. */
export interface Listing<P extends Page = ShownPage> {
  readonly page: P;
  /** Tells a page from its repeats, and stays the same when others move. */
  readonly key: string;
  /** Where the page is first played, counted from 1, if this is a repeat. */
  readonly repeats?: number;
}

export function listingsOf<P extends Page>(pages: readonly P[]): Listing<P>[] {
  const seen = new Map<string, { first: number; count: number }>();
  return pages.map((page, index) => {
    const ref = refOf(page);
    const { first = index + 1, count = 0 } = seen.get(ref) ?? {};
    seen.set(ref, { first, count: count + 1 });
    return { page, key: `${ref} ${count}`, repeats: count > 0 ? first : undefined };
  });
}
