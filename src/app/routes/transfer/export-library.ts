import { Component, inject, Injector } from '@angular/core';
import { describeIncomplete, describeLibrary } from '../../models/bundle/wording';
import { BackupRecords } from '../../services/backup/backup-records';
import { Dialogs } from '../parts/dialogs';
import { Progress } from '../parts/progress';
import { reportFailure } from './report-failure';

@Component({
  selector: 'app-export-library',
  template: `<button class="button" (click)="export()">Export library</button>`,
  styles: ':host { display: contents }',
})
export class ExportLibrary {
  private readonly dialogs = inject(Dialogs);
  private readonly progress = inject(Progress);
  private readonly records = inject(BackupRecords);
  private readonly injector = inject(Injector);

  protected async export(): Promise<void> {
    try {
      const { library, incomplete, fingerprint, handOver } = await this.progress.run(
        'Exporting your library',
        async (job) => {
          const { LibraryArchive } = await import('../../services/bundle/library-archive');
          return this.injector.get(LibraryArchive).export(job);
        },
      );
      await handOver();
      await this.records.noteExport(fingerprint);
      const done = `Exported ${describeLibrary(library)}`;
      if (incomplete.length === 0) await this.dialogs.toast(done);
      else await this.dialogs.tell(done, describeIncomplete({ songs: library.songs, incomplete }));
    } catch (error) {
      await reportFailure(this.dialogs, "Couldn't export your library", error);
    }
  }
}
