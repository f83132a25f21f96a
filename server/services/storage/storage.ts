import type { Readable } from 'node:stream';

/** Where files' bytes are kept, under names that the server makes up. */
export interface Storage {
  /** Resolves once the bytes are durable. If `bytes` throws, this rejects with that error. */
  put(blob: string, bytes: AsyncIterable<Buffer>, length?: number): Promise<void>;
  /** Gives nothing for a blob that is not there. */
  open(blob: string, size: number): Promise<Readable | undefined>;
  /** Removing what is not there is harmless. */
  remove(blob: string): Promise<void>;
  check(): Promise<void>;
  close?(): Promise<void>;
}
