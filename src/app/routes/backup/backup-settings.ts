import { Component, DestroyRef, inject, Injector } from '@angular/core';
import { describeIncomplete } from '../../models/bundle/wording';
import { isProblem } from '../../models/problem';
import { Account } from '../../services/account/account';
import { BackupRecords } from '../../services/backup/backup-records';
import { Attempt } from '../parts/attempt';
import { Dialogs } from '../parts/dialogs';
import { CloudGate } from '../paywall/cloud-gate';
import { BackupNotice } from './backup-notice';
import { BackupStatus } from './backup-status';
import { BackupsOpener } from './backups-opener';
import { DailyBackup } from './daily-backup';
import { DeviceNameInput } from './device-name-input';
import { RestoreButton } from './restore-button';

@Component({
  selector: 'app-backup-settings',
  imports: [BackupNotice, BackupStatus, DailyBackup, DeviceNameInput, RestoreButton],
  template: `
    @if (account.signedIn()) {
      @defer (on immediate) {
        <app-backup-status />
      }
    } @else {
      <p class="muted">
        Subscribers can keep their library in the cloud, and restore it on any device.
      </p>
    }
    <app-daily-backup />
    @if (attempt.failure(); as failure) {
      <p class="notice error" role="alert">{{ failure }}</p>
    } @else {
      <app-backup-notice />
    }
    <div class="button-row">
      <button class="button" [disabled]="attempt.busy()" (click)="backUp()">Back up now</button>
      <app-restore-button />
      @if (account.signedIn()) {
        <button class="button" [class.main]="records.value().full" (click)="manage()">
          Manage backups
        </button>
      }
    </div>
    @if (account.signedIn()) {
      @defer (on immediate) {
        <app-device-name-input />
      }
    }
  `,
  host: { class: 'stack' },
})
export class BackupSettings {
  private readonly gate = inject(CloudGate);
  private readonly dialogs = inject(Dialogs);
  private readonly opener = inject(BackupsOpener);
  private readonly injector = inject(Injector);
  private readonly screen = inject(DestroyRef);

  protected readonly account = inject(Account);
  protected readonly records = inject(BackupRecords);
  protected readonly attempt = new Attempt();

  protected backUp(): Promise<void> {
    return this.attempt.run(async () => {
      const sent = await this.gate
        .run(() => this.send())
        .catch((error: unknown) => {
          if (!isProblem(error, 'cancelled')) throw error;
        });
      if (!sent) return;
      const flaws = describeIncomplete(sent);
      await (flaws ? this.dialogs.tell('Backed up', flaws) : this.dialogs.toast('Backed up'));
    });
  }

  protected manage(): Promise<void> {
    this.attempt.failure.set('');
    return this.opener.open('manage');
  }

  /** The backup goes on if Settings is left. It then leaves a notice on Home, and gives null. */
  private async send() {
    const backups = this.injector.get((await import('../../services/backup/backups')).Backups);
    try {
      const sent = await backups.backUp();
      if (!this.screen.destroyed) return sent;
      await backups.noteShortfall(sent);
    } catch (error) {
      if (!this.screen.destroyed || isProblem(error, 'cancelled')) throw error;
      await backups.noteFailed(error);
    }
    return null;
  }
}
