import { inject, Injectable } from '@angular/core';
import { type Part, splitBook } from '../../models/books/tune';
import type { Page } from '../../models/library/page';
import { SongReader } from '../import/song-reader';
import { LibraryStore } from '../library/library-store';

@Injectable({ providedIn: 'root' })
export class Books {
  private readonly store = inject(LibraryStore);
  private readonly reader = inject(SongReader);

  /** Adds a song for each part of a stored book, in one save and without copying its file. */
  split(book: readonly Page[], parts: readonly Part[]): Promise<void> {
    const { songs, ink } = splitBook(
      book,
      parts,
      (fields) => this.reader.blank('pdf', fields),
      () => crypto.randomUUID(),
    );
    return this.store.addSongs(songs, new Map(), ink);
  }
}
