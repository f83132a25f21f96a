import {
  afterRenderEffect,
  Component,
  computed,
  DestroyRef,
  effect,
  inject,
  signal,
  untracked,
  viewChildren,
} from '@angular/core';
import { Playhead } from '../../../services/stage/playhead';
import { afterPaint } from '../../parts/after-paint';
import { ChartView } from './chart-view';

/** The chart on stage, if there is one, and its two neighbours, which are laid out ahead. */
@Component({
  selector: 'app-chart-deck',
  imports: [ChartView],
  template: `
    @for (chart of charts(); track chart.slot.id) {
      <app-chart-view
        [slot]="chart.slot"
        [turn]="chart.turn"
        [fontLoads]="fontLoads()"
        [attr.data-testid]="chart.turn ? null : 'sheet'"
      />
    }
  `,
  styles: `
    :host {
      position: absolute;
      inset: 0;
      pointer-events: none;
    }
  `,
})
export class ChartDeck {
  private readonly playhead = inject(Playhead);
  private readonly views = viewChildren(ChartView);
  /** The slot at the last paint. Neighbours follow this, so a turn never waits for their layout. */
  private readonly painted = signal(-Infinity);

  /** Counts the arrivals of fonts, which move the words of every chart. */
  protected readonly fontLoads = signal(0);
  protected readonly charts = computed(() => {
    const here = this.playhead.slotIndex();
    return this.playhead.slots().flatMap((slot, i) => {
      const near = i === here || Math.abs(i - this.painted()) <= 1;
      if (!near || !slot.song?.chart) return [];
      const turn = i > here ? 'next' : 'back';
      return { slot, turn: i === here ? null : turn } as const;
    });
  });

  readonly view = computed(() => this.views().find((view) => view.shown()));

  constructor() {
    effect(() => {
      const index = this.playhead.slotIndex();
      afterPaint(() => this.painted.set(index));
    });
    // Angular may move a chart's element when its neighbours change.
    afterRenderEffect(() => {
      this.painted();
      this.playhead.slots();
      for (const view of untracked(this.views)) view.restoreScroll();
    });
    const count = () => this.fontLoads.update((loads) => loads + 1);
    document.fonts.addEventListener('loadingdone', count);
    inject(DestroyRef).onDestroy(() => document.fonts.removeEventListener('loadingdone', count));
  }
}
