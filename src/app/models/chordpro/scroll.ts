/** A row as it is laid out. In a very long chart, a block of rows. */
export interface Landmark {
  readonly top: number;
  readonly height: number;
  /** A `gap` is a blank row. A `guess` is a block that is not laid out, so its height is estimated. */
  readonly kind: 'line' | 'gap' | 'block' | 'guess';
}

/** A line that has lost no more than this to the top of the screen has lost only its padding. */
const WHOLE_PX = 8;

/**
 * Where to scroll to after a chart is laid out anew, so that its first whole line is still first.
 * That line keeps its distance from the top of the screen. If the new layout is `paged`, the result
 * is the line's own top, which is sure to be on the right page.
 */
export function keptTop(
  top: number,
  screen: number,
  before: readonly Landmark[],
  after: readonly Landmark[],
  paged = false,
): number {
  const first = before.findIndex((mark) => mark.kind === 'line' && mark.top >= top - WHOLE_PX);
  const [was, now] = [before[first], after[first]];
  if (!was || !now || was.top + was.height > top + screen) {
    return keptShare(top, screen, before, after);
  }
  return paged ? now.top : now.top - (was.top - top);
}

/** With no whole line to go by, the screen starts equally far through the same row or block. */
function keptShare(
  top: number,
  screen: number,
  before: readonly Landmark[],
  after: readonly Landmark[],
): number {
  const first = before.findIndex((mark) => mark.top + mark.height > top);
  // When scrolling back into a guessed block, the lines below it must not move.
  const measured = before.findIndex(
    (mark, i) => i >= first && mark.kind !== 'guess' && mark.top < top + 2 * screen,
  );
  const index = Math.max(first, measured);
  const [was, now] = [before[index], after[index]];
  if (!was || !now) return top;
  const into = top - was.top;
  return now.top + (was.kind !== 'guess' && into > 0 ? (into * now.height) / was.height : into);
}
