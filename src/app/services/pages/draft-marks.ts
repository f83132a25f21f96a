import { computed, inject, Injectable } from '@angular/core';
import type { Mark } from '../../models/ink/mark';
import type { Page } from '../../models/library/page';
import { inkOf } from '../../models/library/sheet';
import { marksBetween } from '../../models/scan/straightening';
import { InkStore } from '../library/ink-store';
import { LibraryStore } from '../library/library-store';

/** A photo that is straightened in Song edit has its stored marks moved only when it is saved. */
@Injectable({ providedIn: 'root' })
export class DraftMarks {
  private readonly store = inject(LibraryStore);
  private readonly inks = inject(InkStore);

  private readonly photosByInk = computed(() => {
    const songs = this.store.library().songs.filter(({ kind }) => kind === 'image');
    return new Map(songs.flatMap(({ pages }) => pages).map((page) => [inkOf(page), page]));
  });

  /** The marks of a page, saved or not, where they lie on the picture that it has now. */
  async of(page: Page): Promise<readonly Mark[]> {
    const name = inkOf(page);
    return marksBetween(await this.inks.marks(name), this.photosByInk().get(name), page);
  }
}
