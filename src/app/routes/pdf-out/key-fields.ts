import { Component, computed, input, model } from '@angular/core';
import { capoOf } from '../../models/chordpro/chords/entry-key';
import type { Tonality } from '../../models/chordpro/chords/playing';
import type { Reading } from '../../models/chordpro/chords/reading';
import { MAX_CAPO, type Song } from '../../models/library/song';
import { keyOptions } from '../../models/pdf-out/key-options';
import { OptionField } from './option-field';

const FRETS = Array.from({ length: MAX_CAPO + 1 }, (_, value) => ({
  value,
  label: value > 0 ? `Fret ${value}` : 'None',
}));

/** The key and the capo that a chart is written in. They start as it is played. */
@Component({
  selector: 'app-key-fields',
  imports: [OptionField],
  template: `
    <app-option-field
      label="In the key of"
      [options]="keys()"
      [value]="song().transposeSteps"
      (valueChange)="change({ transposeSteps: $event })"
    />
    @if (reading() === 'concert') {
      <app-option-field
        label="Capo"
        [options]="frets"
        [value]="capo()"
        (valueChange)="change({ capo: $event })"
      />
    }
  `,
  host: { class: 'field-row' },
})
export class KeyFields {
  readonly song = model.required<Song>();
  readonly tonality = input<Tonality>();
  readonly reading = input.required<Reading>();

  protected readonly frets = FRETS;
  protected readonly keys = computed(() => keyOptions(this.song(), this.tonality()));
  protected readonly capo = computed(() => capoOf(this.song(), this.tonality()));

  protected change(change: Partial<Song>): void {
    this.song.update((song) => ({ ...song, ...change }));
  }
}
