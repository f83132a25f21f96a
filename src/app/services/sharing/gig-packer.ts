import { inject, Injectable } from '@angular/core';
import type { ShareRequest } from '../../models/api/shares';
import type { Tonality } from '../../models/chordpro/chords/playing';
import { parseChart } from '../../models/chordpro/parse';
import type { Mark } from '../../models/ink/mark';
import type { Library } from '../../models/library/library';
import { isPdfPage } from '../../models/library/page';
import { inkOf } from '../../models/library/sheet';
import type { Song } from '../../models/library/song';
import { messageOf, Problem } from '../../models/problem';
import { type Source, sourceOf } from '../../models/sharing/corrections/source';
import { excerptId, excerptsOf, withExcerpts } from '../../models/sharing/excerpt';
import { isLeftOut, loneHalves } from '../../models/sharing/lone-halves';
import { gigToSend } from '../../models/sharing/outgoing';
import { gigJsonOf, summaryOf } from '../../models/sharing/shared-gig';
import { BundleWriter, type Selection, type WrittenBundle } from '../bundle/bundle-writer';
import { InkStore } from '../library/ink-store';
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
  private readonly inks = inject(InkStore);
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
      const excerpts = excerptsOf(song);
      for (const [done, excerpt] of excerpts.entries()) {
        job.signal.throwIfAborted();
        // A song with many lone halves must not pass for a stall.
        job.progress(index + done / excerpts.length, songs.length);
        const file = await this.excerpts.of(excerpt).catch((cause: unknown) => {
          const message = `“${song.title}” can't be sent. ${messageOf(cause)}`;
          throw new Problem('unreadable', message, { cause });
        });
        if (!file) continue;
        const name = `${(await digestOf(file)).sha256}.${isPdfPage(excerpt) ? 'pdf' : 'jpg'}`;
        attachments.set(name, file);
        names.set(excerptId(excerpt), name);
      }
    }
    return {
      library: { gigs, songs: songs.map((song) => withExcerpts(song, names)) },
      settings: null,
      ink: parcel.includeAnnotations,
      marks: parcel.includeAnnotations ? await this.marksOnHalves(songs) : undefined,
      attachments,
    };
  }

  /** The marks to send of each page that also has some on a half that is left out. */
  private async marksOnHalves(songs: readonly Song[]): Promise<Selection['marks']> {
    const sent = new Map<string, readonly Mark[]>();
    for (const song of songs) {
      const lone = loneHalves(song);
      for (const page of song.pages.filter(({ id }) => lone.has(id))) {
        const all = await this.inks.marks(inkOf(page));
        const marks = all.filter((mark) => !isLeftOut(mark, lone.get(page.id)));
        if (marks.length < all.length) sent.set(inkOf(page), marks);
      }
    }
    return sent;
  }
}
