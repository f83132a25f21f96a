import { Component, input, model } from '@angular/core';
import type { Offer } from '../../models/sharing/corrections/song-report';
import { ChangedLines } from './changed-lines';

/** What of the sender's comes only if it is ticked. */
@Component({
  selector: 'app-offers',
  imports: [ChangedLines],
  template: `
    @for (offer of offers(); track offer.id) {
      @let ticked = take().has(offer.id);
      <label class="check">
        <input
          type="checkbox"
          [attr.aria-label]="offer.label"
          [checked]="ticked"
          (change)="toggle(offer.id)"
        />
        {{ offer.text }}
      </label>
      @if (offer.lines && !ticked) {
        <app-changed-lines [lines]="offer.lines" />
      }
    }
  `,
})
export class Offers {
  readonly offers = input.required<readonly Offer[]>();
  /** The ids of the ticked offers. */
  readonly take = model.required<ReadonlySet<string>>();

  protected toggle(id: string): void {
    const take = new Set(this.take());
    if (!take.delete(id)) take.add(id);
    this.take.set(take);
  }
}
