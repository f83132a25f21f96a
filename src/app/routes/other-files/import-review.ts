import { Component, computed, inject, linkedSignal } from '@angular/core';
import type { Gig } from '../../models/library/gig';
import { shownDay } from '../../models/library/gig-day';
import type { Song } from '../../models/library/song';
import { mostWantedFirst } from '../../models/other-apps/found-set';
import { countOf } from '../../models/phrases';
import { FREE_GIGS } from '../../models/subscription/entitlement';
import type { Bundle } from '../../services/bundle/bundle';
import { Today } from '../../services/device/today';
import { Adder } from '../../services/other-apps/adder';
import { Findings } from '../../services/other-apps/findings';
import { AddToGig } from '../parts/add-to-gig';
import { Dialogs } from '../parts/dialogs';
import { ModalForm } from '../parts/forms/modal-form';
import { ScreenFrame } from '../parts/screen-frame';
import { showPaywall } from '../paywall/paywall';
import { type Line, LineList } from './line-list';

export type Decision =
  /** `then` is what to do with a single song once it is in the library. */
  | { readonly gigs: readonly Gig[]; readonly then?: 'play' | Gig }
  | { readonly replaceWith: Bundle };

const lineOf = ({ title, artist, tags }: Song): Line => ({
  name: title,
  text: [artist, ...tags].filter(Boolean).join(' · '),
});

/** Shows what some files hold before anything is saved, and closes with a `Decision`. */
@Component({
  selector: 'app-import-review',
  imports: [LineList, ScreenFrame],
  templateUrl: './import-review.html',
  styles: `
    .lone {
      font-size: 1.75rem;
      line-height: 1.1;
      overflow-wrap: anywhere;
    }
    .check {
      min-height: 56px;
      border-bottom: 1px solid var(--rule);
    }
    .check:has(:disabled) {
      color: var(--muted);
    }
    .with-action {
      flex-wrap: wrap;
    }
    .with-action .button {
      background-color: var(--ground);
    }
    .section-head + .notice {
      margin-top: 8px;
    }
    .with-action p {
      flex: 1 1 14rem;
    }
  `,
})
export class ImportReview {
  private readonly adder = inject(Adder);
  private readonly dialogs = inject(Dialogs);
  private readonly today = inject(Today).day;

  /** Set by the modal's opener. */
  findings = new Findings();

  protected readonly countOf = countOf;
  protected readonly freeGigs = FREE_GIGS;
  protected readonly closing = new ModalForm<Decision>(() => false);
  protected readonly nextGig = inject(AddToGig).next();
  protected readonly room = computed(() => this.adder.gigRoom());
  protected readonly gigs = computed(() => mostWantedFirst(this.findings.gigs, this.today()));
  protected readonly ticked = linkedSignal(() => new Set(this.gigs().slice(0, this.room())));
  protected readonly songLines = computed(() => this.findings.songs.map(lineOf));
  protected readonly heldLines = computed(() => [
    ...[...this.findings.heldGigs].map(({ name }) => ({ name, text: 'Gig' })),
    ...[...this.findings.heldSongs].map(lineOf),
  ]);

  /** The song, if the files hold just one and nothing else. */
  protected readonly lone = computed(() => {
    const { songs, heldSongs, gigs, heldGigs, exports } = this.findings;
    const others = gigs.length + heldGigs.size + exports.length;
    const [song, another] = [...songs, ...heldSongs];
    return song && !another && others === 0 ? song : null;
  });

  protected readonly adding = computed(() => {
    const [songs, gigs] = [this.findings.songs.length, this.ticked().size];
    return songs > 0 ? countOf(songs, 'song') : gigs > 0 ? countOf(gigs, 'gig') : '';
  });

  protected detailsOf({ name, date, setlist }: Gig): string {
    const songs = setlist.filter((item) => 'songId' in item).length;
    const day = shownDay(date)?.full;
    return [day !== name && day, countOf(songs, 'song')].filter(Boolean).join(' · ');
  }

  protected toggle(gig: Gig): void {
    const gigs = new Set(this.ticked());
    if (!gigs.delete(gig)) gigs.add(gig);
    this.ticked.set(gigs);
  }

  protected add(then?: 'play' | Gig): void {
    this.closing.finishNow({ gigs: [...this.ticked()], then });
  }

  protected subscribe(): Promise<void> {
    return showPaywall(this.dialogs);
  }
}
