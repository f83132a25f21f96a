import { Component, computed, DestroyRef, inject, resource, signal } from '@angular/core';
import { form, FormField, submit, validateStandardSchema } from '@angular/forms/signals';
import { sizeOf } from '../../models/byte-size';
import { countOf } from '../../models/phrases';
import { messageOf } from '../../models/problem';
import {
  HandlesFieldSchema,
  handlesIn,
  sameHandle,
  toggleHandle,
} from '../../models/sharing/handles';
import { type QueuedSend, rememberedHandles } from '../../models/sharing/sends';
import { summaryOf } from '../../models/sharing/shared-gig';
import { awaitsAccount, Courier } from '../../services/sharing/courier';
import { Outbox } from '../../services/sharing/outbox';
import { Packer } from '../../services/sharing/packer';
import { WatchedJob } from '../../services/tasks/job';
import { Attempt } from '../parts/attempt';
import { Dialogs } from '../parts/dialogs';
import { ModalForm } from '../parts/forms/modal-form';
import { ProgressBar } from '../parts/progress-bar';
import { ScreenFrame } from '../parts/screen-frame';
import { TextField } from '../parts/forms/text-field';
import { CloudGate } from '../paywall/cloud-gate';
import { noteFailure } from '../../services/tasks/best-effort';
import { Cancelling } from './cancelling';

/** Says what would go, and to whom. Closing it does not stop a send. */
@Component({
  selector: 'app-share-sheet',
  imports: [FormField, ProgressBar, ScreenFrame, TextField],
  templateUrl: './share-sheet.html',
  styleUrl: './share-sheet.css',
})
export class ShareSheet {
  private readonly destroyRef = inject(DestroyRef);
  private readonly packer = inject(Packer);
  private readonly outbox = inject(Outbox);
  private readonly courier = inject(Courier);
  private readonly gate = inject(CloudGate);
  private readonly dialogs = inject(Dialogs);
  private readonly cancelling = inject(Cancelling);
  private readonly fields = signal({ handles: '', ink: true });
  private readonly queued = signal<QueuedSend | null>(null);
  private job = new WatchedJob();

  /** Set by the modal's opener. */
  gigId = '';

  protected readonly attempt = new Attempt();
  protected readonly form = form(this.fields, (path) =>
    validateStandardSchema(path.handles, HandlesFieldSchema),
  );
  protected readonly sheet = new ModalForm<string>(
    () => this.form.handles().dirty() && !this.queued(),
    () => this.attempt.busy() && !this.queued(),
  );
  protected readonly earlier = signal<readonly string[]>([]);
  protected readonly contents = resource({
    loader: ({ abortSignal }) =>
      this.packer.pack(
        { gigId: this.gigId, includeAnnotations: true },
        abortSignal,
        ({ manifest, incomplete }) =>
          Promise.resolve({
            ...summaryOf(manifest),
            incomplete: incomplete.map(({ title }) => title),
          }),
      ),
  });
  protected readonly progress = computed(() => {
    const underWay = this.courier.underWay();
    const done = underWay && underWay.id === this.queued()?.id ? underWay.fraction : 0;
    return { label: this.queued() ? 'Sending' : 'Preparing', done };
  });
  protected readonly countOf = countOf;
  protected readonly sizeOf = sizeOf;
  protected readonly messageOf = messageOf;

  constructor() {
    void this.recall().catch((error: unknown) => this.attempt.failure.set(messageOf(error)));
  }

  protected includes(handle: string): boolean {
    return handlesIn(this.fields().handles).some((typed) => sameHandle(typed, handle));
  }

  protected toggle(handle: string): void {
    this.form.handles().value.update((text) => toggleHandle(text, handle));
  }

  protected send(event: Event): void {
    event.preventDefault();
    void this.attempt.run(() => submit(this.form, () => this.post()));
  }

  protected async cancel(): Promise<void> {
    this.job.cancel();
    const id = this.queued()?.id;
    if (id) await this.cancelling.cancel(id);
  }

  private async recall(): Promise<void> {
    await this.outbox.load();
    const { last, earlier } = rememberedHandles(this.outbox.own());
    this.earlier.set(earlier);
    this.form.handles().value.update((typed) => typed || last.join(', '));
  }

  /** Only a sign-in or a purchase is worth asking for here. */
  private async mend(error: unknown): Promise<void> {
    if (this.destroyRef.destroyed || !awaitsAccount(error)) return;
    await this.gate.run(() => this.courier.flush()).catch(noteFailure);
  }

  private async post() {
    const { handles, ink } = this.fields();
    const { signal } = (this.job = new WatchedJob());
    this.queued.set(null);
    const parcel = { gigId: this.gigId, includeAnnotations: ink };
    const send = await this.outbox
      .queue(parcel, handlesIn(handles), signal)
      .catch((error: unknown) => {
        if (!signal.aborted) throw error;
      });
    if (!send) return undefined;
    this.queued.set(send);
    if (signal.aborted) await this.courier.cancel(send.id);
    // Whatever stops it now, it stays in the queue, and the gig says why.
    await this.courier.flush().catch((error: unknown) => this.mend(error));
    if (signal.aborted || this.destroyRef.destroyed) return undefined;

    const left = this.outbox.queued().find(({ id }) => id === send.id);
    if (left?.refusal) {
      const { message, handle } = left.refusal;
      await this.courier.cancel(send.id);
      if (!handle) throw new Error(message);
      return { kind: 'unknown', message, fieldTree: this.form.handles };
    }
    this.sheet.finish(send.id);
    await this.dialogs.toast(
      left ? 'Queued. It goes as soon as it can.' : `Sent to ${send.handles.join(', ')}`,
    );
    return undefined;
  }
}
