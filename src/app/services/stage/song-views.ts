import { inject, Injectable, signal } from '@angular/core';
import type { EntryKey } from '../../models/chordpro/chords/entry-key';
import type { SongEntry } from '../../models/library/gig';
import type { Song, SongView } from '../../models/library/song';
import { type Problem, problemOf } from '../../models/problem';
import { LibraryStore } from '../library/library-store';

/** A pinch changes the zoom on every frame. It is saved once it has rested this long. */
const REST_MS = 120;

interface UnsavedKey {
  readonly gigId: string;
  readonly key: EntryKey;
}

function without<T>(unsaved: ReadonlyMap<string, T>, saved: T): ReadonlyMap<string, T> {
  return new Map([...unsaved].filter(([, change]) => change !== saved));
}

/** What is set on stage for a song or a setlist entry: shown at once, and saved just after. */
@Injectable({ providedIn: 'root' })
export class SongViews {
  private readonly store = inject(LibraryStore);
  private readonly unsavedViews = signal<ReadonlyMap<string, Partial<SongView>>>(new Map());
  private readonly unsavedKeys = signal<ReadonlyMap<string, UnsavedKey>>(new Map());
  private readonly problem = signal<Problem | null>(null);
  private timer?: number;

  readonly failure = this.problem.asReadonly();

  /** The song with its latest view. `StageKeys` adds the key that an entry is played in. */
  of(song: Song): Song {
    return {
      ...(this.store.songsById().get(song.id) ?? song),
      ...this.unsavedViews().get(song.id),
    };
  }

  /** The entry's latest key and capo. */
  keyOf(gigId: string, entry: SongEntry): EntryKey {
    const setlist = this.store.gigs().find(({ id }) => id === gigId)?.setlist;
    const stored = setlist?.find((item): item is SongEntry => item.id === entry.id);
    return this.unsavedKeys().get(entry.id)?.key ?? stored ?? entry;
  }

  adjust({ id }: Song, change: Partial<SongView>): void {
    this.unsavedViews.update((views) => new Map(views).set(id, { ...views.get(id), ...change }));
    this.saveSoon();
  }

  adjustEntry(gigId: string, { id }: SongEntry, key: EntryKey): void {
    this.unsavedKeys.update((keys) => new Map(keys).set(id, { gigId, key }));
    this.saveSoon();
  }

  async save(): Promise<void> {
    this.problem.set(await problemOf(this.storeUnsaved()));
  }

  /** Songs go first: an entry gives up its key only once its song has taken it. */
  private async storeUnsaved(): Promise<void> {
    for (const [id, view] of this.unsavedViews()) {
      await this.store.adjustSong(id, view);
      this.unsavedViews.update((views) => without(views, view));
    }
    for (const [id, unsaved] of this.unsavedKeys()) {
      await this.store.adjustEntry(unsaved.gigId, id, unsaved.key);
      this.unsavedKeys.update((keys) => without(keys, unsaved));
    }
  }

  dismissFailure(): void {
    this.problem.set(null);
  }

  private saveSoon(): void {
    clearTimeout(this.timer);
    this.timer = setTimeout(() => void this.save(), REST_MS);
  }
}
