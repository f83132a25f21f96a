import { computed, DestroyRef, inject, signal } from '@angular/core';
import {
  DEFAULT_BREAK_LABEL,
  type EntryChange,
  type Gig,
  type SetlistItem,
  songIdsOf,
} from '../../models/library/gig';
import { runningOrder, type Slot } from '../../models/library/running-order';
import { setsOf } from '../../models/library/sets';
import type { Song } from '../../models/library/song';
import { historyOf, lastPlayedLabel } from '../../models/repertoire/history';
import * as edits from '../../models/repertoire/setlist-edits';
import { Today } from '../device/today';
import { LibraryStore } from '../library/library-store';
import { UndoOffers } from './undo-offers';

const newId = () => crypto.randomUUID();

/**
 * The setlist that Gig edit is arranging, which is not stored until Save. A place in it is the id of
 * the item that follows, or null for the end.
 */
export class SetlistDraft {
  private readonly store = inject(LibraryStore);
  private readonly offers = inject(UndoOffers);
  private readonly today = inject(Today).day;
  private readonly list = signal<SetlistItem[]>([]);
  private offer?: AbortController;

  readonly items = this.list.asReadonly();
  readonly slots = computed(() => runningOrder(this.items(), this.store.songsById()));
  readonly sets = computed(() => setsOf(this.slots()));
  /** The id of the item that was last added, which the editor brings into view. */
  readonly latest = signal<string | null>(null);

  private readonly songIds = computed(() => new Set(songIdsOf(this.items())));
  private readonly gigId = computed(() => this.gig().id);
  private readonly history = computed(() => {
    const others = this.store.gigs().filter(({ id }) => id !== this.gigId());
    return historyOf(others, this.today());
  });

  constructor(
    items: SetlistItem[],
    private readonly gig: () => Pick<Gig, 'id' | 'venue'>,
  ) {
    this.reset(items);
    inject(DestroyRef).onDestroy(() => this.offer?.abort());
  }

  reset(items: SetlistItem[]): void {
    this.offer?.abort();
    this.list.set(items);
  }

  /** Takes in a change to the stored setlist, unless it clashes with one here. Says whether it did. */
  follow(from: SetlistItem[], to: SetlistItem[]): boolean {
    const { merged, clashes } = edits.withChange(this.items(), { from, to });
    if (clashes.length === 0) this.list.set(merged);
    return clashes.length === 0;
  }

  /** What helps to choose a song for this gig: whether it is in already, and when it was played. */
  noteOn({ id }: Song): string {
    const played = lastPlayedLabel(this.history().get(id), this.today(), this.gig().venue);
    return [this.songIds().has(id) && 'In this setlist', played].filter(Boolean).join(' · ');
  }

  addSongs(songIds: readonly string[], before: string | null): void {
    this.insert(edits.entriesFor(songIds, newId), before);
  }

  addBreak(): void {
    this.insert([{ id: newId(), breakLabel: DEFAULT_BREAK_LABEL }], null);
  }

  change(id: string, change: EntryChange | { breakLabel: string }): void {
    this.list.update((items) => items.map((it) => (it.id === id ? { ...it, ...change } : it)));
  }

  move(id: string, before: string | null): void {
    this.list.update((items) => edits.movedBefore(items, id, before));
  }

  remove(slot: Slot): void {
    this.withUndo(`Removed “${nameOf(slot)}”`, edits.removed(this.items(), slot.id));
  }

  replace(slot: Slot, songId: string): void {
    const after = edits.replaced(this.items(), slot.id, { id: newId(), songId });
    this.withUndo(`Replaced “${nameOf(slot)}”`, after);
  }

  private insert(items: readonly SetlistItem[], before: string | null): void {
    this.list.update((list) => edits.inserted(list, items, before));
    this.latest.set(items.at(-1)?.id ?? null);
  }

  private withUndo(message: string, after: SetlistItem[]): void {
    const back = { from: after, to: this.items() };
    this.list.set(after);
    const undo = () => this.list.update((now) => edits.withChange(now, back).merged);
    this.offer = this.offers.offer({ message, undo });
  }
}

export function nameOf(slot: Slot): string {
  return slot.song ? slot.song.title : slot.label;
}
