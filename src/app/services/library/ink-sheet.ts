import { computed, signal } from '@angular/core';
import { isStorable } from '../../models/ink/storable';
import type { Ink, Mark } from '../../models/ink/mark';
import { asProblem, type Problem } from '../../models/problem';
import { READ_FAILED, WRITE_FAILED } from '../storage/file-store';
import type { PageCache } from '../storage/page-cache';
import type { TwinFile } from '../storage/twin-file';
import { noteFailure } from '../tasks/best-effort';

/** Adds a mark, or removes those with the given ids. Applying it twice changes nothing more. */
export type InkChange = { readonly add: Mark } | { readonly remove: ReadonlySet<string> };

function applied(marks: readonly Mark[], changes: readonly InkChange[]): Mark[] {
  return changes.reduce(
    (all, change) =>
      'add' in change
        ? [...all.filter(({ id }) => id !== change.add.id), change.add]
        : all.filter(({ id }) => !change.remove.has(id)),
    [...marks],
  );
}

/** The ink on one page or chart. A change shows at once, and stays until it has been saved. */
export class InkSheet {
  private readonly stored = signal<readonly Mark[]>([]);
  private readonly unsaved = signal<readonly InkChange[]>([]);
  private readonly readFailure = signal<Problem | null>(null);
  private readonly dismissed = signal(false);

  /** What the eraser has touched. It is removed for good when the eraser lifts. */
  readonly erasing = signal<ReadonlySet<string>>(new Set());
  /** Why the stored ink is not shown, until the user dismisses that or marks the sheet afresh. */
  readonly unreadable = computed(() => (this.dismissed() ? null : this.readFailure()));
  /** The marks with those that are being erased or moved. */
  readonly kept = computed(() => applied(this.stored(), this.unsaved()));
  readonly marks = computed(() => applied(this.kept(), [{ remove: this.erasing() }]));

  constructor(
    private readonly file: TwinFile<Ink>,
    private readonly cache: PageCache,
    private readonly report: (problem: Problem | null) => void,
  ) {}

  /** Gives the reason if the ink cannot be read. */
  async load(): Promise<Problem | null> {
    try {
      await this.file.locked(async () => this.stored.set((await this.file.load()).marks));
      this.readFailure.set(null);
    } catch (error) {
      this.readFailure.set(asProblem(error, 'storage', READ_FAILED));
    }
    return this.readFailure();
  }

  dismiss(): void {
    this.dismissed.set(true);
  }

  change(change: InkChange): Promise<void> {
    if ('add' in change && !isStorable(change.add)) return Promise.resolve();
    this.unsaved.update((changes) => [...changes, change]);
    return this.save();
  }

  async save(): Promise<void> {
    try {
      await this.file.locked(() => this.cache.makingRoom(() => this.commit()));
      this.report(null);
    } catch (error) {
      this.report(asProblem(error, 'storage', WRITE_FAILED));
    }
    // The next save writes the lagging copy first, so a failure here loses nothing.
    await this.file
      .locked(() => this.file.load().then(() => this.file.mirror()))
      .catch(noteFailure);
  }

  /** Ink of which both copies are damaged is beyond saving, so new marks take its place. */
  private async commit(): Promise<void> {
    const changes = this.unsaved();
    if (changes.length === 0) return;
    const stored = await this.file.loadOrEmpty();
    const marks = applied(stored.marks, changes);
    await this.file.save({ marks });
    this.stored.set(marks);
    this.readFailure.set(null);
    this.unsaved.update((all) => all.slice(changes.length));
  }
}
