import { Component, computed, inject, input, linkedSignal } from '@angular/core';
import { form, submit, validateStandardSchema } from '@angular/forms/signals';
import { HandlesFieldSchema } from '../../models/sharing/handles';
import type { QueuedSend } from '../../models/sharing/sends';
import { Account } from '../../services/account/account';
import { ShareSender } from '../../services/sharing/share-sender';
import { Attempt } from '../parts/attempt';
import { TextField } from '../parts/forms/text-field';
import { CloudGate } from '../paywall/cloud-gate';
import { noteFailure } from '../../services/tasks/best-effort';
import { Cancelling } from './cancelling';

/** Why a queued send has not gone, and what its sender can do about it. */
@Component({
  selector: 'app-waiting-send',
  imports: [TextField],
  template: `
    <form
      class="notice stack"
      novalidate
      autocapitalize="none"
      autocorrect="off"
      spellcheck="false"
      [class.error]="refusal()"
      (submit)="retry($event)"
    >
      <p [attr.role]="refusal() ? 'alert' : 'status'">
        <strong>“{{ send().gigJson.name }}” {{ refusal() ? "wasn't sent" : 'is queued' }}.</strong>
        <span>{{ attempt.failure() || reason() }}</span>
        @if (awaitsNetwork()) {
          <span>Or leave it: it goes by itself once the app is open and online.</span>
        }
      </p>
      @if (refusal()?.handle) {
        <app-text-field label="Handles" [field]="form.handles" />
      }
      <div class="button-row">
        @if (isOwn() && !underWay()) {
          <button class="button" [disabled]="attempt.busy()">
            {{ refusal() ? 'Send again' : 'Try now' }}
          </button>
        }
        <button type="button" class="button danger" (click)="cancelling.cancel(send().id)">
          Cancel sending
        </button>
      </div>
    </form>
  `,
  styles: `
    form > * {
      --raised: var(--ground);
    }
    span {
      display: block;
    }
  `,
})
export class WaitingSend {
  private readonly account = inject(Account);
  private readonly sender = inject(ShareSender);
  private readonly gate = inject(CloudGate);

  readonly send = input.required<QueuedSend>();

  protected readonly cancelling = inject(Cancelling);
  protected readonly attempt = new Attempt();
  protected readonly isOwn = computed(() => this.send().userId === this.account.userId());
  protected readonly refusal = computed(() => (this.isOwn() ? this.send().refusal : null));
  protected readonly underWay = computed(() => this.sender.underWay()?.id === this.send().id);
  protected readonly awaitsNetwork = computed(
    () =>
      this.isOwn() &&
      !this.underWay() &&
      !this.refusal() &&
      this.sender.delay()?.kind === 'offline',
  );
  private readonly handles = computed(() => this.send().handles.join(', '));
  protected readonly form = form(
    linkedSignal(() => ({ handles: this.handles() })),
    (path) => validateStandardSchema(path.handles, HandlesFieldSchema),
  );
  protected readonly reason = computed(() => {
    if (!this.isOwn())
      return 'It goes once the account that queued it is signed in again, if that is within 30 days.';
    const percent = Math.floor((this.sender.underWay()?.job.done() ?? 0) * 100);
    if (this.underWay()) return `Sending, ${percent}%`;
    return (this.refusal() ?? this.sender.delay())?.message ?? 'It goes next.';
  });

  protected retry(event: Event): void {
    event.preventDefault();
    void this.attempt.run(() =>
      submit(this.form, async () => {
        await this.sender.release(this.send().id, this.form.handles().value());
        // Whatever stops it is shown as the queue's delay.
        await this.gate.run(() => this.sender.flush()).catch(noteFailure);
      }),
    );
  }
}
