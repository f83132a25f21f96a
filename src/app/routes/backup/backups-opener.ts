import { inject, Injectable, Injector } from '@angular/core';
import { until } from '../../services/tasks/until';
import { Attempt } from '../parts/attempt';
import { Dialogs } from '../parts/dialogs';
import { Progress } from '../parts/progress';
import { CloudGate } from '../paywall/cloud-gate';
import { reportFailure } from '../transfer/report-failure';

const FAILED = { restore: "Couldn't restore", manage: "Couldn't list your backups" };

/** Opens the list of backups. Progress shows from the first tap, while its code loads too. */
@Injectable({ providedIn: 'root' })
export class BackupsOpener {
  private readonly gate = inject(CloudGate);
  private readonly dialogs = inject(Dialogs);
  private readonly progress = inject(Progress);
  private readonly injector = inject(Injector);

  readonly attempt = new Attempt();

  open(purpose: keyof typeof FAILED): Promise<void> {
    return this.attempt.run(() =>
      this.gate
        .run(async () => (await this.loadedFlows())[purpose]())
        .catch((error) => reportFailure(this.dialogs, FAILED[purpose], error)),
    );
  }

  private loadedFlows() {
    return this.progress.run('Looking for your backups', async ({ signal }) => {
      const flows = this.injector.get((await until(signal, import('./backup-flows'))).BackupFlows);
      await until(signal, flows.load(signal));
      return flows;
    });
  }
}
