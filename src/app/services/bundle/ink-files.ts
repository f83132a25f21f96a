import { inject, Injectable } from '@angular/core';
import pLimit from 'p-limit';
import { excessOf, INK_LIMITS } from '../../models/bundle/json-limits';
import type { InkDigest } from '../../models/bundle/manifest';
import { sameValue } from '../../models/fields';
import { currentFormat } from '../../models/format';
import { INK_FORMAT, type Mark } from '../../models/ink/mark';
import { INK_FOLDER, inkOfCopy } from '../../models/library/stored-paths';
import { isProblem } from '../../models/problem';
import { InkStore } from '../library/ink-store';
import type { ListedFile } from '../storage/disk';
import { DataFiles } from '../storage/file-store';
import { type Header, makeCopy, type StoredCopy } from '../storage/stored-copy';

const SHEETS_AT_ONCE = 8;
/** The series of ink whose first save has not ended. */
const NOT_STORED = 'not stored';
/** A younger file could be written again and keep its time. */
const SETTLED_MS = 2000;

/** What is known of ink that was read and found whole. */
interface Checked {
  readonly header: Header;
  readonly size: number;
  /** Its two copies as they were listed before that. */
  readonly copies: readonly ListedFile[];
}

function described(sheet: string, { header, size }: Checked) {
  const { format, sha256, revision, series } = header;
  const digest: InkDigest = { sheet, format, sha256, size };
  return { digest, series: revision === 0 ? NOT_STORED : series };
}

/** Each sheet's ink as a bundle's file. Here a digest's `sheet` is the ink's stored name. */
@Injectable({ providedIn: 'root' })
export class InkFiles {
  private readonly inks = inject(InkStore);
  private readonly files = inject(DataFiles);
  /** Opening all ink again would add seconds to each sync of a well-marked library. */
  private readonly checked = new Map<string, Checked>();

  /**
   * Reads the wanted ink. `damaged` names what is damaged, or too large for a bundle. An ink's
   * `series` changes only if its stored marks were lost and it was begun again.
   */
  async digests(wanted: (name: string) => boolean, signal: AbortSignal) {
    const settledBy = Date.now() - SETTLED_MS;
    const stored = Map.groupBy(await this.files.list(INK_FOLDER), ({ name }) => inkOfCopy(name));
    const names = [...new Set([...stored.keys(), ...this.inks.unsavedSheets()])].filter(wanted);
    const found = await pLimit(SHEETS_AT_ONCE).map(names, async (name) => {
      signal.throwIfAborted();
      const checked = await this.check(name, stored.get(name) ?? [], settledBy);
      return checked && described(name, checked);
    });
    return {
      ink: found.flatMap((each) => each?.digest ?? []),
      series: new Map(names.map((name, index) => [name, found[index]?.series])),
      damaged: new Set(names.filter((_, index) => !found[index])),
    };
  }

  /** Digests for marks that are not stored as such, and their files by SHA-256. */
  async made(sheets: Iterable<[string, readonly Mark[]]>) {
    const [ink, files] = [[] as InkDigest[], new Map<string, Blob>()];
    for (const [sheet, marks] of sheets) {
      const { header, body } = await makeCopy(currentFormat(INK_FORMAT), 0, { marks });
      ink.push({ sheet, format: header.format, sha256: header.sha256, size: body.length });
      files.set(header.sha256, new Blob([body]));
    }
    return { ink, files };
  }

  /** Null if the sheet no longer has the ink of the digest. */
  async read({ sheet, sha256 }: InkDigest): Promise<Blob | null> {
    const file = this.inks.file(sheet);
    const copy = (await file.locked(() => file.copyWith(sha256))) ?? (await this.current(sheet));
    if (copy?.header.sha256 === sha256) return new Blob([copy.body]);
    // It may have been damaged with no change to its size or time, and so may the rest.
    this.checked.clear();
    return null;
  }

  private async check(sheet: string, copies: readonly ListedFile[], settledBy: number) {
    const isSaved = !this.inks.unsavedSheets().includes(sheet);
    const known = this.checked.get(sheet);
    if (isSaved && known && sameValue(known.copies, copies)) return known;
    const copy = await this.current(sheet);
    if (!copy || excessOf(copy.body, INK_LIMITS)) return null;
    const found = { header: copy.header, size: copy.body.length, copies };
    if (isSaved && copies.every(({ mtime }) => mtime < settledBy)) this.checked.set(sheet, found);
    return found;
  }

  /** Marks that a full device could not store are included: a bundle may be their only rescue. */
  private async current(name: string): Promise<StoredCopy | null> {
    const stored = await this.stored(name);
    if (!this.inks.unsavedSheets().includes(name)) return stored;
    const { revision = 0, series } = stored?.header ?? {};
    const marks = await this.inks.marks(name);
    const { header, body } = await makeCopy(currentFormat(INK_FORMAT), revision, { marks });
    return { header: { ...header, series }, body };
  }

  private async stored(name: string): Promise<StoredCopy | null> {
    const file = this.inks.file(name);
    try {
      return await file.locked(() => file.loadCopy());
    } catch (error) {
      if (isProblem(error, 'damaged')) return null;
      throw error;
    }
  }
}
