import { inject, Injectable } from '@angular/core';
import { type Added, without } from '../../models/import/added';
import type { Remark } from '../../models/import/remark';
import { type Song, UNTITLED } from '../../models/library/song';
import { problemOf } from '../../models/problem';
import { LibraryStore } from '../library/library-store';
import { checkSources } from './chosen-file';
import type { NewSong } from './song-reader';

/** What has become of the songs so far. */
export interface Saves {
  readonly saved: Song[];
  readonly unsaved: Remark[];
}

/** Each save rewrites the library, so many songs share one. This much waits in memory for it. */
const BATCH = { songs: 1000, bytes: 24 * 1024 * 1024 } as const;

export function attachmentsOf(songs: readonly NewSong[]): Map<string, Blob> {
  return new Map(songs.flatMap(({ files }) => [...files]));
}

function hashesOf(songs: readonly NewSong[]): Map<string, string | undefined> {
  return new Map(songs.flatMap(({ files, hash }) => [...files.keys()].map((name) => [name, hash])));
}

/** Saves many new songs. One that cannot be saved is named, and never stops the rest. */
@Injectable({ providedIn: 'root' })
export class SongSaver {
  private readonly store = inject(LibraryStore);

  /** Saves each batch while the next is gathered. However it ends, no save is still under way. */
  async saveAll(songs: AsyncIterable<NewSong> | Iterable<NewSong>, saves: Saves): Promise<void> {
    const counted = new Set<string>();
    let [batch, bytes]: [NewSong[], number] = [[], 0];
    let saving = Promise.resolve();
    try {
      for await (const song of songs) {
        batch.push(song);
        for (const [name, { size }] of song.files) {
          if (!counted.has(name)) bytes += size;
          counted.add(name);
        }
        if (batch.length < BATCH.songs && bytes < BATCH.bytes) continue;
        await saving;
        [saving, batch, bytes] = [this.save(batch, saves), [], 0];
      }
    } finally {
      await saving;
    }
    await this.save(batch, saves);
  }

  async takeBack(added: Added): Promise<void> {
    if (added.songs.length + added.gigs.length === 0) return;
    await this.store.change('deletion', (library) => ({ library: without(library, added) }));
  }

  /** A batch that fails is tried in halves, so a full device refuses only what will not fit. */
  private async save(batch: readonly NewSong[], saves: Saves): Promise<void> {
    const songs = batch.map(({ song }) => ({ ...song, title: song.title || UNTITLED }));
    const [first] = songs;
    if (!first) return;
    const files = attachmentsOf(batch);
    const problem = await problemOf(this.store.addSongs(songs, files, new Map(), hashesOf(batch)));
    if (!problem) {
      saves.saved.push(...songs);
    } else if (songs.length === 1) {
      const { message } = (await problemOf(checkSources(files))) ?? problem;
      saves.unsaved.push({ name: first.title, text: message });
    } else {
      await this.save(batch.slice(0, batch.length >> 1), saves);
      await this.save(batch.slice(batch.length >> 1), saves);
    }
  }
}
