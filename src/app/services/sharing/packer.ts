import { inject, Injectable } from '@angular/core';
import type { Library } from '../../models/library/library';
import { messageOf, Problem } from '../../models/problem';
import { cutId, cutsOf, withExcerpts } from '../../models/sharing/cut';
import { gigToSend } from '../../models/sharing/shared-gig';
import { BundleWriter, type Selection, type WrittenBundle } from '../bundle/bundle-writer';
import { until } from '../tasks/until';
import { digestOf } from '../storage/sha256';
import { Excerpts } from './excerpts';

/** What to send. */
export interface Parcel {
  readonly gigId: string;
  readonly includeAnnotations: boolean;
}

/** Makes the bundle of one gig, with only the pages that its songs use. */
@Injectable({ providedIn: 'root' })
export class Packer {
  private readonly writer = inject(BundleWriter);
  private readonly excerpts = inject(Excerpts);

  pack<T>(
    parcel: Parcel,
    signal: AbortSignal,
    use: (bundle: WrittenBundle) => Promise<T>,
  ): Promise<T> {
    return this.writer.write((library) => this.select(library, parcel, signal), use, signal);
  }

  private async select(library: Library, parcel: Parcel, signal: AbortSignal): Promise<Selection> {
    const { gigs, songs } = gigToSend(library, parcel.gigId);
    const attachments = new Map<string, Blob>();
    const names = new Map<string, string>();
    for (const song of songs) {
      for (const cut of cutsOf(song)) {
        signal.throwIfAborted();
        const cutting = this.excerpts.of(cut).catch((cause: unknown) => {
          const message = `“${song.title}” can't be sent. ${messageOf(cause)}`;
          throw new Problem('unreadable', message, { cause });
        });
        const excerpt = await until(signal, cutting);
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
