import { inject, Injectable } from '@angular/core';
import * as v from 'valibot';
import { parseJson } from '../../models/format';
import type { Library } from '../../models/library/library';
import { pathsOf, PENDING_FOLDER } from '../../models/library/stored-paths';
import { DataFiles } from '../storage/file-store';

const PathList = v.fallback(
  v.array(v.pipe(v.string(), v.regex(/^(?:files|ink)\/[\w-][\w.-]*$/))),
  [],
);

const KEPT_MS = 7 * 24 * 60 * 60 * 1000;

/** When a note made by `keep` was written. */
function keptSince(note: string): number | undefined {
  const time = /\.kept-(\d+)\.json$/.exec(note)?.[1];
  return time === undefined ? undefined : Number(time);
}

/**
 * Notes, before a save, the files that it adds or lets go of. However the save ends, those that
 * the library does not name afterwards are deleted. No other file ever is.
 */
@Injectable({ providedIn: 'root' })
export class PendingFiles {
  private readonly files = inject(DataFiles);
  private readonly paths = new Set<string>();

  /** The paths are remembered even if this fails. The written note only matters after a crash. */
  async note(paths: readonly string[]): Promise<void> {
    for (const path of paths) this.paths.add(path);
    await this.write(paths, '');
  }

  /** As `note`, but the files stay for a week, or until `releaseKept`, for a download to resume. */
  keep(paths: readonly string[]): Promise<void> {
    return this.write(paths, `.kept-${Date.now()}`);
  }

  async releaseKept(): Promise<void> {
    const kept = (await this.notes()).filter((note) => keptSince(note) !== undefined);
    for (const note of kept) await this.note(await this.read(note));
    await this.files.removeAll(kept);
  }

  /** No tab deletes a file while the job runs, so it can rely on files that no library names. */
  async holding<T>(job: () => Promise<T>): Promise<T> {
    return await navigator.locks.request(PENDING_FOLDER, { mode: 'shared' }, job);
  }

  /** Call this only when both copies of the library hold `library`. It waits for no holder. */
  async settle(library: Library): Promise<void> {
    await navigator.locks.request(PENDING_FOLDER, { ifAvailable: true }, async (lock) => {
      if (lock) await this.removeUnnamed(library);
    });
  }

  private async removeUnnamed(library: Library): Promise<void> {
    // A time far ahead means that the clock was wrong, and must not keep the files for good.
    const isDue = (note: string) => Math.abs(Date.now() - (keptSince(note) ?? Infinity)) >= KEPT_MS;
    const notes = (await this.notes()).filter(isDue);
    for (const note of notes) for (const path of await this.read(note)) this.paths.add(path);
    if (this.paths.size > 0) {
      const [noted, named] = [[...this.paths], pathsOf(library.songs)];
      await this.files.removeAll(noted.filter((path) => !named.has(path)));
      for (const path of noted) this.paths.delete(path);
    }
    await this.files.removeAll(notes);
  }

  private async notes(): Promise<string[]> {
    return (await this.files.list(PENDING_FOLDER)).map(({ name }) => `${PENDING_FOLDER}/${name}`);
  }

  private async read(note: string): Promise<string[]> {
    const text = (await (await this.files.readIntact(note))?.text()) ?? '';
    return v.parse(PathList, parseJson(text));
  }

  private async write(paths: readonly string[], suffix: string): Promise<void> {
    if (paths.length === 0) return;
    const note = `${PENDING_FOLDER}/${crypto.randomUUID()}${suffix}.json`;
    await this.files.write(note, new Blob([JSON.stringify(paths)]));
  }
}
