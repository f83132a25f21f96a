import { inject, Injectable } from '@angular/core';
import type { Size } from '../../models/geometry';
import { imageId, isPdfPage, type Page } from '../../models/library/page';
import { asProblem } from '../../models/problem';
import { noteFailure, orElse } from '../tasks/best-effort';
import { ImageTools } from './image-tools';
import { type Drawing, PageDrawer } from './page-drawer';
import { PageFlaws } from './page-flaws';
import { PageShapes } from './page-shapes';
import { PdfReader } from './pdf/pdf-reader';
import { PreparedPages } from './prepared-pages';
import { until } from '../tasks/until';
import { AT_ONCE, AWAITED, BACKGROUND, type Demand, RenderQueue } from './render-queue';

/** Longer than a tap. */
const EXPECTED_MS = 1000;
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
  /** Decodes that overlap raise the peak of memory, so they take turns too, apart from rendering. */
  private readonly decodes = new RenderQueue();
  /** Everyone who waits for a page to be drawn at the screen's size. */
  private readonly waiting = new Set<{ readonly id: string; readonly demand: Demand }>();
  private expected?: {
    readonly id: string;
    readonly file: Promise<unknown>;
    readonly image: Promise<ImageBitmap | null>;
  };

  /** Decodes a prepared page that is likely to be asked for in a moment. */
  expect(page: Page): void {
    const file = this.prepared.read(page);
    const image = this.decodePrepared(page, this.prepared.box, AT_ONCE, file).catch(orElse(null));
    const expected = { id: imageId(page), file, image };
    this.dropExpected();
    this.expected = expected;
    setTimeout(() => this.expected === expected && this.dropExpected(), EXPECTED_MS);
  }

  /**
   * Settles once the expected page is with the decoder. Building the stage takes the main thread
   * for as long as decoding takes the worker, so it waits for this, and then the two overlap.
   */
  async decodingBegun(): Promise<void> {
    if (!this.expected) return;
    await Promise.allSettled([this.expected.file]);
    await new Promise((resolve) => setTimeout(resolve));
  }

  /** The fastest image that fits the box. It is smaller than the box if the screen is. */
  async fastest(page: Page, box: Size, demand: Demand): Promise<ImageBitmap> {
    const early = this.expected?.id === imageId(page) ? this.expected.image : null;
    if (early) this.expected = undefined;
    const decode = () => this.decodePrepared(page, box, demand);
    const image =
      (await early) ??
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
  sharp(page: Page, box: Size, demand: Demand): Promise<ImageBitmap> {
    return this.drawing(page, demand, (draw) => draw(box));
  }

  /** Prepares the page unless it is flawed, and gives its size in the cache. */
  async prepare(page: Page): Promise<number> {
    const size = await this.prepared.renew(page);
    if (size !== undefined) return size;
    const { stored } = await this.inTurn(page, BACKGROUND, async (draw) => {
      if (await this.prepared.read(page)) return {};
      const bitmap = await draw(this.prepared.box);
      return { stored: this.flaws.of(page) ? bitmap.close() : this.prepared.store(page, bitmap) };
    });
    await stored;
    return (await this.prepared.renew(page)) ?? 0;
  }

  private dropExpected(): void {
    void this.expected?.image.then((image) => image?.close());
    this.expected = undefined;
  }

  /** The job is as urgent as anyone who waits for its page, so none of them interrupts it. */
  private async inTurn<T>(page: Page, demand: Demand, job: Job<T>): Promise<T> {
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

  private drawing<T>(page: Page, demand: Demand, job: Job<T>): Promise<T> {
    const judged = (draw: (box: Size) => Promise<Drawing>, interrupted = demand.signal) =>
      job(async (box) => {
        // Two pages are in memory for the encoder only when the player is waiting.
        const { encoded } = this.prepared;
        if (demand.priority() >= AWAITED)
          await (interrupted ? until(interrupted, encoded) : encoded);
        return this.judge(page, await draw(box));
      });
    if (!isPdfPage(page)) return judged((box) => this.decodePhoto(page, box, demand));
    return this.reader.inTurn(demand, (withPdf, interrupted) =>
      judged((box) => this.drawer.pdfPage(withPdf, page.file, page, box), interrupted),
    );
  }

  private judge(page: Page, drawing: Drawing): ImageBitmap {
    this.flaws.note(page, drawing.flaw);
    if (drawing.flaw === 'partial') this.shapes.learnGaps(page, drawing.gaps);
    if (drawing.bitmap) return drawing.bitmap;
    throw asProblem(drawing.cause, 'unreadable', 'The page could not be drawn.');
  }

  private decodePhoto(page: Page, box: Size, demand: Demand): Promise<Drawing> {
    return this.decodes.run(demand, () => this.drawer.photo(page, box));
  }

  private async decodePrepared(
    page: Page,
    box: Size,
    demand: Demand,
    reading = this.prepared.read(page),
  ): Promise<ImageBitmap | null> {
    const file = await reading;
    if (!file) return null;
    try {
      if (!isPdfPage(page)) return this.judge(page, await this.decodePhoto(page, box, demand));
      return await this.decodes.run(demand, () => this.tools.shrink(file, box));
    } catch (cause) {
      // Giving up on a page says nothing against its image. Otherwise its own file gets a try.
      demand.signal?.throwIfAborted();
      noteFailure(cause);
      await this.prepared.remove(page);
      return null;
    }
  }
}

type Job<T> = (draw: (box: Size) => Promise<ImageBitmap>) => Promise<T>;
