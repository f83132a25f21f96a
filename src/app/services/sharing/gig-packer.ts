import { inject, Injectable } from '@angular/core';
import type { Library } from '../../models/library/library';
import { messageOf, Problem } from '../../models/problem';
import { cutId, cutsOf, withExcerpts } from '../../models/sharing/cut';
import { gigToSend, summaryOf } from '../../models/sharing/shared-gig';
import { BundleWriter, type Selection, type WrittenBundle } from '../bundle/bundle-writer';
import { type Job, UNWATCHED } from '../tasks/job';
import { digestOf } from '../storage/sha256';
import { Excerpts } from './excerpts';
import { unlessStalled } from './unless-stalled';

/** What to send. */
export interface Parcel {
  readonly gigId: string;
  readonly includeAnnotations: boolean;
}

/** Makes the bundle of one gig, with only the pages that its songs use. */
@Injectable({ providedIn: 'root' })
export class GigPacker {
  private readonly writer = inject(BundleWriter);
  private readonly excerpts = inject(Excerpts);

  pack<T>(parcel: Parcel, job: Job, use: (bundle: WrittenBundle) => Promise<T>): Promise<T> {
    return this.writer.write((library) => this.select(library, parcel, job), use, job.signal);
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
      for (const cut of cutsOf(song)) {
        job.signal.throwIfAborted();
        const excerpt = await this.excerpts.of(cut).catch((cause: unknown) => {
          const message = `“${song.title}” can't be sent. ${messageOf(cause)}`;
          throw new Problem('unreadable', message, { cause });
        });
        if (!excerpt) continue;
        const name = `${(await digestOf(excerpt)).sha256}.pdf`;
        attachments.set(name, excerpt);
        names.set(cutId(cut), name);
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
