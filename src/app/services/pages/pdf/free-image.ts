// patches/pdfjs/free-buffers.patch also calls this inside PDF.js's renderer.
import { freeNow } from '../../device/free-now';

/** Frees the pixels of one of a page's objects, if it is an unpacked image. */
export function freeImage(object: unknown, free?: (buffer: ArrayBuffer) => void): void {
  if (object instanceof Object && 'kind' in object && 'data' in object) freeNow(object.data, free);
}
