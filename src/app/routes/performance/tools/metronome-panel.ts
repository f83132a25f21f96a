import { Component, inject } from '@angular/core';
import { isTempo, TEMPO } from '../../../models/library/song';
import { typedTempo } from '../../../models/tempo/tap-tempo';
import { Metronome } from '../../../services/stage/metronome';
import { Stepper } from './stepper';

@Component({
  selector: 'app-metronome-panel',
  imports: [Stepper],
  template: `
    <app-stepper
      less="Slower"
      more="Faster"
      [caption]="caption"
      (stepped)="metronome.setBpm(metronome.bpm() + $event)"
    >
      <label data-testid="bpm">
        <span aria-hidden="true">{{ metronome.bpm() }}</span>
        <input
          #field
          aria-label="BPM"
          inputmode="numeric"
          enterkeyhint="done"
          autocomplete="off"
          [value]="metronome.bpm()"
          (focus)="field.select()"
          (input)="type(field)"
          (blur)="settle(field)"
          (keydown.enter)="field.blur()"
        />
      </label>
    </app-stepper>
    <div class="button-row even">
      <button
        class="button"
        (pointerdown)="metronome.tap($event.timeStamp)"
        (click)="tapByKey($event)"
      >
        Tap
      </button>
      <button class="button main" (click)="metronome.toggle()">
        {{ metronome.running() ? 'Stop' : 'Start' }}
      </button>
    </div>
  `,
  styles: `
    /* The field lies over a copy of its number, which gives it its size. */
    label {
      position: relative;
      min-width: 44px;
      padding: 0 0.6em;
      line-height: 44px;
    }
    input {
      position: absolute;
      inset: 0;
      width: 100%;
      padding: 0;
      background: var(--raised);
      color: var(--text);
      text-align: center;
    }
    span {
      color: transparent;
    }
    .button {
      min-height: 52px;
    }
  `,
  host: { class: 'stack' },
})
export class MetronomePanel {
  protected readonly metronome = inject(Metronome);
  protected readonly caption = `BPM, ${TEMPO.min}–${TEMPO.max}`;

  protected type(field: HTMLInputElement): void {
    if (isTempo(Number(field.value))) this.metronome.setBpm(Number(field.value));
  }

  protected settle(field: HTMLInputElement): void {
    const typed = typedTempo(field.value);
    if (typed) this.metronome.setBpm(typed);
    field.value = String(this.metronome.bpm());
  }

  /** A finger's tap is timed at `pointerdown`. A keyboard sends only a click, so that is used. */
  protected tapByKey(event: MouseEvent): void {
    if (event.detail === 0) this.metronome.tap(event.timeStamp);
  }
}
