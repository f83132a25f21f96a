import { Component, inject, input } from '@angular/core';
import { playedPages } from '../../../models/library/page-order';
import { Playhead } from '../../../services/stage/playhead';
import type { ChartView } from '../chart/chart-view';
import { ColourPanel } from '../tools/colour-panel';
import { MarksPanel } from '../tools/marks-panel';
import { MetronomePanel } from '../tools/metronome-panel';
import { OpenPanel } from '../../../services/stage/open-panel';
import { SpeedPanel } from '../tools/speed-panel';
import { TransposePanel } from '../tools/transpose-panel';
import { ViewPanel } from '../tools/view-panel';
import { CorrectionPanel } from './correction-panel';
import { NotesPanel } from './notes-panel';
import { PagePanel } from './page-panel';
import { SetlistPanel } from './setlist-panel';

/** Shows the open panel beside the music. No panel takes the keyboard from the pedal. */
@Component({
  selector: 'app-stage-panel',
  imports: [
    ColourPanel,
    CorrectionPanel,
    MarksPanel,
    MetronomePanel,
    NotesPanel,
    PagePanel,
    SetlistPanel,
    SpeedPanel,
    TransposePanel,
    ViewPanel,
  ],
  template: `
    @let slot = playhead.slot();
    @if (panel.name() === 'setlist') {
      <app-setlist-panel />
    } @else if (panel.name() === 'metronome') {
      <app-metronome-panel />
    } @else if (panel.name() === 'view') {
      <app-view-panel />
    } @else if (panel.name() === 'colour') {
      <app-colour-panel (chosen)="panel.close()" />
    } @else if (panel.name() === 'marks') {
      <app-marks-panel />
    } @else if (panel.name() === 'correction') {
      <app-correction-panel [view]="chart()" />
    } @else if (slot && slot.song) {
      @switch (panel.name()) {
        @case ('pages') {
          <app-page-panel [pages]="playedPages(slot.song)" />
        }
        @case ('notes') {
          <app-notes-panel [slot]="slot" />
        }
        @case ('transpose') {
          <app-transpose-panel [song]="slot.song" />
        }
        @case ('speed') {
          <app-speed-panel [song]="slot.song" />
        }
      }
    }
  `,
  styles: `
    :host {
      border: 2px solid var(--rule);
      background: var(--ground);
    }
    :host(.list) {
      display: flex;
      min-height: 0;
    }
    :host(.control) {
      padding: 10px 12px;
      overflow-y: auto;
    }
    /* On a wide screen the controls stand in a row, which takes the least height from the music. */
    :host(.control) > * {
      display: flex;
      flex-flow: row wrap;
      gap: 10px 24px;
      align-items: center;
      justify-content: flex-end;
    }
    :host(.control) ::ng-deep > * > * {
      flex: 1 1 16.5rem;
      min-width: 0;
      max-width: 36rem;
    }
  `,
  host: {
    '[class]': 'panel.kind()',
    '[class.tall]': `panel.name() === 'setlist' || panel.name() === 'correction'`,
    '(document:keydown.escape)': 'panel.close()',
  },
})
export class StagePanel {
  /** The chart on stage, if the song is one. */
  readonly chart = input<ChartView>();

  protected readonly playedPages = playedPages;
  protected readonly panel = inject(OpenPanel);
  protected readonly playhead = inject(Playhead);
}
