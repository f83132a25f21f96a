import { inject, Injectable, Injector } from '@angular/core';
import { whenDue } from '../../models/backup/backup-record';
import { Account } from '../account/account';
import { Lifecycle } from '../device/lifecycle';
import { StageScreen } from '../device/stage-screen';
import { LibraryStore } from '../library/library-store';
import { noteFailure } from '../tasks/best-effort';
import { BackupRecords } from './backup-records';

/** The start, and whatever the musician opened the app for, go first. */
const AFTER_START_MS = 5000;
const EVERY_MS = 15 * 60 * 1000;

/**
 * Starts the daily backup. At the start and on waking, it also asks the server whether the last one
 * is still there. On a device that has never backed up or restored, it loads and sends nothing.
 */
@Injectable({ providedIn: 'root' })
export class BackupWatch {
  private readonly records = inject(BackupRecords);
  private readonly account = inject(Account);
  private readonly store = inject(LibraryStore);
  private readonly stage = inject(StageScreen);
  private readonly injector = inject(Injector);

  constructor() {
    const check = (askServer: boolean) => () => void this.check(askServer).catch(noteFailure);
    setTimeout(check(true), AFTER_START_MS);
    inject(Lifecycle).onWake(check(true));
    setInterval(check(false), EVERY_MS);
  }

  private async check(askServer: boolean): Promise<void> {
    await Promise.all([this.records.loaded, this.account.loaded, this.stage.whenOff()]);
    const record = this.records.value();
    if (this.store.status() !== 'ready' || !record.last) return;
    const asking = askServer && this.account.subscribed();
    if (!asking && whenDue(record, Date.now()) === 'not yet') return;
    const backups = this.injector.get((await import('./backups')).Backups);
    if (asking) await backups.standing().catch(noteFailure);
    await backups.backUpIfDue();
  }
}
