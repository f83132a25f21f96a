import { Component, computed, inject, signal } from '@angular/core';
import { countOf } from '../../models/phrases';
import { type Gig, orderGigs } from '../../models/library/gig';
import { shownDay } from '../../models/library/gig-day';
import { FREE_GIGS } from '../../models/subscription/entitlement';
import { Today } from '../../services/device/today';
import { LibraryStore } from '../../services/library/library-store';
import { UndoableChanges } from '../../services/repertoire/undoable-changes';
import { Attempt } from '../parts/attempt';
import { deleteQuestion, Dialogs } from '../parts/dialogs';
import { TapGuard } from '../parts/tap-guard';

/** Shown when the free gigs are used up. It says how many must be deleted, and lists them. */
@Component({
  selector: 'app-gig-room',
  imports: [TapGuard],
  template: `
    <p role="status">
      The free app holds {{ free }} gigs, and you have {{ gigs().length }}. A new one needs a
      subscription, or {{ excess() }} deleted first.
    </p>
    <button class="button" [attr.aria-expanded]="open()" (click)="open.set(!open())">
      {{ open() ? 'Hide my gigs' : 'Make room' }}
    </button>
    @if (open()) {
      <ul>
        @for (gig of gigs(); track gig.id) {
          <li>
            <span class="two-lines">
              <span>{{ gig.name }}</span>
              <span class="muted">{{ shownDay(gig.date)?.full ?? 'No date' }}</span>
            </span>
            <button
              appTapGuard
              class="button danger"
              [attr.aria-label]="'Delete ' + gig.name"
              [disabled]="attempt.busy()"
              (click)="delete(gig)"
            >
              Delete
            </button>
          </li>
        }
      </ul>
    }
    @if (attempt.failure(); as failure) {
      <p role="alert"><strong>Couldn't delete.</strong> {{ failure }}</p>
    }
  `,
  styles: `
    :host > .button {
      align-self: start;
      background-color: var(--ground);
    }
    li {
      display: flex;
      min-height: 3.5rem;
      border-top: 1px solid var(--rule);
    }
  `,
  host: { class: 'notice stack' },
})
export class GigRoom {
  private readonly store = inject(LibraryStore);
  private readonly changes = inject(UndoableChanges);
  private readonly dialogs = inject(Dialogs);
  private readonly today = inject(Today).day;

  protected readonly free = FREE_GIGS;
  protected readonly shownDay = shownDay;
  protected readonly open = signal(false);
  protected readonly attempt = new Attempt();
  /** The oldest come first, because they are the likeliest to be deleted. */
  protected readonly gigs = computed(() => {
    const { past, upcoming } = orderGigs(this.store.gigs(), this.today());
    return [...past.toReversed(), ...upcoming];
  });
  protected readonly excess = computed(() => countOf(this.gigs().length - FREE_GIGS + 1, 'gig'));

  protected async delete(gig: Gig): Promise<void> {
    if (await this.dialogs.confirm(deleteGigQuestion(gig))) {
      await this.attempt.run(() => this.changes.deleteGig(gig));
    }
  }
}

export function deleteGigQuestion({ name }: Gig) {
  return deleteQuestion(name, 'Its songs stay in your library.');
}
