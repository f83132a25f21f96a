import { inject, Injectable } from '@angular/core';
import { describeLibrary, describeReplacement } from '../../models/bundle/wording';
import type { Bundle } from '../../services/bundle/bundle';
import { LibraryStore } from '../../services/library/library-store';
import type { Job } from '../../services/tasks/job';
import { Dialogs } from '../parts/dialogs';
import { Progress } from '../parts/progress';

/** What importing a library and restoring one have in common: the question, and the progress. */
@Injectable({ providedIn: 'root' })
export class ReplaceFlow {
  private readonly store = inject(LibraryStore);
  private readonly dialogs = inject(Dialogs);
  private readonly progress = inject(Progress);

  confirm({ manifest }: Bundle): Promise<boolean> {
    const current = this.store.status() === 'ready' ? this.store.library() : null;
    return this.dialogs.confirm({
      header: 'Replace your library?',
      message: describeReplacement(current, manifest),
      yes: 'Replace library',
      destructive: true,
    });
  }

  /** Throws if the library was not replaced. */
  async install(
    words: { doing: string; done: string },
    replace: (job: Job) => Promise<void>,
  ): Promise<void> {
    await this.progress.run(words.doing, replace);
    await this.dialogs.toast(`${words.done} ${describeLibrary(this.store.library())}`);
  }
}
