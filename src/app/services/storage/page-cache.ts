import { inject, Injectable, signal } from '@angular/core';
import pLimit from 'p-limit';
import { isProblem } from '../../models/problem';
import { noteFailure, orElse } from '../tasks/best-effort';
import { CacheFiles } from './file-store';

const FOLDER = 'pages';
export const CACHE_BYTES = 400 * 1024 * 1024;
/** After the storage has run out, the cache keeps out of the user's way for this long. */
export const STAND_BACK_MS = 60_000;

/** Prepared page images. Any of them may vanish, and no failure here reaches the user. */
@Injectable({ providedIn: 'root' })
export class PageCache {
  private readonly files = inject(CacheFiles);
  private readonly writing = new Map<string, Promise<Blob>>();
  /** Sizes by name, least wanted first. It is read on first use, and never to show a page. */
  private index?: Promise<Map<string, number>>;
  /** The same map, once it has been read, and again after each change to it. */
  private readonly listed = signal<ReadonlyMap<string, number> | null>(null, {
    equal: () => false,
  });
  /** One write at a time, so that each counts those before it against the limit. */
  private readonly inTurn = pLimit(1);
  private fullAt = -Infinity;

  get accepting(): boolean {
    return performance.now() - this.fullAt > STAND_BACK_MS;
  }

  /** Reactive. What it holds is not known until something has renewed, put or dropped an image. */
  get known(): boolean {
    return this.listed() !== null;
  }

  /** Reactive. */
  has(name: string): boolean {
    return !!this.listed()?.has(name);
  }

  get(name: string): Promise<Blob | null> {
    return (this.writing.get(name) ?? this.files.read(`${FOLDER}/${name}`)).catch(orElse(null));
  }

  /** Marks an image as the last to be dropped, and gives its size if it is there. */
  async renew(name: string): Promise<number | undefined> {
    const index = await this.sizes();
    const size = index.get(name);
    if (size !== undefined && index.delete(name)) index.set(name, size);
    return size;
  }

  async put(name: string, making: Promise<Blob>): Promise<void> {
    this.writing.set(name, making);
    try {
      const image = await making;
      await this.inTurn(() => this.write(name, image));
    } catch (error) {
      // An image that could not be made is tried again when it is next wanted.
      if (isProblem(error, 'storage')) this.fullAt = performance.now();
    } finally {
      this.writing.delete(name);
    }
  }

  remove(name: string): Promise<void> {
    return this.removeAll([name]);
  }

  /** Drops the images that match, and says how many there were. */
  async drop(unwanted: (name: string) => boolean): Promise<number> {
    const names = [...(await this.sizes()).keys()].filter(unwanted);
    await this.removeAll(names);
    return names.length;
  }

  /** The user's data comes first: a save that fails is tried again with the cache emptied. */
  async makingRoom(save: () => Promise<void>): Promise<void> {
    try {
      await save();
    } catch (error) {
      if (!isProblem(error, 'storage')) throw error;
      this.fullAt = performance.now();
      if ((await this.drop(() => true)) === 0) throw error;
      await save();
    }
  }

  private async removeAll(names: readonly string[]): Promise<void> {
    const index = await this.sizes();
    if (names.filter((name) => index.delete(name)).length > 0) this.listed.set(index);
    await this.files.removeAll(names.map((name) => `${FOLDER}/${name}`)).catch(noteFailure);
  }

  private async write(name: string, image: Blob): Promise<void> {
    const index = await this.sizes();
    if (!this.accepting) return;
    let excess = [...index.values()].reduce((sum, size) => sum + size, image.size) - CACHE_BYTES;
    for (const [old, size] of index) {
      if (excess <= 0) break;
      await this.remove(old);
      excess -= size;
    }
    await this.files.write(`${FOLDER}/${name}`, image);
    this.listed.set(index.set(name, image.size));
  }

  private sizes(): Promise<Map<string, number>> {
    return (this.index ??= this.readIndex());
  }

  private async readIndex(): Promise<Map<string, number>> {
    const files = await this.files.list(FOLDER).catch(orElse([]));
    const index = new Map(files.sort((a, b) => a.mtime - b.mtime).map((f) => [f.name, f.size]));
    this.listed.set(index);
    return index;
  }
}
