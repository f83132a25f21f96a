import { computed, inject, Injectable, signal } from '@angular/core';
import type { BackupReply } from '../../models/api/backups';
import { isDue, type LastBackup } from '../../models/backup/backup-record';
import { describeIncompleteBackup } from '../../models/bundle/wording';
import { isProblem } from '../../models/problem';
import { Account } from '../account/account';
import type { Bundle } from '../bundle/bundle';
import { BundleInstaller } from '../bundle/bundle-installer';
import { StageScreen } from '../device/stage-screen';
import { type Job, UNWATCHED, WatchedJob } from '../tasks/job';
import { noteFailure, orElse } from '../tasks/best-effort';
import { BackupRecords } from './backup-records';
import { BackupSender, type Sent } from './backup-sender';
import { LibrarySnapshots } from './library-snapshots';

const LOCK = 'cloud backup';

/** Backs up and restores, one at a time across all tabs, and keeps the device's record of both. */
@Injectable({ providedIn: 'root' })
export class Backups {
  private readonly account = inject(Account);
  private readonly records = inject(BackupRecords);
  private readonly sender = inject(BackupSender);
  private readonly snapshots = inject(LibrarySnapshots);
  private readonly installer = inject(BundleInstaller);
  private readonly stage = inject(StageScreen);
  private readonly current = signal<{ job: WatchedJob; result: Promise<Sent> } | null>(null);

  /** The backup that is under way. It goes on whichever screen is shown. */
  readonly running = computed(() => this.current()?.job ?? null);
  /** Another account's backup says nothing of this one's. */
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

  /** It never goes to another account than the one that this device last used for it. */
  async backUpIfDue(): Promise<void> {
    await this.records.load();
    const record = this.records.value();
    if (!record.last || !isDue(record, Date.now())) return;
    const since = (failingSince: number | null) =>
      this.records.change((now) => ({ ...now, failingSince })).catch(noteFailure);
    try {
      if (!(await this.hasChangedSince(record.last))) return void (await since(null));
      if (this.last()) return await this.noteIncomplete(await this.backUp());
    } catch (error) {
      if (isProblem(error, 'cancelled')) return;
      console.debug('The automatic backup failed.', error);
    }
    await since(record.failingSince ?? Date.now());
  }

  /** For a backup that nobody watched. Each such one pushes a whole one nearer to its end. */
  async noteIncomplete({ incomplete }: Sent): Promise<void> {
    if (incomplete.length === 0) return;
    await this.records.setNotice(describeIncompleteBackup(incomplete));
  }

  async hasChangedSince({ fingerprint }: LastBackup): Promise<boolean> {
    const now = this.stage.offStage(UNWATCHED.signal, (stop) => this.snapshots.fingerprint(stop));
    return (await now) !== fingerprint;
  }

  async restore({ id, createdAt }: BackupReply, bundle: Bundle, job: Job): Promise<void> {
    const userId = this.account.userId() ?? '';
    this.running()?.cancel();
    return await navigator.locks.request(LOCK, { signal: job.signal }, async () => {
      await this.installer.replace(bundle, job);
      // An unknown fingerprint only makes the next backup come sooner.
      const fingerprint = await this.snapshots.fingerprint().catch(orElse(''));
      await this.record({ userId, id, createdAt, fingerprint });
    });
  }

  private async send(job: Job): Promise<Sent> {
    return await navigator.locks.request(LOCK, { signal: job.signal }, async () => {
      await this.records.load();
      const [userId, last] = [this.account.userId() ?? '', this.last()];
      const sent = await this.stage.offStage(job.signal, (signal) =>
        this.sender.send(userId, last, { signal, progress: job.progress.bind(job) }),
      );
      await this.record(sent.backup);
      return sent;
    });
  }

  private async record(last: LastBackup): Promise<void> {
    await this.records
      .change((record) => ({
        ...record,
        last,
        failingSince: null,
        notice: undefined,
      }))
      .catch(noteFailure);
  }
}
