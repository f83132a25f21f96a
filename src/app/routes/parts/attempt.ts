import { signal } from '@angular/core';
import { messageOf } from '../../models/problem';

/** A control's request to the server: one at a time, and why the last one failed. */
export class Attempt {
  readonly busy = signal(false);
  readonly failure = signal('');

  async run(request: () => Promise<unknown>): Promise<void> {
    if (this.busy()) return;
    this.busy.set(true);
    this.failure.set('');
    try {
      await request();
    } catch (error) {
      this.failure.set(messageOf(error));
    } finally {
      this.busy.set(false);
    }
  }
}
