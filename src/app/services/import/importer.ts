import { inject, Injectable, signal } from '@angular/core';
import type { Remark } from '../../models/import/remark';
import type { Song } from '../../models/library/song';
import { messageOf } from '../../models/problem';
import { digestOf } from '../storage/sha256';
import { orElse } from '../tasks/best-effort';
import { type Job, WatchedJob } from '../tasks/job';
import { readAhead } from '../tasks/read-ahead';
import { type ChosenFile, nameAmong } from './chosen-file';
import { type Content, KnownFiles, type Recognised } from './known-files';
import { type NewSong, SongReader } from './song-reader';
import { attachmentsOf, SongSaver } from './song-saver';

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

/** Reading a small file is mostly waiting, so charts are read this many at a time. */
const CHARTS_AHEAD = 32;

/** Photos become the pages of one song, and other files a song each. Several are saved at once. */
@Injectable({ providedIn: 'root' })
export class Importer {
  private readonly reader = inject(SongReader);
  private readonly saver = inject(SongSaver);
  private readonly knownFiles = inject(KnownFiles);

  /** The import that is under way. Cancelling it keeps only the files that were read before. */
  readonly progress = signal<WatchedJob | null>(null);

  import(kind: Song['kind'], files: readonly ChosenFile[]): Promise<ImportResult> {
    return this.watched(async (result, job) => {
      if (files.length === 0) return;
      const read = this.read(kind, files, result, job);
      if (kind !== 'image' && files.length > 1) {
        return this.saver.saveAll(this.onlyNew(read, result), result);
      }
      const songs = await gathered(this.onlyNew(kind === 'image' ? asOneSong(read) : read, result));
      if (songs.length + result.known.length === 1) result.draft = songs[0] ?? null;
      else await this.saver.saveAll(songs, result);
    });
  }

  /** Reads photos as further pages of a song, whether or not the library has them. */
  pages(files: readonly ChosenFile[]): Promise<ImportResult> {
    return this.watched(async (result, job) => {
      for await (const song of asOneSong(this.read('image', files, result, job))) {
        result.draft = song;
      }
    });
  }

  /** Saves songs that have been read, without a visit to Song edit. */
  save(songs: readonly NewSong[]): Promise<ImportResult> {
    return this.watched((result) => this.saver.saveAll(songs, result));
  }

  private async watched(work: (result: ImportResult, job: Job) => Promise<void>) {
    const [result, job] = [new ImportResult(), new WatchedJob()];
    this.progress.set(job);
    await work(result, job).finally(() => this.progress.set(null));
    return result;
  }

  private async *read(
    kind: Song['kind'],
    files: readonly ChosenFile[],
    result: ImportResult,
    job: Job,
  ): AsyncGenerator<NewSong> {
    // A lone PDF is spared the time that its hash takes.
    const several = kind !== 'image' && files.length > 1;
    const queue = files.map((file, index) => ({ file, index, size: file.size ?? 0 }));
    const read = async ({ file }: { file: ChosenFile }) => {
      if (job.signal.aborted) return file.release().then(() => []);
      const reading = kind === 'image' ? this.reader.scan(file) : this.reader.read(kind, file);
      const songs = await reading.catch(messageOf);
      if (job.signal.aborted) return [];
      return typeof songs === 'string' || !several ? songs : Promise.all(songs.map(hashed));
    };
    const ahead = kind === 'chordpro' ? CHARTS_AHEAD : 1;
    for await (const [{ index }, songs] of readAhead(queue, ahead, read)) {
      job.progress(index + 1, files.length);
      if (typeof songs !== 'string') yield* songs;
      else result.unreadable.push({ name: nameAmong(files, index), text: songs });
    }
  }

  /** Leaves out what the library has, and what has come earlier among several files. */
  private async *onlyNew(songs: AsyncIterable<NewSong>, result: ImportResult) {
    const find = this.knownFiles.finder();
    const earlier = new Map<string | undefined, Song>();
    for await (const found of songs) {
      const { hash } = found;
      const contents = new Map(
        [...found.files].map(([name, data]) => [name, contentOf(data, hash)]),
      );
      const held = await find(found.song, contents).catch(orElse<Recognised>({}));
      const as = held.as ?? earlier.get(hash);
      if (as) {
        result.known.push({ ...found, as });
        continue;
      }
      if (hash) earlier.set(hash, found.song);
      if (found.damage) result.damaged.push({ name: found.song.title, text: found.damage });
      yield found.song.kind === 'pdf' && held.stored ? onStoredFile(found, held.stored) : found;
    }
  }
}

function contentOf(data: Blob, hash?: string): Content {
  return { size: data.size, sha256: async () => hash ?? (await digestOf(data)).sha256 };
}

/** A file that has gone missing meanwhile gets no hash, and is named when it is saved. */
async function hashed({ bytes, ...found }: NewSong): Promise<NewSong> {
  const [data] = found.files.values();
  const digest = data && (await digestOf(bytes ?? data).catch(orElse(undefined)));
  return { ...found, hash: digest?.sha256 };
}

/** A book that was deleted comes back on the file that its tunes have kept. */
function onStoredFile({ song, files }: NewSong, file: string): NewSong {
  return {
    song: { ...song, pages: song.pages.map((page) => ({ ...page, file })) },
    files: new Map([...files.values()].map((data) => [file, data])),
  };
}

async function gathered(songs: AsyncIterable<NewSong>): Promise<NewSong[]> {
  const all: NewSong[] = [];
  for await (const song of songs) all.push(song);
  return all;
}

async function* asOneSong(photos: AsyncIterable<NewSong>): AsyncIterable<NewSong> {
  const all = await gathered(photos);
  const pages = all.flatMap(({ song }) => song.pages);
  if (all[0]) yield { song: { ...all[0].song, pages }, files: attachmentsOf(all) };
}
