import { inject, Injectable } from '@angular/core';
import * as v from 'valibot';
import { bytesOf, describeContent, readInk } from '../../models/bundle/manifest';
import { type InstallRule, REPLACE } from '../../models/bundle/install-rule';
import { type NamedInk, relabel } from '../../models/bundle/relabel';
import type { Digest, FileDigest } from '../../models/library/digest';
import { LibrarySchema } from '../../models/library/library';
import { filesOf } from '../../models/library/song';
import { filePath, inkPaths } from '../../models/library/stored-paths';
import { asProblem, Problem } from '../../models/problem';
import { Digests } from '../library/digests';
import { InkStore } from '../library/ink-store';
import { type ChangeKind, LibraryFile } from '../library/library-file';
import { LibraryStore } from '../library/library-store';
import { PendingFiles } from '../library/pending-files';
import { SettingsStore } from '../library/settings-store';
import type { Files } from '../storage/disk';
import { DataFiles, WRITE_FAILED } from '../storage/file-store';
import type { Job } from '../tasks/job';
import { PageCache } from '../storage/page-cache';
import { noteFailure } from '../tasks/best-effort';
import { writeInBatches } from './batched-writes';
import type { Bundle } from './bundle';
import { InkFiles } from './ink-files';
import { readAhead } from './read-ahead';
import { type Checksums, withChecksums } from './workers';

/** Few, because each may be a download. */
const FILES_AHEAD = 16;

type Content = FileDigest | NamedInk;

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

  add(bundle: Bundle, merge: InstallRule, job: Job): Promise<void> {
    return this.install('edit', bundle, merge, job);
  }

  /** The library is what counts: settings that cannot be stored after it stay as they were. */
  async replace(bundle: Bundle, job: Job): Promise<void> {
    await this.install('replacement', bundle, REPLACE, job);
    const { settings } = bundle.manifest;
    if (settings) await this.settings.change(() => settings).catch(noteFailure);
  }

  private async install(
    kind: ChangeKind,
    bundle: Bundle,
    merge: InstallRule,
    job: Job,
  ): Promise<void> {
    try {
      return await this.pending.holding(async () => {
        const held = await this.digests.standIns(bundle.manifest.files, job.signal);
        const incoming = relabel(bundle.manifest, held, () => crypto.randomUUID());
        const planned = merge(this.store.library(), incoming.library).library;
        const named = new Set(planned.songs.flatMap(filesOf));
        const files = incoming.files.filter(({ name }) => named.has(name));
        await this.stage(bundle, [...files, ...incoming.ink], job);

        const staged = new Set(files.map(({ name }) => name));
        return this.store.change(kind, async (before) => {
          job.signal.throwIfAborted();
          const { library, ink = new Map() } = merge(before, incoming.library);
          // What is written must open again, whatever the rule has made of a stranger's songs.
          v.assert(LibrarySchema, library);
          return { library, staged, ink: await this.inks.combined(ink) };
        });
      });
    } catch (error) {
      throw asProblem(error, 'storage', WRITE_FAILED);
    } finally {
      void this.libraryFile.tidy();
    }
  }

  private async stage(bundle: Bundle, contents: readonly Content[], job: Job): Promise<void> {
    const paths = contents.flatMap((c) => ('name' in c ? filePath(c.name) : inkPaths(c.ink)));
    const write = (files: Files) => this.cache.makingRoom(() => this.files.writeAll(files));
    try {
      await this.cache.makingRoom(() => this.pending.note(paths));
      await withChecksums((sums) =>
        writeInBatches(this.verifiedFiles(bundle, contents, job, sums), write),
      );
    } catch (error) {
      // The note does this too, but only once there is a whole library to check it against.
      await this.files.removeAll(paths).catch(noteFailure);
      throw error;
    }
    for (const content of contents) if ('name' in content) await this.digests.learn(content);
  }

  private async *verifiedFiles(
    bundle: Bundle,
    contents: readonly Content[],
    job: Job,
    sums: Checksums,
  ): AsyncGenerator<Files> {
    const { ink } = await this.inkFiles.digests(() => bundle.manifest.ink.length > 0, job.signal);
    const heldInk = new Map(ink.map((digest) => [digest.sha256, digest]));
    const ended = new AbortController();
    const signal = AbortSignal.any([job.signal, ended.signal]);
    const fetch = async (content: Content) => {
      const held = heldInk.get(content.sha256);
      const own = held && (await this.inkFiles.read(held));
      return this.filesOf(content, own ?? (await verified(bundle, content, signal, sums)));
    };
    const total = bytesOf(contents);
    let done = 0;
    try {
      for await (const [{ size }, files] of readAhead(contents, FILES_AHEAD, fetch)) {
        job.signal.throwIfAborted();
        yield files;
        job.progress((done += size), total);
      }
    } finally {
      ended.abort();
    }
  }

  private async filesOf(content: Content, data: Blob): Promise<Files> {
    if ('name' in content) return [[filePath(content.name), data]];
    return this.inks.file(content.ink).firstCopies(readInk(content, await data.text()));
  }
}

async function verified(bundle: Bundle, content: Digest, signal: AbortSignal, sums: Checksums) {
  const data = await bundle.read(content, signal);
  if (data?.size === content.size && (await sums.digestOf(data)).sha256 === content.sha256) {
    return data;
  }
  const what = describeContent(bundle.manifest, content.sha256);
  throw new Problem('unreadable', `${what} is ${data ? 'damaged or was altered' : 'missing'}.`);
}
