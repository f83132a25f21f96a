import { keptTop } from '../../../models/chordpro/scroll';
import { onSpread } from '../../../models/chordpro/columns';
import { clamp } from '../../../models/geometry';
import type { Arrangement } from './arrangement';

interface Scrolled {
  readonly scroll: number;
  readonly scrollTop: number;
  readonly layout: Arrangement;
}

/** Keeps a chart's scroller and the player's place, from 0 to 1, in step. */
export class ChartScroller {
  /** The place that this last scrolled to, unless something else has scrolled since. */
  private last: Scrolled | null = null;
  /** The place that the player was last shown. Null while the chart waits off stage. */
  private shown: Scrolled | null = null;

  constructor(
    private readonly host: HTMLElement,
    private readonly content: () => HTMLElement,
    private readonly moved: (scroll: number) => void,
  ) {}

  /** Adjusts the place if need be: to a whole spread, or to the same line in a new layout. */
  show(asked: number, layout: Arrangement): void {
    const before = this.shown;
    if (before?.scroll === asked && before.layout === layout) return;
    let scroll = asked;
    if (before && before.layout !== layout) {
      const { range, screen, landmarks } = before.layout;
      const top = keptTop(asked * range, screen, landmarks, layout.landmarks, layout.spreads > 0);
      scroll = layout.range > 0 ? clamp(top / layout.range, 0, 1) : 0;
    }
    if (layout.spreads > 0) {
      const from = before?.layout === layout ? before.scroll : 0;
      scroll = onSpread(scroll, from, layout.spreads);
    }
    this.shown = this.put(scroll, layout);
    if (scroll !== asked) this.moved(scroll);
  }

  /** Scrolls to where the player will arrive, so that those lines are painted by then. */
  waitAt(scroll: number, layout: Arrangement | null): void {
    this.shown = null;
    if (!this.last) this.host.scrollLeft = 0;
    if (layout) this.put(scroll, layout);
  }

  scrollBy(distance: number): void {
    if (!this.shown?.layout.range) return;
    const { scroll, layout } = this.shown;
    const next = clamp(scroll + distance / layout.range, 0, 1);
    this.shown = this.put(next, layout);
    this.moved(next);
  }

  /** A browser forgets the scroll of an element that is moved within the page. */
  restore(): void {
    if (this.last && this.host.scrollTop === 0) this.host.scrollTop = this.last.scrollTop;
  }

  /** Takes in scrolling that was done with the scroll bar or the keyboard. */
  notePlace(): void {
    if (
      this.shown &&
      this.host.scrollTop !== this.shown.scrollTop &&
      !this.resized(this.shown.layout)
    )
      this.scrollBy(this.host.scrollTop - this.shown.scroll * this.shown.layout.range);
    if (this.host.scrollTop !== this.last?.scrollTop || this.host.scrollLeft) this.last = null;
  }

  /** A resize also scrolls. That is ignored, because the new layout will restore the place. */
  private resized({ screen, width }: Arrangement): boolean {
    return this.host.offsetHeight !== screen || this.host.offsetWidth !== width;
  }

  /** A scroller moves in whole pixels, so the fraction left over in a slow scroll is a CSS translation. */
  private put(scroll: number, layout: Arrangement): Scrolled {
    // Scrolling makes the browser lay out the stage, which a change of song should not wait for.
    if (this.last?.scroll === scroll && this.last.layout === layout) return this.last;
    const top = scroll * layout.range;
    this.host.scrollTop = top;
    const { scrollTop } = this.host;
    this.content().style.translate = `0 ${scrollTop - top}px`;
    return (this.last = { scroll, scrollTop, layout });
  }
}
