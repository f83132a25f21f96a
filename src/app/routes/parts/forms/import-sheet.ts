import { DestroyRef, inject, Injectable } from '@angular/core';
import type { Song } from '../../../models/library/song';
import type { ChosenFile } from '../../../services/import/chosen-file';
import { FileSources } from '../../../services/import/file-sources';
import { Importer, type ImportResult } from '../../../services/import/importer';
import { type NewSong, SongReader } from '../../../services/import/song-reader';
import { Dialogs, type SheetButton } from '../dialogs';
import { Drafts } from './drafts';
import { ImportFlow } from './import-flow';
import { Navigation } from '../navigation';

type Take = (kind: Song['kind'], picking: Promise<ChosenFile[]>) => unknown;

/** The Import button: from the choice of a source to Song edit or the library. */
@Injectable()
export class ImportSheet {
  private readonly dialogs = inject(Dialogs);
  private readonly sources = inject(FileSources);
  private readonly reader = inject(SongReader);
  private readonly importer = inject(Importer);
  private readonly flow = inject(ImportFlow);
  private readonly drafts = inject(Drafts);
  private readonly navigation = inject(Navigation);
  private readonly left = new AbortController();

  constructor() {
    // A file that was chosen earlier can arrive, and open Song edit, while the sheet is up again.
    inject(DestroyRef).onDestroy(() => this.left.abort());
  }

  async open(): Promise<void> {
    const write = () => void this.edit({ song: this.reader.blank('chordpro'), files: new Map() });
    await this.show(
      (kind, picking) => void this.import(kind, picking),
      [{ text: 'New ChordPro text', icon: 'write', handler: write }],
    );
  }

  /** Saves what is chosen and stays on this screen. It gives those songs, also any held already. */
  async intoLibrary(): Promise<readonly Song[]> {
    let taken: Promise<Song[]> | undefined;
    await this.show((kind, picking) => (taken = this.saveAll(kind, picking)), []);
    return taken ?? [];
  }

  private show(take: Take, more: SheetButton[]): Promise<void> {
    const source = (
      text: string,
      icon: string,
      kind: Song['kind'],
      pick: () => Promise<ChosenFile[]>,
    ) => ({ text, icon, handler: () => void take(kind, pick()) });
    const buttons: SheetButton[] = [
      source('Photo library', 'photos', 'image', () => this.sources.photos()),
      source('Camera scan', 'camera', 'image', () => this.sources.camera()),
      source('PDF file', 'pdf', 'pdf', () => this.sources.pdfs()),
      source('ChordPro file', 'chart', 'chordpro', () => this.sources.anyFiles()),
      ...more,
      { text: 'Cancel', icon: 'close', role: 'cancel' },
    ];
    return this.dialogs.sheet('Add music', buttons, this.left.signal);
  }

  private async saveAll(kind: Song['kind'], picking: Promise<ChosenFile[]>): Promise<Song[]> {
    const read = await this.importer.import(kind, await this.flow.picked(picking));
    const lone = await this.importer.save(read.draft ? [read.draft] : []);
    for (const result of [read, lone]) await this.flow.reportFaults(result);
    return [...new Set([...read.saved, ...lone.saved, ...read.known.map(({ as }) => as)])];
  }

  private async import(kind: Song['kind'], picking: Promise<ChosenFile[]>): Promise<void> {
    const result = await this.importer.import(kind, await this.flow.picked(picking));
    await this.report(result);
    const again = (await this.flow.wantsAgain(result)) ? result.known : [];
    const lone = result.draft ?? (again.length === 1 ? again[0] : null);
    if (lone) await this.edit(lone);
    else await this.report(await this.importer.save(again));
  }

  /** If the user has gone on to another screen meanwhile, the song is saved and they stay there. */
  private async edit(lone: NewSong): Promise<void> {
    if (!this.navigation.atHome()) return this.report(await this.importer.save([lone]));
    this.showSongs();
    this.drafts.open(lone);
  }

  private report(result: ImportResult): Promise<void> {
    if (result.saved.length > 0) this.showSongs();
    return this.flow.report(result);
  }

  private showSongs(): void {
    this.navigation.homeTab.set('songs');
    this.navigation.homeQuery.set('');
  }
}
