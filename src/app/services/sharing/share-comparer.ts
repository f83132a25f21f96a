import { inject, Injectable } from '@angular/core';
import pLimit from 'p-limit';
import type { Mark } from '../../models/ink/mark';
import type { Library } from '../../models/library/library';
import { inkOf } from '../../models/library/sheet';
import { sheetsOf, type Song } from '../../models/library/song';
import { FILES_FOLDER } from '../../models/library/stored-paths';
import type { Evidence } from '../../models/sharing/corrections/sides';
import type { SongVersion } from '../../models/sharing/corrections/version';
import { excerptId, excerptsOf } from '../../models/sharing/excerpt';
import { matchSongs, namesakesOf, relativesOf } from '../../models/sharing/same-music';
import type { SharedGig } from '../../models/sharing/shared-gig';
import { Digests } from '../library/digests';
import { InkStore } from '../library/ink-store';
import type { ListedFile } from '../storage/disk';
import { DataFiles } from '../storage/file-store';
import { digestOf } from '../storage/sha256';
import { orElse } from '../tasks/best-effort';
import type { Job } from '../tasks/job';
import { ExcerptFiles } from './excerpts/excerpt-files';
import type { ShareFiles } from './share-files';
import { SongContents } from './song-contents';

const SONGS_AT_ONCE = 5;

export interface OpenShare {
  readonly share: SharedGig;
  readonly files: ShareFiles;
}

/** Reads what the library has of a share, and only what could be the same. */
@Injectable({ providedIn: 'root' })
export class ShareComparer {
  private readonly files = inject(DataFiles);
  private readonly digests = inject(Digests);
  private readonly excerpts = inject(ExcerptFiles);
  private readonly contents = inject(SongContents);
  private readonly inks = inject(InkStore);
  /** A library's files are stored before it is, so one listing serves all the waiting shares. */
  private readonly listings = new WeakMap<Library, ListedFile[]>();

  /** A preview needs the charts and marks of only the shared songs that the library holds. */
  async evidence(
    library: Library,
    open: OpenShare,
    songs: 'held' | 'all',
    job: Job,
  ): Promise<Evidence> {
    const { share } = open;
    const hashes = await this.hashes(library, share, job.signal);
    const matches = matchSongs(library, share, hashes);
    const evidence = {
      hashes,
      texts: new Map<string, string>(),
      versions: new Map<string, SongVersion>(),
      marks: new Map<string, readonly Mark[]>(),
      sentTexts: new Map<string, string>(),
      sentMarks: new Map<string, readonly Mark[]>(),
    };
    const readOwn = async (song: Song) => {
      const { text, version, hashes: more } = await this.contents.of(song);
      for (const [name, hash] of more) hashes.set(name, hash);
      if (song.chart && text !== undefined) evidence.texts.set(song.chart.file, text);
      if (song.origin?.version && version) evidence.versions.set(song.origin.version, version);
      for (const name of sheetsOf(song).map(inkOf))
        evidence.marks.set(name, await this.inks.marks(name));
      return text;
    };
    const files = new Map(share.manifest.files.map((file) => [file.name, file]));
    const ink = new Map(share.manifest.ink.map((digest) => [digest.sheet, digest]));
    const wanted = share.manifest.songs.filter(({ id }) => songs === 'all' || matches.has(id));
    let done = 0;
    await pLimit(SONGS_AT_ONCE).map(wanted, async (sent) => {
      job.signal.throwIfAborted();
      const own = matches.get(sent.id)?.song;
      const ownText = own && (await readOwn(own));
      const file = files.get(sent.chart?.file ?? '');
      if (sent.chart && file) {
        const held = hashes.get(own?.chart?.file ?? '') === file.sha256 ? ownText : undefined;
        evidence.sentTexts.set(sent.chart.id, held ?? (await open.files.text(file, job.signal)));
      }
      for (const digest of sheetsOf(sent).flatMap(({ id }) => ink.get(id) ?? [])) {
        evidence.sentMarks.set(digest.sheet, await open.files.marks(digest, job.signal));
      }
      job.progress(++done, wanted.length);
    });
    return evidence;
  }

  private async hashes(library: Library, share: SharedGig, signal: AbortSignal) {
    const hashes = new Map<string, string>();
    const relatives = relativesOf(library, share);
    const strangers = share.manifest.songs.filter(({ id }) => !relatives.has(id));
    if (strangers.length === 0) return hashes;
    const names = new Set(strangers.flatMap(sheetsOf).map(({ file }) => file));
    const sizes = new Set(
      share.manifest.files.filter(({ name }) => names.has(name)).map(({ size }) => size),
    );
    const listing = this.listings.get(library) ?? (await this.files.list(FILES_FOLDER));
    this.listings.set(library, listing);
    for (const { name, size } of listing) {
      signal.throwIfAborted();
      const digest = sizes.has(size) ? await this.digests.of(name) : null;
      if (digest) hashes.set(name, digest.sha256);
    }
    for (const excerpt of namesakesOf(library.songs, strangers).flatMap(excerptsOf)) {
      signal.throwIfAborted();
      // Pages that cannot be read are not music that the recipient has.
      const file = await this.excerpts.of(excerpt).catch(orElse(null));
      if (file) hashes.set(excerptId(excerpt), (await digestOf(file)).sha256);
    }
    return hashes;
  }
}
