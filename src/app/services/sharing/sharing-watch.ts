import { computed, effect, inject, Injectable, Injector, signal, untracked } from '@angular/core';
import { Account } from '../account/account';
import { Lifecycle } from '../device/lifecycle';
import { StageScreen } from '../device/stage-screen';
import { LibraryStore } from '../library/library-store';
import { noteFailure } from '../tasks/best-effort';
import type { InboxList } from './inbox-list';
import type { SendQueue } from './send-queue';

/**
 * Sends what is queued and checks the Inbox: at start, on resume, on reconnecting and after a
 * performance. Until someone signs in, it loads none of the sharing code.
 */
@Injectable({ providedIn: 'root' })
export class SharingWatch {
  private readonly account = inject(Account);
  private readonly library = inject(LibraryStore);
  private readonly stage = inject(StageScreen);
  private readonly injector = inject(Injector);
  private readonly loaded = signal<{ inbox: InboxList; queue: SendQueue } | null>(null);

  /** How many gigs wait in the Inbox. */
  readonly waiting = computed(() => this.loaded()?.inbox.count() ?? 0);
  /** The queued sends that need their sender, or that have no gig left to be shown on. */
  readonly unsent = computed(() => {
    const gigIds = new Set(this.library.gigs().map(({ id }) => id));
    const queued = this.loaded()?.queue.queued() ?? [];
    return queued.filter(({ refusal, gigId }) => refusal ?? !gigIds.has(gigId));
  });

  private readonly mayRun = computed(
    () => this.account.signedIn() && this.library.status() === 'ready' && !this.stage.performing(),
  );

  constructor() {
    const standing = computed(() => [this.account.userId(), this.account.subscribed()].join());
    const catchUp = () => void (this.mayRun() && this.catchUp().catch(noteFailure));
    effect(() => {
      if (this.mayRun() && standing()) untracked(catchUp);
    });
    inject(Lifecycle).onWake(catchUp);
    effect(() => {
      const userId = this.account.deleted();
      if (userId) void this.loaded()?.queue.forget(userId).catch(noteFailure);
    });
  }

  private async catchUp(): Promise<void> {
    const [{ InboxList }, { SendQueue }, { ShareSender }] = await Promise.all([
      import('./inbox-list'),
      import('./send-queue'),
      import('./share-sender'),
    ]);
    const [inbox, sender] = [this.injector.get(InboxList), this.injector.get(ShareSender)];
    this.loaded.set({ inbox, queue: this.injector.get(SendQueue) });
    void inbox.refreshQuietly();
    await sender.flushQuietly();
    if (this.account.subscribed()) await sender.fetchAnswers();
  }
}
