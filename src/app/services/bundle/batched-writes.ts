import type { Files } from '../storage/disk';

const BATCH = { bytes: 8 * 1024 * 1024, files: 64 } as const;

/**
 * Writes files a batch at a time, and gathers the next batch meanwhile. If the source fails, what it
 * gave is still written. However this ends, no write is still under way.
 */
export async function writeInBatches(
  source: AsyncIterable<Files>,
  write: (batch: Files) => Promise<void>,
): Promise<void> {
  let batch: Files = [];
  let writing = Promise.resolve();
  try {
    for await (const files of source) {
      batch = [...batch, ...files];
      const bytes = batch.reduce((sum, [, { size }]) => sum + size, 0);
      if (bytes < BATCH.bytes && batch.length < BATCH.files) continue;
      await writing;
      [writing, batch] = [write(batch), []];
      // Its failure is thrown when it is next awaited.
      writing.catch(() => null);
    }
  } finally {
    await writing;
    await write(batch);
  }
}
