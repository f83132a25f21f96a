import { Component, model } from '@angular/core';
import { Stepper } from '../performance/tools/stepper';

/** How many pages one numbering is ahead of another. It can be stepped or typed. */
@Component({
  selector: 'app-page-offset',
  imports: [Stepper],
  template: `
    <app-stepper
      less="Lower offset"
      more="Raise offset"
      caption="Page offset"
      (stepped)="offset.set(offset() + $event)"
    >
      <input
        #field
        type="number"
        aria-label="Page offset"
        [value]="offset()"
        (input)="type(field)"
        (blur)="field.valueAsNumber = offset()"
      />
    </app-stepper>
  `,
  styles: `
    :host {
      display: block;
    }
    input {
      width: 100%;
      min-height: 44px;
      padding: 0;
      background: none;
      text-align: center;
      appearance: textfield;
    }
    ::-webkit-inner-spin-button {
      appearance: none;
    }
  `,
})
export class PageOffset {
  readonly offset = model.required<number>();

  protected type({ valueAsNumber }: HTMLInputElement): void {
    if (Number.isSafeInteger(valueAsNumber)) this.offset.set(valueAsNumber);
  }
}
