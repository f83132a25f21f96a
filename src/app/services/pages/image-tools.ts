import { Injectable } from '@angular/core';
import { type Remote, transfer } from 'comlink';
import { type Rect, sameSize, shrunkToFit, type Size } from '../../models/geometry';
import type { Mark } from '../../models/ink/mark';
import { WHOLE_PAGE } from '../../models/library/page';
import type { Gap } from '../../models/pages/survey/gaps';
import type { Rotation } from '../../models/pages/page-rotation';
import { inWorker, WorkerJobs } from '../tasks/in-worker';
import { granted } from './canvas-context';
import type { ImageWorker } from './image.worker';

function startWorker(): Worker {
  return new Worker(new URL('./image.worker', import.meta.url), { type: 'module' });
}

/**
 * Encoding and finding gaps are slow, so each gets a worker of its own, and a page on its way to the
 * screen never waits. Ending that worker frees the image, which it would hold until it is collected.
 */
function encode<T>(job: (tools: Remote<ImageWorker>) => Promise<T>): Promise<T> {
  return inWorker(startWorker(), job);
}

function handedOver(source: Blob | ImageBitmap): Blob | ImageBitmap {
  return source instanceof Blob ? source : transfer(source, [source]);
}

/**
 * Makes a copy that has no alpha channel. The browser then skips what lies under the image, which
 * speeds up every turn to it. In Chromium only the document's own canvases can make such images.
 */
async function opaque(image: ImageBitmap): Promise<ImageBitmap> {
  const { width, height } = image;
  const canvas = Object.assign(document.createElement('canvas'), { width, height });
  try {
    const context = granted(canvas.getContext('2d', { alpha: false, willReadFrequently: true }));
    context.drawImage(image, 0, 0);
    return await createImageBitmap(canvas);
  } finally {
    image.close();
    canvas.width = 0;
  }
}

/** Image work off the main thread. A bitmap that is passed in is used up. */
@Injectable({ providedIn: 'root' })
export class ImageTools {
  private readonly decoder = new WorkerJobs<ImageWorker>(startWorker);

  /** Starts the decoder, so that the first page does not wait for it. */
  warmUp(): void {
    this.decoder.start();
  }

  /** The `part` of the rotated image, no larger than the box. */
  async shrink(
    source: Blob | ImageBitmap,
    box: Size,
    rotation: Rotation = 0,
    part = WHOLE_PAGE,
  ): Promise<ImageBitmap> {
    const fits = source instanceof ImageBitmap && sameSize(shrunkToFit(source, box), source);
    if (fits && rotation === 0 && part === WHOLE_PAGE) return source;
    return this.decoder.run((tools) => tools.shrink(handedOver(source), box, rotation, part));
  }

  /** Two copies of a bitmap. In Chromium they share their pixels until one is sent to a worker. */
  async twins(bitmap: ImageBitmap): Promise<[ImageBitmap, ImageBitmap]> {
    const canvas = new OffscreenCanvas(bitmap.width, bitmap.height);
    const context = granted(canvas.getContext('bitmaprenderer'));
    context.transferFromImageBitmap(bitmap);
    const twins = await Promise.all([createImageBitmap(canvas), createImageBitmap(canvas)]);
    canvas.width = canvas.height = 1;
    context.transferFromImageBitmap(null);
    return twins;
  }

  ink(marks: readonly Mark[], size: Size): Promise<ImageBitmap> {
    return this.decoder.run((tools) => tools.ink(marks, size));
  }

  async withInk(page: ImageBitmap, marks: readonly Mark[]): Promise<ImageBitmap> {
    if (marks.length === 0) return page;
    const size = { width: page.width, height: page.height };
    return this.decoder.run((tools) => tools.ink(marks, size, transfer(page, [page])));
  }

  /** Upright, on white, and no larger than the box. */
  jpeg(photo: Blob | ImageBitmap, box: Size): Promise<Blob> {
    return encode((tools) => tools.jpeg(handedOver(photo), box));
  }

  /** The photo at its own size, and white outside this part. */
  jpegOfOnly(photo: Blob, part: Rect): Promise<Blob> {
    return encode((tools) => tools.jpegOfOnly(photo, part));
  }

  gaps(page: ImageBitmap): Promise<Gap[]> {
    return encode((tools) => tools.gaps(transfer(page, [page])));
  }

  printedBox(page: ImageBitmap): Promise<Rect | null> {
    return this.decoder.run((tools) => tools.printedBox(transfer(page, [page])));
  }

  gutter(page: ImageBitmap): Promise<number | null> {
    return this.decoder.run((tools) => tools.gutter(transfer(page, [page])));
  }

  async pngWithGaps(drawn: ImageBitmap): Promise<{ png: Blob; gaps: Gap[] }> {
    const page = await opaque(drawn);
    return encode((tools) => tools.pngWithGaps(transfer(page, [page])));
  }
}
