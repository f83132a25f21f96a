// PDFs that are made from their operators, so that a test can say what is in each and where.
import { deflateSync } from 'node:zlib';
import { PDFDocument, PDFName } from '@cantoo/pdf-lib';
import { COLOURS, file } from './scores.ts';

const [WIDTH, HEIGHT] = [595, 842];

/** Five lines and a barline each, `pitch` points apart from `first` down, and notes that differ. */
export function staves(first, pitch, degrees = 0) {
  const [cos, sin] = [Math.cos, Math.sin].map((of) => of((degrees * Math.PI) / 180).toFixed(4));
  const parts = [`${cos} ${sin} ${-sin} ${cos} 0 0 cm`];
  for (let top = HEIGHT - first; top > 80; top -= pitch) {
    for (let line = 0; line < 5; line++) parts.push(`50 ${top - line * 7} 495 1.5 re f`);
    parts.push(`50 ${top - 28} 1.5 29 re f`);
    for (let x = 330; x < 540; x += 4) {
      parts.push(`${x} ${(top - 26 + 20 * Math.abs(Math.sin(x * top))).toFixed(3)} 3 3 re f`);
    }
  }
  return parts.join('\n');
}

export const fill = (colour) =>
  `${COLOURS[colour].map((part) => (part / 255).toFixed(3)).join(' ')} rg 0 0 2000 2000 re f 0 g\n`;

/**
 * A page is its `content`, and perhaps its `size`, an `image` or a `form` that it knows as /X, and a
 * way to `spoil` the content once that is deflated. Images and forms are a dictionary and bytes.
 */
export async function pdfOf(name, pages) {
  const document = await PDFDocument.create();
  const { context } = document;
  const stream = (bytes, dictionary) => context.register(context.stream(bytes, dictionary));
  for (const { content, size = [WIDTH, HEIGHT], image, form, spoil = (bytes) => bytes } of pages) {
    const { node } = document.addPage(size);
    const { bytes, ...entries } = image ?? form ?? {};
    const X = bytes && stream(bytes, { Subtype: image ? 'Image' : 'Form', ...entries });
    node.set(PDFName.of('Resources'), context.obj(X ? { XObject: { X } } : {}));
    node.set(
      PDFName.of('Contents'),
      stream(spoil(deflateSync(content)), { Filter: 'FlateDecode' }),
    );
  }
  return file(`${name}.pdf`, await document.save({ useObjectStreams: false }), 'application/pdf');
}

/** A page that is filled by a one-bit image. */
export const scanPage = (image) => ({
  content: `${WIDTH} 0 0 ${HEIGHT} 0 0 cm /X Do`,
  image: { ColorSpace: 'DeviceGray', BitsPerComponent: 1, ...image },
});
