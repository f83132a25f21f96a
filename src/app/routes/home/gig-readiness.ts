import { Component, computed, inject, input } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { alertCircleSharp, checkmarkSharp, hourglassSharp } from 'ionicons/icons';
import type { Gig } from '../../models/library/gig';
import { Readiness } from '../../services/pages/readiness';
import { SyncWatch } from '../../services/sync/sync-watch';

const ICONS = { ready: checkmarkSharp, preparing: hourglassSharp, 'not-ready': alertCircleSharp };
const AWAITED = { state: 'preparing', text: 'Waiting for changes from another device' } as const;

/** The line of a gig's row that says whether its pages can be relied on. */
@Component({
  selector: 'app-gig-readiness',
  imports: [IonIcon],
  template: `
    @if (status(); as status) {
      <span [class]="status.state">
        <ion-icon aria-hidden="true" [icon]="icons[status.state]" /> {{ status.text }}
      </span>
    }
  `,
  styles: `
    :host {
      min-height: 1lh;
      font-size: 0.875rem;
    }
    span {
      color: var(--muted);
      font-weight: 600;
    }
    ion-icon {
      vertical-align: -2px;
    }
    .ready {
      color: var(--accent);
    }
    .not-ready {
      color: var(--danger);
    }
  `,
})
export class GigReadiness {
  private readonly readiness = inject(Readiness);
  private readonly sync = inject(SyncWatch);

  readonly gig = input.required<Gig>();

  protected readonly icons = ICONS;
  protected readonly status = computed(() =>
    this.sync.standing().awaitedGigs.has(this.gig().id)
      ? AWAITED
      : this.readiness.ofGig(this.gig()),
  );
}
