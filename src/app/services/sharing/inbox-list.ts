import { computed, inject, Injectable, signal } from '@angular/core';
import { SharesReplySchema, type ShareSummary, WaitingReplySchema } from '../../models/api/shares';
import { sameHandle } from '../../models/sharing/handles';
import { isInstalled } from '../../models/sharing/copies';
import { Account } from '../account/account';
import { Api } from '../account/api';
import { refuseOffline } from '../account/offline';
import { Profile } from '../account/profile';
import { isRefusal } from '../account/refusal';
import { noteFailure } from '../tasks/best-effort';
import { LibraryStore } from '../library/library-store';

export const sharePath = (id: string) => `/shares/${encodeURIComponent(id)}`;

/** It was answered on another device, expired, was replaced, or went with its sender's account. */
export function isOver(error: unknown): boolean {
  return (['share_answered', 'share_expired', 'not_found'] as const).some((code) =>
    isRefusal(error, code),
  );
}

/** The shares that wait for this account's answer. */
@Injectable({ providedIn: 'root' })
export class InboxList {
  private readonly account = inject(Account);
  private readonly api = inject(Api);
  private readonly profile = inject(Profile);
  private readonly library = inject(LibraryStore);
  private readonly heard = signal<{ userId: string; shares: readonly ShareSummary[] } | null>(null);
  /** A list that was asked for before an answer can arrive after it. */
  private readonly answered = signal<ReadonlySet<string>>(new Set());

  private readonly senders = signal<{ userId: string; handles: readonly string[] } | null>(null);

  /** Null until the server has been heard. */
  readonly shares = computed(() => {
    const heard = this.heard();
    if (heard?.userId !== this.account.userId()) return null;
    const gigs = this.library.gigs();
    return heard.shares.filter(({ id }) => !this.answered().has(id) && !isInstalled(gigs, id));
  });

  /** For someone without a subscription, who may not read the shares: the sender of each. */
  readonly lockedFrom = computed(() => {
    const senders = this.senders();
    const applies = senders?.userId === this.account.userId() && !this.account.subscribed();
    return applies ? senders.handles : [];
  });
  readonly count = computed(() => this.lockedFrom().length || (this.shares()?.length ?? 0));

  /** For when nobody asked. It needs no subscription, and after a failure the last list stands. */
  async refreshQuietly(): Promise<void> {
    if (!this.account.signedIn()) return;
    await (this.account.subscribed() ? this.refresh() : this.refreshSenders()).catch(noteFailure);
  }

  async refresh(): Promise<void> {
    refuseOffline();
    const userId = this.account.userId() ?? '';
    const options = { userId, reply: SharesReplySchema };
    const { shares } = await this.api.call('GET', '/shares/inbox', options);
    this.heard.set({ userId, shares });
    const installed = shares.filter(({ id }) => isInstalled(this.library.gigs(), id));
    await Promise.all(installed.map(({ id }) => this.acknowledge(id)));
  }

  /** Tells the server of a share that is in the library. If it cannot, the next refresh does. */
  async acknowledge(id: string): Promise<void> {
    await this.answer(id, 'accept').catch(noteFailure);
  }

  decline(id: string): Promise<void> {
    return this.answer(id, 'decline');
  }

  report(id: string): Promise<void> {
    return this.api.call('POST', `${sharePath(id)}/report`);
  }

  async block(handle: string): Promise<void> {
    await this.profile.block(handle);
    this.heard.update(
      (heard) =>
        heard && { ...heard, shares: heard.shares.filter((s) => !sameHandle(s.handle, handle)) },
    );
  }

  /** Takes a share that no longer waits off the list. */
  drop(id: string): void {
    this.answered.update((ids) => new Set(ids).add(id));
  }

  private async refreshSenders(): Promise<void> {
    const userId = this.account.userId() ?? '';
    const options = { userId, reply: WaitingReplySchema };
    this.senders.set({ userId, ...(await this.api.call('GET', '/me/waiting', options)) });
  }

  private async answer(id: string, answer: 'accept' | 'decline'): Promise<void> {
    try {
      await this.api.call('POST', `${sharePath(id)}/${answer}`);
    } catch (error) {
      if (!isOver(error)) throw error;
    }
    this.drop(id);
  }
}
