import { inject, Injectable } from '@angular/core';
import { isProblem } from '../../models/problem';
import { asTransfer } from '../../services/device/transfers';
import type { ChosenFile } from '../../services/import/chosen-file';
import { Adder, type AddReport } from '../../services/other-apps/adder';
import type { Findings } from '../../services/other-apps/findings';
import { Survey } from '../../services/other-apps/survey';
import { AddToGig } from '../parts/add-to-gig';
import { Dialogs } from '../parts/dialogs';
import { ImportFlow, listed, wordsFor } from '../parts/forms/import-flow';
import { Navigation } from '../parts/navigation';
import { Progress } from '../parts/progress';
import { ReplaceFlow } from '../transfer/replace-flow';
import { type Decision, ImportReview } from './import-review';

/** From files of any kind, through a look at what they hold, to the library. */
@Injectable({ providedIn: 'root' })
export class OtherFilesFlow {
  private readonly survey = inject(Survey);
  private readonly adder = inject(Adder);
  private readonly dialogs = inject(Dialogs);
  private readonly progress = inject(Progress);
  private readonly navigation = inject(Navigation);
  private readonly flow = inject(ImportFlow);
  private readonly replacing = inject(ReplaceFlow);
  private readonly toGig = inject(AddToGig);

  async run(files: readonly ChosenFile[]): Promise<void> {
    try {
      const findings = await this.progress.run('Reading', (job) =>
        asTransfer(() => this.survey.of(files, job)),
      );
      if (findings.empty) {
        const why = listed(findings.refused) || 'There are no songs or sets in it.';
        return await this.dialogs.tell("Couldn't read this file", why);
      }
      const decision = await this.dialogs.modal<Decision>(
        ImportReview,
        'Import',
        { findings },
        'gone',
      );
      if (decision) await this.carryOut(decision, findings);
    } catch (error) {
      if (!isProblem(error, 'cancelled')) throw error;
    }
  }

  private async carryOut(decision: Decision, findings: Findings): Promise<void> {
    if ('replaceWith' in decision) {
      await this.replacing.fromArchive(decision.replaceWith);
      return;
    }
    const { gigs, then } = decision;
    const added = await this.progress.run('Importing', (job) =>
      asTransfer(() => this.adder.add(findings, gigs, job)),
    );
    await this.report(added);
    const [song] = [...added.songs, ...findings.heldSongs];
    if (!song || !then) return this.flow.offerUndo(added);
    if (then !== 'play') return this.toGig.add(then, [song.id]);
    this.navigation.showAllSongs();
    this.navigation.open('play', 'song', song.id);
  }

  private async report(added: AddReport): Promise<void> {
    if (added.failed.length === 0) return;
    const done = wordsFor(added);
    await this.dialogs.tell("Couldn't save", listed(added.failed), done && `${done}, but not:`);
  }
}
