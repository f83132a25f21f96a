import { inject, Injectable, signal } from '@angular/core';
import { storableInk } from '../../models/ink/storable';
import type { Mark } from '../../models/ink/mark';
import { EMPTY_LIBRARY, type Library, LIBRARY_FORMAT } from '../../models/library/library';
import {
  filePath,
  FILES_FOLDER,
  INK_FOLDER,
  LIBRARY_NAME,
  pathsOf,
  pathsOnlyIn,
  usesFile,
} from '../../models/library/stored-paths';
import { asProblem, isProblem, Problem } from '../../models/problem';
import type { Files } from '../storage/disk';
import { DataFiles, WRITE_FAILED } from '../storage/file-store';
import { PageCache } from '../storage/page-cache';
import { TwinFile } from '../storage/twin-file';
import { noteFailure } from '../tasks/best-effort';
import { InkStore } from './ink-store';
import { PendingFiles } from './pending-files';

/** New files that a change needs, by name. */
export type Attachments = ReadonlyMap<string, Blob>;

export interface Change {
  readonly library: Library;
  readonly attachments?: Attachments;
  /** The marks that the change brings, each sheet's under a new name for its ink. */
  readonly ink?: ReadonlyMap<string, readonly Mark[]>;
  /** The names of new files that are known to be stored already. */
  readonly staged?: ReadonlySet<string>;
}

export type ChangeKind =
  | 'edit'
  /** On a full device it may delete its files first, to make room for the library without them. */
  | 'deletion'
  /** It needs nothing of the old library, so it also mends one that is damaged. */
  | 'replacement';

/** The stored library. Every change, from any tab, goes through one queue and one commit. */
@Injectable({ providedIn: 'root' })
export class LibraryFile {
  private readonly files = inject(DataFiles);
  private readonly pending = inject(PendingFiles);
  private readonly cache = inject(PageCache);
  private readonly inks = inject(InkStore);
  private readonly twin = new TwinFile(this.files, LIBRARY_NAME, LIBRARY_FORMAT);
  private readonly otherTabs = new BroadcastChannel(LIBRARY_NAME);
  private readonly state = signal(EMPTY_LIBRARY);

  /** As it was last read or written. */
  readonly library = this.state.asReadonly();

  constructor() {
    // A failed refresh leaves what is on screen. The next save reports the cause.
    this.otherTabs.onmessage = () => void this.read().catch(noteFailure);
  }

  /** Also says whether one of the two copies was damaged. */
  read(): Promise<{ library: Library; recovered: boolean }> {
    return this.twin.locked(async () => {
      const library = await this.reload();
      return { library, recovered: this.twin.lostCopy };
    });
  }

  /** If it throws, the library is as it was. */
  async change(
    kind: ChangeKind,
    apply: (library: Library) => Change | Promise<Change>,
  ): Promise<void> {
    try {
      await this.twin.locked(async () => {
        const before = kind === 'replacement' ? await this.twin.loadOrEmpty() : await this.reload();
        await this.commit(kind, before, await apply(before));
      });
      this.otherTabs.postMessage('changed');
    } catch (error) {
      throw asProblem(error, 'storage', WRITE_FAILED);
    } finally {
      void this.tidy();
    }
  }

  /**
   * Stores a migrated library, levels the two copies and frees files. What fails here is done after
   * a later save or start.
   */
  tidy(): Promise<void> {
    return this.twin
      .locked(async () => {
        const library = await this.reload();
        if (this.twin.outdated) await this.twin.save(library);
        await this.twin.mirror();
        await this.pending.settle(library);
      })
      .catch(noteFailure);
  }

  private async reload(): Promise<Library> {
    const library = await this.twin.load();
    this.state.set(library);
    return library;
  }

  /** Files are written before the library that names them, which is the point of no return. */
  private async commit(kind: ChangeKind, before: Library, change: Change): Promise<void> {
    const { library, ink = new Map<string, Mark[]>() } = change;
    const after = before.synced ? { ...library, synced: library.synced ?? before.synced } : library;
    const added = [...(await this.filesToWrite(before, change))];
    for (const [id, marks] of ink) {
      added.push(...(await this.inks.file(id).firstCopies(storableInk(marks))));
    }
    const freed = kind === 'replacement' ? await this.storedPaths() : pathsOnlyIn(before, after);
    const atStake = [...added.map(([path]) => path), ...freed];
    const write = async () => {
      // A note that only frees files is worth less than the change, which may be what makes room.
      await this.pending.note(atStake).catch((error: unknown) => {
        if (added.length > 0) throw error;
      });
      await this.files.writeAll(added);
      await this.twin.save(after);
    };
    try {
      await this.cache.makingRoom(write);
    } catch (error) {
      if (kind !== 'deletion' || !isProblem(error, 'storage')) throw error;
      await this.deleteOutright(after, freed);
    }
    this.state.set(after);
  }

  /** Every file that the change brings must come with it or be stored. None is written twice. */
  private async filesToWrite(before: Library, change: Change): Promise<Files> {
    const added: [string, Blob][] = [];
    for (const path of pathsOnlyIn(change.library, before)) {
      const [folder, name = ''] = path.split('/');
      if (folder !== FILES_FOLDER || change.staged?.has(name)) continue;
      const data = change.attachments?.get(name);
      if (data && !usesFile(before, name)) added.push([filePath(name), data]);
      else if (!(await this.files.exists(path))) {
        throw new Problem('gone', 'Its music is no longer on this device. Import it again.');
      }
    }
    return added;
  }

  private async storedPaths(): Promise<string[]> {
    const inside = async (folder: string) =>
      (await this.files.list(folder)).map(({ name }) => `${folder}/${name}`);
    return [...(await inside(FILES_FOLDER)), ...(await inside(INK_FOLDER))];
  }

  /** The user has asked for these files to go, so nothing that they want is at risk. */
  private async deleteOutright(after: Library, freed: readonly string[]): Promise<void> {
    const named = pathsOf(after.songs);
    await this.files.removeAll(freed.filter((path) => !named.has(path)));
    await this.twin.load();
    await this.twin.dropSpare();
    await this.twin.save(after);
  }
}
