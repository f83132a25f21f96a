import { inject, Injectable } from '@angular/core';
import type { ShareSummary } from '../../models/api/shares';
import { isProblem, messageOf } from '../../models/problem';
import type { Report } from '../../models/sharing/receive';
import { InboxList } from '../../services/sharing/inbox-list';
import type { OpenShare } from '../../services/sharing/share-comparer';
import { ShareReceiver } from '../../services/sharing/share-receiver';
import { Attempt } from '../parts/attempt';
import { Dialogs } from '../parts/dialogs';
import { Progress } from '../parts/progress';
import { CloudGate } from '../paywall/cloud-gate';

/** What can be done with a share: the question before it, and the message after. */
@Injectable({ providedIn: 'root' })
export class ShareAnswers {
  private readonly list = inject(InboxList);
  private readonly receiver = inject(ShareReceiver);
  private readonly gate = inject(CloudGate);
  private readonly dialogs = inject(Dialogs);
  private readonly progress = inject(Progress);
  private readonly attempt = new Attempt();

  readonly busy = this.attempt.busy;

  /** `shown` is what the Inbox lists with these offers ticked. */
  accept(open: OpenShare, take: ReadonlySet<string>, shown: Report): Promise<void> {
    return this.answering("Couldn't accept this gig", async () => {
      const choice = shown.needsChoice ? await this.askToReplace(shown) : 'replace';
      if (choice !== 'keep' && choice !== 'replace') return;
      const choices = { replace: choice === 'replace', take, shown };
      const receipt = await this.gate.run(() =>
        this.progress.run('Fetching the music', (job) => this.receiver.accept(open, choices, job)),
      );
      if (receipt) await this.dialogs.tell(`Gig from ${open.share.handle}`, receipt);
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
  private answering(failure: string, answer: () => Promise<void>): Promise<void> {
    return this.attempt.run(() =>
      answer().catch(async (error: unknown) => {
        if (!isProblem(error, 'cancelled')) await this.dialogs.tell(failure, messageOf(error));
      }),
    );
  }

  private askToReplace({ replaces }: Report) {
    return this.dialogs.choose(
      replaces ? 'Replace your earlier copy?' : 'Replace the songs that changed?',
      'Replace makes the changes that are listed. Keep both adds a second copy.',
      [
        { text: 'Replace', role: 'replace' },
        { text: 'Keep both', role: 'keep' },
        { text: 'Cancel', role: 'cancel' },
      ],
    );
  }
}
