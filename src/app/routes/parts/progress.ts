import { Component, inject, Injectable } from '@angular/core';
import { ModalController } from '@ionic/angular/modal-controller';
import { type Job, WatchedJob } from '../../services/tasks/job';
import { ProgressBar } from './progress-bar';

@Component({
  selector: 'app-progress-dialog',
  imports: [ProgressBar],
  template: `<app-progress-bar [label]="label" [done]="job.done()" (cancelled)="job.cancel()" />`,
  styles: `
    app-progress-bar {
      padding: 24px;
      border-top: 6px solid var(--hot);
    }
  `,
})
class ProgressDialog {
  label = '';
  job = new WatchedJob();
}

/** Shows long work over the screen, which cannot be used meanwhile. */
@Injectable({ providedIn: 'root' })
export class Progress {
  private readonly modals = inject(ModalController);

  /** Cancel and Back both cancel the job. The dialog stays until the work has stopped. */
  async run<T>(label: string, work: (job: Job) => Promise<T>): Promise<T> {
    const job = new WatchedJob();
    let over = false;
    const modal = await this.modals.create({
      component: ProgressDialog,
      componentProps: { label, job },
      cssClass: 'small',
      animated: false,
      htmlAttributes: { 'aria-label': label },
      backdropDismiss: false,
      canDismiss: () => {
        if (!over) job.cancel();
        return Promise.resolve(over);
      },
    });
    await modal.present();
    try {
      return await work(job);
    } finally {
      over = true;
      await modal.dismiss();
    }
  }
}
