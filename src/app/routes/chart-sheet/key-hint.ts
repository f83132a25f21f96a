import { Component, computed, input, model } from '@angular/core';
import { stepsLabel } from '../../models/chordpro/chords/note';
import { playing, type Tonality } from '../../models/chordpro/chords/playing';
import type { Song, SongForm } from '../../models/library/song';

/** Under a chart's Key field: the key that it is played in if that differs, or the guess at its key. */
@Component({
  selector: 'app-key-hint',
  template: `
    @if (guess(); as guess) {
      <p class="muted">The chords suggest {{ guess }}.</p>
      <button class="button" (click)="use(guess)">Use {{ guess }}</button>
    } @else if (keys(); as keys) {
      <p class="muted" role="status">
        Written in <b>{{ keys.written }}</b>, played in <b>{{ keys.played }}</b> ({{ keys.why }}).
      </p>
    }
  `,
  styles: `
    :host {
      display: flex;
      gap: 12px;
      align-items: center;
    }
    :host(:empty) {
      display: none;
    }
    b {
      color: var(--text);
    }
  `,
})
export class KeyHint {
  readonly song = input.required<Song>();
  /** That of the text in the editor. Undefined for a score. */
  readonly tonality = input<Tonality>();
  readonly fields = model.required<SongForm>();

  private readonly typed = computed(() => this.fields().key.trim());

  protected readonly guess = computed(() => (this.typed() ? '' : this.tonality()?.guess));
  protected readonly keys = computed(() => {
    const [song, tonality] = [this.song(), this.tonality()];
    const written = this.typed() || tonality?.key;
    const { key: played } = playing({ ...song, key: this.typed() }, tonality);
    if (!tonality || !written || played === written) return null;
    const steps = song.transposeSteps + tonality.steps;
    const why = steps === 0 ? `capo ${tonality.capo}` : `transposed ${stepsLabel(steps)}`;
    return { written, played, why };
  });

  protected use(key: string): void {
    this.fields.update((fields) => ({ ...fields, key }));
  }
}
