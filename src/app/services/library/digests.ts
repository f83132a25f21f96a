import { inject, Injectable } from '@angular/core';
import {
  type Digest,
  DIGESTS_FORMAT,
  type FileDigest,
  type KeptDigest,
} from '../../models/library/digest';
import { filesOf } from '../../models/library/song';
import { DIGESTS_NAME, filePath, FILES_FOLDER } from '../../models/library/stored-paths';
import { DataFiles } from '../storage/file-store';
import { digestOf } from '../storage/sha256';
import { TwinFile } from '../storage/twin-file';
import { noteFailure, orElse } from '../tasks/best-effort';
import { LibraryFile } from './library-file';

/** New digests are stored together, once this long has passed without another. */
const REST_MS = 1000;

/** A Blob whose bytes are lost fails with a DOMException. Anything else is no fault of the file. */
function unlessUnreadable(error: unknown): null {
  if (!(error instanceof DOMException)) throw error;
  noteFailure(error);
  return null;
}

/**
 * The SHA-256 of each stored file. A name never changes its content, so a file's first digest is
 * kept for good, and a file that stops matching it counts as damaged until it is replaced.
 */
@Injectable({ providedIn: 'root' })
export class Digests {
  private readonly files = inject(DataFiles);
  private readonly library = inject(LibraryFile).library;
  private readonly twin = new TwinFile(this.files, DIGESTS_NAME, DIGESTS_FORMAT);
  private known?: Promise<Map<string, KeptDigest>>;
  private timer?: number;

  /** Null if the file is missing or unreadable. A file that is not known as spoilt is read once. */
  async of(name: string): Promise<FileDigest | null> {
    const kept = (await this.all()).get(name);
    return kept && !kept.spoilt ? kept : this.measure(name);
  }

  /** What those of these files that were found damaged or missing ought to hold. */
  async originalsOfSpoilt(names: ReadonlySet<string>): Promise<FileDigest[]> {
    return [...(await this.all()).values()].flatMap(({ spoilt, ...original }) =>
      spoilt && names.has(original.name) ? [original] : [],
    );
  }

  /**
   * Stored files that can stand in for the wanted ones, by SHA-256. Each is read again, because a
   * restore is how a damaged file is mended.
   */
  async standIns(wanted: readonly Digest[], signal: AbortSignal): Promise<Map<string, string>> {
    const sizes = new Set(wanted.map(({ size }) => size));
    const lacking = new Set(wanted.map(({ sha256 }) => sha256));
    const [known, found] = [await this.all(), new Map<string, string>()];
    for (const { name, size } of await this.files.list(FILES_FOLDER)) {
      signal.throwIfAborted();
      const kept = known.get(name);
      if (!sizes.has(size) || (kept && !lacking.has(kept.sha256))) continue;
      const digest = await this.measure(name);
      if (digest && lacking.delete(digest.sha256)) found.set(digest.sha256, name);
    }
    return found;
  }

  /** The file, unless it has gone missing or is no longer the size that its digest says. */
  async open({ name, size }: FileDigest): Promise<Blob | null> {
    const file = await this.files.read(filePath(name));
    return file?.size === size ? file : null;
  }

  /** Reads every file again, to find those that have gone missing or changed. */
  async recheck(signal: AbortSignal): Promise<void> {
    for (const name of [...(await this.all()).keys()]) {
      signal.throwIfAborted();
      await this.measure(name);
    }
  }

  /** For a file that has just been written. */
  async learn(digest: KeptDigest): Promise<void> {
    (await this.all()).set(digest.name, digest);
    this.saveSoon();
  }

  private async measure(name: string): Promise<FileDigest | null> {
    const file = await this.files.read(filePath(name));
    const read = file && (await digestOf(file).catch(unlessUnreadable));
    const first = (await this.all()).get(name) ?? (read && { name, ...read });
    if (!first) return null;
    const { spoilt, ...original }: KeptDigest = first;
    if (read?.sha256 === original.sha256) {
      await this.learn(original);
      return original;
    }
    if (!spoilt) await this.learn({ ...original, spoilt: true });
    return read && { name, ...read, damaged: true };
  }

  private all(): Promise<Map<string, KeptDigest>> {
    return (this.known ??= this.twin
      .locked(() => this.twin.loadOrEmpty())
      .catch(orElse([]))
      .then((digests) => new Map(digests.map((digest) => [digest.name, digest]))));
  }

  private saveSoon(): void {
    clearTimeout(this.timer);
    // What cannot be stored is worked out again after the next start.
    this.timer = setTimeout(() => void this.save().catch(noteFailure), REST_MS);
  }

  /** It keeps what other tabs have stored, and the digest of a song's file that has gone missing. */
  private async save(): Promise<void> {
    const stored = (await this.files.list(FILES_FOLDER)).map(({ name }) => name);
    const wanted = new Set([...stored, ...this.library().songs.flatMap(filesOf)]);
    const known = await this.all();
    await this.twin.locked(async () => {
      const others = (await this.twin.loadOrEmpty()).filter(({ name }) => !known.has(name));
      await this.twin.save([...others, ...known.values()].filter(({ name }) => wanted.has(name)));
    });
  }
}
