import { inject, Injectable } from '@angular/core';
import pLimit from 'p-limit';
import { ShareReplySchema } from '../../models/api/shares';
import { describeContent, type Manifest, readInk } from '../../models/bundle/manifest';
import type { InstallRule } from '../../models/bundle/install-rule';
import { decodeChart } from '../../models/chordpro/chart-file';
import { checkPixels, unreadable } from '../../models/import/import-rules';
import type { Digest } from '../../models/library/digest';
import { sheetsOf, type Song } from '../../models/library/song';
import { asProblem, Problem } from '../../models/problem';
import { type Choices, type Receipt, receive } from '../../models/sharing/receive';
import type { Hashes } from '../../models/sharing/same-music';
import { readSharedGig, type SharedGig } from '../../models/sharing/shared-gig';
import { Api } from '../account/api';
import { isRefusal } from '../account/refusal';
import { BundleInstaller } from '../bundle/bundle-installer';
import { measure } from '../import/song-reader';
import { PdfTools } from '../pages/pdf/pdf-tools';
import type { Job } from '../tasks/job';
import { InboxList, sharePath } from './inbox-list';
import { OwnMusic } from './own-music';

/** A refusal can be longer than the file that was asked for. */
const REFUSAL_BYTES = 64 * 1024;

/** A share, and what the library has of it. */
export interface OpenShare {
  readonly share: SharedGig;
  readonly hashes: Hashes;
  /** The songs that it has, whose markings are worth offering. */
  readonly offers: ReadonlySet<string>;
}

/** Brings a share from the server into the library. */
@Injectable({ providedIn: 'root' })
export class Receiver {
  private readonly api = inject(Api);
  private readonly inbox = inject(InboxList);
  private readonly ownMusic = inject(OwnMusic);
  private readonly installer = inject(BundleInstaller);
  private readonly pdfs = inject(PdfTools);
  private readonly inTurn = pLimit(2);
  /** A check can hold a whole decoded photo. */
  private readonly checking = pLimit(2);

  /** Fetches its setlist, and none of its files. */
  fetch(id: string, signal: AbortSignal): Promise<SharedGig> {
    return this.inTurn(async () =>
      readSharedGig(await this.api.call('GET', sharePath(id), { signal, reply: ShareReplySchema })),
    );
  }

  async compare(share: SharedGig, signal: AbortSignal): Promise<OpenShare> {
    const hashes = await this.ownMusic.hashes(share);
    const offers = await this.ownMusic.lackingMarkings(share, hashes, async (ink) =>
      readInk(ink, await (await this.fetchFile(share.manifest, ink, signal)).text()),
    );
    return { share, hashes, offers };
  }

  /** Installs it whole or not at all, and only then tells the server. Null if it was there already. */
  async accept(share: SharedGig, choices: Choices, job: Job): Promise<Receipt | null> {
    // It may have run out or been answered elsewhere since it was shown.
    await this.fetch(share.shareId, job.signal);
    const hashes = await this.ownMusic.hashes(share);
    let receipt: Receipt | null = null;
    const merge: InstallRule = (library, { songs }) => {
      const world = { now: Date.now(), newId: () => crypto.randomUUID() };
      const received = receive(library, songs, { share, hashes, choices }, world);
      ({ receipt } = received);
      return received;
    };
    const { manifest } = share;
    const read = (content: Digest, signal: AbortSignal) => this.download(manifest, content, signal);
    await this.installer.add({ manifest, read }, merge, job);
    void this.inbox.acknowledge(share.shareId);
    return receipt;
  }

  /** A file's size is the sender's word, so the download stops once it has proved false. */
  private async fetchFile(manifest: Manifest, { sha256, size }: Digest, signal: AbortSignal) {
    const excess = new AbortController();
    const flaw = (what: string, cause?: unknown) =>
      new Problem('unreadable', `${describeContent(manifest, sha256)} is ${what}.`, { cause });
    const data = await this.api
      .download(sha256, {
        signal: AbortSignal.any([signal, excess.signal]),
        onProgress: (bytes) => bytes > size + REFUSAL_BYTES && excess.abort(),
      })
      .catch((error: unknown) => {
        if (isRefusal(error, 'not_found')) throw flaw('missing', error);
        if (!excess.signal.aborted) throw error;
      });
    if (data?.size !== size) throw flaw('damaged or was altered');
    return data;
  }

  private async download(manifest: Manifest, content: Digest, signal: AbortSignal) {
    const data = await this.fetchFile(manifest, content, signal);
    const { sha256 } = content;
    const names = new Set(manifest.files.filter((f) => f.sha256 === sha256).map((f) => f.name));
    for (const song of manifest.songs) {
      if (!sheetsOf(song).some(({ file }) => names.has(file))) continue;
      await this.checking(() => this.checkMusic(song, names, data)).catch((cause: unknown) => {
        const { message } = asProblem(cause, 'unreadable', 'Its file is damaged.');
        throw new Problem('unreadable', `“${song.title}” can't be read. ${message}`, { cause });
      });
    }
    return data;
  }

  /** The installer checks that a file is the one that was sent. This checks that it is music. */
  private async checkMusic(song: Song, names: ReadonlySet<string>, data: Blob): Promise<void> {
    if (song.kind === 'chordpro') decodeChart(await data.arrayBuffer());
    else if (song.kind === 'image') checkPixels(await measure(data));
    else {
      const pageCount = await this.pdfs.pageCount(data);
      if (song.pages.some(({ file, number }) => names.has(file) && number > pageCount)) {
        throw unreadable('It lists pages that its file does not have.');
      }
    }
  }
}
