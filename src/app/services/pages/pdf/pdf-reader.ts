import { inject, Injectable } from '@angular/core';
import { Problem } from '../../../models/problem';
import { SongFiles } from '../../library/song-files';
import { type RangedFile, rangesInMemory, rangesOf } from '../../storage/ranged-file';
import { keepingReads } from './kept-reads';
import type { PdfDocument } from './pdf-document';
import type { PdfEngine } from './pdf-engine';
import { until } from '../../tasks/until';
import { type Demand, RenderQueue } from '../render-queue';

/** PDF.js holds on to decoded scans, so its workers are stopped soon after the work runs out. */
const IDLE_MS = 3000;
/** A job that is interrupted and has run this long may be stuck, so its workers are stopped. */
const STUCK_MS = 1000;

/** The name of a song's file, a file that is not in the library, or one that has been read already. */
export type PdfSource = string | Blob | Uint8Array<ArrayBuffer>;

/** Opens a PDF and does something with it. Call it only inside the job that it was given to. */
export type WithPdf = <T>(
  source: PdfSource,
  use: (pdf: PdfDocument, interrupted: AbortSignal) => Promise<T>,
) => Promise<T>;

/** Shares PDF.js among all who need it, one at a time and the most urgent first. */
@Injectable({ providedIn: 'root' })
export class PdfReader {
  private readonly files = inject(SongFiles);
  private readonly queue = new RenderQueue();
  private session?: {
    engine: PdfEngine;
    open?: { source: PdfSource; file: RangedFile; pdf: PdfDocument };
  };
  private idle?: number;

  /** The job is run again from its start if something more urgent interrupts it. */
  inTurn<T>(
    demand: Demand,
    job: (withPdf: WithPdf, interrupted: AbortSignal) => Promise<T>,
  ): Promise<T> {
    return this.queue.run(demand, async (interrupted) => {
      clearTimeout(this.idle);
      const stuckAt = performance.now() + STUCK_MS;
      let stuck: number | undefined;
      interrupted.onabort = () => {
        if (performance.now() > stuckAt) this.stop();
        else stuck = setTimeout(() => this.stop(), stuckAt - performance.now());
      };
      try {
        return await job(
          (source, use) => this.withRetry(source, (pdf) => use(pdf, interrupted), interrupted),
          interrupted,
        );
      } finally {
        clearTimeout(stuck);
        this.idle = setTimeout(() => this.stop(), IDLE_MS);
      }
    });
  }

  /** A Problem is the file's fault. After any other error, fresh workers get one more try. */
  private async withRetry<T>(
    source: PdfSource,
    use: (pdf: PdfDocument) => Promise<T>,
    interrupted: AbortSignal,
  ): Promise<T> {
    for (let retried = false; ; retried = true) {
      interrupted.throwIfAborted();
      try {
        return await this.attempt(source, use);
      } catch (error) {
        if (error instanceof Problem || interrupted.aborted) throw error;
        this.stop();
        if (retried) throw error;
      }
    }
  }

  private async attempt<T>(source: PdfSource, use: (pdf: PdfDocument) => Promise<T>): Promise<T> {
    const { PdfEngine } = await import('./pdf-engine');
    const worn = this.session?.engine.worn ? this.session : undefined;
    if (worn) this.stop();
    if (!this.session || this.session.engine.stopped.aborted) {
      this.session = { engine: new PdfEngine() };
    }
    const { session } = this;
    const work = async () => {
      if (session.open?.source !== source) {
        const file = worn?.open?.source === source ? worn.open.file : await this.fileOf(source);
        await session.open?.pdf.close();
        session.open = undefined;
        session.open = { source, file, pdf: await session.engine.open(file) };
      }
      return use(session.open.pdf);
    };
    // Work that a stopped worker was doing never ends by itself.
    return until(session.engine.stopped, work());
  }

  private async fileOf(source: PdfSource): Promise<RangedFile> {
    if (source instanceof Uint8Array) return rangesInMemory(source);
    return keepingReads(
      source instanceof Blob ? rangesOf(source) : await this.files.ranges(source),
    );
  }

  private stop(): void {
    this.session?.engine.stop();
    this.session = undefined;
  }
}
