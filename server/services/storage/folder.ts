import { constants, createWriteStream } from 'node:fs';
import { access, type FileHandle, mkdir, open, rm } from 'node:fs/promises';
import { join } from 'node:path';
import { pipeline } from 'node:stream/promises';
import type { Storage } from './storage';

const CHUNK_BYTES = 512 * 1024;

/** Syncing a folder makes its entries durable. Windows cannot, and journals them itself. */
const openForSync = (folder: string) => (process.platform === 'win32' ? undefined : open(folder));

export class FolderStorage implements Storage {
  private constructor(
    private readonly folder: string,
    private readonly entries?: FileHandle,
  ) {}

  /** It makes the folder only if `isNew`. Otherwise a missing disk would look like lost files. */
  static async open(data: string, isNew: boolean): Promise<FolderStorage> {
    const folder = join(data, 'files');
    await (isNew ? mkdir(folder, { recursive: true, mode: 0o700 }) : access(folder));
    const parent = await openForSync(data);
    await parent?.sync();
    await parent?.close();
    return new FolderStorage(folder, await openForSync(folder));
  }

  async put(blob: string, bytes: AsyncIterable<Buffer>): Promise<void> {
    const fd = await open(join(this.folder, blob), 'wx');
    try {
      await pipeline(bytes, createWriteStream('', { fd, flush: true, highWaterMark: CHUNK_BYTES }));
      await this.entries?.sync();
    } catch (error) {
      // Remove it now: on a full disk the database cannot note it for later.
      await this.remove(blob);
      throw error;
    }
  }

  async open(blob: string, size: number) {
    try {
      const file = await open(join(this.folder, blob));
      return file.createReadStream({ end: Math.max(0, size - 1), highWaterMark: CHUNK_BYTES });
    } catch (error) {
      if ((error as NodeJS.ErrnoException).code !== 'ENOENT') throw error;
      await this.check();
      return undefined;
    }
  }

  async remove(blob: string): Promise<void> {
    // If the folder itself is missing, fail: the file may come back with it.
    await this.check();
    await rm(join(this.folder, blob), { force: true });
  }

  async close(): Promise<void> {
    await this.entries?.close();
  }

  check(): Promise<void> {
    return access(this.folder, constants.W_OK);
  }
}
