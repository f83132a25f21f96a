import { inject, Injectable } from '@angular/core';
import { AlertController } from '@ionic/angular/alert-controller';
import type { ShareSummary } from '../../models/api/shares';
import { isProblem, messageOf } from '../../models/problem';
import { describeReceipt } from '../../models/sharing/preview';
import { earlierCopy } from '../../models/sharing/receive';
import type { SharedGig } from '../../models/sharing/shared-gig';
import { LibraryStore } from '../../services/library/library-store';
import { InboxList } from '../../services/sharing/inbox-list';
import { Receiver } from '../../services/sharing/receiver';
import { Dialogs } from '../parts/dialogs';
import { Progress } from '../parts/progress';
import { CloudGate } from '../paywall/cloud-gate';

/** What can be done with a share: the question before it, and the message after. */
@Injectable({ providedIn: 'root' })
export class ShareAnswers {
  private readonly library = inject(LibraryStore);
  private readonly list = inject(InboxList);
  private readonly receiver = inject(Receiver);
  private readonly gate = inject(CloudGate);
  private readonly dialogs = inject(Dialogs);
  private readonly alerts = inject(AlertController);
  private readonly progress = inject(Progress);
  private busy = false;

  accept(share: SharedGig, markings: ReadonlySet<string>): Promise<void> {
    return this.answering("Couldn't accept this gig", async () => {
      const earlier = earlierCopy(this.library.gigs(), share);
      const choice = earlier ? await this.askToReplace(earlier.name) : 'keep';
      if (choice !== 'keep' && choice !== 'replace') return;
      const choices = { replace: choice === 'replace', markings };
      const receipt = await this.gate.run(() =>
        this.progress.run('Fetching the music', (job) => this.receiver.accept(share, choices, job)),
      );
      if (receipt) await this.dialogs.tell(`Gig from ${share.handle}`, describeReceipt(receipt));
    });
  }

  decline({ id, name }: ShareSummary): Promise<void> {
    return this.answering("Couldn't decline", async () => {
      await this.gate.run(() => this.list.decline(id));
      void this.dialogs.toast(`Declined “${name}”`);
    });
  }

  block({ id, handle }: ShareSummary, report: boolean): Promise<void> {
    const action = report ? 'Report and block' : 'Block';
    return this.answering(`Couldn't ${action.toLowerCase()}`, async () => {
      const shown = report
        ? 'The people who run this service will be told of this gig and its sender. '
        : '';
      const message = `${shown}This discards every gig from ${handle} that is waiting here, and nothing more from them will reach you. You can unblock them in Settings.`;
      const question = { header: `${action} ${handle}?`, message, yes: action, destructive: true };
      if (!(await this.dialogs.confirm(question))) return;
      await this.gate.run(async () => {
        if (report) await this.list.report(id);
        await this.list.block(handle);
      });
      void this.dialogs.toast(`${report ? 'Reported and blocked' : 'Blocked'} ${handle}`);
    });
  }

  /** One answer at a time, so that a double tap gives one. */
  private async answering(failure: string, answer: () => Promise<void>): Promise<void> {
    if (this.busy) return;
    this.busy = true;
    try {
      await answer();
    } catch (error) {
      if (!isProblem(error, 'cancelled')) await this.dialogs.tell(failure, messageOf(error));
    } finally {
      this.busy = false;
    }
  }

  private async askToReplace(name: string): Promise<string | undefined> {
    const alert = await this.alerts.create({
      header: 'Replace your earlier copy?',
      message: `Replacing overwrites the details and setlist of “${name}”, with any changes that you made to them. Songs that came from the sender take their new key, tempo and remarks, unless you have edited them. No song or marking is deleted.`,
      buttons: [
        { text: 'Replace', role: 'replace' },
        { text: 'Keep both', role: 'keep' },
        { text: 'Cancel', role: 'cancel' },
      ],
    });
    await alert.present();
    return (await alert.onDidDismiss()).role;
  }
}
