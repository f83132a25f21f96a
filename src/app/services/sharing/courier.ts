import { effect, inject, Injectable, signal } from '@angular/core';
import { type ShareRequest, SharesReplySchema } from '../../models/api/shares';
import { asProblem, cancelled, isProblem, Problem, type ProblemKind } from '../../models/problem';
import { handlesIn, noSuchUser } from '../../models/sharing/handles';
import * as rules from '../../models/sharing/sends';
import { isQueued, type QueuedSend } from '../../models/sharing/sends';
import { Account } from '../account/account';
import { Api } from '../account/api';
import { refuseOffline } from '../account/offline';
import { isRefusal, Refusal } from '../account/refusal';
import { Uploads } from '../account/uploads';
import { StageScreen } from '../device/stage-screen';
import { noteFailure } from '../tasks/best-effort';
import { Outbox } from './outbox';

/** Time mends these, so they are tried again. */
const PASSING: readonly ProblemKind[] = ['offline', 'busy', 'storage'];

/** Whether it takes a sign-in or a subscription to get past this. */
export function awaitsAccount(error: unknown): boolean {
  return isProblem(error, 'signed-out') || isProblem(error, 'unpaid');
}

/** Takes the queued sends to the server, oldest first, and never during a performance. */
@Injectable({ providedIn: 'root' })
export class Courier {
  private readonly outbox = inject(Outbox);
  private readonly account = inject(Account);
  private readonly api = inject(Api);
  private readonly uploads = inject(Uploads);
  private readonly stage = inject(StageScreen);
  private attempt?: { id: string; stop: AbortController };
  private failures = 0;
  private timer?: number;

  /** The send that is on its way, and the part of it that has gone. */
  readonly underWay = signal<{ id: string; fraction: number } | null>(null);
  /** Why the queue is standing still. */
  readonly delay = signal<Problem | null>(null);

  constructor() {
    effect(() => {
      if (this.stage.performing()) this.stop();
    });
  }

  /** Sends what can be sent now. It fails with what stopped it, and tries again by itself. */
  async flush(): Promise<void> {
    try {
      await navigator.locks.request('courier', () => this.drain());
      this.failures = 0;
      this.delay.set(null);
    } catch (error) {
      const problem = asProblem(error, 'storage', 'The storage is unreadable.');
      this.delay.set(problem);
      if (!awaitsAccount(problem)) this.retryLater(problem);
      throw problem;
    }
  }

  /** For when nobody is waiting: the gig shows `delay`. */
  async wake(): Promise<void> {
    await this.flush().catch(noteFailure);
  }

  /** Says whether the send is known not to have arrived. */
  async cancel(id: string): Promise<boolean> {
    let withheld = true;
    await this.outbox.change((sends) => {
      withheld = !sends.some((send) => send.id === id && (!isQueued(send) || send.posted));
      return rules.cancel(sends, id);
    });
    if (this.attempt?.id === id) this.stop();
    return withheld;
  }

  /** Lets a refused send go again, to the handles as they are typed now. */
  async release(id: string, typed: string): Promise<void> {
    const change = { handles: handlesIn(typed), refusal: null };
    await this.outbox.change((sends) => rules.amend(sends, id, change));
  }

  /** Hears the answers to what was sent. Until it can, what was last heard stands. */
  async hearAnswers(): Promise<void> {
    if (!this.outbox.own().some(rules.awaitsAnswer)) return;
    refuseOffline();
    const { shares } = await this.api.call('GET', '/shares/sent', { reply: SharesReplySchema });
    await this.outbox.change((sends) => rules.withStatuses(sends, shares));
  }

  private stop(): void {
    this.attempt?.stop.abort(cancelled());
  }

  private retryLater(problem: Problem): void {
    const asked = problem instanceof Refusal ? problem.retryAfterMs : 0;
    clearTimeout(this.timer);
    this.timer = setTimeout(() => void this.wake(), rules.retryDelayMs(++this.failures, asked));
  }

  private async drain(): Promise<void> {
    await this.account.loaded;
    await this.outbox.load();
    while (!this.stage.performing()) {
      const send = this.outbox
        .own()
        .filter(isQueued)
        .find(({ refusal }) => !refusal);
      if (!send) return;
      this.attempt = { id: send.id, stop: new AbortController() };
      try {
        await this.deliver(send, this.attempt.stop.signal);
      } catch (error) {
        if (!isProblem(error, 'cancelled')) await this.setAside(send, error);
      } finally {
        this.attempt = undefined;
        this.underWay.set(null);
      }
    }
  }

  private async deliver(send: QueuedSend, signal: AbortSignal): Promise<void> {
    refuseOffline();
    const { id, userId, contents, gigJson, includeAnnotations } = send;
    const onProgress = (sent: number, total: number) =>
      this.underWay.set({ id, fraction: total > 0 ? sent / total : 1 });
    this.underWay.set({ id, fraction: 0 });
    const files = contents.map((c) => ({
      key: c.sha256,
      size: c.size,
      read: () => this.outbox.read(c),
    }));
    await this.uploads.sendMissing(files, { userId, signal, onProgress });

    await this.outbox.change((sends) => rules.amend(sends, id, { posted: true }));
    // Another tab may have cancelled it.
    if (!this.outbox.queued().some((queued) => queued.id === id)) return;
    const fileKeys = files.map(({ key }) => key);
    const body: ShareRequest = {
      recipientHandles: send.handles,
      gigJson,
      fileKeys,
      includeAnnotations,
    };
    const headers = { 'Idempotency-Key': id };
    const options = { body, headers, userId, signal, reply: SharesReplySchema };
    const { shares } = await this.api.call('POST', '/shares', options);
    await this.outbox.change((sends) => rules.deliver(sends, send, shares));
  }

  /** A send that cannot go as it is waits for its sender, and lets the others pass. */
  private async setAside({ id, posted }: QueuedSend, error: unknown): Promise<void> {
    if (!(error instanceof Problem) || isRefusal(error, 'files_missing')) throw error;
    if (PASSING.includes(error.kind) || awaitsAccount(error)) throw error;
    const handle = isRefusal(error, 'unknown_handle') ? error.reply.handle : undefined;
    const refusal = { handle, message: handle ? noSuchUser(handle) : error.message };
    const change = { refusal, posted: posted && !handle };
    await this.outbox.change((sends) => rules.amend(sends, id, change));
  }
}
