import { inject, Injectable } from '@angular/core';
import pLimit from 'p-limit';
import * as v from 'valibot';
import { type InkDigest, InkDigestSchema } from '../../models/bundle/manifest';
import { currentFormat, parseJson } from '../../models/format';
import { INK_FORMAT } from '../../models/ink/mark';
import { INK_FOLDER, inkOfCopy } from '../../models/library/stored-paths';
import { isProblem } from '../../models/problem';
import { InkStore } from '../library/ink-store';
import { CacheFiles, DataFiles } from '../storage/file-store';
import { makeCopy, type StoredCopy } from '../storage/stored-copy';
import { noteFailure } from '../tasks/best-effort';

const INDEX = 'ink-digests.json';
/** A file that is younger than this could be written again without its time changing. */
const SETTLED_MS = 2000;
const SHEETS_AT_ONCE = 8;

const KnownSchema = v.object({ ...InkDigestSchema.entries, stamp: v.string() });
type Known = v.InferOutput<typeof KnownSchema>;
const IndexSchema = v.fallback(v.array(KnownSchema), []);

/**
 * Each sheet's ink as a bundle's file. Its digest is the one in its stored header, and is
 * remembered with its copies' sizes and times, so that ink that has not changed is not read.
 */
@Injectable({ providedIn: 'root' })
export class InkFiles {
  private readonly inks = inject(InkStore);
  private readonly files = inject(DataFiles);
  private readonly cache = inject(CacheFiles);

  /** Of the sheets that have ink. Those whose ink is damaged are given apart. */
  async digests(wanted: (sheet: string) => boolean, signal: AbortSignal) {
    const now = Date.now();
    const [listing, known] = await Promise.all([this.files.list(INK_FOLDER), this.known()]);
    const stored = Map.groupBy(listing, ({ name }) => inkOfCopy(name));
    const sheets = [...new Set([...stored.keys(), ...this.inks.unsavedSheets()])].filter(wanted);
    const learnt = new Map<string, Known>();
    const found = await pLimit(SHEETS_AT_ONCE).map(sheets, async (sheet) => {
      signal.throwIfAborted();
      const copies = stored.get(sheet) ?? [];
      const stamp = copies
        .map(({ name, size, mtime }) => `${name.slice(sheet.length)} ${size}@${mtime}`)
        .sort()
        .join();
      const saved = !this.inks.unsavedSheets().includes(sheet);
      const kept = known.get(sheet);
      if (saved && kept?.stamp === stamp) {
        return { sheet, format: kept.format, sha256: kept.sha256, size: kept.size };
      }
      const digest = await this.digest(sheet);
      if (digest && saved && copies.every(({ mtime }) => now - mtime > SETTLED_MS)) {
        learnt.set(sheet, { ...digest, stamp });
      }
      return digest;
    });
    if (learnt.size > 0) {
      const all = new Map([...known, ...learnt]);
      await this.remember([...all.values()].filter(({ sheet }) => stored.has(sheet)));
    }
    return {
      ink: found.filter((digest) => digest !== null),
      damaged: new Set(sheets.filter((_, index) => !found[index])),
    };
  }

  /** Null if the sheet no longer has the ink of the digest. */
  async read({ sheet, sha256 }: InkDigest): Promise<Blob | null> {
    const file = this.inks.file(sheet);
    const copy = (await file.locked(() => file.copyWith(sha256))) ?? (await this.current(sheet));
    return copy?.header.sha256 === sha256 ? new Blob([copy.body]) : null;
  }

  async forget(): Promise<void> {
    await this.cache.remove(INDEX);
  }

  private async digest(sheet: string): Promise<InkDigest | null> {
    const copy = await this.current(sheet);
    return (
      copy && {
        sheet,
        format: copy.header.format,
        sha256: copy.header.sha256,
        size: copy.body.length,
      }
    );
  }

  /** Strokes that a full device could not store are included: a bundle may be their only rescue. */
  private async current(sheet: string): Promise<StoredCopy | null> {
    if (this.inks.unsavedSheets().includes(sheet)) {
      return makeCopy(currentFormat(INK_FORMAT), 0, { marks: await this.inks.marks(sheet) });
    }
    const file = this.inks.file(sheet);
    try {
      return await file.locked(() => file.loadCopy());
    } catch (error) {
      if (isProblem(error, 'damaged')) return null;
      throw error;
    }
  }

  private async known(): Promise<Map<string, Known>> {
    const text = (await (await this.cache.readIntact(INDEX))?.text()) ?? '';
    return new Map(v.parse(IndexSchema, parseJson(text)).map((known) => [known.sheet, known]));
  }

  /** Without the index, the ink is only read again. */
  private async remember(known: readonly Known[]): Promise<void> {
    await this.cache.write(INDEX, new Blob([JSON.stringify(known)])).catch(noteFailure);
  }
}
