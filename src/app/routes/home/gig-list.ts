import { afterNextRender, Component, computed, ElementRef, inject, signal } from '@angular/core';
import { IonIcon } from '@ionic/angular/ion-icon';
import { ellipsisHorizontalSharp } from 'ionicons/icons';
import { countOf } from '../../models/phrases';
import { type Gig, orderGigs, songIdsOf } from '../../models/library/gig';
import { shownDay } from '../../models/library/gig-day';
import { Today } from '../../services/device/today';
import { LibraryStore } from '../../services/library/library-store';
import { afterPaint } from '../parts/after-paint';
import { Navigation } from '../parts/navigation';
import { GigReadiness } from './gig-readiness';

/** More rows than any screen holds. The rest are made once these have been shown. */
const FIRST_ROWS = 16;
const LEAST_ROW_PX = 64;

function describe(gig: Gig, today: string) {
  const day = shownDay(gig.date);
  const date = gig.date === today ? 'Today' : (day?.full ?? 'No date');
  const songs = songIdsOf(gig.setlist).length;
  const kind = gig.type === 'rehearsal' ? 'Rehearsal' : '';
  return {
    gig,
    songs,
    today: gig.date === today,
    day: day?.day ?? '–',
    month: day?.month ?? '',
    // Another app's set that had no name is named by its date.
    when: [date !== gig.name && date, gig.time].filter(Boolean).join(' · '),
    what: [kind, countOf(songs, 'song'), gig.venue].filter(Boolean).join(' · '),
  };
}

@Component({
  selector: 'app-gig-list',
  imports: [GigReadiness, IonIcon],
  templateUrl: './gig-list.html',
  styleUrl: './gig-list.css',
  host: { '(scroll)': 'navigation.homeScroll.gigs = host.scrollTop' },
})
export class GigList {
  private readonly store = inject(LibraryStore);
  private readonly today = inject(Today).day;

  protected readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  protected readonly navigation = inject(Navigation);
  protected readonly editIcon = ellipsisHorizontalSharp;
  private readonly order = computed(() => orderGigs(this.store.gigs(), this.today()));
  private readonly limit = signal(this.rowsNeeded());
  protected readonly sections = computed(() => {
    const { upcoming, past } = this.order();
    const rows = (gigs: Gig[], most: number) =>
      gigs.slice(0, Math.max(0, most)).map((gig) => describe(gig, this.today()));
    return [
      { name: 'Upcoming', rows: rows(upcoming, this.limit()) },
      { name: 'Past', rows: rows(past, this.limit() - upcoming.length) },
    ].filter(({ rows }) => rows.length > 0);
  });

  constructor() {
    const offset = this.navigation.homeScroll.gigs;
    afterNextRender(() => {
      if (offset > 0) this.host.scrollTop = offset;
      this.host.querySelector('.saved')?.scrollIntoView({ block: 'nearest' });
      afterPaint(() => this.limit.set(Infinity));
    });
  }

  /** How many rows the first frame needs: those above where the list opens, and a screenful. */
  private rowsNeeded(): number {
    const { upcoming, past } = this.order();
    const saved = [...upcoming, ...past].findIndex(({ id }) => id === this.navigation.justSaved());
    const above = Math.ceil(this.navigation.homeScroll.gigs / LEAST_ROW_PX);
    return Math.max(saved, above) + FIRST_ROWS;
  }

  /** A gig without songs has nothing to play, so it opens for editing. */
  protected play(gig: Gig, songs: number): void {
    this.navigation.open(...(songs > 0 ? ['play', 'gig'] : ['gigs']), gig.id);
  }
}
