import { inject, Injectable } from '@angular/core';
import { checkChartSize, unreadable } from '../../models/import/import-rules';
import { type Song, withFiles } from '../../models/library/song';
import { baseName } from '../../models/other-apps/file-names';
import { type NewSong, SongReader } from '../import/song-reader';
import { digestOf } from '../storage/sha256';
import type { MusicFile, Source } from './contents';

/** One file that an import may store. Several songs may use it. */
export interface Music {
  readonly name: string;
  readonly size: number;
  readonly sha256: string;
  /** Whether `data` is sure to give the very bytes that were hashed. */
  readonly exact: boolean;
  data(): Promise<Blob>;
}

/** A song as its music alone gives it. */
export interface Shelved {
  readonly song: Song;
  readonly music: Music;
}

/** This much of the PDFs and photos stays in memory until it is saved. The rest is read again. */
const KEPT_BYTES = 32 * 1024 * 1024;

/** The music of one import, with equal content under one name. */
@Injectable()
export class MusicShelf {
  private readonly reader = inject(SongReader);
  private readonly byHash = new Map<string, Music>();
  private room = KEPT_BYTES;

  /** With `thorough`, a PDF's first page is drawn. Otherwise the later check of all pages must do. */
  async read({ kind, source, data, bytes }: MusicFile, thorough: boolean): Promise<Shelved[]> {
    const { reader } = this;
    const release = () => Promise.resolve();
    const chosen = { name: baseName(source.name), size: source.size, bytes, read: data, release };
    const songs = await reader.read(kind, chosen, thorough);
    const again = readingAgain(reader, kind, source);
    // An entry's CRC is checked at each reading. A photo is encoded anew.
    const checked = kind === 'pdf' && !!source.unpack;
    return Promise.all(songs.map((song) => this.shelve(song, again, checked)));
  }

  /** A zero byte would make the stored chart unreadable. A song without words gets its title. */
  chart(title: string, text: string): Promise<Shelved> {
    const clean = text.replaceAll('\0', '');
    checkChartSize(clean.length);
    const song = this.reader.chart(title, clean.trim() ? clean : `{title: ${title}}\n`);
    return this.shelve(song);
  }

  private async shelve(
    { song, files, bytes }: NewSong,
    again?: () => Promise<Blob>,
    checked = false,
  ): Promise<Shelved> {
    const [[name, data] = []] = files;
    if (!name || !data) throw unreadable('It has no music.');
    if (song.chart) checkChartSize(data.size);
    const digest = await digestOf(bytes ?? data);
    const kept = !again || !!song.chart || (this.room -= data.size) >= 0;
    const music = this.byHash.get(digest.sha256) ?? {
      name,
      ...digest,
      exact: kept || checked,
      data: kept ? keeping(data) : again,
    };
    this.byHash.set(music.sha256, music);
    return { song: withFiles(song, () => music.name), music };
  }
}

// These two stand alone, so that what they give holds on to nothing else.

function keeping(data: Blob): () => Promise<Blob> {
  return () => Promise.resolve(data);
}

function readingAgain(reader: SongReader, kind: Song['kind'], file: Source) {
  return async () => (kind === 'image' ? reader.photo(await file.read()) : file.read());
}
