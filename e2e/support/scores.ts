// Test scores. Each page has a colour of its own, so a screenshot tells which pages are shown.
import { PDFDocument, rgb } from '@cantoo/pdf-lib';
import { PNG } from 'pngjs';

export const COLOURS = {
  red: [220, 30, 30],
  green: [30, 170, 60],
  blue: [40, 110, 240],
  yellow: [240, 230, 40],
  purple: [160, 40, 200],
  cyan: [40, 220, 220],
};
/** The strip along the foot of every page. */
export const FOOT = [120, 120, 120];

export const file = (name, content, mimeType = 'application/octet-stream') => ({
  name,
  mimeType,
  buffer: Buffer.from(content),
});

export async function pdf(name, colours) {
  const paint = ([r, g, b]) => rgb(r / 255, g / 255, b / 255);
  const document = await PDFDocument.create();
  for (const colour of colours) {
    const page = document.addPage([595, 842]);
    page.drawRectangle({ x: 0, y: 0, width: 595, height: 842, color: paint(COLOURS[colour]) });
    page.drawRectangle({ x: 0, y: 0, width: 595, height: 30, color: paint(FOOT) });
    page.drawText(`${name}, ${colour}`, { x: 60, y: 790, size: 20 });
  }
  return file(`${name}.pdf`, await document.save(), 'application/pdf');
}

/** `pixel` gives red, green, blue and, if it likes, alpha. */
export function png(name, width, height, pixel) {
  const image = new PNG({ width, height });
  for (let i = 0; i < width * height; i++) {
    const [r, g, b, a = 255] = pixel(i % width, Math.floor(i / width));
    image.data.writeUInt32BE(((r << 24) | (g << 16) | (b << 8) | a) >>> 0, i * 4);
  }
  return file(`${name}.png`, PNG.sync.write(image), 'image/png');
}

export const photo = (colour) => png(colour, 420, 594, () => COLOURS[colour]);

export const chart = (name, text) => file(`${name}.cho`, text);

export const verses = (lines) =>
  Array.from({ length: lines }, (_, i) => `[G]Line ${i + 1} of the [D/F#]song goes [Em]on`).join(
    '\n',
  );
