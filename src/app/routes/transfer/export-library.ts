import { Component, inject, Injector } from '@angular/core';
import { describeIncomplete, describeLibrary } from '../../models/bundle/wording';
import { BackupRecords } from '../../services/backup/backup-records';
import { Dialogs } from '../parts/dialogs';
import { FileNotice } from '../parts/file-notice';
import { Progress } from '../parts/progress';
import { reportFailure } from './report-failure';

@Component({
  selector: 'app-export-library',
  template: `<button class="button" (click)="export()">Export library</button>`,
  styles: ':host { display: contents }',
})
export class ExportLibrary {
  private readonly dialogs = inject(Dialogs);
  private readonly notice = inject(FileNotice);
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
      const saved = await handOver();
      await this.records.noteExport(fingerprint);
      const remark =
        incomplete.length > 0 ? describeIncomplete({ songs: library.songs, incomplete }) : '';
      await this.notice.show(`Exported ${describeLibrary(library)}`, saved, remark);
    } catch (error) {
      await reportFailure(this.dialogs, "Couldn't export your library", error);
    }
  }
}
