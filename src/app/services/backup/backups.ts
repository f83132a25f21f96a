import { computed, inject, Injectable, signal } from '@angular/core';
import type { BackupReply } from '../../models/api/backups';
import { asListed, type LastBackup, whenDue } from '../../models/backup/backup-record';
import { describeUnwatchedBackup } from '../../models/bundle/wording';
import { isProblem, messageOf } from '../../models/problem';
import { Account } from '../account/account';
import { isRefusal } from '../account/refusal';
import type { Bundle } from '../bundle/bundle';
import { BundleInstaller } from '../bundle/bundle-installer';
import { LibrarySnapshots } from '../bundle/library-snapshots';
import { StageScreen } from '../device/stage-screen';
import { noteFailure } from '../tasks/best-effort';
import { type Job, WatchedJob } from '../tasks/job';
import { BackupHistory } from './backup-history';
import { BackupRecords } from './backup-records';
import { BackupSender, type Sent } from './backup-sender';
import { ThisDevice } from './this-device';

const LOCK = 'cloud backup';

/** Backs up and restores, one at a time across all tabs, and keeps the device's record of both. */
@Injectable({ providedIn: 'root' })
export class Backups {
  private readonly account = inject(Account);
  private readonly records = inject(BackupRecords);
  private readonly history = inject(BackupHistory);
  private readonly device = inject(ThisDevice);
  private readonly sender = inject(BackupSender);
  private readonly snapshots = inject(LibrarySnapshots);
  private readonly installer = inject(BundleInstaller);
  private readonly stage = inject(StageScreen);
  private readonly current = signal<{ job: WatchedJob; result: Promise<Sent> } | null>(null);

  /** The backup that is under way. It goes on whichever screen is shown. */
  readonly running = computed(() => this.current()?.job ?? null);
  /** As this device remembers it, if it was made under the account that is signed in. */
  readonly last = computed(() => {
    const { last } = this.records.value();
    return last?.userId === this.account.userId() ? last : null;
  });

  backUp(): Promise<Sent> {
    const running = this.current();
    if (running) return running.result;
    const job = new WatchedJob();
    const result = this.send(job).finally(() => this.current.set(null));
    this.current.set({ job, result });
    return result;
  }

  /**
   * Asks the server for the backup that this device last made or restored. If that has gone, it is
   * noted as lost, which makes the next one due, and this device's newest is given instead.
   */
  async standing(): Promise<BackupReply | undefined> {
    const last = this.last();
    const backups = await this.history.list({ userId: this.account.userId() ?? undefined });
    const listed = last && asListed(last, backups);
    if (listed && listed.lost !== !!last.lost) {
      // A backup that ended while the list was on its way is newer than the list.
      const isSame = (now: LastBackup | null) =>
        now?.id === last.id && now.checkedAt === last.checkedAt;
      await this.records
        .change((record) => (isSame(record.last) ? { ...record, last: listed } : record))
        .catch(noteFailure);
    }
    const { id } = await this.device.identity();
    return backups.find((b) => b.id === last?.id) ?? backups.find((b) => b.deviceId === id);
  }

  /** The automatic backup. It goes only to the account that this device last backed up to. */
  async backUpIfDue(): Promise<void> {
    await this.records.load();
    const record = this.records.value();
    const { last } = record;
    const due = whenDue(record, Date.now());
    if (!last || due === 'not yet' || this.running()) return;
    const unsaved = !!last.lost || (await this.snapshots.fingerprint()) !== last.fingerprint;
    if (!unsaved && due === 'if changed') return;
    try {
      if (this.last()) return await this.noteShortfall(await this.backUp());
    } catch (error) {
      if (isProblem(error, 'cancelled')) return;
      // Waiting does not mend a full quota, so Home says it at once, but only once.
      if (isRefusal(error, 'quota_exceeded') && !record.full) await this.noteFailed(error);
      noteFailure(error);
    }
    await this.records.note({ failingSince: unsaved ? (record.failingSince ?? Date.now()) : null });
  }

  /** Has Home name the damaged songs of a backup that nobody watched. */
  async noteShortfall(sent: Sent): Promise<void> {
    const notice = describeUnwatchedBackup(sent);
    if (notice) await this.records.note({ notice });
  }

  /** Has Home say why a backup that nobody watched has failed. */
  noteFailed(error: unknown): Promise<void> {
    return this.records.note({ notice: `Couldn't back up. ${messageOf(error)}` });
  }

  async restore({ id, createdAt }: BackupReply, bundle: Bundle, job: Job): Promise<void> {
    const userId = this.account.userId() ?? '';
    this.running()?.cancel();
    await navigator.locks.request(LOCK, { signal: job.signal }, async () => {
      await this.installer.replace(bundle, job);
      await this.record({ userId, id, createdAt, fingerprint: await this.snapshots.fingerprint() });
    });
  }

  private async send(job: Job): Promise<Sent> {
    return await navigator.locks.request(LOCK, { signal: job.signal }, async () => {
      const userId = this.account.userId() ?? '';
      try {
        const sent = await this.stage.offStage(job.signal, (signal) =>
          this.sender.send(userId, { signal, progress: job.progress.bind(job) }),
        );
        await this.record(sent.backup);
        return sent;
      } catch (error) {
        if (isRefusal(error, 'quota_exceeded')) await this.records.note({ full: true });
        throw error;
      }
    });
  }

  private record(backup: LastBackup): Promise<void> {
    const last = { ...backup, checkedAt: Date.now() };
    return this.records.note({ last, failingSince: null, full: false, notice: undefined });
  }
}
