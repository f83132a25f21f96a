// A page that is cut in two may have one half left out. A share then sends the page at its full size
// with that half blank, so the page's cut, number and marks mean the same on every device.
import { boundsOf, overlap, type Rect } from '../geometry';
import { markBounds } from '../ink/bounds';
import type { Mark } from '../ink/mark';
import type { Score } from '../library/page';
import {
  type Half,
  playedPages,
  refOf,
  type ShownPage,
  withUnsentHalves,
} from '../library/page-order';
import { storedPoint } from '../pages/score/page-marks';

/** The box is from 0 to 1 on the page before it was turned or trimmed, like its marks. */
export interface LoneHalf {
  readonly half: Half;
  readonly played: Rect;
  readonly shownNumber: number;
  /** The half that is left out. */
  readonly other: ShownPage;
}

const boxOf = (page: ShownPage) =>
  boundsOf([0, 1].map((at) => storedPoint({ x: at, y: at }, page)));

/** By the id of each page of which just one half is played. */
export function loneHalves({ pages, playOrder }: Pick<Score, 'pages' | 'playOrder'>) {
  const lone = new Map<string, LoneHalf>();
  if (!pages.some(({ gutter }) => gutter)) return lone;
  const refs = new Set(playedPages({ pages, playOrder }).map(refOf));
  for (const [id, halves] of Map.groupBy(withUnsentHalves({ pages }), (page) => page.id)) {
    const played = halves.find((page) => refs.has(refOf(page)));
    const other = halves.find((page) => !refs.has(refOf(page)));
    if (!played?.half || !other) continue;
    const { half, shownNumber } = played;
    lone.set(id, { half, shownNumber, played: boxOf(played), other });
  }
  return lone;
}

/** Whether a mark of the page stays behind. One that reaches into the played half is sent whole. */
export function isLeftOut(mark: Mark, lone: LoneHalf | undefined): boolean {
  return !!lone && !overlap(markBounds(mark), lone.played);
}
