import { Component, inject, signal } from '@angular/core';
import { type Reading, READINGS } from '../../models/chordpro/chords/reading';
import { type Problem, problemOf } from '../../models/problem';
import { PlayerReading } from '../../services/charts/player-reading';

let count = 0;

/** The "I read" radios, in Settings and in Transpose. */
@Component({
  selector: 'app-reading-choice',
  template: `
    <div class="choice" role="radiogroup" aria-label="I read">
      @for (choice of choices; track choice.value) {
        <label>
          <input
            type="radio"
            [name]="name"
            [checked]="reading.value() === choice.value"
            (change)="choose(choice.value)"
          />
          {{ choice.label }}
        </label>
      }
    </div>
    @if (problem(); as problem) {
      <p class="notice error" role="alert"><strong>Couldn't save.</strong> {{ problem.message }}</p>
    }
  `,
  styles: `
    :host {
      container-type: inline-size;
    }
    .choice {
      display: grid;
      grid-template-columns: repeat(6, minmax(min-content, auto));
    }
    label {
      min-width: 44px;
      padding-inline: 6px;
      font-size: 0.9375rem;
      line-height: 1.1;
      text-align: center;
    }
    @container (width < 22rem) {
      .choice {
        grid-template-columns: repeat(4, minmax(min-content, 1fr));
      }
      label:nth-child(n + 5) {
        grid-column: span 2;
      }
    }
  `,
  host: { class: 'stack' },
})
export class ReadingChoice {
  protected readonly reading = inject(PlayerReading);
  protected readonly choices = READINGS;
  protected readonly name = `reading-${++count}`;
  protected readonly problem = signal<Problem | null>(null);

  protected async choose(reading: Reading): Promise<void> {
    this.problem.set(await problemOf(this.reading.choose(reading)));
  }
}
