import { inject, Injectable } from '@angular/core';
import { runningOrder } from '../../models/library/running-order';
import { countOf } from '../../models/phrases';
import { Problem, problemOf } from '../../models/problem';
import { type Evening, orderChanged } from '../../models/stage/evening';
import { keptEvening, playedSetlist, resumedEvening } from '../../models/stage/kept-evening';
import { LibraryStore } from '../../services/library/library-store';
import { KeptEvenings } from '../../services/stage/kept-evenings';
import { Dialogs } from '../parts/dialogs';

/** After a gig whose order changed, offers to save that order as its setlist. */
@Injectable({ providedIn: 'root' })
export class OrderOffer {
  private readonly store = inject(LibraryStore);
  private readonly evenings = inject(KeptEvenings);
  private readonly dialogs = inject(Dialogs);

  /** Each order is offered once, however often the player leaves the gig and comes back. */
  async make(gigId: string, evening: Evening): Promise<void> {
    if (evening.offered || !orderChanged(evening)) return;
    this.evenings.write(gigId, keptEvening({ ...evening, offered: true }));
    const { length } = evening.skipped;
    const loss = length > 0 ? ` That removes ${countOf(length, 'skipped song')} from it.` : '';
    const question = `Keep the order you played as the setlist?${loss}`;
    if (!(await this.dialogs.offer(question, 'Keep order'))) return;
    const problem = await problemOf(this.save(gigId, evening));
    if (problem) await this.dialogs.tell("Couldn't keep the order", problem.message);
    else await this.dialogs.toast('Setlist saved');
  }

  /** The gig may have been edited in another tab, so the order is applied to it as it is now. */
  private async save(gigId: string, evening: Evening): Promise<void> {
    const base = this.store.gigs().find(({ id }) => id === gigId);
    if (!base) throw new Problem('gone', 'This gig has been deleted.');
    const songs = this.store.songsById();
    const played = resumedEvening(runningOrder(base.setlist, songs), keptEvening(evening), songs);
    const edited = { ...base, setlist: playedSetlist(played, base.setlist) };
    await this.store.saveGig({ base, edited });
  }
}
