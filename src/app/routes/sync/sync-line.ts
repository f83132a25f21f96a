import { Component, inject } from '@angular/core';
import { SyncWatch } from '../../services/sync/sync-watch';
import { Navigation } from '../parts/navigation';

/**
 * Says that this device is behind, has changes waiting or is paused. It comes and goes with every
 * sync, so it stands at the foot of Home, where it moves no row from under a finger.
 */
@Component({
  selector: 'app-sync-line',
  template: `
    @if (watch.summary(); as summary) {
      <button class="muted" (click)="navigation.openSettings('devices')">{{ summary }}</button>
    }
  `,
  styles: `
    button {
      display: block;
      width: 100%;
      padding: 4px var(--gutter);
      background: var(--raised);
      text-align: start;
    }
  `,
  host: { role: 'status' },
})
export class SyncLine {
  protected readonly watch = inject(SyncWatch);
  protected readonly navigation = inject(Navigation);
}
