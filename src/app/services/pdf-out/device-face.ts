// Scripts that the PDF's font lacks, such as Chinese, Thai and Hindi, are drawn with the device's
// own fonts, as on stage. They go into the PDF as sharp stencils, with their text behind them.
import { type PDFContext, PDFHexString, type PDFRef } from '@cantoo/pdf-lib';
import { numbers, transform } from '../../models/pdf-out/operators';
import { granted } from '../pages/canvas-context';
import type { Face } from './face';

/** Lyrics come out at about 600 dots to the inch. */
const EM_PX = 100;
/** In ems: how far a stencil reaches above and below the baseline, and past each end. */
const REACH = { above: 1.3, below: 0.6, beside: 0.2 };
const DARK = 170;

function surface(width: number, height: number): OffscreenCanvasRenderingContext2D {
  const canvas = new OffscreenCanvas(width, height);
  const context = granted(canvas.getContext('2d', { willReadFrequently: true }));
  context.font = `${EM_PX}px sans-serif`;
  return context;
}

function stencil(text: string, ems: { width: number; height: number }, pdf: PDFContext): PDFRef {
  const [width, height] = [Math.ceil(ems.width * EM_PX), Math.ceil(ems.height * EM_PX)];
  const context = surface(width, height);
  context.fillStyle = 'white';
  context.fillRect(0, 0, width, height);
  context.fillStyle = 'black';
  context.fillText(text, REACH.beside * EM_PX, REACH.above * EM_PX);
  const { data } = context.getImageData(0, 0, width, height);
  context.canvas.width = 0;

  const stride = Math.ceil(width / 8);
  const bits = new Uint8Array(stride * height);
  for (let y = 0; y < height; y++) {
    for (let x = 0; x < width; x++) {
      const [at, green] = [y * stride + (x >> 3), data[4 * (y * width + x) + 1] ?? 255];
      if (green < DARK) bits[at] = (bits[at] ?? 0) | (128 >> (x & 7));
    }
  }
  const mask = { Subtype: 'Image', Width: width, Height: height, ImageMask: true, Decode: [1, 0] };
  return pdf.register(pdf.flateStream(bits, mask));
}

/** `carrier` draws an unseen letter, which is what a viewer selects and searches. */
export function deviceFace(carrier: Face): Face {
  let ruler: OffscreenCanvasRenderingContext2D | undefined;
  const letter = carrier.shape('x', false);
  return {
    has: () => true,
    shape(text) {
      const width = (ruler ??= surface(1, 1)).measureText(text).width / EM_PX;
      const size = { width: width + 2 * REACH.beside, height: REACH.above + REACH.below };
      let picture: PDFRef | undefined;
      return {
        width,
        draw(content) {
          picture ??= stencil(text, size, content.context);
          const place = transform([size.width, 0, 0, size.height, -REACH.beside, -REACH.below]);
          content.add(`q ${place} ${content.name('XObject', picture)} Do Q`);
          content.add(`/Span <</ActualText ${PDFHexString.fromText(text).toString()}>> BDC`);
          content.add(`3 Tr ${numbers([(100 * width) / letter.width])} Tz`);
          letter.draw(content);
          content.add('EMC');
        },
      };
    },
  };
}
