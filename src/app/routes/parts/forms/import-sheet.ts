import { DestroyRef, inject, Injectable } from '@angular/core';
import { folderOpenSharp } from 'ionicons/icons';
import type { Song } from '../../../models/library/song';
import { Arrivals } from '../../../services/import/arrivals';
import type { ChosenFile } from '../../../services/import/chosen-file';
import { isZip } from '../../../services/import/chosen-ranges';
import { FileSources } from '../../../services/import/file-sources';
import { Importer } from '../../../services/import/importer';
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
  private readonly arrivals = inject(Arrivals);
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
    const other = async () =>
      this.arrivals.receive(await this.flow.picked(this.sources.anyFiles()));
    await this.show(
      (kind, picking) => void this.import(kind, picking),
      [
        { text: 'New ChordPro text', icon: 'write', handler: write },
        { text: 'Other files', icon: folderOpenSharp, handler: () => void other() },
      ],
      (_, picking) => void this.scan(picking),
    );
  }

  /** Saves what is chosen and stays on this screen. It gives those songs, also any held already. */
  async intoLibrary(): Promise<readonly Song[]> {
    let taken: Promise<Song[]> | undefined;
    await this.show((kind, picking) => (taken = this.saveAll(kind, picking)), []);
    return taken ?? [];
  }

  private show(take: Take, more: SheetButton[], takeShot = take): Promise<void> {
    const source = (
      text: string,
      icon: string,
      kind: Song['kind'],
      pick: () => Promise<ChosenFile[]>,
      taker = take,
    ) => ({ text, icon, handler: () => void taker(kind, pick()) });
    const buttons: SheetButton[] = [
      source('Photo library', 'photos', 'image', () => this.sources.photos()),
      source('Camera scan', 'camera', 'image', () => this.sources.camera(), takeShot),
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

  /** Song edit opens before the first shot is cleaned, so that the next can be taken meanwhile. */
  private async scan(picking: Promise<ChosenFile[]>): Promise<void> {
    const shots = await this.flow.picked(picking);
    if (shots.length === 0) return;
    if (!this.navigation.atHome()) return this.import('image', picking);
    this.navigation.showAllSongs();
    this.drafts.open({ song: this.reader.blank('image'), shots });
  }

  private async import(kind: Song['kind'], picking: Promise<ChosenFile[]>): Promise<void> {
    const files = await this.flow.picked(picking);
    // An export or a backup that was chosen under another source is still what it is.
    const [only, another] = files;
    if (kind !== 'image' && only && !another && (await isZip(only))) {
      return this.arrivals.receive(files);
    }
    const result = await this.importer.import(kind, files);
    await this.flow.report(result);
    const again = (await this.flow.wantsAgain(result)) ? result.known : [];
    const lone = result.draft ?? (again.length === 1 ? again[0] : null);
    if (lone) return this.edit(lone);
    if (again.length === 0) return;
    const more = await this.importer.save(again);
    await this.flow.reportFaults(more);
    await this.flow.offerUndo({ songs: [...result.saved, ...more.saved], gigs: [] });
  }

  /** If the user has gone on to another screen meanwhile, the song is saved and they stay there. */
  private async edit(lone: NewSong): Promise<void> {
    if (!this.navigation.atHome()) return this.flow.report(await this.importer.save([lone]));
    this.navigation.showAllSongs();
    this.drafts.open(lone);
  }
}
