import { inject, Injectable, signal } from '@angular/core';
import type { SongEntry } from '../../models/library/gig';
import type { Song, SongView } from '../../models/library/song';
import { type Problem, problemOf } from '../../models/problem';
import { LibraryStore } from '../library/library-store';

/** A pinch changes the zoom on every frame. It is saved once it has rested this long. */
const REST_MS = 120;

interface EntryKey {
  readonly gigId: string;
  readonly transposeSteps: number | undefined;
}

function without<T>(unsaved: ReadonlyMap<string, T>, saved: T): ReadonlyMap<string, T> {
  return new Map([...unsaved].filter(([, change]) => change !== saved));
}

/** What is set on stage for a song or a setlist entry: shown at once, and saved just after. */
@Injectable({ providedIn: 'root' })
export class SongViews {
  private readonly store = inject(LibraryStore);
  private readonly unsavedViews = signal<ReadonlyMap<string, Partial<SongView>>>(new Map());
  private readonly unsavedKeys = signal<ReadonlyMap<string, EntryKey>>(new Map());
  private readonly problem = signal<Problem | null>(null);
  private timer?: number;

  readonly failure = this.problem.asReadonly();

  /** The song's own view. `StageKeys` knows the key that an entry is played in. */
  of(song: Song): SongView {
    return {
      ...(this.store.songsById().get(song.id) ?? song),
      ...this.unsavedViews().get(song.id),
    };
  }

  /** The entry's own steps, if it has any. */
  stepsOf(gigId: string, entry: SongEntry): number | undefined {
    const setlist = this.store.gigs().find(({ id }) => id === gigId)?.setlist;
    const stored = setlist?.find((item): item is SongEntry => item.id === entry.id);
    return (this.unsavedKeys().get(entry.id) ?? stored ?? entry).transposeSteps;
  }

  adjust({ id }: Song, change: Partial<SongView>): void {
    this.unsavedViews.update((views) => new Map(views).set(id, { ...views.get(id), ...change }));
    this.saveSoon();
  }

  /** Undefined leaves the key to the song. */
  adjustEntry(gigId: string, { id }: SongEntry, transposeSteps: number | undefined): void {
    this.unsavedKeys.update((keys) => new Map(keys).set(id, { gigId, transposeSteps }));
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
    for (const [id, key] of this.unsavedKeys()) {
      const { gigId, transposeSteps } = key;
      await this.store.adjustEntry(gigId, id, { transposeSteps });
      this.unsavedKeys.update((keys) => without(keys, key));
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
