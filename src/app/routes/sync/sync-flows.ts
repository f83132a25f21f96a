import { inject, Injectable } from '@angular/core';
import { countOf } from '../../models/phrases';
import { describeJoining, describeRemoval } from '../../models/sync/wording';
import { SyncWatch } from '../../services/sync/sync-watch';
import { Dialogs } from '../parts/dialogs';
import { Progress } from '../parts/progress';
import { CloudGate } from '../paywall/cloud-gate';
import { reportFailure } from '../transfer/report-failure';

/** The two things that a sync asks before it does them: joining, and removing many songs. */
@Injectable({ providedIn: 'root' })
export class SyncFlows {
  private readonly watch = inject(SyncWatch);
  private readonly gate = inject(CloudGate);
  private readonly dialogs = inject(Dialogs);
  private readonly progress = inject(Progress);

  async join(): Promise<void> {
    try {
      const { before, theirs, plan } = await this.gate.run(() =>
        this.progress.run('Comparing with your other devices', (job) => this.watch.preview(job)),
      );
      const message = describeJoining(before, theirs, plan);
      const question = { header: 'Keep this device the same?', message, yes: 'Turn on' };
      if (await this.dialogs.confirm(question)) await this.watch.choose(true);
    } catch (error) {
      await reportFailure(this.dialogs, "Couldn't turn this on", error);
    }
  }

  async reviewRemoval(): Promise<void> {
    const titles = this.watch.standing().removing;
    const header = `Remove ${countOf(titles.length, 'song')} from this device?`;
    const answer = await this.dialogs.choose(header, describeRemoval(titles), [
      { text: 'Later', role: 'cancel' },
      { text: 'Keep them', role: 'keep' },
      { text: 'Remove', role: 'destructive' },
    ]);
    if (answer !== 'keep' && answer !== 'destructive') return;
    const removal = { answer: answer === 'keep' ? 'keep' : 'remove', titles } as const;
    await this.progress
      .run('Syncing', (job) => this.watch.syncNow(job, removal))
      .catch((error: unknown) => reportFailure(this.dialogs, "Couldn't sync", error));
  }
}
