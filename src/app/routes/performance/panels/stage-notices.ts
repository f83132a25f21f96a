import { Component, DestroyRef, inject, input, signal } from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import type { InkSheet } from '../../../services/library/ink-sheet';
import { Playhead } from '../../../services/stage/playhead';
import { SongViews } from '../../../services/stage/song-views';
import { UnsavedInk } from '../../parts/unsaved-ink';
import { OpenPanel } from '../../../services/stage/open-panel';

/** The stage's messages, in a strip under the music. */
@Component({
  selector: 'app-stage-notices',
  imports: [UnsavedInk],
  template: `
    <app-unsaved-ink />
    @if (views.failure(); as failure) {
      <div class="notice error with-action" role="alert">
        <p><strong>Couldn't save.</strong> {{ failure.message }}</p>
        <button class="button main" (click)="views.save()">Try again</button>
      </div>
    }
    @let ink = chartInk();
    @if (ink?.unreadable()) {
      <div class="notice error with-action" role="alert">
        <p>The markings on this song can't be read. You can mark it afresh.</p>
        <button class="button" (click)="ink?.dismiss()">OK</button>
      </div>
    }
    @if (offerResume() && !panel.name()) {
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

  constructor() {
    this.playhead.leaving.pipe(takeUntilDestroyed()).subscribe(() => this.offerResume.set(false));
    inject(DestroyRef).onDestroy(() => this.views.dismissFailure());
  }
}
