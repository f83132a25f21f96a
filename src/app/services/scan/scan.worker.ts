// Finds the page in a photo and makes a clean picture of it, away from the main thread.
import { expose } from 'comlink';
import {
  boundsOf,
  clamp,
  type Rect,
  scaled,
  shrunkToArea,
  shrunkToFit,
  type Size,
} from '../../models/geometry';
import { PHOTO_BOX } from '../../models/import/import-rules';
import { FINDING_BOX, findPage } from '../../models/scan/find-page';
import { flatSize, inPixels, mapQuad, type Quad } from '../../models/scan/quad';
import { granted } from '../pages/canvas-context';
import { cleanPage } from './clean-page';

/** Safari makes no larger canvas. */
const MOST_PIXELS = 16e6;
/** Flattening blends only neighbouring pixels, so it would skip thin lines if it reduced by more. */
const MOST_REDUCTION = 1.7;

/** A part of the photo, on white, at this size. */
function pixelsOf(photo: ImageBitmap, part: Rect, { width, height }: Size): ImageData {
  const canvas = new OffscreenCanvas(width, height);
  const context = granted(canvas.getContext('2d', { alpha: false, willReadFrequently: true }));
  context.fillStyle = 'white';
  context.fillRect(0, 0, width, height);
  context.imageSmoothingQuality = 'high';
  context.drawImage(photo, part.x, part.y, part.width, part.height, 0, 0, width, height);
  const pixels = context.getImageData(0, 0, width, height);
  canvas.width = 0;
  return pixels;
}

function find(photo: ImageBitmap): Quad | null {
  const { width, height } = photo;
  return findPage(pixelsOf(photo, { x: 0, y: 0, width, height }, shrunkToFit(photo, FINDING_BOX)));
}

/** The whole pixels of the photo that the page covers. */
function partUnder(quad: Quad, photo: Size): Rect {
  const box = boundsOf(quad, 1);
  const x = clamp(Math.floor(box.x), 0, photo.width - 1);
  const y = clamp(Math.floor(box.y), 0, photo.height - 1);
  const width = clamp(Math.ceil(box.x + box.width), x + 1, photo.width) - x;
  return { x, y, width, height: clamp(Math.ceil(box.y + box.height), y + 1, photo.height) - y };
}

function straighten(photo: ImageBitmap, corners: Quad): Promise<Blob> {
  const [quad, size] = [inPixels(corners, photo), flatSize(corners, photo, PHOTO_BOX)];
  const part = partUnder(quad, photo);
  const reduction =
    flatSize(corners, photo, { width: Infinity, height: Infinity }).width / size.width;
  const read = shrunkToArea(scaled(part, Math.min(1, MOST_REDUCTION / reduction)), MOST_PIXELS);
  const inPart = mapQuad(quad, ({ x, y }) => ({
    x: ((x - part.x) * read.width) / part.width,
    y: ((y - part.y) * read.height) / part.height,
  }));
  const pixels = pixelsOf(photo, part, read);
  photo.close();
  const page = cleanPage(pixels, corners, inPart, size);

  const canvas = new OffscreenCanvas(size.width, size.height);
  const context = granted(canvas.getContext('2d', { alpha: false, willReadFrequently: true }));
  context.putImageData(new ImageData(page.data, size.width), 0, 0);
  return canvas.convertToBlob({ type: 'image/jpeg', quality: 0.9 });
}

// `createImageBitmap` turns a photo upright by its EXIF orientation.
const tools = {
  find: async (photo: Blob) => find(await createImageBitmap(photo)),

  straighten: async (photo: Blob, corners: Quad) =>
    straighten(await createImageBitmap(photo), corners),

  /** Both steps on one decoding. Null if the photo is to stay as it is. */
  async scan(photo: Blob): Promise<{ corners: Quad; picture: Blob } | null> {
    const image = await createImageBitmap(photo);
    const corners = find(image);
    return corners && { corners, picture: await straighten(image, corners) };
  },
};

export type ScanWorker = typeof tools;
expose(tools);
