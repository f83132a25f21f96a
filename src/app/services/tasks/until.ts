/** The work's result, unless the signal comes first. */
export function until<T>(stopped: AbortSignal, work: Promise<T>): Promise<T> {
  const { promise, resolve, reject } = Promise.withResolvers<T>();
  const stop = () => reject(stopped.reason);
  if (stopped.aborted) stop();
  stopped.addEventListener('abort', stop);
  void work.then(resolve, reject).finally(() => stopped.removeEventListener('abort', stop));
  return promise;
}
