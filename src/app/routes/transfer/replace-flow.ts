import { inject, Injectable, Injector } from '@angular/core';
import { describeLibrary, describeReplacement } from '../../models/bundle/wording';
import { BackupRecords } from '../../services/backup/backup-records';
import type { Bundle } from '../../services/bundle/bundle';
import { LibraryStore } from '../../services/library/library-store';
import { SyncWatch } from '../../services/sync/sync-watch';
import { Dialogs } from '../parts/dialogs';
import { Progress } from '../parts/progress';

interface Replacement {
  /** Begins the sentence that says what comes. */
  readonly source: string;
  readonly done: 'Imported' | 'Restored';
  /** Gives false if the musician gives up. */
  readonly install: () => Promise<boolean>;
}

/** Replaces the library with an export file or a backup. */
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
    const install = () =>
      this.progress.run('Importing your library', async (job) => {
        const { LibraryArchive } = await import('../../services/bundle/library-archive');
        await this.records.noteExport(await this.injector.get(LibraryArchive).import(bundle, job));
        return true;
      });
    return this.replace(bundle, { source: 'It', done: 'Imported', install });
  }

  /** Asks first, and reports afterwards. Says whether the library was replaced. */
  async replace({ manifest }: Bundle, { source, done, install }: Replacement): Promise<boolean> {
    const current = this.store.status() === 'ready' ? this.store.library() : null;
    const agreed = await this.dialogs.confirm({
      header: 'Replace your library?',
      message: describeReplacement(current, manifest, source),
      yes: 'Replace library',
      destructive: true,
    });
    if (!agreed) return false;
    // A damaged library has lost its base, so what replaces it joins the other devices as a union.
    const devices = current && this.sync.chosen() ? await this.askWhichDevices() : 'all';
    if (!devices) return false;
    // To a sync, a replacement is an edit like any other. So one for this device ends syncing.
    if (!(await (devices === 'all' ? install() : this.sync.leaveFor(install)))) return false;
    await this.dialogs.toast(`${done} ${describeLibrary(this.store.library())}`);
    return true;
  }

  private async askWhichDevices(): Promise<'all' | 'this' | undefined> {
    const message =
      '“All devices” replaces the library on your other devices too.\n\n“This device only” leaves them as they are, and turns off Keep my devices the same here.';
    const answer = await this.dialogs.choose('Replace it on all your devices?', message, [
      { text: 'Cancel', role: 'cancel' },
      { text: 'This device only', role: 'confirm' },
      { text: 'All devices', role: 'destructive' },
    ]);
    if (answer === 'destructive') return 'all';
    return answer === 'confirm' ? 'this' : undefined;
  }
}
