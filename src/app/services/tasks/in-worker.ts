import { type Remote, wrap } from 'comlink';
import { Problem } from '../../models/problem';
import { until } from './until';

export const NOT_LOADED =
  'A part of the app could not be loaded. Connect, reload it and try again.';

/** Runs jobs on what a worker exposes. If it fails to load they fail, and the next starts another. */
export class WorkerJobs<Api> {
  private running?: { worker: Worker; api: Remote<Api>; failed: AbortSignal };

  constructor(private readonly newWorker: () => Worker) {}

  start() {
    if (!this.running) {
      const worker = this.newWorker();
      const failure = new AbortController();
      worker.onerror = (cause) => {
        this.stop();
        failure.abort(new Problem('offline', NOT_LOADED, { cause }));
      };
      this.running = { worker, api: wrap(worker), failed: failure.signal };
    }
    return this.running;
  }

  run<T>(job: (api: Remote<Api>) => Promise<T>): Promise<T> {
    const { api, failed } = this.start();
    return until(failed, job(api));
  }

  stop(): void {
    this.running?.worker.terminate();
    this.running = undefined;
  }
}

/** Runs one job in a new worker, and then ends the worker, which frees its memory. */
export function inWorker<Api, T>(
  worker: Worker,
  job: (api: Remote<Api>) => Promise<T>,
): Promise<T> {
  const jobs = new WorkerJobs<Api>(() => worker);
  return jobs.run(job).finally(() => jobs.stop());
}
