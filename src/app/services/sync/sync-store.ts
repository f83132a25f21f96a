import { inject, Injectable } from '@angular/core';
import { sameValue } from '../../models/fields';
import { copyPaths } from '../../models/library/stored-paths';
import { SYNC_RECORD_FORMAT, type SyncRecord } from '../../models/sync/sync-record';
import { DataFiles } from '../storage/file-store';
import { PageCache } from '../storage/page-cache';
import { digestOf } from '../storage/sha256';
import { TwinFile } from '../storage/twin-file';
import { orElse } from '../tasks/best-effort';

const RECORD = 'sync';
const FOLDER = 'sync-base';

/**
 * What a device keeps for syncing: its record, and by their SHA-256 the base's lists, charts and
 * ink. A merge needs those as they were, after both devices have moved on.
 */
@Injectable({ providedIn: 'root' })
export class SyncStore {
  private readonly files = inject(DataFiles);
  private readonly cache = inject(PageCache);
  private readonly twin = new TwinFile(this.files, RECORD, SYNC_RECORD_FORMAT);

  /** Another account's record, or a damaged one, counts as none. */
  async record(userId: string): Promise<SyncRecord> {
    const stored = await this.twin.locked(() => this.twin.loadOrEmpty());
    if (stored.userId === userId) return stored;
    return { ...SYNC_RECORD_FORMAT.empty, userId, device: crypto.randomUUID() };
  }

  save(record: SyncRecord): Promise<void> {
    return this.twin.locked(async () => {
      if (sameValue(await this.twin.loadOrEmpty(), record)) return;
      await this.cache.makingRoom(() => this.twin.save(record));
      await this.twin.mirror();
    });
  }

  /** Null if it is not kept, or is damaged. */
  async read(key: string): Promise<Blob | null> {
    const file = await this.files.read(`${FOLDER}/${key}`);
    const digest = file && (await digestOf(file).catch(orElse(null)));
    return digest?.sha256 === key ? file : null;
  }

  keep(files: Iterable<readonly [key: string, data: Blob]>): Promise<void> {
    const paths = Array.from(files, ([key, data]): [string, Blob] => [`${FOLDER}/${key}`, data]);
    return this.cache.makingRoom(() => this.files.writeAll(paths));
  }

  /** Each kept file's size, which tells a whole one from one that a crash cut short. */
  async sizes(): Promise<Map<string, number>> {
    return new Map((await this.files.list(FOLDER)).map(({ name, size }) => [name, size]));
  }

  async keepOnly(keys: ReadonlySet<string>): Promise<void> {
    const others = [...(await this.sizes()).keys()].filter((key) => !keys.has(key));
    await this.files.removeAll(others.map((key) => `${FOLDER}/${key}`));
  }

  async clear(): Promise<void> {
    await this.twin.locked(() => this.files.removeAll(copyPaths(RECORD)));
    await this.keepOnly(new Set());
  }
}
