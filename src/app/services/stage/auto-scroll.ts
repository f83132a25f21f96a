import { ApplicationRef, computed, effect, inject, Injectable, linkedSignal } from '@angular/core';
import { passSeconds } from '../../models/chordpro/auto-scroll';
import { Playhead } from './playhead';
import { SongViews } from './song-views';
import { StageCharts } from './stage-charts';

/** Moves through the chart by the clock, so that slow or dropped frames cost no time. */
@Injectable()
export class AutoScroll {
  private readonly app = inject(ApplicationRef);
  private readonly playhead = inject(Playhead);
  private readonly charts = inject(StageCharts);
  private readonly views = inject(SongViews);
  /** A change of song stops it. */
  private readonly on = linkedSignal({ source: this.playhead.slotId, computation: () => false });

  readonly running = this.on.asReadonly();
  readonly passSeconds = computed(() => {
    const song = this.playhead.song();
    const lines = this.charts.chart()?.linesOfMusic ?? 0;
    return song ? passSeconds(song, lines, this.views.of(song).autoScrollSpeed) : Infinity;
  });

  constructor() {
    effect((onCleanup) => {
      if (!this.on()) return;
      let before = performance.now();
      const advance = () => {
        if (!this.on()) return;
        // Whether it fits is known only now, because scrolling sets the chart in one column.
        if (this.playhead.chartOverflowHeights() === 0) return this.pause();
        const now = performance.now();
        const scroll = this.playhead.position().scroll + (now - before) / 1000 / this.passSeconds();
        before = now;
        this.playhead.scrollTo(Math.min(1, scroll));
        if (scroll >= 1) this.pause();
        else frame = requestAnimationFrame(advance);
      };
      let frame = requestAnimationFrame(advance);
      onCleanup(() => cancelAnimationFrame(frame));
    });
  }

  /** At the end of the chart it starts again from the top. A chart that fits the screen does not move. */
  toggle(): void {
    if (!this.playhead.song()?.chart) return;
    if (!this.on() && this.playhead.position().scroll >= 1) this.playhead.scrollTo(0);
    this.on.set(!this.on());
    this.app.tick();
  }

  pause(): void {
    this.on.set(false);
  }
}
