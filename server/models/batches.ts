/** A batch this size stays well under either database's limit on a statement's parameters. */
const BATCH = 2000;

export function* batches<T>(items: readonly T[], size = BATCH): Generator<T[]> {
  for (let start = 0; start < items.length; start += size) yield items.slice(start, start + size);
}
