import { inject, Injectable } from '@angular/core';
import { sameValue } from '../../models/fields';
import type { Library } from '../../models/library/library';
import { isProblem } from '../../models/problem';
import {
  damagedOnServer,
  FORMAT,
  inParts,
  keysOf,
  type Part,
  readPart,
  readRoot,
  type Root,
  type Sizes,
  type Version,
} from '../../models/sync/shared-library';
import { Downloads } from '../account/downloads';
import { gunzipped, gzipped } from '../backup/gzip';
import { digestOf } from '../storage/sha256';
import { SyncStore } from './sync-store';

/** Reads and writes versions of the shared library. What it reads or writes, it keeps. */
@Injectable({ providedIn: 'root' })
export class Versions {
  private readonly store = inject(SyncStore);
  private readonly downloads = inject(Downloads);
  private readonly parts = new Map<string, Part>();

  /** From this device if it is kept here, and otherwise from the server. Null if neither has it. */
  async file(key: string, signal: AbortSignal): Promise<Blob | null> {
    const kept = await this.store.read(key);
    if (kept) return kept;
    const fetched = await this.downloads.fetch(key, { signal });
    if (!fetched || (await digestOf(fetched)).sha256 !== key) return null;
    await this.store.keep([[key, fetched]]);
    return fetched;
  }

  async read(key: string, signal: AbortSignal): Promise<Version> {
    const root = readRoot(await this.text(key, signal));
    const parts = root.parts.map(async (part) => {
      const read = this.parts.get(part) ?? readPart(root, await this.text(part, signal));
      this.parts.set(part, read);
      return read;
    });
    return { key, root, parts: await Promise.all(parts) };
  }

  /** A base that can no longer be read is no base. */
  async readBase(key: string | null, signal: AbortSignal): Promise<Version | null> {
    try {
      return key ? await this.read(key, signal) : null;
    } catch (error) {
      if (isProblem(error, 'unreadable')) return null;
      throw error;
    }
  }

  /** The library as a version that follows `parent`, whose unchanged parts it shares. */
  async write(library: Library, sizes: Sizes, latest: Root['latest'], parent: Version | null) {
    const made: [string, Blob][] = [];
    const pack = async (value: unknown) => {
      const { key, read } = await gzipped(JSON.stringify(value));
      made.push([key, await read()]);
      return key;
    };
    const [keys, parts]: [string[], Part[]] = [[], []];
    for (const [index, { songs, gigs }] of inParts(library).entries()) {
      const named = songs.flatMap(keysOf).map((key) => [key, sizes[key] ?? 0] as const);
      const part = { songs, gigs, sizes: Object.fromEntries(named) };
      const same = parent?.root.format === FORMAT && sameValue(part, parent.parts[index]);
      const key = (same && parent.root.parts[index]) || (await pack(part));
      this.parts.set(key, part);
      keys.push(key);
      parts.push(part);
    }
    const root = { format: FORMAT, latest, parts: keys };
    const version: Version = { key: await pack(root), root, parts };
    await this.store.keep(made);
    return version;
  }

  keepOnly(keys: ReadonlySet<string>): Promise<void> {
    for (const key of this.parts.keys()) if (!keys.has(key)) this.parts.delete(key);
    return this.store.keepOnly(keys);
  }

  private async text(key: string, signal: AbortSignal): Promise<string> {
    const file = await this.file(key, signal);
    if (!file) throw damagedOnServer();
    return gunzipped(file);
  }
}
