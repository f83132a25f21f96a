import { Component, computed, DestroyRef, inject, resource, signal } from '@angular/core';
import { form, FormField, submit, validateStandardSchema } from '@angular/forms/signals';
import { sizeOf } from '../../models/byte-size';
import { countOf } from '../../models/phrases';
import { isProblem, messageOf } from '../../models/problem';
import {
  HandlesFieldSchema,
  handlesIn,
  sameHandle,
  toggleHandle,
} from '../../models/sharing/handles';
import { earlierHandles, lastChoices } from '../../models/sharing/sends';
import { LibraryStore } from '../../services/library/library-store';
import { GigPacker } from '../../services/sharing/gig-packer';
import { HandlesRefused, SendNow } from '../../services/sharing/send-now';
import { SendQueue } from '../../services/sharing/send-queue';
import { ShareSender } from '../../services/sharing/share-sender';
import { noteFailure } from '../../services/tasks/best-effort';
import { WatchedJob } from '../../services/tasks/job';
import { Attempt } from '../parts/attempt';
import { Dialogs } from '../parts/dialogs';
import { ModalForm } from '../parts/forms/modal-form';
import { TextField } from '../parts/forms/text-field';
import { ProgressBar } from '../parts/progress-bar';
import { ScreenFrame } from '../parts/screen-frame';
import { CloudGate } from '../paywall/cloud-gate';
import { Cancelling } from './cancelling';

/** The Share sheet. It says what would go, and to whom. Closing it does not stop a queued send. */
@Component({
  selector: 'app-share-form',
  imports: [FormField, ProgressBar, ScreenFrame, TextField],
  templateUrl: './share-form.html',
  styleUrl: './share-form.css',
})
export class ShareForm {
  private readonly destroyRef = inject(DestroyRef);
  private readonly library = inject(LibraryStore);
  private readonly packer = inject(GigPacker);
  private readonly queue = inject(SendQueue);
  private readonly sender = inject(ShareSender);
  private readonly sendNow = inject(SendNow);
  private readonly gate = inject(CloudGate);
  private readonly dialogs = inject(Dialogs);
  private readonly cancelling = inject(Cancelling);
  private readonly fields = signal({ handles: '', ink: true });
  private readonly queuedId = signal('');
  private readonly job = signal(new WatchedJob());

  /** Set by the modal's opener. */
  gigId = '';

  protected readonly attempt = new Attempt();
  protected readonly form = form(this.fields, (path) =>
    validateStandardSchema(path.handles, HandlesFieldSchema),
  );
  protected readonly dialog = new ModalForm<void>(
    () => this.form.handles().dirty() && !this.queuedId(),
    () => this.attempt.busy() && !this.queuedId(),
  );
  protected readonly gig = computed(() => this.library.gigs().find(({ id }) => id === this.gigId));
  protected readonly earlier = computed(() => earlierHandles(this.queue.own()));
  protected readonly contents = resource({
    loader: ({ abortSignal }) => this.packer.summary(this.gigId, abortSignal),
  });
  protected readonly progress = computed(() => {
    if (!this.queuedId()) return { label: 'Preparing', done: this.job().done() };
    const underWay = this.sender.underWay();
    if (underWay?.id === this.queuedId()) return { label: 'Sending', done: underWay.job.done() };
    return { label: underWay ? 'Sending an earlier gig first' : 'Sending', done: 0 };
  });
  protected readonly countOf = countOf;
  protected readonly sizeOf = sizeOf;
  protected readonly messageOf = messageOf;

  constructor() {
    // If the queue cannot be read, Send says so.
    void this.fillIn().catch(noteFailure);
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
    this.job().cancel();
    if (this.queuedId()) await this.cancelling.cancel(this.queuedId());
  }

  private async fillIn(): Promise<void> {
    await this.queue.load();
    const last = lastChoices(this.queue.own(), this.gigId);
    if (!last || this.attempt.busy()) return;
    if (!this.fields().handles) this.form.handles().value.set(last.handles.join(', '));
    if (!this.form.ink().dirty()) this.form.ink().value.set(last.includeAnnotations);
  }

  private async post() {
    const handles = handlesIn(this.fields().handles);
    const parcel = { gigId: this.gigId, includeAnnotations: this.fields().ink };
    const isOpen = () => !this.destroyRef.destroyed;
    this.job.set(new WatchedJob());
    try {
      const outcome = await this.sendNow.send(parcel, handles, {
        job: this.job(),
        queued: (id) => this.queuedId.set(id),
        askForAccount: (retry) => this.gate.run(retry),
        isOpen,
      });
      if (!isOpen()) return undefined;
      this.dialog.finish();
      await this.dialogs.toast(
        outcome === 'sent' ? `Sent to ${handles.join(', ')}` : 'Queued. It goes as soon as it can.',
      );
    } catch (error) {
      this.queuedId.set('');
      if (error instanceof HandlesRefused) {
        return { kind: 'refused', message: error.message, fieldTree: this.form.handles };
      }
      if (!isProblem(error, 'cancelled')) throw error;
    }
    return undefined;
  }
}
