import { inject, Injectable } from '@angular/core';
import type { Page, Score } from '../../../models/library/page';
import type { Replacement } from '../../../models/pages/score/replacement';
import { withGutters } from '../../../models/pages/score/score-edits';
import { isProblem, messageOf } from '../../../models/problem';
import { checkSources, type ChosenFile } from '../../../services/import/chosen-file';
import { DraftFiles } from '../../../services/import/draft-files';
import { FileSources } from '../../../services/import/file-sources';
import { SongReader } from '../../../services/import/song-reader';
import type { Attachments } from '../../../services/library/library-file';
import { MusicReplacer } from '../../../services/pages/music-replacer';
import { PageSurvey } from '../../../services/pages/page-survey';
import type { Job } from '../../../services/tasks/job';
import { until } from '../../../services/tasks/until';
import { Dialogs } from '../../parts/dialogs';
import { ImportFlow } from '../../parts/forms/import-flow';
import { Progress } from '../../parts/progress';

/** Replace music, from the picker to the stored song. */
@Injectable({ providedIn: 'root' })
export class ReplaceFlow {
  private readonly sources = inject(FileSources);
  private readonly importFlow = inject(ImportFlow);
  private readonly reader = inject(SongReader);
  private readonly survey = inject(PageSurvey);
  private readonly replacer = inject(MusicReplacer);
  private readonly progress = inject(Progress);
  private readonly dialogs = inject(Dialogs);
  private readonly draft = new DraftFiles();

  /**
   * Call it in the tap's own handler. `old` is the score as Song edit shows it, and `saveForm`
   * stores that just before the music is replaced. Says whether it was.
   */
  async run(songId: string, old: Score, saveForm: () => Promise<void>): Promise<boolean> {
    const [chosen, ...others] = await this.importFlow.picked(this.sources.pdfs());
    for (const other of others) void other.release();
    if (!chosen) return false;
    try {
      const { pages, files } = await this.progress.run('Reading the new file…', (job) =>
        this.read(chosen, old, job),
      );
      const replace = async (replacement: Replacement) => {
        await checkSources(files);
        await saveForm();
        await this.replacer.replace(songId, replacement, files);
      };
      const props = { old, marks: await this.replacer.marksOf(old), pages, replace };
      const { ReplaceDialog } = await import('./replace-dialog');
      return !!(await this.dialogs.modal<true>(ReplaceDialog, 'Replace music', props));
    } catch (error) {
      if (!isProblem(error, 'cancelled')) {
        await this.dialogs.tell("Couldn't read this file", messageOf(error));
      }
      return false;
    } finally {
      this.draft.release();
    }
  }

  /** If the old pages were cut in two, so are those of the new ones that look like two. */
  private async read(
    chosen: ChosenFile,
    old: Score,
    job: Job,
  ): Promise<{ pages: Page[]; files: Attachments }> {
    const [read] = await until(job.signal, this.reader.read('pdf', chosen));
    if (!read) throw new Error('It has no pages.');
    const { song, files } = read;
    this.draft.attach(files);
    if (!old.pages.some(({ gutter }) => gutter)) return { pages: song.pages, files };
    return { pages: withGutters(song, await this.survey.gutters(song.pages, job)).pages, files };
  }
}
