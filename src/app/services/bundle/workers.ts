// The threads that a bundle's bytes pass through. Each lasts as long as its job.
import type { Remote } from 'comlink';
import { inWorker } from '../tasks/in-worker';
import type { checksums } from './checksums';
import type { zipRuns } from './zip-runs';

export type Checksums = Remote<typeof checksums>;

export function withChecksums<T>(job: (worker: Checksums) => Promise<T>): Promise<T> {
  const worker = new Worker(new URL('./checksums.worker', import.meta.url), { type: 'module' });
  return inWorker(worker, job);
}

export function withZipper<T>(job: (worker: Remote<typeof zipRuns>) => Promise<T>): Promise<T> {
  const worker = new Worker(new URL('./zip.worker', import.meta.url), { type: 'module' });
  return inWorker(worker, job);
}
