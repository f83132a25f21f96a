import { inject, Injectable } from '@angular/core';
import * as v from 'valibot';
import { readInk } from '../../models/bundle/manifest';
import { type NamedInk, relabel } from '../../models/bundle/relabel';
import type { FileDigest } from '../../models/library/digest';
import { type Library, LibrarySchema } from '../../models/library/library';
import { filesOf } from '../../models/library/song';
import { filePath, inkPaths } from '../../models/library/stored-paths';
import { asProblem } from '../../models/problem';
import { asTransfer } from '../device/transfers';
import { Digests } from '../library/digests';
import { InkStore } from '../library/ink-store';
import { type Change, type ChangeKind, LibraryFile } from '../library/library-file';
import { LibraryStore } from '../library/library-store';
import { PendingFiles } from '../library/pending-files';
import { SettingsStore } from '../library/settings-store';
import type { Files } from '../storage/disk';
import { DataFiles, WRITE_FAILED } from '../storage/file-store';
import { PageCache } from '../storage/page-cache';
import { noteFailure } from '../tasks/best-effort';
import type { Job } from '../tasks/job';
import { writeInBatches } from './batched-writes';
import type { Bundle } from './bundle';
import { InkFiles } from './ink-files';
import { verifiedContents } from './verified-contents';

type Content = FileDigest | NamedInk;

/** What an install leaves, with any files and ink that the rule has made itself. */
export interface Installed extends Pick<Change, 'library' | 'attachments'> {
  readonly marks?: Change['ink'];
}

/**
 * Decides what an install leaves. `incoming` is the bundle's library with this device's file names,
 * where equal content has one name, and with new names for its ink. The rule is run to learn which
 * files to fetch, and again on the library as it is at the commit.
 */
export type Installing = (library: Library, incoming: Library) => Installed | Promise<Installed>;

/**
 * The one way in for a bundle. Its files are checked and written under new names, beside the live
 * ones, and one commit then switches to them. Until that commit, nothing of the library has changed.
 */
@Injectable({ providedIn: 'root' })
export class BundleInstaller {
  private readonly store = inject(LibraryStore);
  private readonly libraryFile = inject(LibraryFile);
  private readonly settings = inject(SettingsStore);
  private readonly inks = inject(InkStore);
  private readonly inkFiles = inject(InkFiles);
  private readonly digests = inject(Digests);
  private readonly pending = inject(PendingFiles);
  private readonly files = inject(DataFiles);
  private readonly cache = inject(PageCache);

  add(bundle: Bundle, rule: Installing, job: Job): Promise<void> {
    return this.install('edit', bundle, rule, job);
  }

  /** If the settings cannot be stored after the library, they stay as they were. */
  async replace(bundle: Bundle, job: Job): Promise<void> {
    await this.install('replacement', bundle, (_, library) => ({ library }), job);
    const { settings } = bundle.manifest;
    if (settings) await this.settings.change(() => settings).catch(noteFailure);
  }

  private async install(kind: ChangeKind, bundle: Bundle, rule: Installing, job: Job) {
    const stageAndCommit = async () => {
      const held = await this.digests.standIns(bundle.manifest.files, job.signal);
      const incoming = relabel(bundle.manifest, held, () => crypto.randomUUID());
      const planned = await rule(this.store.library(), incoming.library);
      const named = new Set(planned.library.songs.flatMap(filesOf));
      const files = incoming.files.filter(({ name }) => named.has(name));
      await this.stage(bundle, [...files, ...incoming.ink], job);

      const staged = new Set(files.map(({ name }) => name));
      await this.store.change(kind, async (before) => {
        job.signal.throwIfAborted();
        const { library, attachments, marks } = await rule(before, incoming.library);
        // What is written must open again, whatever the rule has made of a stranger's songs.
        const old = new Set<object>([...before.songs, ...before.gigs]);
        const isNew = (item: object) => !old.has(item);
        v.assert(LibrarySchema, {
          songs: library.songs.filter(isNew),
          gigs: library.gigs.filter(isNew),
        });
        return { library, attachments, staged, ink: marks };
      });
    };
    let resumeLater = false;
    try {
      await asTransfer(() => this.pending.holding(stageAndCommit));
    } catch (error) {
      const problem = asProblem(error, 'storage', WRITE_FAILED);
      // A full device needs the room more than the next attempt needs the files.
      resumeLater = problem.kind !== 'storage';
      throw problem;
    } finally {
      if (bundle.resumable && !resumeLater) await this.pending.releaseKept().catch(noteFailure);
      void this.libraryFile.tidy();
    }
  }

  private async stage(bundle: Bundle, contents: readonly Content[], job: Job): Promise<void> {
    const paths = contents.flatMap((c) => ('name' in c ? filePath(c.name) : inkPaths(c.ink)));
    const note = () => (bundle.resumable ? this.pending.keep(paths) : this.pending.note(paths));
    const write = (files: Files) => this.cache.makingRoom(() => this.files.writeAll(files));
    try {
      await this.cache.makingRoom(note);
      await writeInBatches(this.filesToWrite(bundle, contents, job), write);
    } catch (error) {
      const isKept = bundle.resumable && asProblem(error, 'storage', '').kind !== 'storage';
      // Tidying would remove them too, but it does nothing while the library is damaged.
      if (!isKept) await this.files.removeAll(paths).catch(noteFailure);
      throw error;
    }
  }

  private async *filesToWrite(
    bundle: Bundle,
    contents: readonly Content[],
    job: Job,
  ): AsyncGenerator<Files> {
    const reuseInk = bundle.manifest.ink.length > 0 && !bundle.checkWhole;
    const { ink } = await this.inkFiles.digests(() => reuseInk, job.signal);
    const heldInk = new Map(ink.map((digest) => [digest.sha256, digest]));
    const own = async ({ sha256 }: Content) => {
      const held = heldInk.get(sha256);
      return held ? this.inkFiles.read(held) : null;
    };
    for await (const [content, data] of verifiedContents(bundle, contents, own, job)) {
      if ('name' in content) {
        await this.digests.learn(content);
        yield [[filePath(content.name), data]];
      } else yield this.inks.file(content.ink).firstCopies(readInk(content, await data.text()));
    }
  }
}
