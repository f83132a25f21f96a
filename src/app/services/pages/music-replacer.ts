import { inject, Injectable } from '@angular/core';
import type { Mark } from '../../models/ink/mark';
import { saveSong } from '../../models/library/library';
import { kindOfPages, type Score } from '../../models/library/page';
import { inkOf } from '../../models/library/sheet';
import { type MarksByPage, replaced, type Replacement } from '../../models/pages/score/replacement';
import { Problem } from '../../models/problem';
import { InkStore } from '../library/ink-store';
import type { Attachments } from '../library/library-file';
import { LibraryStore } from '../library/library-store';

/** Gives a stored song the pages of a new PDF or new photos, and moves its marks in the same commit. */
@Injectable({ providedIn: 'root' })
export class MusicReplacer {
  private readonly store = inject(LibraryStore);
  private readonly inks = inject(InkStore);

  /** Pages without marks are not listed. */
  marksOf({ pages }: Score): Promise<MarksByPage> {
    return this.inks.combined(new Map(pages.map((page) => [page.id, [inkOf(page)]])));
  }

  replace(songId: string, replacement: Replacement, attachments: Attachments): Promise<void> {
    return this.store.change('edit', async (library) => {
      const base = library.songs.find(({ id }) => id === songId);
      if (!base) throw new Problem('gone', 'This song was deleted in another tab.');
      const { score, marks } = replaced(base, await this.marksOf(base), replacement);
      const ink = new Map<string, readonly Mark[]>();
      const pages = score.pages.map((page) => {
        // A page may have an old page's id, and must not show the ink that is stored under it.
        const [name, carried] = [crypto.randomUUID(), marks.get(page.id)];
        if (carried) ink.set(name, carried);
        return { ...page, ink: name };
      });
      const edited = { ...base, ...score, pages, kind: kindOfPages(pages) ?? base.kind };
      return { library: saveSong(library, { base, edited }, Date.now()), attachments, ink };
    });
  }
}
