import { inject, Injectable } from '@angular/core';
import { sheetsOf, type Song } from '../../models/library/song';
import { FILES_FOLDER } from '../../models/library/stored-paths';
import { Digests } from '../library/digests';
import type { Attachments } from '../library/library-file';
import { LibraryStore } from '../library/library-store';
import { DataFiles } from '../storage/file-store';
import { digestOf } from '../storage/sha256';
import { orElse } from '../tasks/best-effort';

/** Recognises music that the library has already, by its content. */
@Injectable({ providedIn: 'root' })
export class KnownFiles {
  private readonly store = inject(LibraryStore);
  private readonly digests = inject(Digests);
  private readonly files = inject(DataFiles);

  /**
   * Looks at the storage once, for a whole import. The function that it gives names a song with the
   * first of some files, if the library has them all. Only files of equal size are ever hashed.
   */
  finder(): (files: Attachments) => Promise<Song | undefined> {
    // The oldest song wins: that is the book, and not a tune from it.
    const songs = this.store.songs().toReversed();
    const owners = new Map(songs.flatMap((song) => sheetsOf(song).map((s) => [s.file, song])));
    // Not recognising a file costs only a second copy. If the storage is failing, the save says so.
    const stored = this.files.list(FILES_FOLDER).catch(orElse([]));
    const bySize = new Map<number, Map<string | undefined, Song | undefined>>();

    const ofSize = async (bytes: number) => {
      const alike = (await stored).filter(({ name, size }) => size === bytes && owners.has(name));
      const owned = async ({ name }: { name: string }) =>
        [(await this.digests.of(name).catch(orElse(null)))?.sha256, owners.get(name)] as const;
      return new Map(await Promise.all(alike.map(owned)));
    };
    const ownerOf = async (data: Blob) => {
      const alike = bySize.get(data.size) ?? (await ofSize(data.size));
      bySize.set(data.size, alike);
      return alike.size > 0 ? alike.get((await digestOf(data)).sha256) : undefined;
    };
    return async (files) => {
      const found = await Promise.all([...files.values()].map(ownerOf));
      return found.every(Boolean) ? found[0] : undefined;
    };
  }
}
