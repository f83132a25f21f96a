import { Component, inject, Injectable, type Signal, signal } from '@angular/core';
import { ModalController } from '@ionic/angular/modal-controller';
import { type Job, WatchedJob } from '../../services/tasks/job';
import { Overlays } from './overlays';
import { ProgressBar } from './progress-bar';

@Component({
  selector: 'app-progress-dialog',
  imports: [ProgressBar],
  template: `<app-progress-bar [label]="label()" [done]="job.done()" (cancelled)="job.cancel()" />`,
  styles: `
    app-progress-bar {
      padding: 24px;
      border-top: 6px solid var(--hot);
    }
  `,
})
class ProgressDialog {
  label: Signal<string> = signal('');
  job = new WatchedJob();
}

/** Shows long work over the screen, which cannot be used meanwhile. */
@Injectable({ providedIn: 'root' })
export class Progress {
  private readonly modals = inject(ModalController);
  private readonly overlays = inject(Overlays);

  /**
   * Cancel and Back both cancel the job. The dialog stays until the work has stopped. The work
   * starts once the dialog is showing, so never during a performance.
   */
  async run<T>(words: string | Signal<string>, work: (job: Job) => Promise<T>): Promise<T> {
    const label = typeof words === 'string' ? signal(words) : words;
    const [job, over] = [new WatchedJob(), new AbortController()];
    const create = () =>
      this.modals.create({
        component: ProgressDialog,
        componentProps: { label, job },
        cssClass: 'small',
        animated: false,
        htmlAttributes: { 'aria-label': label() },
        backdropDismiss: false,
        canDismiss: () => {
          job.cancel();
          return Promise.resolve(false);
        },
      });
    const showing = Promise.withResolvers<unknown>();
    const gone = this.overlays.show(create, { signal: over.signal, shown: showing.resolve });
    await Promise.race([showing.promise, gone]);
    try {
      return await work(job);
    } finally {
      over.abort();
      await gone;
    }
  }
}
