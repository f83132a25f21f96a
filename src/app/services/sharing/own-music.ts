import { inject, Injectable } from '@angular/core';
import type { InkDigest } from '../../models/bundle/manifest';
import type { Ink, Mark } from '../../models/ink/mark';
import { FILES_FOLDER } from '../../models/library/stored-paths';
import { cutId, cutsOf } from '../../models/sharing/cut';
import { type Hashes, matchSongs, namesakesOf } from '../../models/sharing/same-music';
import type { SharedGig } from '../../models/sharing/shared-gig';
import { Digests } from '../library/digests';
import { InkStore } from '../library/ink-store';
import { LibraryStore } from '../library/library-store';
import { DataFiles } from '../storage/file-store';
import { digestOf } from '../storage/sha256';
import { orElse } from '../tasks/best-effort';
import { Excerpts } from './excerpts';
import { inkOf } from '../../models/library/sheet';
import { sheetsOf } from '../../models/library/song';

/** Finds what the library has of a share, reading only what could be the same. */
@Injectable({ providedIn: 'root' })
export class OwnMusic {
  private readonly library = inject(LibraryStore);
  private readonly files = inject(DataFiles);
  private readonly digests = inject(Digests);
  private readonly excerpts = inject(Excerpts);
  private readonly inks = inject(InkStore);

  async hashes(share: SharedGig): Promise<Hashes> {
    const hashes = new Map<string, string>();
    const sizes = new Set(share.manifest.files.map(({ size }) => size));
    for (const { name, size } of await this.files.list(FILES_FOLDER)) {
      const digest = sizes.has(size) ? await this.digests.of(name) : null;
      if (digest) hashes.set(name, digest.sha256);
    }
    for (const cut of namesakesOf(this.library.songs(), share).flatMap(cutsOf)) {
      // Pages that cannot be read are not music that the recipient has.
      const excerpt = await this.excerpts.of(cut).catch(orElse(null));
      if (excerpt) hashes.set(cutId(cut), (await digestOf(excerpt)).sha256);
    }
    return hashes;
  }

  /**
   * The ids of the shared songs that the library has, and that come with marks which it lacks.
   * `read` fetches one sheet's ink.
   */
  async lackingMarkings(
    share: SharedGig,
    hashes: Hashes,
    read: (ink: InkDigest) => Promise<Ink>,
  ): Promise<Set<string>> {
    const sentInk = new Map(share.manifest.ink.map((ink) => [ink.sheet, ink]));
    const lacking = new Set<string>();
    for (const [songId, { song, sheets }] of matchSongs(this.library.songs(), share, hashes)) {
      for (const own of sheetsOf(song)) {
        for (const ink of (sheets.get(own.id) ?? []).flatMap((id) => sentInk.get(id) ?? [])) {
          if (lacking.has(songId)) break;
          const held = new Set((await this.inks.marks(inkOf(own))).map(({ id }) => id));
          const isNew = ({ id }: Mark) => !held.has(id);
          if (held.size === 0 || (await read(ink)).marks.some(isNew)) lacking.add(songId);
        }
      }
    }
    return lacking;
  }
}
