import { clamp, type Rect } from '../geometry';
import type { Gap } from './survey/gaps';

/** The straight line at which a half turn ends a page, in the stage's pixels. */
export interface Edge {
  /** Its height in the middle of the paper. */
  readonly y: number;
  readonly slope: number;
}

/** A page as it lies on the stage. Its gaps are unknown for a moment after it is first drawn. */
export interface LaidPage {
  readonly paper: Rect;
  readonly gaps: readonly Gap[] | undefined;
}

/** The new page is shown down to `top`, and the old page from `bottom`. */
export interface HalfTurn {
  readonly top: Edge;
  readonly bottom: Edge;
}

/** Each page keeps at least this share of the stage's height. */
const LEAST_SHOWN = 0.12;
/** A page that shows a smaller share of its print than this shows only a title or a footer. */
const LEAST_MUSIC = 0.06;
/** On each side an edge leaves this share of its gap's height clear, or at most this share of the page's. */
const CLEARANCE = { gap: 0.2, page: 0.006 } as const;
/** What counts against a pair of edges. Being off the middle costs 1 for each height of the stage. */
const COST = { hidden: 1.5, noMusic: 1, crossed: 1, perCrossedWidth: 10, anywhere: 5 } as const;

/** A stretch of the stage's height in which a page may end, and what that choice costs. */
interface Opening {
  readonly from: number;
  readonly to: number;
  readonly slope: number;
  readonly cost: number;
}

/** How far an edge rises above its middle, and falls below it, within the paper. */
export function reachOf({ slope }: Pick<Edge, 'slope'>, paper: Rect): number {
  return (Math.abs(slope) * paper.width) / 2;
}

function openings({ paper, gaps = [] }: LaidPage, part: keyof HalfTurn, height: number): Opening[] {
  const [first, last] = [height * LEAST_SHOWN, height * (1 - LEAST_SHOWN)];
  const inGaps = gaps.map(({ top, bottom, slant, crossed, above }) => {
    const clear = Math.min((bottom - top) * CLEARANCE.gap, CLEARANCE.page);
    const shown = part === 'top' ? above : 1 - above;
    return {
      from: Math.max(first, paper.y + (top + clear) * paper.height),
      to: Math.min(last, paper.y + (bottom - clear) * paper.height),
      slope: (slant * paper.height) / paper.width,
      cost:
        (shown < LEAST_MUSIC ? COST.noMusic : 0) +
        (crossed > 0 ? COST.crossed + crossed * COST.perCrossedWidth : 0),
    };
  });
  const anywhere = { from: first, to: last, slope: 0, cost: COST.anywhere };
  return [...inGaps.filter(({ from, to }) => from <= to), anywhere];
}

/**
 * Ends each page in one of its own gaps, so that two staves are never spliced into a false one. It
 * prefers a pair near the middle that hides little music. The edges are at least `band` apart.
 */
export function halfTurn(next: LaidPage, old: LaidPage, height: number, band: number): HalfTurn {
  const middle = height / 2;
  const lowers = openings(old, 'bottom', height);
  const choices = openings(next, 'top', height).flatMap((upper) =>
    lowers.flatMap((lower) => {
      // The pages' windows are level, so slanted edges must not pass each other's ends.
      const apart = band + reachOf(upper, next.paper) + reachOf(lower, old.paper);
      const lowest = Math.min(upper.to, lower.to - apart);
      if (lowest < upper.from) return [];
      const top = clamp(Math.max(middle - apart / 2, lower.from - apart), upper.from, lowest);
      const bottom = Math.max(top + apart, lower.from);
      const off = Math.abs((top + bottom) / 2 - middle) + (bottom - top) * COST.hidden;
      return {
        top: { y: Math.round(top), slope: upper.slope },
        bottom: { y: Math.round(bottom), slope: lower.slope },
        cost: upper.cost + lower.cost + off / height,
      };
    }),
  );
  const centre = { y: middle, slope: 0 };
  return choices.sort((a, b) => a.cost - b.cost)[0] ?? { top: centre, bottom: centre };
}
