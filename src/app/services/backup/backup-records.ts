import { Injectable } from '@angular/core';
import { BACKUP_RECORD_FORMAT, type BackupRecord } from '../../models/backup/backup-record';
import { StoredPreference } from '../storage/stored-preference';
import { noteFailure } from '../tasks/best-effort';

@Injectable({ providedIn: 'root' })
export class BackupRecords extends StoredPreference<BackupRecord> {
  readonly loaded = this.load();

  constructor() {
    super('backup', BACKUP_RECORD_FORMAT);
  }

  /** For when the backups have gone with their account. No more are then due. */
  async forget(userId: string | null): Promise<void> {
    await this.change((record) =>
      record.last?.userId === userId ? BACKUP_RECORD_FORMAT.empty : record,
    ).catch(noteFailure);
  }

  async setNotice(notice?: string): Promise<void> {
    await this.change((record) => ({ ...record, notice })).catch(noteFailure);
  }
}
