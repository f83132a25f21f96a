import { signal } from '@angular/core';
import { cancelled } from '../../models/problem';

/** Long work that the user can watch and cancel. */
export interface Job {
  /** Its reason is a Problem of the kind "cancelled". */
  readonly signal: AbortSignal;
  progress(done: number, total: number): void;
}

/** For work that nobody is watching. */
export const UNWATCHED: Job = { signal: new AbortController().signal, progress: () => undefined };

export class WatchedJob implements Job {
  private readonly controller = new AbortController();
  private readonly part = signal(0);

  readonly signal = this.controller.signal;
  /** From 0 to 1, in whole hundredths, so that a thousand files do not cost a thousand frames. */
  readonly done = this.part.asReadonly();

  progress(done: number, total: number): void {
    this.part.set(total > 0 ? Math.floor((100 * done) / total) / 100 : 0);
  }

  cancel(): void {
    this.controller.abort(cancelled());
  }
}
