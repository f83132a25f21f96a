import { inject, Injectable } from '@angular/core';
import type { Gig } from '../../models/library/gig';
import { changeSetlist, deleteGig, deleteSongs, type Library } from '../../models/library/library';
import type { Song } from '../../models/library/song';
import { countOf, nameSongs } from '../../models/phrases';
import { isProblem } from '../../models/problem';
import { entriesFor } from '../../models/repertoire/setlist-edits';
import { type Deletion, undelete } from '../../models/repertoire/undelete';
import { LibraryStore } from '../library/library-store';
import { EntitlementStore } from '../subscription/entitlement-store';
import { UndoOffers } from './undo-offers';

/** Changes to the library that are stored at once, and then offered for Undo. */
@Injectable({ providedIn: 'root' })
export class UndoableChanges {
  private readonly store = inject(LibraryStore);
  private readonly entitlements = inject(EntitlementStore);
  private readonly offers = inject(UndoOffers);

  deleteSongs(songs: readonly Song[]): Promise<void> {
    const ids = songs.map(({ id }) => id);
    return this.delete(
      `Deleted ${nameSongs(songs)}`,
      (library) => deleteSongs(library, ids),
      () => this.store.deleteSongs(ids),
    );
  }

  deleteGig({ id, name }: Gig): Promise<void> {
    return this.delete(
      `Deleted “${name}”`,
      (library) => deleteGig(library, id),
      () => this.store.deleteGig(id),
    );
  }

  async addToGig({ id, name }: Gig, songIds: readonly string[]): Promise<void> {
    const entries = entriesFor(songIds, () => crypto.randomUUID());
    const added = new Set(entries.map((entry) => entry.id));
    await this.store.edit((library) => changeSetlist(library, id, (list) => [...list, ...entries]));
    this.offers.offer({
      message: `Added ${countOf(entries.length, 'song')} to “${name}”`,
      undo: () =>
        this.store.edit((library) =>
          changeSetlist(library, id, (list) => list.filter((item) => !added.has(item.id))),
        ),
    });
  }

  /**
   * The music and markings stay on the device while the offer lasts. After a crash the deletion
   * stands, and the next start frees them.
   */
  private async delete(
    message: string,
    rule: (library: Library) => Library,
    forGood: () => Promise<void>,
  ): Promise<void> {
    const life = await this.store.keepDeletedFiles();
    let deletion: Deletion;
    try {
      await this.store.edit((before) => (deletion = { before, after: rule(before) }).after);
    } catch (error) {
      life.abort();
      if (!isProblem(error, 'storage')) throw error;
      // A full device can store the deletion only once the files are gone, so there is no Undo.
      return forGood();
    }
    const undo = () =>
      this.store.edit((library) => undelete(library, deletion, this.entitlements.unlimited()));
    this.offers.offer({ message, undo }, life);
  }
}
