import { effect, inject, Injectable, Injector, untracked } from '@angular/core';
import pLimit from 'p-limit';
import { messageOf } from '../../models/problem';
import { StageScreen } from '../../services/device/stage-screen';
import { Arrivals } from '../../services/import/arrivals';
import type { ChosenFile } from '../../services/import/chosen-file';
import { LibraryStore } from '../../services/library/library-store';
import { Dialogs } from '../parts/dialogs';

/** Takes arriving files in turn, and never during a performance. Their readers load on demand. */
@Injectable({ providedIn: 'root' })
export class OtherFiles {
  private readonly stage = inject(StageScreen);
  private readonly dialogs = inject(Dialogs);
  private readonly injector = inject(Injector);
  private readonly inTurn = pLimit(1);

  constructor() {
    const [store, arrivals] = [inject(LibraryStore), inject(Arrivals)];
    const waiting = effect(() => {
      if (store.status() !== 'ready') return;
      waiting.destroy();
      untracked(() => arrivals.listen((files) => void this.inTurn(() => this.open(files))));
    });
  }

  private async open(files: readonly ChosenFile[]): Promise<void> {
    await this.stage.whenOff();
    try {
      const { OtherFilesFlow } = await import('./other-files-flow');
      await this.injector.get(OtherFilesFlow).run(files);
    } catch (error) {
      await this.dialogs.tell("Couldn't import", messageOf(error));
    } finally {
      await Promise.all(files.map((file) => file.release()));
    }
  }
}
