import { Component, input, output } from '@angular/core';

/** A row that is ticked by a tap anywhere on it. */
@Component({
  selector: 'app-song-tick',
  template: `
    <label>
      <input type="checkbox" [checked]="!!mark()" (change)="toggled.emit()" />
      <b aria-hidden="true">{{ mark() }}</b>
      <ng-content />
    </label>
  `,
  styles: `
    :host {
      display: contents;
    }
    label {
      position: relative;
      display: flex;
      flex: 1;
      gap: 12px;
      align-items: center;
      min-width: 0;
      cursor: pointer;
    }
    label:active {
      background: var(--pressed);
    }
    input,
    b {
      flex: none;
      width: 2rem;
      height: 2rem;
      margin: 0;
    }
    input {
      border: 2px solid var(--muted);
      appearance: none;
    }
    b {
      position: absolute;
      display: grid;
      place-items: center;
      pointer-events: none;
    }
    :checked + b {
      background: var(--hot);
      color: var(--on-hot);
    }
  `,
})
export class SongTick {
  /** What the box shows, such as a tick or a number. Empty when it is not ticked. */
  readonly mark = input.required<string | number>();
  readonly toggled = output();
}
