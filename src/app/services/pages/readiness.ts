import { inject, Injectable } from '@angular/core';
import { type Gig, songIdsOf } from '../../models/library/gig';
import type { Score } from '../../models/library/page';
import { playedPages, type ShownPage } from '../../models/library/page-order';
import { damageWarning } from '../../models/pages/damage';
import {
  type GigReadiness,
  numbersWhere,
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

  private readonly stateOf = (page: ShownPage): PageState => {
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
  damageOf(score: Score): string {
    return damageWarning(numbersWhere(playedPages(score), (page) => this.flaws.isDamaged(page)));
  }

  /** The numbers of the played pages that are damaged, or whose file is missing. */
  flawedPages(score: Score): number[] {
    return numbersWhere(playedPages(score), (page) => this.stateOf(page) === 'flawed');
  }
}
