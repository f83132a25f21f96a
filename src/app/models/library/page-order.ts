import type { Page, Score } from './page';

const played = new WeakMap<object, { order: Score['playOrder']; pages: Page[] }>();

/** A song's pages as they are played. It gives the same array for as long as they do not change. */
export function playedPages({ pages, playOrder }: Pick<Score, 'pages' | 'playOrder'>): Page[] {
  if (!playOrder) return pages;
  const known = played.get(pages);
  if (known?.order === playOrder) return known.pages;
  const byId = new Map(pages.map((page) => [page.id, page]));
  const listed = playOrder.flatMap((id) => byId.get(id) ?? []);
  const inOrder = listed.length > 0 ? listed : pages;
  played.set(pages, { order: playOrder, pages: inOrder });
  return inOrder;
}

/** The pages and the play order that play just this list. */
export function arrangedAs(listed: readonly Page[]): Pick<Score, 'pages' | 'playOrder'> {
  const pages = [...new Map(listed.map((page) => [page.id, page])).values()];
  return { pages, playOrder: pages.length < listed.length ? listed.map(({ id }) => id) : null };
}

/** Turns a page a quarter clockwise, wherever it is listed, because its repeats share its ink. */
export function rotatePage(pages: readonly Page[], id: string): Page[] {
  const turned = ({ rotation }: Page) => ((rotation + 90) % 360) as Page['rotation'];
  return pages.map((page) => (page.id === id ? { ...page, rotation: turned(page) } : page));
}

/** A page where it stands in its song. Places count from 1. */
export interface Listing {
  readonly page: Page;
  /** Tells a page from its repeats, and stays the same when others move. */
  readonly key: string;
  /** The place of the page's first listing, if this is a later one. */
  readonly repeats?: number;
}

export function listingsOf(pages: readonly Page[]): Listing[] {
  const seen = new Map<string, { first: number; count: number }>();
  return pages.map((page, index) => {
    const { first = index + 1, count = 0 } = seen.get(page.id) ?? {};
    seen.set(page.id, { first, count: count + 1 });
    return { page, key: `${page.id} ${count}`, repeats: count > 0 ? first : undefined };
  });
}
