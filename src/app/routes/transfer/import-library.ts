import { Component, inject } from '@angular/core';
import { rangesOfChosen } from '../../services/import/chosen-ranges';
import { FileSources } from '../../services/import/file-sources';
import { until } from '../../services/tasks/until';
import { Dialogs } from '../parts/dialogs';
import { ImportFlow } from '../parts/forms/import-flow';
import { Progress } from '../parts/progress';
import { ReplaceFlow } from './replace-flow';
import { reportFailure } from './report-failure';

@Component({
  selector: 'app-import-library',
  template: `<button class="button" (click)="import()">Import library</button>`,
  styles: ':host { display: contents }',
})
export class ImportLibrary {
  private readonly sources = inject(FileSources);
  private readonly picker = inject(ImportFlow);
  private readonly dialogs = inject(Dialogs);
  private readonly flow = inject(ReplaceFlow);
  private readonly progress = inject(Progress);

  protected async import(): Promise<void> {
    const [file] = await this.picker.picked(this.sources.library());
    if (!file) return;
    try {
      const bundle = await this.progress.run('Opening the file', async ({ signal }) => {
        const { readArchive } = await import('../../services/bundle/archive-reader');
        return until(signal, rangesOfChosen(file).then(readArchive));
      });
      await this.flow.fromArchive(bundle);
    } catch (error) {
      await reportFailure(this.dialogs, "Couldn't import this library", error);
    } finally {
      await file.release();
    }
  }
}
