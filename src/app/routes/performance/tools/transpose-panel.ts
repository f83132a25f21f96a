import { Component, computed, inject, input } from '@angular/core';
import { stepped, stepsLabel } from '../../../models/chordpro/chords/note';
import { clamp } from '../../../models/geometry';
import { type Accidental, MAX_CAPO, type Song } from '../../../models/library/song';
import { Playhead } from '../../../services/stage/playhead';
import { SongViews } from '../../../services/stage/song-views';
import { StageCharts } from '../../../services/stage/stage-charts';
import { StageKeys } from '../../../services/stage/stage-keys';
import { ConfirmKey } from '../../chart-sheet/confirm-key';
import { ReadingChoice } from '../../chart-sheet/reading-choice';
import { Stepper } from './stepper';

const SPELLINGS: readonly (readonly [Accidental, string])[] = [
  ['key', 'By key'],
  ['sharp', 'Sharps'],
  ['flat', 'Flats'],
];

@Component({
  selector: 'app-transpose-panel',
  imports: [ConfirmKey, ReadingChoice, Stepper],
  template: `
    <app-stepper less="Down" more="Up" [caption]="caption()" (stepped)="step($event)">
      <output>{{ charts.key() || 0 }}</output>
    </app-stepper>
    <!-- Always shown in a gig. If it appeared on a change, it would move the buttons under a finger. -->
    @if (playhead.gigId()) {
      <div class="own">
        <span class="muted">{{ keys.differsFromSong() ? 'This gig only' : 'As the song' }}</span>
        <button class="button" [disabled]="!keys.differsFromSong()" (click)="keys.makeSongsOwn()">
          Make it the song's key
        </button>
      </div>
    }
    <div class="button-row even spellings">
      @for (spelling of spellings; track spelling[0]) {
        <button
          class="button"
          [disabled]="!concert()"
          [attr.aria-pressed]="played().accidentalPref === spelling[0]"
          (click)="views.adjust(song(), { accidentalPref: spelling[0] })"
        >
          {{ spelling[1] }}
        </button>
      }
      <button
        class="button"
        [disabled]="played().transposeSteps === 0"
        (click)="change({ transposeSteps: 0 })"
      >
        Reset
      </button>
    </div>
    <!-- The question takes the idle capo's place, so that it cannot appear under a finger. -->
    @if (withoutKey(); as tonality) {
      <app-confirm-key [songId]="song().id" [tonality]="tonality" />
    } @else {
      <fieldset [disabled]="!concert()">
        <app-stepper
          less="Lower capo"
          more="Raise capo"
          caption="capo"
          (stepped)="moveCapo($event)"
        >
          <output aria-label="Capo">{{ capo() || 'No' }}</output>
        </app-stepper>
      </fieldset>
    }
    <div>
      <span class="muted" aria-hidden="true">I read</span>
      <app-reading-choice />
    </div>
  `,
  styles: `
    .spellings {
      flex-wrap: nowrap;
    }
    .spellings button {
      padding-inline: 4px;
    }
    fieldset {
      min-width: 0;
      margin: 0;
      padding: 0;
      border: 0;
    }
    .own {
      display: flex;
      gap: 8px;
      align-items: center;
      justify-content: space-between;
    }
  `,
})
export class TransposePanel {
  readonly song = input.required<Song>();

  protected readonly charts = inject(StageCharts);
  protected readonly playhead = inject(Playhead);
  protected readonly keys = inject(StageKeys);
  protected readonly views = inject(SongViews);
  protected readonly spellings = SPELLINGS;
  protected readonly played = computed(() => this.keys.played() ?? this.song());
  protected readonly capo = computed(() => this.charts.transposition().capo);
  /** The capo and the choice of spelling apply only to Concert. */
  protected readonly concert = computed(() => this.charts.transposition().reading === 'concert');
  /** The chart's tonality, while Numbers waits for its key. */
  protected readonly withoutKey = computed(() => {
    const { reading, keyIsKnown } = this.charts.transposition();
    const tonality = this.charts.chart()?.tonality;
    return reading === 'numbers' && !keyIsKnown && tonality?.triads.length ? tonality : null;
  });
  protected readonly caption = computed(() => {
    const steps = this.played().transposeSteps;
    return steps === 0
      ? 'as written'
      : `${stepsLabel(steps)} semitone${Math.abs(steps) > 1 ? 's' : ''}`;
  });

  protected step(by: 1 | -1): void {
    this.change({ transposeSteps: stepped(this.played().transposeSteps, by) });
  }

  protected moveCapo(by: 1 | -1): void {
    this.change({ capo: clamp(this.capo() + by, 0, MAX_CAPO) });
  }

  protected change(change: Partial<Pick<Song, 'transposeSteps' | 'capo'>>): void {
    this.keys.change(change, this.charts.chart()?.tonality);
  }
}
