import pLimit from 'p-limit';
import {
  describeContent,
  type InkDigest,
  type Manifest,
  readInk,
} from '../../models/bundle/manifest';
import { decodeChart } from '../../models/chordpro/chart-file';
import { checkPixels, unreadable } from '../../models/import/import-rules';
import type { Mark } from '../../models/ink/mark';
import type { Digest } from '../../models/library/digest';
import { sheetsOf, type Song } from '../../models/library/song';
import { asProblem, Problem } from '../../models/problem';
import type { Api } from '../account/api';
import { isRefusal } from '../account/refusal';
import { measure } from '../import/song-reader';
import type { PdfTools } from '../pages/pdf/pdf-tools';
import { digestOf } from '../storage/sha256';

/** A refusal can be longer than the file that was asked for. */
const REFUSAL_BYTES = 64 * 1024;
/** A check can hold a whole decoded photo. */
const checking = pLimit(2);

/** Fetches and checks the files of one share. Its charts and marks are fetched only once. */
export class ShareFiles {
  private readonly kept = new Map<string, Blob>();

  constructor(
    private readonly manifest: Manifest,
    private readonly api: Api,
    private readonly pdfs: PdfTools,
  ) {}

  async text(content: Digest, signal: AbortSignal): Promise<string> {
    const data = await this.keep(content, () => this.music(content, signal));
    return decodeChart(await data.arrayBuffer());
  }

  async marks(ink: InkDigest, signal: AbortSignal): Promise<Mark[]> {
    const data = await this.keep(ink, () => this.download(ink, signal));
    return readInk(ink, await data.text()).marks;
  }

  /** A PDF, photo or chart that opens as one. Whoever stores it checks its hash. */
  async music(content: Digest, signal: AbortSignal): Promise<Blob> {
    const { sha256 } = content;
    const data = this.kept.get(sha256) ?? (await this.download(content, signal));
    const names = new Set(
      this.manifest.files.filter((f) => f.sha256 === sha256).map((f) => f.name),
    );
    for (const song of this.manifest.songs) {
      if (!sheetsOf(song).some(({ file }) => names.has(file))) continue;
      await checking(() => this.checkMusic(song, names, data)).catch((cause: unknown) => {
        const { message } = asProblem(cause, 'unreadable', 'Its file is damaged.');
        throw new Problem('unreadable', `“${song.title}” can't be read. ${message}`, { cause });
      });
    }
    return data;
  }

  private async keep({ sha256 }: Digest, fetch: () => Promise<Blob>): Promise<Blob> {
    const known = this.kept.get(sha256);
    if (known) return known;
    const data = await fetch();
    if ((await digestOf(data)).sha256 !== sha256) throw this.flaw(sha256, 'damaged or was altered');
    this.kept.set(sha256, data);
    return data;
  }

  private flaw(sha256: string, what: string, cause?: unknown): Problem {
    return new Problem('unreadable', `${describeContent(this.manifest, sha256)} is ${what}.`, {
      cause,
    });
  }

  /** The sender may have lied about a file's size, so the download stops once it is exceeded. */
  private async download({ sha256, size }: Digest, signal: AbortSignal): Promise<Blob> {
    const excess = new AbortController();
    const data = await this.api
      .download(sha256, {
        signal: AbortSignal.any([signal, excess.signal]),
        onProgress: (bytes) => bytes > size + REFUSAL_BYTES && excess.abort(),
      })
      .catch((error: unknown) => {
        if (isRefusal(error, 'not_found')) throw this.flaw(sha256, 'missing', error);
        if (!excess.signal.aborted) throw error;
      });
    if (data?.size !== size) throw this.flaw(sha256, 'damaged or was altered');
    return data;
  }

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
