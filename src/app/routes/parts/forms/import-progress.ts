import { Component, inject } from '@angular/core';
import { Importer } from '../../../services/import/importer';
import { ProgressBar } from '../progress-bar';

@Component({
  selector: 'app-import-progress',
  imports: [ProgressBar],
  template: `
    @if (job(); as job) {
      <app-progress-bar label="Importing" [done]="job.done()" (cancelled)="job.cancel()" />
    }
  `,
  styles: `
    :host {
      display: contents;
    }
    app-progress-bar {
      width: 100%;
    }
  `,
})
export class ImportProgress {
  protected readonly job = inject(Importer).progress;
}
