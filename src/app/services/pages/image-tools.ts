import { Injectable } from '@angular/core';
import { type Remote, transfer } from 'comlink';
import { sameSize, shrunkToFit, type Size } from '../../models/geometry';
import type { Stroke } from '../../models/ink/stroke';
import type { Gap } from '../../models/pages/gaps';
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
 * Nothing is drawn under an image that is known to be opaque, which speeds every turn to it. In
 * Chromium only the document's own canvases make such images.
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

  async shrink(
    source: Blob | ImageBitmap,
    box: Size,
    rotation: Rotation = 0,
  ): Promise<ImageBitmap> {
    const fits = source instanceof ImageBitmap && sameSize(shrunkToFit(source, box), source);
    if (fits && rotation === 0) return source;
    return this.decoder.run((tools) => tools.shrink(handedOver(source), box, rotation));
  }

  /** Two of it. In Chromium they share their pixels until one is sent to a worker, which copies them. */
  async twins(bitmap: ImageBitmap): Promise<[ImageBitmap, ImageBitmap]> {
    const canvas = new OffscreenCanvas(bitmap.width, bitmap.height);
    const context = granted(canvas.getContext('bitmaprenderer'));
    context.transferFromImageBitmap(bitmap);
    const twins = await Promise.all([createImageBitmap(canvas), createImageBitmap(canvas)]);
    canvas.width = canvas.height = 1;
    context.transferFromImageBitmap(null);
    return twins;
  }

  ink(strokes: readonly Stroke[], size: Size): Promise<ImageBitmap> {
    return this.decoder.run((tools) => tools.ink(strokes, size));
  }

  async withInk(page: ImageBitmap, strokes: readonly Stroke[]): Promise<ImageBitmap> {
    if (strokes.length === 0) return page;
    const size = { width: page.width, height: page.height };
    return this.decoder.run((tools) => tools.ink(strokes, size, transfer(page, [page])));
  }

  /** Upright, on white, and no larger than the box. */
  jpeg(photo: Blob, box: Size): Promise<Blob> {
    return encode((tools) => tools.jpeg(photo, box));
  }

  gaps(page: ImageBitmap): Promise<Gap[]> {
    return encode((tools) => tools.gaps(transfer(page, [page])));
  }

  async pngWithGaps(drawn: ImageBitmap): Promise<{ png: Blob; gaps: Gap[] }> {
    const page = await opaque(drawn);
    return encode((tools) => tools.pngWithGaps(transfer(page, [page])));
  }
}
