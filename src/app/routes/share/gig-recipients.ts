import { Component, computed, inject, input } from '@angular/core';
import { recipientsOf } from '../../models/sharing/sends';
import { ShareSender } from '../../services/sharing/share-sender';
import { SendQueue } from '../../services/sharing/send-queue';
import { noteFailure } from '../../services/tasks/best-effort';
import { WaitingSend } from './waiting-send';

/** Who a gig went to, and how each of them stands. */
@Component({
  selector: 'app-gig-recipients',
  imports: [WaitingSend],
  template: `
    @if (recipients().length > 0) {
      <ul aria-label="Recipients">
        @for (recipient of recipients(); track recipient.handle) {
          <li>
            <b>{{ recipient.handle }}</b>&ngsp;<span [class]="recipient.state">{{
              recipient.state
            }}</span>
          </li>
        }
      </ul>
    }
    @for (send of queued(); track send.id) {
      <app-waiting-send [send]="send" />
    }
  `,
  styles: `
    :host {
      display: contents;
    }
    ul {
      display: flex;
      flex: none;
      flex-wrap: wrap;
      gap: 4px 20px;
    }
    li {
      overflow-wrap: anywhere;
    }
    span {
      color: var(--muted);
    }
    .accepted {
      color: var(--accent);
    }
    .declined,
    .expired {
      color: var(--danger);
    }
  `,
})
export class GigRecipients {
  private readonly queue = inject(SendQueue);

  readonly gigId = input.required<string>();

  private readonly isOfGig = ({ gigId }: { gigId: string }) => gigId === this.gigId();
  protected readonly queued = computed(() => this.queue.queued().filter(this.isOfGig));
  protected readonly recipients = computed(() =>
    recipientsOf(this.queue.own().filter(this.isOfGig), Date.now()),
  );

  constructor() {
    const sender = inject(ShareSender);
    void this.queue
      .load()
      .then(() => sender.fetchAnswers())
      .catch(noteFailure);
  }
}
