import { computed, inject, Injectable, signal } from '@angular/core';
import { isProblem } from '../../models/problem';
import { Lifecycle } from '../device/lifecycle';
import { until } from '../tasks/until';
import { Api, type FileOptions } from './api';
import { isRefusal, Refusal } from './refusal';

/** The pause after each failure of one file. They add up to about five minutes. */
const PAUSES_S = [1, 2, 4, 8, ...Array<number>(19).fill(15)];

/** Fetches stored files, and outlasts a connection or a server that is gone for a while. */
@Injectable({ providedIn: 'root' })
export class Downloads {
  private readonly api = inject(Api);
  private readonly paused = signal(0);
  private woken = Promise.withResolvers<undefined>();

  /** Whether a download has failed, and is waiting to be tried again. */
  readonly waiting = computed(() => this.paused() > 0);

  constructor() {
    inject(Lifecycle).onWake(() => {
      this.woken.resolve(undefined);
      this.woken = Promise.withResolvers();
    });
  }

  /** Null if the server does not have the file. */
  async fetch(key: string, options: FileOptions & { signal: AbortSignal }): Promise<Blob | null> {
    for (let failures = 0; ; failures++) {
      try {
        return await this.api.download(key, options);
      } catch (error) {
        if (isRefusal(error, 'not_found')) return null;
        const seconds = PAUSES_S[failures];
        if (!seconds || !(isProblem(error, 'offline') || isProblem(error, 'busy'))) throw error;
        const askedMs = error instanceof Refusal ? error.retryAfterMs : 0;
        await this.pause(Math.max(1000 * seconds, askedMs), options.signal);
      }
    }
  }

  /** It ends early when the app is resumed or the network returns. */
  private async pause(ms: number, signal: AbortSignal): Promise<void> {
    const over = new Promise((resolve) => setTimeout(resolve, ms));
    this.paused.update((count) => count + 1);
    try {
      await until(signal, Promise.race([over, this.woken.promise]));
    } finally {
      this.paused.update((count) => count - 1);
    }
  }
}
