import { inject, Injectable } from '@angular/core';
import { type HeldTune, heldTunes } from '../../models/books/held-tunes';
import { type Part, splitBook } from '../../models/books/tune';
import type { Page } from '../../models/library/page';
import { SongReader } from '../import/song-reader';
import { LibraryStore } from '../library/library-store';

@Injectable({ providedIn: 'root' })
export class Books {
  private readonly store = inject(LibraryStore);
  private readonly reader = inject(SongReader);

  held(book: readonly Page[], parts: readonly Part[]): Map<Part, HeldTune> {
    return heldTunes(book, parts, this.store.songs());
  }

  /** Adds a song for each new part of a stored book, in one save and without copying its file. */
  split(book: readonly Page[], parts: readonly Part[]): Promise<void> {
    const held = this.held(book, parts);
    const trim =
      this.store.songs().find(({ pages }) => pages.some(({ id }) => id === book[0]?.id))?.trim ??
      null;
    const { songs, ink } = splitBook(
      book,
      parts.filter((part) => !held.get(part)?.certain),
      (fields) => this.reader.blank('pdf', { ...fields, trim }),
      () => crypto.randomUUID(),
    );
    return this.store.addSongs(songs, new Map(), ink);
  }
}
