import { inject, Injectable } from '@angular/core';
import { Problem } from '../../models/problem';
import { noteFailure } from '../tasks/best-effort';
import type { Job } from '../tasks/job';
import { until } from '../tasks/until';
import type { Parcel } from './gig-packer';
import { SendQueue } from './send-queue';
import { awaitsAccount, ShareSender } from './share-sender';

/** The server will not take the gig for these recipients. Other handles may do. */
export class HandlesRefused extends Problem {
  constructor(message: string) {
    super('refused', message);
  }
}

/** The screen that is waiting for a send. */
export interface SendWatcher {
  /** Its progress is that of the preparing. Cancelling it ends the wait, whatever the stage. */
  readonly job: Job;
  /** From here on, only `ShareSender.cancel` withdraws the send. */
  queued(id: string): void;
  /** Asks for a sign-in or a purchase, and then runs `retry`. */
  askForAccount(retry: () => Promise<void>): Promise<void>;
  /** False once the screen has been closed. A refusal is then left for Home to show. */
  isOpen(): boolean;
}

/** What tapping Send does: it queues the gig, and tries to send it at once. */
@Injectable({ providedIn: 'root' })
export class SendNow {
  private readonly queue = inject(SendQueue);
  private readonly sender = inject(ShareSender);

  /** A send that the server refuses is taken out of the queue, and the refusal is thrown. */
  async send(parcel: Parcel, handles: string[], watcher: SendWatcher): Promise<'sent' | 'queued'> {
    const { id } = await this.queue.add(parcel, handles, watcher.job);
    watcher.queued(id);
    await until(watcher.job.signal, this.flush(watcher));

    const left = this.queue.queued().find((send) => send.id === id);
    if (!left?.refusal || !watcher.isOpen()) return left ? 'queued' : 'sent';
    const { message, handle } = left.refusal;
    await this.sender.cancel(id);
    throw handle ? new HandlesRefused(message) : new Problem('refused', message);
  }

  /** Whatever stops the send, it stays in the queue, and the gig says why. */
  private async flush(watcher: SendWatcher): Promise<void> {
    try {
      await this.sender.flush();
    } catch (error) {
      if (!awaitsAccount(error) || !watcher.isOpen()) return;
      await watcher.askForAccount(() => this.sender.flush()).catch(noteFailure);
    }
  }
}
