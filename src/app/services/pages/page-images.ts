import { inject, Injectable } from '@angular/core';
import type { Size } from '../../models/geometry';
import { imageId, isPdfPage, type PagePicture } from '../../models/library/page';
import { asProblem } from '../../models/problem';
import { noteFailure } from '../tasks/best-effort';
import { ImageTools } from './image-tools';
import { type Drawing, PageDrawer } from './page-drawer';
import { PageFlaws } from './page-flaws';
import { PageShapes } from './page-shapes';
import { PdfReader } from './pdf/pdf-reader';
import { PreparedPages } from './prepared-pages';
import { until } from '../tasks/until';
import { AWAITED, BACKGROUND, type Demand, RenderQueue } from './render-queue';

/** A page that the player waits for is given this long to reach the screen before it is stored. */
const SHOWING_MS = 30;

/** Bitmaps of pages. The caller owns each one, and closes or hands it on. */
@Injectable({ providedIn: 'root' })
export class PageImages {
  private readonly reader = inject(PdfReader);
  private readonly drawer = inject(PageDrawer);
  private readonly prepared = inject(PreparedPages);
  private readonly shapes = inject(PageShapes);
  private readonly flaws = inject(PageFlaws);
  private readonly tools = inject(ImageTools);
  /** Decoding two images at once would raise the peak of memory, so it has a queue of its own. */
  private readonly decodes = new RenderQueue();
  /** Everyone who waits for a page to be drawn at the screen's size. */
  private readonly waiting = new Set<{ readonly id: string; readonly demand: Demand }>();

  /** The fastest image that fits the box. It is smaller than the box if the screen is. */
  async fastest(page: PagePicture, box: Size, demand: Demand): Promise<ImageBitmap> {
    const decode = () => this.decodePrepared(page, box, demand);
    const image =
      (await decode()) ??
      (await this.inTurn(page, demand, async (draw) => {
        // It may have been prepared while this job waited.
        const ready = await decode();
        if (ready) return ready;
        const bitmap = await draw(this.prepared.box);
        if (this.flaws.of(page)) return bitmap;
        const [shown, kept] = await this.tools.twins(bitmap);
        void this.prepared.store(page, kept, demand.priority() < AWAITED ? SHOWING_MS : 0);
        return shown;
      }));
    return this.tools.shrink(image, box);
  }

  /** The page with all the detail that the box can hold. */
  sharp(page: PagePicture, box: Size, demand: Demand): Promise<ImageBitmap> {
    return this.drawing(page, demand, (draw) => draw(box));
  }

  /** Prepares the page unless it is flawed, and gives its size in the cache. */
  async prepare(page: PagePicture, demand = BACKGROUND): Promise<number> {
    const size = await this.prepared.renew(page);
    if (size !== undefined) return size;
    const { stored } = await this.inTurn(page, demand, async (draw) => {
      if (await this.prepared.read(page)) return {};
      const bitmap = await draw(this.prepared.box);
      return { stored: this.flaws.of(page) ? bitmap.close() : this.prepared.store(page, bitmap) };
    });
    await stored;
    return (await this.prepared.renew(page)) ?? 0;
  }

  /** Runs a job at the best priority of all who wait for its page, so none of them interrupts it. */
  private async inTurn<T>(page: PagePicture, demand: Demand, job: Job<T>): Promise<T> {
    const own = { id: imageId(page), demand };
    const priority = () =>
      Math.min(
        ...[...this.waiting]
          .filter((other) => other.id === own.id && !other.demand.signal?.aborted)
          .map((other) => other.demand.priority()),
      );
    this.waiting.add(own);
    try {
      return await this.drawing(page, { ...demand, priority }, job);
    } finally {
      this.waiting.delete(own);
    }
  }

  private drawing<T>(page: PagePicture, demand: Demand, job: Job<T>): Promise<T> {
    const judged = (draw: (box: Size) => Promise<Drawing>, interrupted = demand.signal) =>
      job(async (box) => {
        // Let the encoder finish first, so that only one page is in memory, unless the player waits.
        if (demand.priority() >= AWAITED) {
          const encoded = this.prepared.encoderIdle();
          await (interrupted ? until(interrupted, encoded) : encoded);
        }
        return this.judge(page, await draw(box));
      });
    if (!isPdfPage(page)) return judged((box) => this.decodePhoto(page, box, demand));
    return this.reader.inTurn(demand, (withPdf, interrupted) =>
      judged((box) => this.drawer.pdfPage(withPdf, page.file, page, box), interrupted),
    );
  }

  private judge(page: PagePicture, drawing: Drawing): ImageBitmap {
    this.flaws.note(page, drawing.flaw);
    if (drawing.flaw === 'partial') this.shapes.learnGaps(page, drawing.gaps);
    if (drawing.bitmap) return drawing.bitmap;
    throw asProblem(drawing.cause, 'unreadable', 'The page could not be drawn.');
  }

  private decodePhoto(page: PagePicture, box: Size, demand: Demand): Promise<Drawing> {
    return this.decodes.run(demand, () => this.drawer.photo(page, box));
  }

  private async decodePrepared(
    page: PagePicture,
    box: Size,
    demand: Demand,
  ): Promise<ImageBitmap | null> {
    const file = await this.prepared.read(page);
    if (!file) return null;
    try {
      if (!isPdfPage(page)) return this.judge(page, await this.decodePhoto(page, box, demand));
      return await this.decodes.run(demand, () => this.tools.shrink(file, box));
    } catch (cause) {
      // A cancelled request keeps the cached image. After any other failure the page is drawn anew.
      demand.signal?.throwIfAborted();
      noteFailure(cause);
      await this.prepared.remove(page);
      return null;
    }
  }
}

type Job<T> = (draw: (box: Size) => Promise<ImageBitmap>) => Promise<T>;
