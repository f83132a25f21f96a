import { computed, inject, Injectable, signal, type WritableSignal } from '@angular/core';
import type { Mark } from '../../models/ink/mark';
import type { SlotPosition } from '../../models/stage/evening';
import type { InkSheet } from '../library/ink-sheet';
import { LibraryStore } from '../library/library-store';
import { Playhead } from './playhead';

export interface SheetEdit {
  readonly sheet: InkSheet;
  readonly added: readonly Mark[];
  readonly removed: readonly Mark[];
}

/** All that one touch of the pen did, which may be on two pages, and where the player was. */
interface Step {
  readonly at: SlotPosition;
  readonly changes: readonly SheetEdit[];
  readonly series?: object;
  readonly songId: string;
  /** The file of a chart's text. Its marks' anchors hold only for that version. */
  readonly text?: string;
}

function apply(changes: readonly SheetEdit[]): void {
  for (const { sheet, added, removed } of changes) {
    if (removed.length > 0) void sheet.change({ remove: new Set(removed.map(({ id }) => id)) });
    for (const add of added) void sheet.change({ add });
  }
}

/** Every change to ink during one performance, in one history for all its pages and songs. */
@Injectable()
export class InkHistory {
  private readonly playhead = inject(Playhead);
  private readonly songs = inject(LibraryStore).songsById;
  private readonly done = signal<readonly Step[]>([]);
  private readonly undone = signal<readonly Step[]>([]);

  readonly canUndo = computed(() => this.done().some((step) => this.holds(step)));
  readonly canRedo = computed(() => this.undone().some((step) => this.holds(step)));
  /** How many times Undo or Redo has been used. */
  readonly reversals = signal(0);

  /** Changes of one `series`, such as the keys of one text, replace the same marks, and are undone as one. */
  make(changes: readonly SheetEdit[], series?: object): void {
    if (changes.length === 0) return;
    apply(changes);
    const last = this.done().at(-1);
    const earlier = series && last?.series === series ? last.changes : undefined;
    const songId = this.playhead.song()?.id ?? '';
    const step = {
      songId,
      text: this.textOf(songId),
      at: this.playhead.slotPosition(),
      changes: changes.map((c, i) => ({ ...c, removed: earlier?.[i]?.removed ?? c.removed })),
      series,
    };
    this.done.update((steps) => [...(earlier ? steps.slice(0, -1) : steps), step]);
    this.undone.set([]);
  }

  undo(): void {
    this.reverseLast(this.done, this.undone);
  }

  redo(): void {
    this.reverseLast(this.undone, this.done);
  }

  private textOf(songId: string): string | undefined {
    return this.songs().get(songId)?.chart?.file;
  }

  /** False once the chart has been edited, when its old marks could come back on other words. */
  private holds({ songId, text }: Step): boolean {
    return this.textOf(songId) === text;
  }

  /** It turns to the place, so that no mark comes or goes unseen. */
  private reverseLast(
    from: WritableSignal<readonly Step[]>,
    to: WritableSignal<readonly Step[]>,
  ): void {
    const step = from().findLast((step) => this.holds(step));
    if (!step) return;
    const changes = step.changes.map((c) => ({ ...c, added: c.removed, removed: c.added }));
    apply(changes);
    this.reversals.update((count) => count + 1);
    from.update((steps) => steps.filter((other) => other !== step));
    to.update((steps) => [...steps, { ...step, changes }]);
    this.playhead.returnTo(step.at);
  }
}
