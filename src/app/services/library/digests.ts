import { inject, Injectable } from '@angular/core';
import { type Digest, DIGESTS_FORMAT, type FileDigest } from '../../models/library/digest';
import { DIGESTS_NAME, filePath, FILES_FOLDER } from '../../models/library/stored-paths';
import { DataFiles } from '../storage/file-store';
import { digestOf } from '../storage/sha256';
import { TwinFile } from '../storage/twin-file';
import { noteFailure, orElse } from '../tasks/best-effort';

/** New digests are stored together, once this long has passed without another. */
const REST_MS = 1000;

/** A Blob whose bytes are lost fails with a DOMException. Anything else is no fault of the file. */
function unlessUnreadable(error: unknown): null {
  if (!(error instanceof DOMException)) throw error;
  noteFailure(error);
  return null;
}

/**
 * The SHA-256 of each stored file, worked out once and kept. A name never changes its content, so
 * only damage makes one stale, and one that is lost is only worked out again.
 */
@Injectable({ providedIn: 'root' })
export class Digests {
  private readonly files = inject(DataFiles);
  private readonly twin = new TwinFile(this.files, DIGESTS_NAME, DIGESTS_FORMAT);
  private known?: Promise<Map<string, FileDigest>>;
  private timer?: number;

  /** Null if the file is missing or unreadable. Nothing is read if its digest is known. */
  async of(name: string): Promise<FileDigest | null> {
    return (await this.all()).get(name) ?? this.measure(name);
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

  /** Reads every file again, and gives the names of those that have gone missing or changed. */
  async recheck(signal: AbortSignal): Promise<string[]> {
    const known = await this.all();
    const spoilt: string[] = [];
    for (const { name, sha256 } of [...known.values()]) {
      signal.throwIfAborted();
      const digest = await this.measure(name);
      if (!digest) known.delete(name);
      if (digest?.sha256 !== sha256) spoilt.push(name);
    }
    this.saveSoon();
    return spoilt;
  }

  async learn(digest: FileDigest): Promise<void> {
    (await this.all()).set(digest.name, digest);
    this.saveSoon();
  }

  private async measure(name: string): Promise<FileDigest | null> {
    const file = await this.files.read(filePath(name));
    const read = file && (await digestOf(file).catch(unlessUnreadable));
    if (!read) return null;
    const digest = { name, ...read };
    await this.learn(digest);
    return digest;
  }

  private all(): Promise<Map<string, FileDigest>> {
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

  private async save(): Promise<void> {
    const stored = new Set((await this.files.list(FILES_FOLDER)).map(({ name }) => name));
    const digests = [...(await this.all()).values()].filter(({ name }) => stored.has(name));
    await this.twin.locked(async () => {
      await this.twin.loadOrEmpty();
      await this.twin.save(digests);
    });
  }
}
