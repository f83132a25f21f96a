import { inject, Injectable } from '@angular/core';
import type { Page, Score } from '../../../models/library/page';
import type { Replacement } from '../../../models/pages/score/replacement';
import { withGutters } from '../../../models/pages/score/score-edits';
import { isProblem, messageOf } from '../../../models/problem';
import { checkSources, type ChosenFile } from '../../../services/import/chosen-file';
import { DraftFiles } from '../../../services/import/draft-files';
import { FileSources } from '../../../services/import/file-sources';
import { NewMusic } from '../../../services/import/new-music';
import type { Attachments } from '../../../services/library/library-file';
import { MusicReplacer } from '../../../services/pages/music-replacer';
import { PageSurvey } from '../../../services/pages/page-survey';
import type { Job } from '../../../services/tasks/job';
import { Dialogs } from '../../parts/dialogs';
import { ImportFlow } from '../../parts/forms/import-flow';
import { Progress } from '../../parts/progress';

/** Replace music, from the picker to the stored song. */
@Injectable({ providedIn: 'root' })
export class ReplaceFlow {
  private readonly sources = inject(FileSources);
  private readonly importFlow = inject(ImportFlow);
  private readonly music = inject(NewMusic);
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
    const chosen = await this.pick();
    if (chosen.length === 0) return false;
    try {
      const { pages, files } = await this.progress.run('Reading the new music…', (job) =>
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

  private async pick(): Promise<ChosenFile[]> {
    const { sources, importFlow } = this;
    if (!sources.hasPhotoLibrary) return importFlow.picked(sources.pdfsOrPictures());
    let picking: Promise<ChosenFile[]> | undefined;
    const from = (pick: () => Promise<ChosenFile[]>) => () => {
      picking = importFlow.picked(pick());
    };
    await this.dialogs.sheet('Replace music', [
      { text: 'Photo library', icon: 'photos', handler: from(() => sources.photos()) },
      { text: 'PDF file', icon: 'pdf', handler: from(() => sources.pdfs()) },
      { text: 'Cancel', icon: 'close', role: 'cancel' },
    ]);
    return picking ?? [];
  }

  /** If the old pages were cut in two, so are those of the new ones that look like two. */
  private async read(
    chosen: readonly ChosenFile[],
    old: Score,
    job: Job,
  ): Promise<{ pages: Page[]; files: Attachments }> {
    const { pages, files } = await this.music.read(chosen, job);
    this.draft.attach(files);
    if (!old.pages.some(({ gutter }) => gutter)) return { pages, files };
    const score = { pages, playOrder: null, bookmarks: [], trim: null };
    return { pages: withGutters(score, await this.survey.gutters(pages, job)).pages, files };
  }
}
