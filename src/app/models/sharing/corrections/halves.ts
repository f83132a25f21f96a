// The file of a page whose one half is left out comes with that half blank.
import { sameValue } from '../../fields';
import type { Mark } from '../../ink/mark';
import type { Page } from '../../library/page';
import { playedPages, refOf } from '../../library/page-order';
import { isLeftOut, loneHalves } from '../lone-halves';
import { type Pages, playing } from './page-numbers';

/** A page's file, its number in that file, its corners and its blank half only make sense together. */
type Source = Pick<Page, 'file' | 'number' | 'corners' | 'unsent'>;

/** A page with its source as one field, so that it merges as one. */
export type Paired = Omit<Page, keyof Source> & { source: Source };

export function paired({ file, number, corners, unsent, ...rest }: Page): Paired {
  return { ...rest, source: { file, number, corners, unsent } };
}

export interface ScoreRules {
  /** Where both sides changed the same thing, the sender's change wins. */
  readonly take: boolean;
  /** The marks of their own that the recipient has on a page. */
  readonly ownMarks: (id: string) => readonly Mark[];
}

/**
 * A half that the sender no longer sends leaves the play order, as a page does. The recipient keeps
 * the file that has it if there is no base, as for a song of their own, or if they have marked that
 * half. The new file may also correct the other half, so that counts as a clash.
 */
export function mergeHalves(
  merged: Pages,
  [base, mine, theirs]: readonly [Pages | undefined, Pages, Pages],
  { take, ownMarks }: ScoreRules,
): { score: Pages; clashed: boolean } {
  const [gone, kept] = [new Set<string>(), new Map<string, Source>()];
  let clashed = false;
  for (const [id, lone] of loneHalves(theirs)) {
    const [now, own, sent] = [merged, mine, theirs].map(
      ({ pages }) =>
        pages
          .filter((page) => page.id === id)
          .map(paired)
          .at(0)?.source,
    );
    if (!own || sameValue(now, own) || !sameValue(now, sent)) continue;
    gone.add(refOf(lone.other));
    // The recipient's file may itself lack the half that is played now.
    const serves = playedPages(base ?? mine).some(
      (page) => page.id === id && (page.half ?? lone.half) === lone.half,
    );
    const marked = serves && ownMarks(id).some((mark) => isLeftOut(mark, lone));
    clashed ||= marked;
    if (base ? marked && !take : serves) kept.set(id, own);
  }
  if (gone.size === 0) return { score: merged, clashed };
  const pages = merged.pages.map((page) => ({ ...page, ...kept.get(page.id) }));
  const order = playedPages(merged)
    .map(refOf)
    .filter((ref) => !gone.has(ref));
  // If each side left out the half that the other kept, the sender's order is all that can be played.
  return { score: playing(pages, order.length > 0 ? order : theirs.playOrder), clashed };
}
