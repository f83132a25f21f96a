import { linkedSignal, signal } from '@angular/core';
import { asProblem, messageOf, type Problem } from '../../models/problem';

/**
 * Work that a control starts: it runs one at a time, and remembers why the last one failed. Work
 * that is asked for meanwhile is dropped, so disable the controls that share it while it is `busy`.
 */
export class Attempt {
  readonly busy = signal(false);
  readonly problem = signal<Problem | null>(null);
  /** The problem's message, or empty. */
  readonly failure = linkedSignal(() => this.problem()?.message ?? '');

  async run(work: () => unknown): Promise<void> {
    await this.succeeds(work);
  }

  /** As `run`, and says whether the work ran and succeeded. */
  async succeeds(work: () => unknown): Promise<boolean> {
    if (this.busy()) return false;
    this.busy.set(true);
    this.problem.set(null);
    this.failure.set('');
    try {
      await work();
      return true;
    } catch (error) {
      this.problem.set(asProblem(error, 'refused', messageOf(error)));
      return false;
    } finally {
      this.busy.set(false);
    }
  }
}
