import { computed, inject, Injectable, signal } from '@angular/core';
import type { BackupReply } from '../../models/api/backups';
import { deviceNameOf } from '../../models/backup/devices';
import { sizeOf } from '../../models/byte-size';
import { LackingContents, withoutContents } from '../../models/bundle/lacking';
import { describeLacking } from '../../models/bundle/wording';
import { countOf } from '../../models/phrases';
import { Downloads } from '../../services/account/downloads';
import { BackupHistory } from '../../services/backup/backup-history';
import { BackupRecords } from '../../services/backup/backup-records';
import { Backups } from '../../services/backup/backups';
import { CloudBundles } from '../../services/backup/cloud-bundles';
import { ThisDevice } from '../../services/backup/this-device';
import type { Bundle } from '../../services/bundle/bundle';
import { noteFailure } from '../../services/tasks/best-effort';
import { Dialogs } from '../parts/dialogs';
import { Progress } from '../parts/progress';
import { shownTime } from '../parts/shown-time';
import { ReplaceFlow } from '../transfer/replace-flow';
import { reportFailure } from '../transfer/report-failure';
import { BackupList } from './backup-list';

function nameOf(backup: BackupReply): string {
  return `backup of ${shownTime(backup.createdAt)}, from “${deviceNameOf(backup)}”`;
}

/** What a musician does with the list of backups: restore one, or delete some. */
@Injectable({ providedIn: 'root' })
export class BackupFlows {
  private readonly dialogs = inject(Dialogs);
  private readonly progress = inject(Progress);
  private readonly replacing = inject(ReplaceFlow);
  private readonly history = inject(BackupHistory);
  private readonly records = inject(BackupRecords);
  private readonly cloud = inject(CloudBundles);
  private readonly downloads = inject(Downloads);
  private readonly backups = inject(Backups);
  private readonly device = inject(ThisDevice);
  private readonly listed = signal<readonly BackupReply[]>([]);

  async load(signal: AbortSignal): Promise<void> {
    this.listed.set(await this.history.list({ signal }));
  }

  async restore(): Promise<void> {
    const backup = await this.showList('Choose a backup');
    if (!backup) return;
    const bundle = await this.progress.run(this.unlessWaiting('Opening the backup'), ({ signal }) =>
      this.cloud.open(backup.manifestKey, signal),
    );
    await this.replacing.replace(bundle, {
      source: `The ${nameOf(backup)},`,
      done: 'Restored',
      install: () => this.install(backup, bundle),
    });
  }

  /** This device's own backup is made again only when the list closes, after all the deleting. */
  async manage(): Promise<void> {
    await this.showList('Manage backups', (backups) =>
      this.remove(backups).catch((error) => reportFailure(this.dialogs, "Couldn't delete", error)),
    );
    this.backups.standing().catch(noteFailure);
  }

  private async showList(heading: string, remove?: BackupList['remove']) {
    const { id } = await this.device.identity();
    const props = { heading, remove, backups: this.listed, thisDeviceId: id };
    return this.dialogs.modal<BackupReply>(BackupList, heading, props, 'gone');
  }

  /** A missing file fails the restore whole. Only then may the musician do without it. */
  private async install(backup: BackupReply, bundle: Bundle): Promise<boolean> {
    try {
      await this.progress.run(this.unlessWaiting('Restoring your library'), (job) =>
        this.backups.restore(backup, bundle, job),
      );
      return true;
    } catch (error) {
      if (!(error instanceof LackingContents)) throw error;
      const rest = withoutContents(bundle.manifest, error.contents);
      const agreed = await this.dialogs.confirm({
        header: "Couldn't restore",
        message: describeLacking(rest),
        yes: 'Restore without them',
        destructive: true,
      });
      return agreed && this.install(backup, { ...bundle, manifest: rest.manifest });
    }
  }

  private async remove(backups: readonly BackupReply[]): Promise<void> {
    const [first] = backups;
    if (!first) return;
    const bytes = await this.progress.run('Working out what this frees', ({ signal }) =>
      this.history.freeable(backups, signal),
    );
    const what =
      backups.length > 1
        ? `The ${countOf(backups.length, 'backup')} from “${deviceNameOf(first)}”`
        : `The ${nameOf(first)},`;
    const { automatic, last } = this.records.value();
    const remade = automatic && backups.some(({ id }) => id === last?.id);
    const agreed = await this.dialogs.confirm({
      header: backups.length > 1 ? 'Delete these backups?' : 'Delete this backup?',
      message: `${what} will be deleted for good. That frees ${sizeOf(bytes)}.${
        remade ? '\n\nThis device backs up daily, so it will make a new backup.' : ''
      }`,
      yes: 'Delete',
      destructive: true,
    });
    if (!agreed) return;
    const freed = await this.progress.run('Deleting', ({ signal }) =>
      this.history.delete(backups, signal),
    );
    this.listed.update((listed) => listed.filter((backup) => !backups.includes(backup)));
    await this.dialogs.toast(`Freed ${sizeOf(freed)}`);
  }

  private unlessWaiting(label: string) {
    return computed(() => (this.downloads.waiting() ? 'Waiting for the connection' : label));
  }
}
