/** Well under the 50 ms at which a pause can be felt. */
const SLICE_MS = 15;

/** Lets the screen draw and hear input. */
export function nextTask(): Promise<void> {
  return new Promise((resolve) => setTimeout(resolve));
}

/** Maps the items one at a time, and lets the screen draw and hear input in between. */
export async function inSlices<T, R>(
  items: readonly T[],
  signal: AbortSignal,
  work: (item: T, index: number) => R | Promise<R>,
): Promise<R[]> {
  const results: R[] = [];
  let since = performance.now();
  for (const [index, item] of items.entries()) {
    if (performance.now() - since > SLICE_MS) {
      await nextTask();
      since = performance.now();
    }
    signal.throwIfAborted();
    results.push(await work(item, index));
  }
  return results;
}
