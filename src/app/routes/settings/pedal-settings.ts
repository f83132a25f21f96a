import { Component, DestroyRef, inject, input, output, signal } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import {
  DEFAULT_PEDAL_KEYS,
  keyLabel,
  type Keystroke,
  PEDAL_ACTIONS,
  type PedalAction,
  type PedalKeys,
  useInSettings,
  withKey,
  withoutKey,
} from '../../models/settings/pedal';
import { Pedal } from '../../services/stage/pedal';

const NAMES = {
  next: 'Next',
  back: 'Back',
  scroll: 'Auto-scroll',
  metronome: 'Metronome',
} as const;

/** Maps keys by listening for them, and shows what each press would do on stage. */
@Component({
  selector: 'app-pedal-settings',
  imports: [IonIcon],
  template: `
    <p class="muted">
      Pair your pedal in the system's Bluetooth settings. It types keys, like a keyboard.
    </p>
    @for (action of actions; track action) {
      <div class="button-row" role="group" [attr.aria-label]="names[action]">
        <h3>{{ names[action] }}</h3>
        @for (key of keys()[action]; track key) {
          <button
            class="button key"
            [attr.aria-label]="'Remove ' + label(key)"
            (click)="remove(key)"
          >
            {{ label(key) }} <ion-icon name="close" aria-hidden="true" />
          </button>
        }
        @if (learning() === action) {
          <button class="button main" (click)="learning.set(null)">
            Press your pedal… (cancel)
          </button>
        } @else {
          <button class="button" (click)="learning.set(action)">
            <ion-icon name="add" aria-hidden="true" /> Add key for {{ names[action] }}
          </button>
        }
      </div>
    }
    <p class="notice" role="status">{{ heard() }}</p>
    <div class="button-row"><button class="button" (click)="reset()">Reset pedal keys</button></div>
  `,
  styles: `
    h3 {
      width: 100%;
      margin: 0;
      font-size: 1rem;
    }
    .key {
      padding-inline: 12px 8px;
      border: 2px solid var(--muted);
      background-color: transparent;
      color: var(--text);
    }
    .notice {
      margin-top: 8px;
      font-weight: 600;
    }
  `,
})
export class PedalSettings {
  private page = 1;

  readonly keys = input.required<PedalKeys>();
  /** A change rather than its result, because `keys` lags while an earlier one is being saved. */
  readonly changed = output<(keys: PedalKeys) => PedalKeys>();

  protected readonly actions = PEDAL_ACTIONS;
  protected readonly names = NAMES;
  protected readonly label = keyLabel;
  protected readonly learning = signal<PedalAction | null>(null);
  protected readonly heard = signal('Try it: press your pedal now.');

  constructor() {
    const stop = inject(Pedal).listen(
      (stroke) => (this.learning() ? 'take' : useInSettings(stroke)),
      (stroke) => this.press(stroke),
    );
    inject(DestroyRef).onDestroy(stop);
  }

  protected remove(key: string): void {
    this.changed.emit((keys) => withoutKey(keys, key));
  }

  protected reset(): void {
    this.learning.set(null);
    this.changed.emit(() => DEFAULT_PEDAL_KEYS);
  }

  private press({ action: does, key }: Keystroke): void {
    const learning = this.learning();
    this.learning.set(null);
    if (learning && key === 'Escape') {
      this.heard.set('Cancelled. No key was added.');
    } else if (learning) {
      this.changed.emit((keys) => withKey(keys, learning, key));
      const moved = does && does !== learning ? `, and no longer ${NAMES[does]}` : '';
      this.heard.set(`${keyLabel(key)} is now ${NAMES[learning]}${moved}. Press it to try.`);
    } else if (does === 'scroll' || does === 'metronome') {
      this.heard.set(`${keyLabel(key)}: ${NAMES[does]}, on or off`);
    } else if (does) {
      this.page = Math.max(1, this.page + (does === 'next' ? 1 : -1));
      this.heard.set(`${keyLabel(key)}: ${NAMES[does]}, to page ${this.page}`);
    } else {
      this.heard.set(`${keyLabel(key)} does nothing yet. Add it above.`);
    }
  }
}
