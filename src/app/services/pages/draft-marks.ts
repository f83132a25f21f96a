import { inject, Injectable } from '@angular/core';
import type { Mark } from '../../models/ink/mark';
import type { Page } from '../../models/library/page';
import { inkOf } from '../../models/library/sheet';
import { InkStore } from '../library/ink-store';
import { LibraryStore } from '../library/library-store';
import { movedMarks } from '../library/photo-marks';

@Injectable({ providedIn: 'root' })
export class DraftMarks {
  private readonly store = inject(LibraryStore);
  private readonly inks = inject(InkStore);

  /** The marks of a page, saved or not, as a save would store them. */
  async of(page: Page): Promise<readonly Mark[]> {
    const moved = await movedMarks(page, this.store.library(), this.inks);
    return moved ?? this.inks.marks(inkOf(page));
  }
}
