import { Component, inject, Injector, resource } from '@angular/core';
import { countOf } from '../../models/phrases';
import { SyncWatch } from '../../services/sync/sync-watch';
import { noteFailure, orElse } from '../../services/tasks/best-effort';
import { Navigation } from '../parts/navigation';

/** At the top of Home: what syncing needs an answer to. */
@Component({
  selector: 'app-sync-notice',
  template: `
    @if (watch.standing().removing.length; as count) {
      <div class="notice with-action" role="alert">
        <p>
          <strong>{{ countOf(count, 'song') }} were deleted on another device.</strong> Syncing
          waits for your answer.
        </p>
        <button class="button" (click)="flow('reviewRemoval')">Review</button>
      </div>
    }
    @if (watch.differences().length; as count) {
      <div class="notice with-action" role="status">
        <p>Two devices changed the same thing: {{ countOf(count, 'difference') }} to look at.</p>
        <button class="button" (click)="navigation.openSettings('devices')">Show</button>
      </div>
    }
    @if (watch.mayOffer() && otherDevice.value(); as name) {
      <div class="notice with-action offer" role="status">
        <p>Keep this device the same as “{{ name }}”?</p>
        <div class="button-row">
          <button class="button" (click)="answer(false)">No</button>
          <button class="button" (click)="answer(true)">Set up</button>
        </div>
      </div>
    }
  `,
  styles: `
    :host {
      display: contents;
    }
    .offer {
      flex-wrap: wrap;
      justify-content: end;
      row-gap: 0;
    }
    .offer p {
      flex: 1 1 16rem;
    }
  `,
})
export class SyncNotice {
  private readonly injector = inject(Injector);

  protected readonly watch = inject(SyncWatch);
  protected readonly navigation = inject(Navigation);
  protected readonly countOf = countOf;
  protected readonly otherDevice = resource({
    params: () => this.watch.mayOffer() || undefined,
    loader: () => this.watch.otherDevice().catch(orElse(undefined)),
  });

  protected async answer(yes: boolean): Promise<void> {
    await this.watch.noteOffered().catch(noteFailure);
    if (yes) await this.flow('join');
  }

  protected async flow(name: 'join' | 'reviewRemoval'): Promise<void> {
    await this.injector.get((await import('./sync-flows')).SyncFlows)[name]();
  }
}
