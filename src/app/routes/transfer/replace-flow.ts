import { inject, Injectable, Injector } from '@angular/core';
import { describeLibrary, describeReplacement } from '../../models/bundle/wording';
import { BackupRecords } from '../../services/backup/backup-records';
import type { Bundle } from '../../services/bundle/bundle';
import { LibraryStore } from '../../services/library/library-store';
import { Dialogs } from '../parts/dialogs';
import { Progress } from '../parts/progress';

/** Replaces the library with an export file. A restore uses its question and its report too. */
@Injectable({ providedIn: 'root' })
export class ReplaceFlow {
  private readonly store = inject(LibraryStore);
  private readonly records = inject(BackupRecords);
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
  confirm({ manifest }: Bundle, source = 'It'): Promise<boolean> {
    const current = this.store.status() === 'ready' ? this.store.library() : null;
    return this.dialogs.confirm({
      header: 'Replace your library?',
      message: describeReplacement(current, manifest, source),
      yes: 'Replace library',
      destructive: true,
    });
  }

  report(done: 'Imported' | 'Restored'): Promise<void> {
    return this.dialogs.toast(`${done} ${describeLibrary(this.store.library())}`);
  }
}
