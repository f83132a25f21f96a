import { inject, Injectable } from '@angular/core';
import { hasMusicOf } from '../../models/import/same-song';
import { sheetsOf, type Song } from '../../models/library/song';
import { FILES_FOLDER } from '../../models/library/stored-paths';
import { Digests } from '../library/digests';
import { LibraryStore } from '../library/library-store';
import { DataFiles } from '../storage/file-store';
import { orElse } from '../tasks/best-effort';

/** A new file. It is hashed only if the library has one of the same size. */
export interface Content {
  readonly size: number;
  sha256(): Promise<string>;
}

export interface Recognised {
  /** The library's song with the same music. */
  readonly as?: Song;
  /** The stored file with the content of the song's first one, which other songs may use. */
  readonly stored?: string;
}

/** With `titled`, the title must agree too, as for two tunes on one page. */
export type Finder = (
  song: Song,
  files: ReadonlyMap<string, Content>,
  titled?: boolean,
) => Promise<Recognised>;

/** Recognises music that the library has already, by its content. */
@Injectable({ providedIn: 'root' })
export class KnownFiles {
  private readonly store = inject(LibraryStore);
  private readonly digests = inject(Digests);
  private readonly files = inject(DataFiles);

  /** Looks at the library and the storage once, for a whole import. */
  finder(): Finder {
    const users = Map.groupBy(
      this.store.songs().flatMap((song) => {
        const files = new Set(sheetsOf(song).map(({ file }) => file));
        return [...files].map((file) => ({ file, song }));
      }),
      ({ file }) => file,
    );
    // Not recognising a file costs only a second copy. If the storage is failing, the save says so.
    const bySize = this.files
      .list(FILES_FOLDER)
      .catch(orElse([]))
      .then((all) => Map.groupBy(all, ({ name, size }) => users.has(name) && size));
    const byHash = new Map<number, Promise<Map<string | undefined, { name: string }[]>>>();

    const hashed = async (files: readonly { name: string }[]) => {
      const of = ({ name }: { name: string }) => this.digests.of(name).catch(orElse(null));
      const digests = await Promise.all(files.map(of));
      return Map.groupBy(files, (_, index) => digests[index]?.sha256);
    };
    const copiesOf = async (content: Content) => {
      const alike = (await bySize).get(content.size);
      if (!alike) return [];
      const hashes = byHash.get(content.size) ?? hashed(alike);
      byHash.set(content.size, hashes);
      return (await hashes).get(await content.sha256())?.map(({ name }) => name) ?? [];
    };
    return async (song, files, titled) => {
      const copies = new Map<string, string[]>();
      for (const [name, content] of files) copies.set(name, await copiesOf(content));
      const [first = []] = copies.values();
      const as = first
        .flatMap((name) => users.get(name) ?? [])
        .filter((user) => !titled || user.song.title === song.title)
        .find((user) => hasMusicOf(user.song, song, (file) => copies.get(file) ?? []))?.song;
      return { as, stored: first[0] };
    };
  }
}
