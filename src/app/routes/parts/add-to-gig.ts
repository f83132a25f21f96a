import { inject, Injectable } from '@angular/core';
import { type Gig, newGig, orderGigs } from '../../models/library/gig';
import { shortDay } from '../../models/library/gig-day';
import { entriesFor } from '../../models/repertoire/setlist-edits';
import { Today } from '../../services/device/today';
import { LibraryStore } from '../../services/library/library-store';
import { UndoableChanges } from '../../services/repertoire/undoable-changes';
import { Dialogs } from './dialogs';
import { Drafts } from './forms/drafts';
import { pick } from './pick';

/** Adds songs to the end of a gig's setlist from outside Gig edit, and offers Undo. */
@Injectable({ providedIn: 'root' })
export class AddToGig {
  private readonly store = inject(LibraryStore);
  private readonly changes = inject(UndoableChanges);
  private readonly dialogs = inject(Dialogs);
  private readonly drafts = inject(Drafts);
  private readonly today = inject(Today).day;

  /** The soonest upcoming gig. */
  next(): Gig | undefined {
    return this.upcoming()[0];
  }

  add(gig: Gig, songIds: readonly string[]): Promise<void> {
    return this.changes.addToGig(gig, songIds);
  }

  /** Asks for an upcoming gig or a new one, and says whether one was chosen. */
  async ask(songIds: readonly string[]): Promise<boolean> {
    const gigs = this.upcoming().map((gig) => ({
      text: gig.date ? `${gig.name} · ${shortDay(gig.date, this.today())}` : gig.name,
      value: gig,
    }));
    const gig = await pick<Gig | null>(this.dialogs, 'Add to gig', [
      ...gigs,
      { text: 'A new gig', value: null },
    ]);
    if (gig === undefined) return false;
    if (gig) await this.add(gig, songIds);
    else {
      const newId = () => crypto.randomUUID();
      const setlist = entriesFor(songIds, newId);
      this.drafts.open({ gig: { ...newGig(newId(), Date.now()), setlist } });
    }
    return true;
  }

  private upcoming(): Gig[] {
    return orderGigs(this.store.gigs(), this.today()).upcoming;
  }
}
