import { inject, Injectable } from '@angular/core';
import type { Added } from '../../../models/import/added';
import type { Remark } from '../../../models/import/remark';
import { countOf } from '../../../models/phrases';
import { messageOf, Problem } from '../../../models/problem';
import type { ChosenFile } from '../../../services/import/chosen-file';
import { FileSources } from '../../../services/import/file-sources';
import type { ImportResult } from '../../../services/import/importer';
import { SongSaver } from '../../../services/import/song-saver';
import { UndoOffers } from '../../../services/repertoire/undo-offers';
import { Dialogs } from '../dialogs';
import { Navigation } from '../navigation';

const MOST_LISTED = 50;

export function listed(remarks: readonly Remark[]): string {
  const lines = remarks.slice(0, MOST_LISTED).map(({ name, text }) => `“${name}”\n${text}`);
  if (remarks.length > MOST_LISTED) lines.push(`And ${remarks.length - MOST_LISTED} more.`);
  return lines.join('\n\n');
}

/** Such as "Imported 3 songs and 1 gig", or undefined if nothing was. */
export function wordsFor({ songs, gigs }: Added): string | undefined {
  const counts = Object.entries({ song: songs.length, gig: gigs.length }).flatMap(
    ([noun, count]) => (count > 0 ? countOf(count, noun) : []),
  );
  return counts.length > 0 ? `Imported ${counts.join(' and ')}` : undefined;
}

/** What the user is told and asked on the way from a picker to the library. */
@Injectable({ providedIn: 'root' })
export class ImportFlow {
  private readonly sources = inject(FileSources);
  private readonly saver = inject(SongSaver);
  private readonly offers = inject(UndoOffers);
  private readonly dialogs = inject(Dialogs);
  private readonly navigation = inject(Navigation);

  /** Start the picker in the tap's own handler: a browser opens one only then. */
  picked(picking: Promise<ChosenFile[]>): Promise<ChosenFile[]> {
    return picking.catch((error: unknown) => this.explain(error).then(() => []));
  }

  async report(result: ImportResult): Promise<void> {
    await this.reportFaults(result);
    await this.offerUndo({ songs: result.saved, gigs: [] });
  }

  /** Shows what has come. Away from Home, which has the Undo notice, a toast says so too. */
  async offerUndo(added: Added): Promise<void> {
    const message = wordsFor(added);
    if (!message) return;
    if (added.songs.length > 0) this.navigation.showAllSongs();
    else this.navigation.homeTab.set('gigs');
    this.offers.offer({ message, undo: () => this.saver.takeBack(added) });
    if (!this.navigation.atHome()) await this.dialogs.toast(message);
  }

  async reportFaults({ draft, saved, unreadable, unsaved, damaged }: ImportResult): Promise<void> {
    const done = wordsFor({ songs: saved, gigs: [] });
    if (unsaved.length > 0) await this.dialogs.tell("Couldn't save", listed(unsaved), done);
    if (unreadable.length > 0) {
      const rest = draft ? 'The other pages were added.' : done && `${done}, but not:`;
      await this.dialogs.tell("Couldn't read this file", listed(unreadable), rest);
    }
    if (damaged.length > 0)
      await this.dialogs.tell('Some pages are damaged', listed(damaged), done);
  }

  /** Says which files the library had already, and asks whether to add them all the same. */
  async wantsAgain({ known }: ImportResult): Promise<boolean> {
    if (known.length === 0) return false;
    const remarks = known.map(({ song, as }) => ({
      name: song.title || 'These photos',
      text: `You have this as “${as.title}”, so it was not added.`,
    }));
    const question = { header: 'Already in your library', message: listed(remarks), no: 'OK' };
    return this.dialogs.confirm({ ...question, yes: 'Add anyway' });
  }

  private async explain(error: unknown): Promise<void> {
    if (!(error instanceof Problem && error.kind === 'permission')) {
      return this.dialogs.tell("Couldn't import", messageOf(error));
    }
    const question = { header: 'Permission needed', message: error.message, no: 'Not now' };
    if (await this.dialogs.confirm({ ...question, yes: 'Open Settings' })) {
      await this.sources.openSystemSettings();
    }
  }
}
