import { Problem } from '../../models/problem';
import type { Job } from '../tasks/job';
import { until } from '../tasks/until';

export const STALL_MS = 30_000;
const STALLED = 'Nothing moved for 30 seconds. Close any other tab of this app, and try again.';

/**
 * Ends as soon as the job is cancelled, or once the work has reported no progress for a while, even
 * if the work is stuck in a wait of its own. The signal that the work gets is aborted then.
 */
export async function unlessStalled<T>(job: Job, work: (job: Job) => Promise<T>): Promise<T> {
  const stall = new AbortController();
  const signal = AbortSignal.any([job.signal, stall.signal]);
  const watch = () => setTimeout(() => stall.abort(new Problem('busy', STALLED)), STALL_MS);
  let timer = watch();
  const progress = (done: number, total: number) => {
    if (signal.aborted) return;
    clearTimeout(timer);
    timer = watch();
    job.progress(done, total);
  };
  try {
    return await until(signal, work({ signal, progress }));
  } finally {
    clearTimeout(timer);
  }
}

/** One step of a job, which fills its progress from `start` to `end`, as parts of 1. */
export function partOf(job: Job, start: number, end: number): Job {
  return {
    signal: job.signal,
    progress: (done, total) => job.progress(start + ((end - start) * done) / (total || 1), 1),
  };
}
