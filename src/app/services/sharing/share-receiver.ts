import { inject, Injectable } from '@angular/core';
import pLimit from 'p-limit';
import { ShareReplySchema } from '../../models/api/shares';
import type { Digest } from '../../models/library/digest';
import type { Library } from '../../models/library/library';
import { sheetsOf } from '../../models/library/song';
import { Problem } from '../../models/problem';
import type { Evidence } from '../../models/sharing/corrections/sides';
import { receive, type Report, sameChanges } from '../../models/sharing/receive';
import { readSharedGig } from '../../models/sharing/shared-gig';
import { Api } from '../account/api';
import { BundleInstaller } from '../bundle/bundle-installer';
import { PdfTools } from '../pages/pdf/pdf-tools';
import { type Job, UNWATCHED } from '../tasks/job';
import { InboxList, isOver, sharePath } from './inbox-list';
import { partOf } from './job-parts';
import { type OpenShare, ShareComparer } from './share-comparer';
import { ShareFiles } from './share-files';

/** The part of an Accept's progress that stands for fetching charts and marks. */
const COMPARING = 0.3;
const CHANGED = 'Your library has changed since this was listed. Read the list again, then accept.';

export interface Choices {
  /** Whether the gig and its songs are merged into the copies that were received before. */
  readonly replace: boolean;
  /** The ids of the ticked offers. */
  readonly take: ReadonlySet<string>;
  /** What the recipient was shown. Replace does nothing else. */
  readonly shown: Report;
}

/** Brings a share from the server into the library. */
@Injectable({ providedIn: 'root' })
export class ShareReceiver {
  private readonly api = inject(Api);
  private readonly inbox = inject(InboxList);
  private readonly comparer = inject(ShareComparer);
  private readonly installer = inject(BundleInstaller);
  private readonly pdfs = inject(PdfTools);
  private readonly fetching = pLimit(2);
  private readonly comparing = pLimit(1);

  /** Fetches its setlist, and none of its files. */
  open(id: string, signal: AbortSignal): Promise<OpenShare> {
    return this.fetching(async () => {
      const share = await this.fetch(id, signal);
      return { share, files: new ShareFiles(share.manifest, this.api, this.pdfs) };
    });
  }

  /** What a preview needs. */
  compare(library: Library, open: OpenShare, signal: AbortSignal): Promise<Evidence> {
    return this.comparing(() => {
      signal.throwIfAborted();
      return this.comparer.evidence(library, open, 'held', { ...UNWATCHED, signal });
    });
  }

  /**
   * Installs it whole or not at all, and only then tells the server. It gives a message about what
   * came, or nothing if the share was there already.
   */
  async accept(open: OpenShare, choices: Choices, job: Job): Promise<string | undefined> {
    const { share, files } = open;
    // It may have expired, or been replaced or answered elsewhere, since it was shown.
    await this.fetch(share.shareId, job.signal);
    let receipt: string | undefined;
    let comparing = partOf(job, 0, COMPARING);
    // The installer runs this to learn which files to fetch, and again inside its commit.
    const rule = async (library: Library, incoming: Library) => {
      const evidence = await this.comparer.evidence(library, open, 'all', comparing);
      comparing = { ...UNWATCHED, signal: job.signal };
      const arrived = new Map(incoming.songs.flatMap(sheetsOf).map(({ id, file }) => [id, file]));
      const names = new Map(
        share.manifest.songs.flatMap(sheetsOf).map(({ id, file }) => [file, arrived.get(id)]),
      );
      const storedAs = (file: string) => names.get(file) ?? '';
      const world = { now: Date.now(), newId: () => crypto.randomUUID(), storedAs };
      const received = receive(library, { share, evidence, ...choices, ...world });
      receipt = received?.receipt;
      if (!received) return { library };
      if (choices.replace && !sameChanges(received.report, choices.shown)) {
        throw new Problem('conflict', CHANGED);
      }
      const attachments = new Map(
        Array.from(received.files, ([name, text]) => [name, new Blob([text])]),
      );
      return { library: received.library, attachments, marks: received.ink };
    };
    const read = (content: Digest, signal: AbortSignal) => files.music(content, signal);
    // The rule stores the marks itself, once it has merged them.
    const manifest = { ...share.manifest, ink: [] };
    await this.installer.add({ manifest, read }, rule, partOf(job, COMPARING, 1));
    void this.inbox.acknowledge(share.shareId);
    return receipt;
  }

  private async fetch(id: string, signal: AbortSignal) {
    try {
      return readSharedGig(
        await this.api.call('GET', sharePath(id), { signal, reply: ShareReplySchema }),
      );
    } catch (error) {
      if (isOver(error)) this.inbox.drop(id);
      throw error;
    }
  }
}
