import { OPS, type PDFDocumentProxy, type PDFPageProxy } from 'pdfjs-dist/legacy/build/pdf.mjs';
import { fitted, scaleToFit, shrunkToArea, type Size } from '../../../models/geometry';
import { type PagePicture, WHOLE_PAGE } from '../../../models/library/page';
import { type Fault, isDamage } from '../../../models/pages/damage';
import { MAX_PAGE_PIXELS } from '../../../models/pages/page-layout';
import { readingRotation } from '../../../models/pages/page-orientation';
import type { OutlineEntry } from '../../../models/pages/score/finding-pages';
import type { Original } from '../../../models/pdf-out/score-pages';
import { asProblem } from '../../../models/problem';
import { sendNowhere } from '../../device/free-now';
import { type Extract, extract } from './extract';
import { freeImage } from './free-image';

export interface Rendering {
  readonly bitmap: ImageBitmap;
  /** Something on the page could not be drawn. */
  readonly damaged: boolean;
}

type Outline = Awaited<ReturnType<PDFDocumentProxy['getOutline']>>;

/**
 * Obeys the rotation that the PDF gives a page, unless that would show typeset music sideways or
 * upside down. A scan's hidden text is ignored: it may date from before the page was turned upright.
 */
async function uprightRotation(page: PDFPageProxy): Promise<number> {
  if (page.rotate === 0) return 0;
  const { items } = await page.getTextContent();
  const reading = readingRotation(items.filter((item) => 'str' in item));
  if (reading === null || reading === page.rotate) return page.rotate;
  const { fnArray } = await page.getOperatorList();
  const scanned = fnArray.some(
    (op) => op === OPS.paintImageXObject || op === OPS.paintImageMaskXObject,
  );
  return scanned ? page.rotate : reading;
}

export class PdfDocument {
  /** A render failed or was cancelled, so faults that arrive later may still belong to that page. */
  private unfinished = false;

  constructor(
    private readonly pdf: PDFDocumentProxy,
    private readonly faults: Set<Fault>,
    private readonly drewScan: () => void,
  ) {}

  get pageCount(): number {
    return this.pdf.numPages;
  }

  /**
   * The page as large as fits the box. One that cannot be drawn at all throws a `damaged` Problem.
   * Any other error is PDF.js's own, and fresh workers may do better.
   */
  async render(
    page: Omit<PagePicture, 'file'>,
    box: Size,
    signal: AbortSignal,
  ): Promise<Rendering> {
    const bitmap = await this.draw(page, box, signal).catch((error: unknown) => {
      this.unfinished = true;
      signal.throwIfAborted();
      if (this.faults.has('outage')) throw error;
      throw asProblem(error, 'damaged', 'The page is damaged.');
    });
    const damaged = isDamage(this.faults);
    if (this.faults.has('outage') || (damaged && this.unfinished)) {
      bitmap.close();
      throw new Error(`PDF.js met faults that are not the page's: ${[...this.faults].join()}.`);
    }
    this.faults.clear();
    // A broken font or image is reported only as it is loaded, and the next page may use it too.
    if (damaged) await this.pdf.cleanup();
    return { bitmap, damaged };
  }

  extract(numbers: readonly number[]): Promise<Extract> {
    return extract(this.pdf, numbers);
  }

  /** The box and the turn with which a page is drawn. */
  async original(number: number): Promise<Original> {
    const page = await this.pdf.getPage(number);
    const [x = 0, y = 0, right = 0, top = 0] = page.view;
    const upright = await uprightRotation(page);
    page.cleanup();
    return { box: { x, y, width: right - x, height: top - y }, upright };
  }

  /** The PDF's own bookmarks, in their order. Those that lead to no page are skipped. */
  async outline(): Promise<OutlineEntry[]> {
    const entries: OutlineEntry[] = [];
    const visit = async (items: Outline | null, depth: number) => {
      for (const { title, dest, items: inner } of items ?? []) {
        const [found] = await Promise.allSettled([this.pageOf(dest)]);
        if (found.status === 'fulfilled') entries.push({ title, page: found.value, depth });
        await visit(inner as Outline, depth + 1);
      }
    };
    await visit(await this.pdf.getOutline(), 0);
    return entries;
  }

  close(): Promise<void> {
    return this.pdf.loadingTask.destroy();
  }

  private async pageOf(destination: string | unknown[] | null): Promise<number> {
    const place: unknown[] | null =
      typeof destination === 'string' ? await this.pdf.getDestination(destination) : destination;
    const target = place?.[0] as number | Parameters<PDFDocumentProxy['getPageIndex']>[0];
    return 1 + (typeof target === 'number' ? target : await this.pdf.getPageIndex(target));
  }

  private async draw(
    { number, rotation: turn, part = WHOLE_PAGE }: Omit<PagePicture, 'file'>,
    box: Size,
    signal: AbortSignal,
  ): Promise<ImageBitmap> {
    const page = await this.pdf.getPage(number);
    const rotation = ((await uprightRotation(page)) + turn) % 360;
    signal.throwIfAborted();
    const whole = page.getViewport({ scale: 1, rotation });
    const natural = { width: whole.width * part.width, height: whole.height * part.height };
    const size = shrunkToArea(fitted(natural, box), MAX_PAGE_PIXELS);
    const canvas = Object.assign(document.createElement('canvas'), size);
    const scale = scaleToFit(natural, size);
    const [offsetX, offsetY] = [-part.x * whole.width * scale, -part.y * whole.height * scale];
    const viewport = page.getViewport({ scale, rotation, offsetX, offsetY });
    const task = page.render({ canvas, viewport });
    const cancel = () => task.cancel();
    signal.addEventListener('abort', cancel);
    try {
      await task.promise;
      return await createImageBitmap(canvas);
    } finally {
      signal.removeEventListener('abort', cancel);
      canvas.width = 0;
      const objects = [...page.objs] as [id: string, object: unknown][];
      if (objects.length > 0) this.drewScan();
      if (page.cleanup()) for (const [, object] of objects) freeImage(object, sendNowhere);
    }
  }
}
