import { inject, Injectable, signal } from '@angular/core';
import { cancelled } from '../../models/problem';
import { StageDisplay } from './stage-display';

/** Whether a performance is on, which all background work gives way to. */
@Injectable({ providedIn: 'root' })
export class StageScreen {
  private readonly display = inject(StageDisplay);
  private readonly on = signal(false);
  private entry = new AbortController();
  private off = Promise.withResolvers<undefined>();

  readonly performing = this.on.asReadonly();

  /** Background work waits for this, so that it never competes with a page turn. */
  async whenOff(): Promise<void> {
    while (this.on()) await this.off.promise;
  }

  /** Runs work that can be done again. A performance stops it, and it starts anew afterwards. */
  async offStage<T>(signal: AbortSignal, work: (signal: AbortSignal) => Promise<T>): Promise<T> {
    for (;;) {
      await this.whenOff();
      // A performance may have started while that promise was settling.
      if (this.on()) continue;
      const entry = this.entry.signal;
      try {
        return await work(AbortSignal.any([signal, entry]));
      } catch (error) {
        if (signal.aborted || !entry.aborted) throw error;
      }
    }
  }

  enter(): void {
    this.on.set(true);
    this.entry.abort(cancelled());
    this.entry = new AbortController();
    this.display.take();
  }

  leave(): void {
    this.on.set(false);
    this.off.resolve(undefined);
    this.off = Promise.withResolvers();
    this.display.release();
  }
}
