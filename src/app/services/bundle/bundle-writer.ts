import { inject, Injectable } from '@angular/core';
import pLimit from 'p-limit';
import { withoutMissingFiles } from '../../models/bundle/install-rule';
import { excessOf, MANIFEST_LIMITS } from '../../models/bundle/json-limits';
import { type InkDigest, newManifest } from '../../models/bundle/manifest';
import { stableJson } from '../../models/bundle/stable-json';
import type { Mark } from '../../models/ink/mark';
import type { Digest, FileDigest } from '../../models/library/digest';
import type { Library } from '../../models/library/library';
import { inkOf } from '../../models/library/sheet';
import { filesOf, sheetsOf, type Song } from '../../models/library/song';
import { isProblem, Problem } from '../../models/problem';
import type { Settings } from '../../models/settings/settings';
import { Digests } from '../library/digests';
import { type Attachments, LibraryFile } from '../library/library-file';
import { PendingFiles } from '../library/pending-files';
import { isIntact } from '../storage/blob-start';
import { digestOf, sha256 } from '../storage/sha256';
import type { Bundle } from './bundle';
import { InkFiles } from './ink-files';

const ATTEMPTS = 3;
const HASHES_AT_ONCE = 3;

/** What goes into a bundle. */
export interface Selection {
  readonly library: Library;
  readonly settings: Settings | null;
  readonly ink: boolean;
  /** Marks that go in place of the stored ones, by the name of their ink. */
  readonly marks?: ReadonlyMap<string, readonly Mark[]>;
  /** Files that its songs name and that are not stored, such as pages cut from a book. */
  readonly attachments?: Attachments;
  /**
   * Says which of some SHA-256s the bundle's destination lacks. A file that is damaged here, and
   * that the destination has, is then listed as it was before the damage.
   */
  readonly missingThere?: (hashes: string[]) => Promise<string[]>;
}

export interface WrittenBundle extends Bundle {
  /** The songs whose music or ink is missing or damaged. What is left of them is in the bundle. */
  readonly incomplete: readonly Song[];
  /** The songs whose music is damaged here, but whole at the destination and so in the bundle. */
  readonly rescued: readonly Song[];
  /** A hash that changes when any of the selected songs, gigs, ink or settings does. */
  fingerprint(): Promise<string>;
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

const utf8 = (text: string) => new TextEncoder().encode(text);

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
    try {
      for (let attempt = 1; ; attempt++) {
        try {
          return await this.pending.holding(async () => {
            const { library } = await this.library.read();
            return use(await this.bundle(await select(library), signal));
          });
        } catch (error) {
          if (!isProblem(error, 'outdated') || attempt === ATTEMPTS) throw error;
          if (!(error instanceof InkChanged)) await this.digests.recheck(signal);
        }
      }
    } finally {
      void this.library.tidy();
    }
  }

  private async bundle(selection: Selection, signal: AbortSignal): Promise<WrittenBundle> {
    const { settings, attachments } = selection;
    const { songs } = selection.library;
    const { files, rescued } = await this.listFiles(selection, signal);
    const { library, incomplete } = withoutMissingFiles(selection.library, (name) =>
      files.has(name),
    );

    const inkNames = new Set(selection.ink ? songs.flatMap(sheetsOf).map(inkOf) : []);
    const { ink, damaged } = await this.inkFiles.digests((name) => inkNames.has(name), signal);
    const given = await this.inkFiles.made(selection.marks ?? []);
    const inkByName = new Map([...ink, ...given.ink].map((digest) => [digest.sheet, digest]));
    // InkFiles knows ink by its stored name, and a manifest by its sheet's id.
    const inkOfSongs = (some: readonly Song[]) =>
      some.flatMap(sheetsOf).flatMap((sheet) => {
        const digest = inkByName.get(inkOf(sheet));
        return digest ? [{ ...digest, sheet: sheet.id }] : [];
      });
    const used = new Set(library.songs.flatMap(filesOf));
    const manifest = newManifest({
      ...library,
      settings,
      files: [...files.values()].filter(({ name }) => used.has(name)),
      ink: inkOfSongs(library.songs),
    });
    const excess = excessOf(utf8(JSON.stringify(manifest)), MANIFEST_LIMITS);
    if (excess) throw new Problem('refused', `The list of your songs and gigs ${excess}.`);

    const sources = new Map([...ink, ...files.values()].map((digest) => [digest.sha256, digest]));
    const open = async ({ sha256 }: Digest) =>
      given.files.get(sha256) ?? this.open(sources.get(sha256), attachments);
    const harmed = songs.filter((song) =>
      sheetsOf(song).some((sheet) => damaged.has(inkOf(sheet)) || files.get(sheet.file)?.damaged),
    );
    return {
      manifest,
      incomplete: [...new Set([...incomplete, ...harmed])],
      rescued: songs.filter((song) => sheetsOf(song).some(({ file }) => rescued.has(file))),
      fingerprint: () => sha256(utf8(stableJson([selection.library, settings, inkOfSongs(songs)]))),
      open,
      async read(content) {
        const data = await open(content);
        if (!(await isIntact(data))) throw spoiltFile();
        return data;
      },
    };
  }

  /** The digests by name, in the songs' order, of the files that there are. */
  private async listFiles({ library, attachments, missingThere }: Selection, signal: AbortSignal) {
    const names = new Set(library.songs.flatMap(filesOf));
    const found = await pLimit(HASHES_AT_ONCE).map(names, async (name) => {
      signal.throwIfAborted();
      const attached = attachments?.get(name);
      return attached ? { name, ...(await digestOf(attached)) } : this.digests.of(name);
    });
    const originals = missingThere ? await this.digests.originalsOfSpoilt(names) : [];
    const missing = new Set(await missingThere?.(originals.map(({ sha256 }) => sha256)));
    const rescued = new Map(
      originals.filter(({ sha256 }) => !missing.has(sha256)).map((file) => [file.name, file]),
    );
    const listed = [...names].flatMap(
      (name, at): FileDigest | [] => rescued.get(name) ?? found[at] ?? [],
    );
    return { files: new Map(listed.map((file) => [file.name, file])), rescued };
  }

  private async open(source: FileDigest | InkDigest | undefined, attachments?: Attachments) {
    if (source && 'sheet' in source) {
      return (await this.inkFiles.read(source)) ?? Promise.reject(new InkChanged());
    }
    const data = source && (attachments?.get(source.name) ?? (await this.digests.open(source)));
    return data ?? Promise.reject(spoiltFile());
  }
}
