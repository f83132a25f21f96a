// A log on a full disk, or one whose reader has left, loses lines. Without this listener it would
// end the process.
process.stdout.on('error', () => undefined);

/** Resolves once all that was logged has been written. */
export function flushLog(): Promise<unknown> {
  return new Promise((resolve) => process.stdout.write('', resolve));
}

/** One JSON line. Callers pass no tokens, and nothing that a user wrote. */
export function log(fields: object): void {
  process.stdout.write(`${JSON.stringify({ time: new Date().toISOString(), ...fields })}\n`);
}

/** An error's message, followed by those of its causes. */
export function causes(error: unknown): string {
  if (!(error instanceof Error)) return String(error);
  const cause: unknown = error instanceof AggregateError ? error.errors[0] : error.cause;
  const own = error.message.split('\n', 1).join('');
  return [own, cause instanceof Error && causes(cause)].filter(Boolean).join(': ');
}

/** For work whose failure must not fail a request. */
export function logFailure(task: string): (error: unknown) => undefined {
  return (error) => {
    log({ task, failure: causes(error) });
  };
}
