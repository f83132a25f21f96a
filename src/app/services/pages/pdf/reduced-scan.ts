// patches/pdfjs/one-bit-scans.patch calls this inside PDF.js's renderer.
import type { Size } from '../../../models/geometry';
import { type OneBitScan, reduceRow } from '../../../models/pages/scans/one-bit-scan';
import { MAX_PAGE_PIXELS } from '../../../models/pages/page-layout';

type PdfImage = Size & {
  kind?: number;
  data?: OneBitScan['data'] | null;
  bitmap?: OffscreenCanvas;
};

/** PDF.js's `ImageKind.GRAYSCALE_1BPP`. */
const ONE_BIT = 1;
const MAX_FACTOR = 15;

/** Turns a one-bit image into a smaller grey one, if it has more detail than will be drawn. */
export function reducedScan(image: PdfImage, { a, b, c, d }: DOMMatrix): PdfImage {
  const wanted = Math.max(
    Math.floor(Math.min(image.width / Math.hypot(a, b), image.height / Math.hypot(c, d))),
    Math.ceil(Math.sqrt((image.width * image.height) / MAX_PAGE_PIXELS)),
  );
  const factor = Math.min(wanted, MAX_FACTOR);
  if (image.kind !== ONE_BIT || !image.data || factor < 2) return image;

  const scan = { ...image, data: image.data };
  const [width, height] = [Math.ceil(image.width / factor), Math.ceil(image.height / factor)];
  const canvas = new OffscreenCanvas(width, height);
  // PDF.js has drawn the canvas by the next microtask, so its memory can be freed then.
  queueMicrotask(() => (canvas.width = 0));
  const context = canvas.getContext('2d', { willReadFrequently: true });
  if (!context) return image;
  const row = context.createImageData(width, 1);
  for (let y = 0; y < height; y++) {
    reduceRow(scan, factor, y, row.data);
    context.putImageData(row, 0, y);
  }
  return { width, height, bitmap: canvas };
}
