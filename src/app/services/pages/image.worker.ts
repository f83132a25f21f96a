// Decoding, scaling and encoding happen here, so that they never hold up a page turn.
import { expose, transfer } from 'comlink';
import { type Rect, sameSize, shrunkToFit, type Size } from '../../models/geometry';
import type { Mark } from '../../models/ink/mark';
import { WHOLE_PAGE } from '../../models/library/page';
import { gutterOf, printedBox } from '../../models/pages/survey/content';
import { type Gap, gapsOf, SURVEY_BOX } from '../../models/pages/survey/gaps';
import { type Rotation, turnedSize } from '../../models/pages/page-rotation';
import { granted } from './canvas-context';
import { paintInk } from './paint-ink';

const JPEG = { type: 'image/jpeg', quality: 0.9 };

/** Draws the `part` of the rotated image on white, to fill a canvas of this size. */
function drawn(image: ImageBitmap, size: Size, rotation: Rotation, part: Rect, toRead = false) {
  const canvas = new OffscreenCanvas(size.width, size.height);
  const context = granted(canvas.getContext('2d', { alpha: false, willReadFrequently: toRead }));
  context.fillStyle = 'white';
  context.fillRect(0, 0, size.width, size.height);
  context.imageSmoothingQuality = 'high';
  const whole = { width: size.width / part.width, height: size.height / part.height };
  const { width, height } = turnedSize(whole, rotation);
  context.translate((0.5 - part.x) * whole.width, (0.5 - part.y) * whole.height);
  context.rotate((rotation * Math.PI) / 180);
  context.drawImage(image, -width / 2, -height / 2, width, height);
  context.resetTransform();
  return context;
}

/** The image on a canvas. The image is closed. */
function paint(image: ImageBitmap, size: Size, rotation: Rotation = 0, part = WHOLE_PAGE) {
  const { canvas } = drawn(image, size, rotation, part);
  image.close();
  return canvas;
}

function surveyed(page: ImageBitmap): ImageData {
  const size = shrunkToFit(page, SURVEY_BOX);
  return drawn(page, size, 0, WHOLE_PAGE, true).getImageData(0, 0, size.width, size.height);
}

/** Makes a tool that looks at a page and then closes it. */
function finder<T>(find: (page: ImageData) => T): (page: ImageBitmap) => T {
  return (page) => {
    const pixels = surveyed(page);
    page.close();
    return find(pixels);
  };
}

/** `createImageBitmap` turns a photo upright by its EXIF orientation. */
async function decode(source: Blob | ImageBitmap): Promise<ImageBitmap> {
  return source instanceof Blob ? createImageBitmap(source) : source;
}

const tools = {
  async shrink(
    source: Blob | ImageBitmap,
    box: Size,
    rotation: Rotation,
    part: Rect,
  ): Promise<ImageBitmap> {
    const image = await decode(source);
    const { width, height } = turnedSize(image, rotation);
    const size = shrunkToFit({ width: width * part.width, height: height * part.height }, box);
    const asItIs = rotation === 0 && sameSize(size, image);
    const result = asItIs ? image : paint(image, size, rotation, part).transferToImageBitmap();
    return transfer(result, [result]);
  },

  ink(marks: readonly Mark[], size: Size, page?: ImageBitmap): ImageBitmap {
    const canvas = page ? paint(page, size) : new OffscreenCanvas(size.width, size.height);
    paintInk(granted(canvas.getContext('2d')), marks, size);
    const image = canvas.transferToImageBitmap();
    return transfer(image, [image]);
  },

  async jpeg(photo: Blob | ImageBitmap, box: Size): Promise<Blob> {
    const image = await decode(photo);
    return paint(image, shrunkToFit(image, box)).convertToBlob(JPEG);
  },

  async jpegOfOnly(photo: Blob, part: Rect): Promise<Blob> {
    const image = await decode(photo);
    const { width, height } = image;
    const context = drawn(image, { width, height }, 0, WHOLE_PAGE);
    image.close();
    context.rect(0, 0, width, height);
    context.rect(part.x * width, part.y * height, part.width * width, part.height * height);
    context.fill('evenodd');
    return context.canvas.convertToBlob(JPEG);
  },

  gaps: finder(gapsOf),
  printedBox: finder(printedBox),
  gutter: finder(gutterOf),

  async pngWithGaps(page: ImageBitmap): Promise<{ png: Blob; gaps: Gap[] }> {
    const gaps = gapsOf(surveyed(page));
    // This kind of context takes the bitmap without a copy.
    const canvas = new OffscreenCanvas(page.width, page.height);
    granted(canvas.getContext('bitmaprenderer')).transferFromImageBitmap(page);
    return { png: await canvas.convertToBlob(), gaps };
  },
};

export type ImageWorker = typeof tools;
expose(tools);
