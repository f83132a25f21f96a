import { inject, Injectable, signal } from '@angular/core';
import { type Song, UNTITLED } from '../../models/library/song';
import { messageOf, problemOf } from '../../models/problem';
import { LibraryStore } from '../library/library-store';
import { orElse } from '../tasks/best-effort';
import { type ChosenFile, checkSources } from './chosen-file';
import { KnownFiles } from './known-files';
import { type NewSong, SongReader } from './song-reader';

/** Something to tell the user about one file or song. */
export interface Remark {
  readonly name: string;
  readonly text: string;
}

export class ImportResult {
  /** A lone song, to finish in Song edit. */
  draft: NewSong | null = null;
  /** The songs that went straight into the library. */
  readonly saved: Song[] = [];
  /** Left out because the library has their music already, in the song `as`. */
  readonly known: (NewSong & { readonly as: Song })[] = [];
  readonly unreadable: Remark[] = [];
  readonly unsaved: Remark[] = [];
  readonly damaged: Remark[] = [];
}

/** Small files share one save, and large ones go alone. */
const BATCH = { songs: 100, bytes: 2 * 1024 * 1024 } as const;

function filesOf(songs: readonly NewSong[]): Map<string, Blob> {
  return new Map(songs.flatMap(({ files }) => [...files]));
}

function bytesOf(songs: readonly NewSong[]): number {
  return [...filesOf(songs).values()].reduce((sum, { size }) => sum + size, 0);
}

/** Photos become the pages of one song, and other files a song each. Several are saved at once. */
@Injectable({ providedIn: 'root' })
export class Importer {
  private readonly reader = inject(SongReader);
  private readonly store = inject(LibraryStore);
  private readonly knownFiles = inject(KnownFiles);

  readonly progress = signal<{ done: number; total: number } | null>(null);

  async import(kind: Song['kind'], files: readonly ChosenFile[]): Promise<ImportResult> {
    const result = new ImportResult();
    if (files.length === 0) return result;
    const songWith = this.knownFiles.finder();
    const read = this.read(kind, files, result);
    const batch: NewSong[] = [];
    let count = 0;
    for await (const found of kind === 'image' ? asOneSong(read) : read) {
      count++;
      // A file that has gone missing meanwhile is named when it is saved.
      const as = await songWith(found.files).catch(orElse(null));
      if (as) result.known.push({ ...found, as });
      else batch.push(found);
      if (!as && found.damage) result.damaged.push({ name: found.song.title, text: found.damage });
      const due = batch.length >= BATCH.songs || bytesOf(batch) >= BATCH.bytes;
      if (due && kind !== 'image' && files.length > 1)
        await this.saveBatch(batch.splice(0), result);
    }
    if (count === 1 && (kind === 'image' || files.length === 1)) result.draft = batch[0] ?? null;
    else await this.saveBatch(batch, result);
    this.progress.set(null);
    return result;
  }

  /** Reads photos as further pages of a song, whether or not the library has them. */
  async pages(files: readonly ChosenFile[]): Promise<ImportResult> {
    const result = new ImportResult();
    for await (const song of asOneSong(this.read('image', files, result))) result.draft = song;
    this.progress.set(null);
    return result;
  }

  /** Saves songs that have been read, without a visit to Song edit. */
  async save(songs: readonly NewSong[]): Promise<ImportResult> {
    const result = new ImportResult();
    this.progress.set({ done: 0, total: songs.length });
    await this.saveBatch(songs, result);
    this.progress.set(null);
    return result;
  }

  private async *read(kind: Song['kind'], files: readonly ChosenFile[], result: ImportResult) {
    for (const [done, file] of files.entries()) {
      this.progress.set({ done, total: files.length });
      yield* await this.reader.read(kind, file).catch((error: unknown) => {
        result.unreadable.push({ name: file.name || `Photo ${done + 1}`, text: messageOf(error) });
        return [];
      });
    }
  }

  /** A batch that fails is tried in halves, so a full device refuses only what will not fit. */
  private async saveBatch(batch: readonly NewSong[], result: ImportResult): Promise<void> {
    const songs = batch.map(({ song }) => ({ ...song, title: song.title || UNTITLED }));
    const [first] = songs;
    if (!first) return;
    const files = filesOf(batch);
    const problem = await problemOf(this.store.addSongs(songs, files));
    if (!problem) {
      for (const song of songs) result.saved.push(song);
    } else if (songs.length === 1) {
      const { message } = (await problemOf(checkSources(files))) ?? problem;
      result.unsaved.push({ name: first.title, text: message });
    } else {
      await this.saveBatch(batch.slice(0, batch.length >> 1), result);
      await this.saveBatch(batch.slice(batch.length >> 1), result);
    }
  }
}

async function* asOneSong(photos: AsyncIterable<NewSong>): AsyncIterable<NewSong> {
  const all: NewSong[] = [];
  for await (const photo of photos) all.push(photo);
  const pages = all.flatMap(({ song }) => song.pages);
  if (all[0]) yield { song: { ...all[0].song, pages }, files: filesOf(all) };
}
