import type { Page, Score } from '../../library/page';
import { playedPages, playOrderOf, refOf, withUnsentHalves } from '../../library/page-order';

export type Pages = Pick<Score, 'pages' | 'playOrder'>;

/** What is played, as a play order would name it. */
export const orderOf = (score: Pages) => playedPages(score).map(refOf);

export const playedIds = (score: Pages) => new Set(playedPages(score).map(({ id }) => id));

/** These pages, playing as much of this order as they have. Equal orders come out equal. */
export function playing(pages: Page[], playOrder: Pages['playOrder']): Pages {
  return { pages, playOrder: playOrderOf(pages, playedPages({ pages, playOrder })) };
}

/** The numbers that each page goes by. One that is cut in two has two. */
export function numbersOf(pages: Page[]): Map<string, number[]> {
  const halves = Map.groupBy(withUnsentHalves({ pages }), ({ id }) => id);
  return new Map(Array.from(halves, ([id, some]) => [id, some.map((page) => page.shownNumber)]));
}

/**
 * Puts some of the `former` pages back, out of the play order. Each keeps its number if that is
 * still free, and otherwise goes last, so no other page's number changes.
 */
export function withPagesBack(
  score: Pages,
  former: Page[],
  returns: (id: string) => boolean,
): Pages {
  const [was, now] = [numbersOf(former), numbersOf(score.pages)];
  const used = new Set([...now.values()].flat());
  const isFree = ({ id }: Page) => !was.get(id)?.some((number) => used.has(number));
  const returning = former.filter(({ id }) => !now.has(id) && returns(id));
  if (returning.length === 0) return score;
  const numberOf = ({ id }: Page) => (now.get(id) ?? was.get(id))?.[0] ?? 0;
  const inPlace = returning.filter(isFree).map((page) => ({ ...page, label: numberOf(page) }));
  const last = returning
    .filter((page) => !isFree(page))
    .map((page) => ({ ...page, label: undefined }));
  const pages = [...score.pages, ...inPlace].sort((a, b) => numberOf(a) - numberOf(b));
  return playing([...pages, ...last], orderOf(score));
}
