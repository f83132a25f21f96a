import { Component, inject } from '@angular/core';
import { SyncWatch } from '../../services/sync/sync-watch';
import { Attempt } from '../parts/attempt';
import { shownTime } from '../parts/shown-time';
import { DifferenceList } from './difference-list';
import { SyncFlows } from './sync-flows';

@Component({
  selector: 'app-sync-settings',
  imports: [DifferenceList],
  template: `
    <label class="check">
      <input type="checkbox" [checked]="watch.ticked()" #box (change)="choose(box)" />
      Keep my devices the same
    </label>
    @if (attempt.failure(); as failure) {
      <p class="notice error" role="alert">{{ failure }}</p>
    }
    <p class="muted" role="status">
      @if (!watch.ticked()) {
        A subscriber's songs, gigs and markings stay the same on phone and tablet.
      } @else if (watch.summary() || watch.standing().failure; as words) {
        {{ words }}
      } @else if (watch.checkedAt(); as time) {
        The same as the cloud, as of {{ shownTime(time) }}.
      } @else {
        Syncing…
      }
    </p>
    @if (watch.standing().removing.length > 0) {
      <div class="button-row">
        <button class="button" (click)="flows.reviewRemoval()">Review</button>
      </div>
    }
    @if (watch.differences().length > 0) {
      <app-difference-list />
    }
  `,
  host: { class: 'stack' },
})
export class SyncSettings {
  protected readonly flows = inject(SyncFlows);
  protected readonly watch = inject(SyncWatch);
  protected readonly attempt = new Attempt();
  protected readonly shownTime = shownTime;

  /** The box is put back if the musician says no, or if the choice could not be stored. */
  protected async choose(box: HTMLInputElement): Promise<void> {
    await this.attempt.run(() => (box.checked ? this.flows.join() : this.watch.choose(false)));
    box.checked = this.watch.ticked();
  }
}
