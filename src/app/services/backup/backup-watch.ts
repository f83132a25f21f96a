import { inject, Injectable, Injector } from '@angular/core';
import { isDue } from '../../models/backup/backup-record';
import { Account } from '../account/account';
import { LibraryStore } from '../library/library-store';
import { StageScreen } from '../device/stage-screen';
import { BackupRecords } from './backup-records';
import { Lifecycle } from '../device/lifecycle';

/** The start, and whatever the musician opened the app for, go first. */
const AFTER_START_MS = 5000;
const EVERY_MS = 15 * 60 * 1000;

/** Starts the daily backup. Until one is due, it loads nothing and sends nothing. */
@Injectable({ providedIn: 'root' })
export class BackupWatch {
  private readonly records = inject(BackupRecords);
  private readonly account = inject(Account);
  private readonly store = inject(LibraryStore);
  private readonly stage = inject(StageScreen);
  private readonly injector = inject(Injector);

  constructor() {
    const check = () => void this.check();
    setTimeout(check, AFTER_START_MS);
    setInterval(check, EVERY_MS);
    inject(Lifecycle).onWake(check);
  }

  private async check(): Promise<void> {
    await Promise.all([this.records.loaded, this.account.loaded]);
    if (this.store.status() !== 'ready' || !isDue(this.records.value(), Date.now())) return;
    await this.stage.whenOff();
    const { Backups } = await import('./backups');
    await this.injector.get(Backups).backUpIfDue();
  }
}
