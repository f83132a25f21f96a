import { computed, inject, Injectable, signal } from '@angular/core';
import type { InkSources } from '../../models/bundle/install-rule';
import { distinctMarks, type Ink, INK_FORMAT, type Mark } from '../../models/ink/mark';
import { INK_FOLDER, inkName, inkOfCopy } from '../../models/library/stored-paths';
import type { Problem } from '../../models/problem';
import { DataFiles } from '../storage/file-store';
import { PageCache } from '../storage/page-cache';
import { TwinFile } from '../storage/twin-file';
import { InkSheet } from './ink-sheet';

const RETRY_MS = 3000;

/** Ink has files of its own, so saving a mark takes the same time in a library of any size. */
@Injectable({ providedIn: 'root' })
export class InkStore {
  private readonly files = inject(DataFiles);
  private readonly cache = inject(PageCache);
  private readonly sheets = new Map<string, WeakRef<InkSheet>>();
  /** Holding a sheet here keeps its unsaved marks after its page has left the stage. */
  private readonly failed = signal<ReadonlyMap<string, { sheet: InkSheet; problem: Problem }>>(
    new Map(),
  );
  private retrying?: number;

  /** Why some marks are not stored yet. They are tried again every few seconds. */
  readonly failure = computed(() => [...this.failed().values()][0]?.problem ?? null);

  /** `name` is `inkOf` a sheet. It reads nothing. A song that is in a gig twice gets the same sheet both times. */
  sheet(name: string): InkSheet {
    return this.sheets.get(name)?.deref() ?? this.create(name);
  }

  retry(): void {
    for (const { sheet } of this.failed().values()) void sheet.save();
  }

  file(name: string): TwinFile<Ink> {
    return new TwinFile(this.files, inkName(name), INK_FORMAT);
  }

  unsavedSheets(): string[] {
    return [...this.failed().keys()];
  }

  /** A sheet's marks, unsaved ones included. Damaged ink has none. */
  async marks(name: string): Promise<readonly Mark[]> {
    const sheet = this.sheet(name);
    const problem = await sheet.load();
    if (problem && problem.kind !== 'damaged') throw problem;
    return sheet.marks();
  }

  /** New ink that starts with the marks of other ink, by name. What would be empty is left out. */
  async combined(sources: InkSources): Promise<Map<string, readonly Mark[]>> {
    const combined = new Map<string, readonly Mark[]>();
    if (sources.size === 0) return combined;
    const stored = new Set((await this.files.list(INK_FOLDER)).map(({ name }) => inkOfCopy(name)));
    for (const [name, others] of sources) {
      const marked = others.filter((id) => stored.has(id) || this.failed().has(id));
      const marks = (await Promise.all(marked.map((id) => this.marks(id)))).flat();
      if (marks.length > 0) combined.set(name, distinctMarks(marks));
    }
    return combined;
  }

  private create(name: string): InkSheet {
    const sheet: InkSheet = new InkSheet(this.file(name), this.cache, (problem) => {
      const failed = new Map(this.failed());
      if (problem) failed.set(name, { sheet, problem });
      else failed.delete(name);
      this.failed.set(failed);
      clearTimeout(this.retrying);
      if (failed.size > 0) this.retrying = setTimeout(() => this.retry(), RETRY_MS);
    });
    this.sheets.set(name, new WeakRef(sheet));
    return sheet;
  }
}
