import { computed, signal } from '@angular/core';
import { holdScreenOn } from './screen-awake';

const underWay = signal(0);

/** Whether files are being exported, imported, sent or fetched. Work that can wait gives way. */
export const transferring = computed(() => underWay() > 0);

/** The screen stays on meanwhile, because a phone suspends the app soon after it goes off. */
export function asTransfer<T>(work: () => Promise<T>): Promise<T> {
  const release = holdScreenOn();
  underWay.update((count) => count + 1);
  return work().finally(() => {
    underWay.update((count) => count - 1);
    release();
  });
}
