import { inject, Injectable, signal } from '@angular/core';
import pLimit from 'p-limit';
import { type ShareRequest, SharesReplySchema } from '../../models/api/shares';
import { asProblem, isProblem, Problem, type ProblemKind } from '../../models/problem';
import { handlesIn, noSuchUser } from '../../models/sharing/handles';
import * as rules from '../../models/sharing/sends';
import { isQueued, type QueuedSend } from '../../models/sharing/sends';
import { Api } from '../account/api';
import { refuseOffline } from '../account/offline';
import { isRefusal, Refusal } from '../account/refusal';
import { Uploads } from '../account/uploads';
import { StageScreen } from '../device/stage-screen';
import { noteFailure } from '../tasks/best-effort';
import { type Job, UNWATCHED, WatchedJob } from '../tasks/job';
import { SendQueue } from './send-queue';

/** These go away with time, so the send is tried again. */
const PASSING: readonly ProblemKind[] = ['offline', 'busy', 'storage'];

/** Whether it takes a sign-in or a subscription to get past this. */
export function awaitsAccount(error: unknown): boolean {
  return isProblem(error, 'signed-out') || isProblem(error, 'unpaid');
}

/** Takes the queued sends to the server, oldest first, and never during a performance. */
@Injectable({ providedIn: 'root' })
export class ShareSender {
  private readonly queue = inject(SendQueue);
  private readonly api = inject(Api);
  private readonly uploads = inject(Uploads);
  private readonly stage = inject(StageScreen);
  private readonly inTurn = pLimit(1);
  /** Sends that must not go, even while another tab keeps the queue from being changed. */
  private readonly cancelled = new Set<string>();
  private failures = 0;
  private timer?: number;

  /** The send that is on its way. */
  readonly underWay = signal<{ id: string; job: WatchedJob } | null>(null);
  /** Why the queue is standing still. */
  readonly delay = signal<Problem | null>(null);

  /** Sends what can be sent now. It fails with what stopped it, and tries again by itself. */
  async flush(): Promise<void> {
    try {
      await this.inTurn(() =>
        this.stage.offStage(UNWATCHED.signal, (offStage) => this.drainInOneTab(offStage)),
      );
      this.failures = 0;
      this.delay.set(null);
    } catch (error) {
      const problem = asProblem(error, 'storage', 'The storage is unreadable.');
      this.delay.set(problem);
      if (!awaitsAccount(problem)) this.retryLater(problem);
      throw problem;
    }
  }

  /** As `flush`, for when nobody is waiting. The gig shows `delay`. */
  async flushQuietly(): Promise<void> {
    await this.flush().catch(noteFailure);
  }

  /** Says whether the send is known not to have arrived. */
  async cancel(id: string): Promise<boolean> {
    this.cancelled.add(id);
    if (this.underWay()?.id === id) this.underWay()?.job.cancel();
    let withheld = true;
    await this.queue.change((sends) => {
      withheld = !sends.some((send) => send.id === id && (!isQueued(send) || send.posted));
      return rules.cancel(sends, id);
    });
    return withheld;
  }

  /** Lets a refused send go again, to the handles as they are typed now. */
  async release(id: string, typed: string): Promise<void> {
    this.cancelled.delete(id);
    const change = { handles: handlesIn(typed), refusal: null };
    await this.queue.change((sends) => rules.amend(sends, id, change));
  }

  /** Asks the server which sends have been accepted or declined. */
  async fetchAnswers(): Promise<void> {
    if (!this.queue.own().some(rules.awaitsAnswer)) return;
    refuseOffline();
    const { shares } = await this.api.call('GET', '/shares/sent', { reply: SharesReplySchema });
    await this.queue.change((sends) => rules.withStatuses(sends, shares));
  }

  private retryLater(problem: Problem): void {
    const asked = problem instanceof Refusal ? problem.retryAfterMs : 0;
    const delay = rules.retryDelayMs(++this.failures, asked);
    clearTimeout(this.timer);
    this.timer = setTimeout(() => void this.flushQuietly(), delay);
  }

  private next(): QueuedSend | undefined {
    const queued = this.queue.own().filter(isQueued);
    return queued.find(({ id, refusal }) => !refusal && !this.cancelled.has(id));
  }

  private async drainInOneTab(offStage: AbortSignal): Promise<void> {
    await this.queue.load();
    if (!this.next()) return;
    await navigator.locks.request('sending', { ifAvailable: true }, (lock) => {
      if (!lock) throw new Problem('busy', 'Another tab of this app is sending.');
      return this.drain(offStage);
    });
  }

  private async drain(offStage: AbortSignal): Promise<void> {
    for (let send = this.next(); send; send = this.next()) {
      offStage.throwIfAborted();
      const job = new WatchedJob();
      this.underWay.set({ id: send.id, job });
      try {
        const signal = AbortSignal.any([job.signal, offStage]);
        await this.deliver(send, { signal, progress: (done, total) => job.progress(done, total) });
      } catch (error) {
        if (!isProblem(error, 'cancelled')) await this.setAside(send, error);
      } finally {
        this.underWay.set(null);
      }
    }
  }

  private async deliver(send: QueuedSend, job: Job): Promise<void> {
    refuseOffline();
    const { id, userId, gigId, contents, gigJson, includeAnnotations } = send;
    const { signal } = job;
    const files = contents.map((content) => ({
      key: content.sha256,
      size: content.size,
      read: () => this.queue.read(content),
    }));
    const onProgress = (sent: number, total: number) => job.progress(sent, total);
    await this.uploads.sendMissing(files, { userId, signal, onProgress });

    await this.queue.change((sends) => rules.amend(sends, id, { posted: true }));
    // Another tab may have cancelled it.
    if (!this.queue.queued().some((queued) => queued.id === id)) return;
    const body: ShareRequest = {
      recipientHandles: send.handles,
      gigJson,
      fileKeys: files.map(({ key }) => key),
      includeAnnotations,
      // A send that 0.2.0 queued may have been posted without it, and a repeat must be the same.
      ...(send.queuedAt !== undefined && { gigId }),
    };
    const headers = { 'Idempotency-Key': id };
    const options = { body, headers, userId, signal, reply: SharesReplySchema };
    const { shares } = await this.api.call('POST', '/shares', options);
    await this.queue.change((sends) => rules.deliver(sends, send, shares));
  }

  /** A send that cannot go as it is waits for its sender, and lets the others pass. */
  private async setAside({ id, posted }: QueuedSend, error: unknown): Promise<void> {
    if (!(error instanceof Problem) || isRefusal(error, 'files_missing')) throw error;
    if (PASSING.includes(error.kind) || awaitsAccount(error)) throw error;
    const reply = error instanceof Refusal ? error.reply : undefined;
    const handles = reply?.handles ?? (reply?.handle ? [reply.handle] : []);
    const message = isRefusal(error, 'unknown_handle') ? noSuchUser(handles) : error.message;
    const [handle] = handles;
    const change = { refusal: { handle, message }, posted: posted && !handle };
    await this.queue.change((sends) => rules.amend(sends, id, change));
  }
}
