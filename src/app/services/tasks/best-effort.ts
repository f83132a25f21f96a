/** For a failure that the app can do without. Its cause stays in the console, at the debug level. */
export function noteFailure(cause: unknown): void {
  console.debug('Carried on after a failure.', cause);
}

/** A `catch` handler that notes the failure, and gives this value in place of the result. */
export function orElse<T>(value: T): (cause: unknown) => T {
  return (cause) => {
    noteFailure(cause);
    return value;
  };
}
