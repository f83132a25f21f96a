import { Component, inject } from '@angular/core';
import { Playhead } from '../../../services/stage/playhead';
import { ColourPanel } from '../tools/colour-panel';
import { MetronomePanel } from '../tools/metronome-panel';
import { OpenPanel } from '../../../services/stage/open-panel';
import { SpeedPanel } from '../tools/speed-panel';
import { TransposePanel } from '../tools/transpose-panel';
import { NotesPanel } from './notes-panel';
import { PagePanel } from './page-panel';
import { SetlistPanel } from './setlist-panel';
import { playedPages } from '../../../models/library/page-order';

/** Shows the open panel over the music, or beside it. No panel takes the keyboard from the pedal. */
@Component({
  selector: 'app-stage-panel',
  imports: [
    ColourPanel,
    MetronomePanel,
    NotesPanel,
    PagePanel,
    SetlistPanel,
    SpeedPanel,
    TransposePanel,
  ],
  template: `
    @let slot = playhead.slot();
    @if (panel.name() === 'setlist') {
      <app-setlist-panel />
    } @else if (panel.name() === 'metronome') {
      <app-metronome-panel />
    } @else if (panel.name() === 'colour') {
      <app-colour-panel (chosen)="panel.close()" />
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
      position: absolute;
      z-index: 3;
      top: 0;
      right: 0;
      width: 20rem;
      max-width: 100%;
      max-height: 100%;
      padding: 12px;
      overflow-y: auto;
      border: 2px solid var(--rule);
      background: var(--ground);
    }
    :host(.list) {
      right: auto;
      left: 0;
      display: flex;
      width: 26rem;
      padding: 0;
    }
    @media (width <= 600px) {
      :host,
      :host(.list) {
        width: 100%;
        border-inline: 0;
      }
      :host(.menu) {
        top: auto;
        bottom: 0;
      }
    }
    @media (width <= 600px) or (height <= 500px) {
      :host(.control) {
        position: static;
        flex: none;
      }
    }
  `,
  host: { '[class]': 'panel.kind()', '(document:keydown.escape)': 'panel.close()' },
})
export class StagePanel {
  protected readonly playedPages = playedPages;
  protected readonly panel = inject(OpenPanel);
  protected readonly playhead = inject(Playhead);
}
