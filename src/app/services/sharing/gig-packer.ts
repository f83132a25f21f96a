import { inject, Injectable } from '@angular/core';
import type { ShareRequest } from '../../models/api/shares';
import type { Tonality } from '../../models/chordpro/chords/playing';
import { parseChart } from '../../models/chordpro/parse';
import type { Library } from '../../models/library/library';
import { messageOf, Problem } from '../../models/problem';
import { type Source, sourceOf } from '../../models/sharing/corrections/source';
import { excerptId, excerptsOf, withExcerpts } from '../../models/sharing/excerpt';
import { gigToSend } from '../../models/sharing/outgoing';
import { gigJsonOf, summaryOf } from '../../models/sharing/shared-gig';
import { BundleWriter, type Selection, type WrittenBundle } from '../bundle/bundle-writer';
import { LibraryStore } from '../library/library-store';
import { type Job, UNWATCHED } from '../tasks/job';
import { digestOf } from '../storage/sha256';
import { ExcerptFiles } from './excerpts/excerpt-files';
import { unlessStalled } from './job-parts';
import { SongContents } from './song-contents';

/** What to send. */
export interface Parcel {
  readonly gigId: string;
  readonly includeAnnotations: boolean;
}

/** Makes the bundle of one gig, with only the pages that its songs play. */
@Injectable({ providedIn: 'root' })
export class GigPacker {
  private readonly writer = inject(BundleWriter);
  private readonly excerpts = inject(ExcerptFiles);
  private readonly library = inject(LibraryStore);
  private readonly contents = inject(SongContents);

  pack<T>(parcel: Parcel, job: Job, use: (bundle: WrittenBundle) => Promise<T>): Promise<T> {
    return this.writer.write((library) => this.select(library, parcel, job), use, job.signal);
  }

  /** The bundle's manifest, and what the server and the Inbox need beside it. */
  async gigJsonOf(bundle: WrittenBundle): Promise<ShareRequest['gigJson']> {
    const { manifest } = bundle;
    const tonalities = new Map<string, Tonality>();
    for (const file of manifest.files.filter(({ name }) => name.endsWith('.txt'))) {
      tonalities.set(file.name, parseChart(await (await bundle.read(file)).text()).tonality);
    }
    const sources = new Map<string, Source>();
    for (const { id, title } of manifest.songs) {
      const song = this.library.songsById().get(id);
      if (!song?.origin) continue;
      const { text = '', hashes, version } = await this.contents.of(song);
      sources.set(id, sourceOf({ ...song, title }, song.origin.songId, { text, hashes, version }));
    }
    return gigJsonOf(manifest, tonalities, sources);
  }

  /** What sending the gig with its markings would send. */
  summary(gigId: string, signal: AbortSignal) {
    return unlessStalled({ ...UNWATCHED, signal }, (job) =>
      this.pack({ gigId, includeAnnotations: true }, job, ({ manifest, incomplete }) =>
        Promise.resolve({ ...summaryOf(manifest), incomplete: incomplete.map((s) => s.title) }),
      ),
    );
  }

  private async select(library: Library, parcel: Parcel, job: Job): Promise<Selection> {
    const { gigs, songs } = gigToSend(library, parcel.gigId);
    const attachments = new Map<string, Blob>();
    const names = new Map<string, string>();
    for (const [index, song] of songs.entries()) {
      job.progress(index, songs.length);
      for (const excerpt of excerptsOf(song)) {
        job.signal.throwIfAborted();
        const file = await this.excerpts.of(excerpt).catch((cause: unknown) => {
          const message = `“${song.title}” can't be sent. ${messageOf(cause)}`;
          throw new Problem('unreadable', message, { cause });
        });
        if (!file) continue;
        const name = `${(await digestOf(file)).sha256}.pdf`;
        attachments.set(name, file);
        names.set(excerptId(excerpt), name);
      }
    }
    return {
      library: { gigs, songs: songs.map((song) => withExcerpts(song, names)) },
      settings: null,
      ink: parcel.includeAnnotations,
      attachments,
    };
  }
}
