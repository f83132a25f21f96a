import { Component, computed, DestroyRef, effect, inject, untracked } from '@angular/core';
import { countOf } from '../../models/phrases';
import { isProblem } from '../../models/problem';
import { distinctHandles } from '../../models/sharing/handles';
import { Account } from '../../services/account/account';
import { InboxList } from '../../services/sharing/inbox-list';
import { Attempt } from '../parts/attempt';
import { Navigation } from '../parts/navigation';
import { ScreenFrame } from '../parts/screen-frame';
import { CloudGate } from '../paywall/cloud-gate';
import { IncomingShare } from './incoming-share';

const REFRESH_MS = 10_000;

@Component({
  selector: 'app-inbox',
  imports: [IncomingShare, ScreenFrame],
  template: `
    <app-screen-frame heading="Inbox" (exit)="navigation.home()">
      @if (attempt.failure(); as failure) {
        <div class="notice error with-action" role="alert">
          <p>{{ failure }}</p>
          <button class="button" (click)="refresh()">Try again</button>
        </div>
      }
      @let shares = locked() ? null : list.shares();
      <main class="content" [class.bare]="!shares?.length">
        @for (summary of shares; track summary.id) {
          <app-incoming-share [summary]="summary" [eager]="$index < 5" />
        } @empty {
          <div class="empty">
            @if (shares) {
              <h2>No gigs are waiting</h2>
              <p>
                Bandmates can send you one at your handle, <b>{{ account.handle() }}</b>.
              </p>
            } @else if (attempt.busy()) {
              <p role="status">Checking for gigs…</p>
            } @else if (locked(); as locked) {
              <h2>{{ locked }}</h2>
              <p>Subscribers can open it, with all its music. A gig waits for 30 days.</p>
              <button class="button main" (click)="refresh()">Continue</button>
            } @else if (!attempt.failure()) {
              <h2>Get gigs from your band</h2>
              <p>Subscribers who are signed in receive setlists here, with all their music.</p>
              <button class="button main" (click)="refresh()">Continue</button>
            }
          </div>
        }
      </main>
    </app-screen-frame>
  `,
  styles: `
    .bare {
      padding: 0;
    }
  `,
  host: { class: 'ion-page' },
})
export class Inbox {
  private readonly gate = inject(CloudGate);
  private readonly destroyRef = inject(DestroyRef);

  protected readonly navigation = inject(Navigation);
  protected readonly account = inject(Account);
  protected readonly list = inject(InboxList);
  protected readonly attempt = new Attempt();
  protected readonly locked = computed(() => {
    const handles = this.list.lockedFrom();
    const senders = new Intl.ListFormat('en-GB').format(distinctHandles(handles));
    if (handles.length < 2) return senders && `A gig from ${senders} is waiting`;
    return `${countOf(handles.length, 'gig')} from ${senders} are waiting`;
  });

  constructor() {
    // The Paywall would cover the news of who has sent a gig.
    if (!this.locked()) void this.refresh();
    const timer = setInterval(() => document.hidden || void this.list.refreshQuietly(), REFRESH_MS);
    this.destroyRef.onDestroy(() => clearInterval(timer));
    effect(() => {
      if (this.list.shares()) untracked(() => this.attempt.failure.set(''));
    });
  }

  protected refresh(): Promise<void> {
    return this.attempt.run(async () => {
      try {
        await this.gate.run(() => this.list.refresh());
        // Nobody can send to an account that has no handle.
        if (!this.account.handle() && !this.destroyRef.destroyed) await this.gate.admit();
      } catch (error) {
        if (!isProblem(error, 'cancelled')) throw error;
        void this.list.refreshQuietly();
      }
    });
  }
}
