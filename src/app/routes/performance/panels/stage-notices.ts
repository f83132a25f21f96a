import { Component, DestroyRef, effect, inject, input, signal } from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import type { InkSheet } from '../../../services/library/ink-sheet';
import { OpenPanel } from '../../../services/stage/open-panel';
import { Playhead } from '../../../services/stage/playhead';
import { SongViews } from '../../../services/stage/song-views';
import { StageCharts } from '../../../services/stage/stage-charts';
import { afterPaint } from '../../parts/after-paint';
import { UnsavedInk } from '../../parts/unsaved-ink';
import { PageNotices } from '../score/page-notices';

/** The stage's messages, in a strip under the music. */
@Component({
  selector: 'app-stage-notices',
  imports: [PageNotices, UnsavedInk],
  template: `
    <app-unsaved-ink />
    @if (views.failure(); as failure) {
      <div class="notice error with-action" role="alert">
        <p><strong>Couldn't save.</strong> {{ failure.message }}</p>
        <button class="button main" (click)="views.save()">Try again</button>
      </div>
    }
    <app-page-notices />
    @let ink = chartInk();
    @if (ink?.unreadable()) {
      <div class="notice error with-action" role="alert">
        <p>The markings on this song can't be read. You can mark it afresh.</p>
        <button class="button" (click)="ink?.dismiss()">OK</button>
      </div>
    }
    @if (offerResume() && placed() && !panel.name()) {
      <div class="notice with-action offer" role="group" aria-labelledby="left-off">
        <p id="left-off">This is where you left off.</p>
        <div class="button-row">
          <button class="button" (click)="playhead.startAgain()">Start again</button>
          <button class="button main" (click)="offerResume.set(false)">Resume</button>
        </div>
      </div>
    }
  `,
  styles: `
    :host {
      flex: none;
      max-height: 50%;
      overflow-y: auto;
    }
    .offer {
      flex-wrap: wrap;
      padding-block: 6px;
    }
    .button:not(.main) {
      background-color: var(--ground);
    }
  `,
})
export class StageNotices {
  /** The markings of the chart on stage. */
  readonly chartInk = input<InkSheet>();

  protected readonly views = inject(SongViews);
  protected readonly playhead = inject(Playhead);
  protected readonly panel = inject(OpenPanel);
  /** The gig has already opened at its kept place, so Resume only dismisses this, as a turn does. */
  protected readonly offerResume = signal(!!this.playhead.gigId() && this.playhead.underWay());
  /** A chart must first find its place at full size, as it was kept. Then the offer may take room. */
  protected readonly placed = signal(!this.playhead.song()?.chart);

  constructor() {
    const charts = inject(StageCharts);
    effect(() => {
      const song = !this.placed() && this.playhead.song();
      if (song && (charts.of(song) ?? charts.problemWith(song)))
        afterPaint(() => this.placed.set(true));
    });
    this.playhead.leaving.pipe(takeUntilDestroyed()).subscribe(() => this.offerResume.set(false));
    inject(DestroyRef).onDestroy(() => this.views.dismissFailure());
  }
}
