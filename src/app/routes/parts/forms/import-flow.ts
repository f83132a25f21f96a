import { inject, Injectable } from '@angular/core';
import type { Remark } from '../../../models/import/remark';
import { countOf } from '../../../models/phrases';
import { messageOf, Problem } from '../../../models/problem';
import type { ChosenFile } from '../../../services/import/chosen-file';
import { FileSources } from '../../../services/import/file-sources';
import type { ImportResult } from '../../../services/import/importer';
import { Dialogs } from '../dialogs';

const MOST_LISTED = 50;

function list(remarks: readonly Remark[]): string {
  const lines = remarks.slice(0, MOST_LISTED).map(({ name, text }) => `“${name}”\n${text}`);
  if (remarks.length > MOST_LISTED) lines.push(`And ${remarks.length - MOST_LISTED} more.`);
  return lines.join('\n\n');
}

function importedIn({ saved }: ImportResult): string | undefined {
  return saved.length > 0 ? `Imported ${countOf(saved.length, 'song')}` : undefined;
}

/** What the user is told and asked on the way from a picker to the library. */
@Injectable({ providedIn: 'root' })
export class ImportFlow {
  private readonly sources = inject(FileSources);
  private readonly dialogs = inject(Dialogs);

  /** Start the picker in the tap's own handler: a browser opens one only then. */
  picked(picking: Promise<ChosenFile[]>): Promise<ChosenFile[]> {
    return picking.catch((error: unknown) => this.explain(error).then(() => []));
  }

  async report(result: ImportResult): Promise<void> {
    const done = importedIn(result);
    if (!(await this.reportFaults(result)) && done) await this.dialogs.toast(done);
  }

  /** Names what went wrong, and says whether anything did. */
  async reportFaults(result: ImportResult): Promise<boolean> {
    const { draft, unreadable, unsaved, damaged } = result;
    const done = importedIn(result);
    if (unsaved.length > 0) await this.dialogs.tell("Couldn't save", list(unsaved), done);
    if (unreadable.length > 0) {
      const rest = draft ? 'The other pages were added.' : done && `${done}, but not:`;
      await this.dialogs.tell("Couldn't read this file", list(unreadable), rest);
    }
    if (damaged.length > 0) await this.dialogs.tell('Some pages are damaged', list(damaged), done);
    return unsaved.length + unreadable.length + damaged.length > 0;
  }

  /** Says which files the library had already, and asks whether to add them all the same. */
  async wantsAgain({ known }: ImportResult): Promise<boolean> {
    if (known.length === 0) return false;
    const remarks = known.map(({ song, as }) => ({
      name: song.title || 'These photos',
      text: `You have this as “${as.title}”, so it was not added.`,
    }));
    const question = { header: 'Already in your library', message: list(remarks), no: 'OK' };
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
