import { inject, Injectable } from '@angular/core';
import pLimit from 'p-limit';
import { type InkDigest, newManifest } from '../../models/bundle/manifest';
import { withoutMissingFiles } from '../../models/bundle/install-rule';
import type { Digest, FileDigest } from '../../models/library/digest';
import type { Library } from '../../models/library/library';
import { filesOf, sheetsOf, type Song } from '../../models/library/song';
import { isProblem, Problem } from '../../models/problem';
import type { Settings } from '../../models/settings/settings';
import { Digests } from '../library/digests';
import { type Attachments, LibraryFile } from '../library/library-file';
import { PendingFiles } from '../library/pending-files';
import { isIntact } from '../storage/blob-start';
import { digestOf } from '../storage/sha256';
import type { Bundle } from './bundle';
import { InkFiles } from './ink-files';
import { inkOf } from '../../models/library/sheet';

const ATTEMPTS = 3;
const HASHES_AT_ONCE = 3;

/** What goes into a bundle. */
export interface Selection {
  readonly library: Library;
  readonly settings: Settings | null;
  readonly ink: boolean;
  /** Files that its songs name and that are not stored, such as pages cut from a book. */
  readonly attachments?: Attachments;
}

export interface WrittenBundle extends Bundle {
  /** The songs whose music or ink is missing or damaged. What is left of them is in the bundle. */
  readonly incomplete: readonly Song[];
  read(content: Digest): Promise<Blob>;
  /** Quicker than `read`, but a file that a browser has lost only fails once its bytes are read. */
  open(content: Digest): Promise<Blob>;
}

class InkChanged extends Problem {
  constructor() {
    super('outdated', 'The library kept changing meanwhile. Try again.');
  }
}

/** For a file that is not what the manifest says. Thrown inside `write`, it gives a new bundle. */
export function spoiltFile(cause?: unknown): Problem {
  return new Problem('outdated', 'A file on this device cannot be read. Try again.', { cause });
}

/** The one writer of bundles. */
@Injectable({ providedIn: 'root' })
export class BundleWriter {
  private readonly library = inject(LibraryFile);
  private readonly pending = inject(PendingFiles);
  private readonly digests = inject(Digests);
  private readonly inkFiles = inject(InkFiles);

  /**
   * Hands `use` a bundle of the library as it is stored now. Its files stay while `use` runs,
   * whatever is deleted. If some ink changes or a file turns out to be missing, reading it throws,
   * and `use` is run again on a new bundle.
   */
  async write<T>(
    select: (library: Library) => Selection | Promise<Selection>,
    use: (bundle: WrittenBundle) => Promise<T>,
    signal: AbortSignal,
  ): Promise<T> {
    const spoilt = new Set<string>();
    try {
      for (let attempt = 1; ; attempt++) {
        try {
          return await this.pending.holding(async () => {
            const { library } = await this.library.read();
            return use(await this.bundle(await select(library), spoilt, signal));
          });
        } catch (error) {
          if (!isProblem(error, 'outdated') || attempt === ATTEMPTS) throw error;
          if (error instanceof InkChanged) await this.inkFiles.forget();
          else for (const name of await this.digests.recheck(signal)) spoilt.add(name);
        }
      }
    } finally {
      void this.library.tidy();
    }
  }

  private async bundle(
    selection: Selection,
    spoilt: ReadonlySet<string>,
    signal: AbortSignal,
  ): Promise<WrittenBundle> {
    const { settings, attachments } = selection;
    const names = new Set(selection.library.songs.flatMap(filesOf));
    const found = await pLimit(HASHES_AT_ONCE).map(names, async (name) => {
      signal.throwIfAborted();
      const attached = attachments?.get(name);
      return attached ? { name, ...(await digestOf(attached)) } : this.digests.of(name);
    });
    const files = found.filter((digest) => digest !== null);
    const present = new Set(files.map(({ name }) => name));
    const { library, incomplete } = withoutMissingFiles(selection.library, (name) =>
      present.has(name),
    );
    const sheets = new Map(
      library.songs.flatMap(sheetsOf).map((sheet) => [inkOf(sheet), sheet.id]),
    );
    const { ink, damaged } = await this.inkFiles.digests(
      (name) => selection.ink && sheets.has(name),
      signal,
    );
    const harmed = selection.library.songs.filter((song) =>
      sheetsOf(song).some((sheet) => damaged.has(inkOf(sheet)) || spoilt.has(sheet.file)),
    );

    const sources = new Map<string, FileDigest | InkDigest>(
      [...ink, ...files].map((digest) => [digest.sha256, digest]),
    );
    const open = async ({ sha256 }: Digest) => {
      const source = sources.get(sha256);
      const data =
        source && 'name' in source
          ? (attachments?.get(source.name) ?? (await this.digests.open(source)))
          : source && (await this.inkFiles.read(source));
      if (!data) throw source && 'sheet' in source ? new InkChanged() : spoiltFile();
      return data;
    };
    // InkFiles knows ink by its stored name, and a manifest by its sheet's id.
    const listed = ink.map((digest) => ({ ...digest, sheet: sheets.get(digest.sheet) ?? '' }));
    return {
      manifest: newManifest({ ...library, settings, files, ink: listed }),
      incomplete: [...new Set([...incomplete, ...harmed])],
      open,
      async read(content) {
        const data = await open(content);
        if (!(await isIntact(data))) throw spoiltFile();
        return data;
      },
    };
  }
}
