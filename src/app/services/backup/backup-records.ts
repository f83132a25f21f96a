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

  /** It never fails: a backup or an export stands even if the device is too full to note it. */
  note(change: Partial<BackupRecord>): Promise<void> {
    return this.amend((record) => ({ ...record, ...change }));
  }

  noteExport(fingerprint: string): Promise<void> {
    return this.note({ exported: { createdAt: Date.now(), fingerprint } });
  }

  /** For when the backups have been deleted with their account. No more are then due. */
  forget(userId: string | null): Promise<void> {
    return this.amend((record) =>
      record.last?.userId === userId
        ? { ...BACKUP_RECORD_FORMAT.empty, exported: record.exported }
        : record,
    );
  }

  private amend(apply: (record: BackupRecord) => BackupRecord): Promise<void> {
    return this.change(apply).catch(noteFailure);
  }
}
