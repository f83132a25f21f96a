import { Component, inject } from '@angular/core';
import { Account } from '../../services/account/account';
import { BackupRecords } from '../../services/backup/backup-records';

/** It is shown after signing out too, so that Home's warning of failed backups can be turned off. */
@Component({
  selector: 'app-daily-backup',
  template: `
    @if (records.value().last; as last) {
      <label class="check">
        <input type="checkbox" [checked]="records.value().automatic" #box (change)="choose(box)" />
        Back up daily when something has changed
      </label>
      @if (records.value().automatic && last.userId !== account.userId()) {
        <p class="muted">Paused until the account that made the last backup signs in.</p>
      }
    }
  `,
  styles: ':host { display: contents }',
})
export class DailyBackup {
  protected readonly account = inject(Account);
  protected readonly records = inject(BackupRecords);

  /** The box is put back if the choice could not be stored. */
  protected async choose(box: HTMLInputElement): Promise<void> {
    const automatic = box.checked;
    await this.records.note({ automatic, failingSince: null });
    box.checked = this.records.value().automatic;
  }
}
