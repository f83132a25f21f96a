import { Component, inject } from '@angular/core';
import { BackupRecords } from '../../services/backup/backup-records';

/** Says what went wrong with a backup that nobody was watching. A button may be projected. */
@Component({
  selector: 'app-backup-notice',
  template: `
    @if (records.value().notice; as notice) {
      <div class="notice with-action" role="alert">
        <p>{{ notice }}</p>
        <div class="button-row">
          <ng-content />
          <button class="button" (click)="records.note({ notice: undefined })">OK</button>
        </div>
      </div>
    }
  `,
  styles: `
    :host {
      display: contents;
    }
    .button-row {
      flex: none;
      flex-direction: column;
    }
  `,
})
export class BackupNotice {
  protected readonly records = inject(BackupRecords);
}
