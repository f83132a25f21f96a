import { Component, input, model } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { caretDownSharp } from 'ionicons/icons';

export interface Option<T> {
  readonly value: T;
  readonly label: string;
}

let count = 0;

/** A label, and the system's own picker for one of a few values. */
@Component({
  selector: 'app-option-field',
  imports: [IonIcon],
  template: `
    <label [for]="id">{{ label() }}</label>
    <select #box class="field" [id]="id" (change)="choose(box.selectedIndex)">
      @for (option of options(); track option.value) {
        <option [selected]="option.value === value()">{{ option.label }}</option>
      }
    </select>
    <ion-icon aria-hidden="true" [icon]="arrow" />
  `,
  styles: `
    :host {
      position: relative;
    }
    select {
      border-width: 0 0 2px;
      border-radius: 0;
      color: inherit;
      font: inherit;
    }
    ion-icon {
      position: absolute;
      right: 12px;
      bottom: 16px;
      font-size: 1rem;
      pointer-events: none;
    }
  `,
  host: { class: 'labelled' },
})
export class OptionField<T> {
  readonly label = input.required<string>();
  readonly options = input.required<readonly Option<T>[]>();
  readonly value = model.required<T>();

  protected readonly id = `option-${++count}`;
  protected readonly arrow = caretDownSharp;

  protected choose(index: number): void {
    const option = this.options()[index];
    if (option) this.value.set(option.value);
  }
}
