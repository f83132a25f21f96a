import * as v from 'valibot';
import { sameValue } from '../../fields';
import type { Page } from '../../library/page';
import { listingsOf, playedPages } from '../../library/page-order';
import { byField, byId, merge } from '../../merge/merge';
import { EditionSchema } from './edition';
import { mergeHalves, type Paired, paired, type ScoreRules } from './halves';
import { orderOf, type Pages, playedIds, playing, withPagesBack } from './page-numbers';

/** A removal always holds, because a new excerpt changes the file of every page in it. */
const removalHolds = () => false;

const PAGES = byId<Paired>(
  ({ id }) => id,
  // The sender's numbering is the band's.
  byField({ label: (_base, _mine, theirs) => ({ merged: theirs, clashes: [] }) }),
  removalHolds,
);
const PLAYS = byId<string>((play) => play, undefined, removalHolds);

/** A side's play order on the merged pages, which may be cut differently. Repeats get keys of their own. */
function playsOf(side: Pages, pages: Page[]): string[] {
  const played = playedIds(side);
  const listed = playedPages({ pages, playOrder: orderOf(side) }).filter(({ id }) =>
    played.has(id),
  );
  return listingsOf(listed).map(({ key }) => key);
}

function mergePages(base: Pages, mine: Pages, theirs: Pages) {
  const { merged, clashes } = merge(
    PAGES,
    base.pages.map(paired),
    mine.pages.map(paired),
    theirs.pages.map(paired),
  );
  const pages = merged.map(({ source, ...rest }) => ({ ...rest, ...source }));
  const [was, ours, others] = [playsOf(base, pages), playsOf(mine, pages), playsOf(theirs, pages)];
  // Half of each of two typed play orders could be one that nobody plays.
  const bothTyped = !!mine.playOrder && !!theirs.playOrder;
  const ordersClash = bothTyped && new Set([was, ours, others].map(String)).size === 3;
  const plays = ordersClash ? ours : merge(PLAYS, was, ours, others).merged;
  const order = plays.map((play) => play.split(' ')[0] ?? '');
  // If each side removed the pages that the other kept, mine stay.
  if (order.length === 0) return { score: mine, clashed: true };
  return { score: playing(pages, order), clashed: ordersClash || clashes.length > 0 };
}

/**
 * Merges a song's pages and play order. A page that the sender no longer sends leaves the play
 * order. It also leaves the song, unless the recipient has marked it.
 */
export function mergeScore(base: Pages | undefined, mine: Pages, theirs: Pages, rules: ScoreRules) {
  // Pages that an earlier share left out are no change of the recipient's.
  const inPlay = new Set([...playedIds(mine), ...(base?.pages.map(({ id }) => id) ?? [])]);
  const active = playing(
    mine.pages.filter(({ id }) => inPlay.has(id)),
    orderOf(mine),
  );
  if (sameValue(active, theirs)) return { score: mine, clashed: false };
  const ours = base ? mergePages(base, active, theirs) : { score: active, clashed: true };
  const others = () => (base ? mergePages(base, theirs, active).score : theirs);
  const merged = ours.clashed && rules.take ? others() : ours.score;
  const { score, clashed } = mergeHalves(merged, [base, active, theirs], rules);

  const stays = (id: string) => !base || !inPlay.has(id) || rules.ownMarks(id).length > 0;
  const unchanged = sameValue(v.parse(EditionSchema.entries.score, score), active);
  return {
    score: unchanged ? mine : withPagesBack(score, mine.pages, stays),
    clashed: ours.clashed || clashed,
  };
}
