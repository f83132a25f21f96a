import { inject, Injectable, Injector } from '@angular/core';
import { describeLibrary, describeReplacement } from '../../models/bundle/wording';
import { BackupRecords } from '../../services/backup/backup-records';
import type { Bundle } from '../../services/bundle/bundle';
import { LibraryStore } from '../../services/library/library-store';
import { Dialogs } from '../parts/dialogs';
import { Progress } from '../parts/progress';
import { SyncWatch } from '../../services/sync/sync-watch';

/** Replaces the library with an export file. A restore uses its question and its report too. */
@Injectable({ providedIn: 'root' })
export class ReplaceFlow {
  private readonly store = inject(LibraryStore);
  private readonly records = inject(BackupRecords);
  private readonly sync = inject(SyncWatch);
  private readonly dialogs = inject(Dialogs);
  private readonly progress = inject(Progress);
  private readonly injector = inject(Injector);

  /** Gives false if the musician says no, and throws if the library could not be replaced. */
  async fromArchive(bundle: Bundle): Promise<boolean> {
    if (!(await this.confirm(bundle))) return false;
    await this.progress.run('Importing your library', async (job) => {
      const { LibraryArchive } = await import('../../services/bundle/library-archive');
      await this.records.noteExport(await this.injector.get(LibraryArchive).import(bundle, job));
    });
    await this.report('Imported');
    return true;
  }

  /** `source` begins the sentence that says what comes. */
  async confirm({ manifest }: Bundle, source = 'It'): Promise<boolean> {
    const current = this.store.status() === 'ready' ? this.store.library() : null;
    const agreed = await this.dialogs.confirm({
      header: 'Replace your library?',
      message: describeReplacement(current, manifest, source),
      yes: 'Replace library',
      destructive: true,
    });
    // A damaged library has lost its base, so what replaces it joins the other devices as a union.
    return agreed && (!current || !this.sync.chosen() || this.chooseDevices());
  }

  /** To a sync, a replacement is an edit like any other. So one for this device ends syncing first. */
  private async chooseDevices(): Promise<boolean> {
    const message =
      'Your devices are kept the same. This device only turns that off here, and leaves the others as they are.';
    const answer = await this.dialogs.choose('Replace it on all your devices?', message, [
      { text: 'Cancel', role: 'cancel' },
      { text: 'This device only', role: 'confirm' },
      { text: 'All devices', role: 'destructive' },
    ]);
    if (answer === 'confirm') await this.sync.choose(false);
    return answer === 'confirm' || answer === 'destructive';
  }

  report(done: 'Imported' | 'Restored'): Promise<void> {
    return this.dialogs.toast(`${done} ${describeLibrary(this.store.library())}`);
  }
}
