import { inject, Injectable } from '@angular/core';
import { type Gig, songIdsOf } from '../../models/library/gig';
import type { Page } from '../../models/library/page';
import type { Song } from '../../models/library/song';
import { damageWarning } from '../../models/pages/damage';
import {
  type GigReadiness,
  pagesIn,
  type PageState,
  readinessOf,
} from '../../models/pages/readiness';
import { LibraryStore } from '../library/library-store';
import { PageCache } from '../storage/page-cache';
import { PageFlaws } from './page-flaws';
import { PagePreparer } from './page-preparer';
import { PreparedPages } from './prepared-pages';

/** Whether music can be relied on tonight. Every answer is reactive. */
@Injectable({ providedIn: 'root' })
export class Readiness {
  private readonly store = inject(LibraryStore);
  private readonly cache = inject(PageCache);
  private readonly prepared = inject(PreparedPages);
  private readonly flaws = inject(PageFlaws);
  private readonly preparer = inject(PagePreparer);

  private readonly stateOf = (page: Page): PageState => {
    if (this.prepared.has(page)) return 'prepared';
    if (this.flaws.of(page)) return 'flawed';
    return this.preparer.outOfRoom() ? 'no-room' : 'waiting';
  };

  /** Null for a gig without songs, and just after the start, when it could only guess. */
  ofGig({ setlist }: Gig): GigReadiness | null {
    if (!this.cache.known) return null;
    const songs = [...new Set(songIdsOf(setlist))].flatMap(
      (id) => this.store.songsById().get(id) ?? [],
    );
    return readinessOf(songs, this.stateOf, this.flaws.lostCharts());
  }

  /** For a song's row, such as "Page 8 is damaged". Empty if no damage has been found. */
  damageOf({ pages }: Song): string {
    return damageWarning(pages.flatMap((page, i) => (this.flaws.isDamaged(page) ? [i + 1] : [])));
  }

  /** Where among these the pages are that cannot be shown properly, counted from 1. */
  damagedPages(pages: readonly Page[]): number[] {
    return pagesIn('flawed', pages, this.stateOf);
  }
}
