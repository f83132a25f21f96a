import { Component, computed, inject, input, output } from '@angular/core';
import {
  AS_THE_SONG,
  hasOwnKey,
  playedIn,
  steppedEntry,
} from '../../models/chordpro/chords/entry-key';
import { stepsLabel } from '../../models/chordpro/chords/note';
import { ENTRY_NOTE_LIMIT, type EntryChange } from '../../models/library/gig';
import type { SongSlot } from '../../models/library/running-order';
import { ChartIndex } from '../../services/charts/chart-index';
import { Stepper } from '../performance/tools/stepper';

/** A row's panel: the buttons that it is given, and the song's key and note for this gig only. */
@Component({
  selector: 'app-entry-editor',
  imports: [Stepper],
  template: `
    <div class="button-row"><ng-content /></div>
    @if (canStep() || own()) {
      <div class="stack">
        <app-stepper less="Key down" more="Key up" [caption]="caption()" (stepped)="step($event)">
          <output>{{ key() || steps() }}</output>
        </app-stepper>
        @if (own()) {
          <button class="button" (click)="changed.emit(asTheSong)">Use the song’s key</button>
        }
      </div>
    } @else {
      <p class="muted">To change its key for this gig, first give the song a key in Edit song.</p>
    }
    <label class="labelled">
      <span>Note for this gig</span>
      <input
        #note
        class="field"
        autocomplete="off"
        placeholder="Segue, who starts, what to skip"
        [maxLength]="noteLimit"
        [value]="slot().entry.note ?? ''"
        (input)="changed.emit({ note: note.value || undefined })"
      />
    </label>
  `,
  styles: `
    :host {
      display: flex;
      flex-wrap: wrap;
      gap: 12px 24px;
      padding: 4px 0 16px;
    }
    :host > * {
      flex: 1 1 16rem;
    }
    :host > .button-row {
      flex-basis: 100%;
    }
  `,
})
export class EntryEditor {
  private readonly charts = inject(ChartIndex);

  readonly slot = input.required<SongSlot>();
  readonly changed = output<EntryChange>();

  protected readonly noteLimit = ENTRY_NOTE_LIMIT;
  protected readonly asTheSong = AS_THE_SONG;
  protected readonly own = computed(() => hasOwnKey(this.slot().entry));
  protected readonly canStep = computed(
    () => !!steppedEntry(this.slot().song, this.slot().entry, 1),
  );
  protected readonly key = computed(() => this.charts.keyOf(this.slot().song, this.slot().entry));
  protected readonly steps = computed(
    () => playedIn(this.slot().song, this.slot().entry).transposeSteps,
  );
  protected readonly caption = computed(() => {
    if (!this.own()) return 'the song’s key';
    if (!this.slot().song.chart) return 'in this gig; the pages stay as written';
    if (this.key() === stepsLabel(this.steps())) return 'in this gig';
    return `in this gig (${this.steps() === 0 ? 'as written' : stepsLabel(this.steps())})`;
  });

  protected step(by: 1 | -1): void {
    const { song, entry } = this.slot();
    const key = steppedEntry(song, entry, by, this.charts.tonalityOf(song));
    if (key) this.changed.emit(key);
  }
}
