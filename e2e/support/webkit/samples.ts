// A PDF for each way in which PDF.js draws music. A page is told by its number of dark bands.
import { PDFDocument } from '@cantoo/pdf-lib';
import { A4, addPage } from '../../../bench/inputs/pdf.ts';
import { file } from '../scores.ts';

/** The width is one that the fax code writes as a single run. */
const [WIDTH, HEIGHT] = [2560, 3620];
export const GREY = 110;

/** Whether each row is dark. Both halves of a page have this many bands, so a half turn shows. */
function rows(bands) {
  return Array.from({ length: HEIGHT }, (_, y) => {
    const stripe = Math.floor(((y / HEIGHT + 0.5) % 0.5) * 40) - 7;
    return stripe >= 0 && stripe < 2 * bands && stripe % 2 === 0;
  });
}

/** CCITT Group 4, for rows that are all white or all black. */
function faxCode(dark) {
  const [SAME, RUNS, FULL, NO_WHITE, NO_BLACK] = [
    '1',
    '001',
    '000000011111',
    '00110101',
    '0000110111',
  ];
  const bits = dark.map((black, y) => {
    if (black === (dark[y - 1] ?? false)) return black ? SAME + SAME : SAME;
    return RUNS + (black ? NO_WHITE + FULL : FULL + NO_WHITE) + NO_BLACK;
  });
  return Uint8Array.from(bits.join('').match(/.{1,8}/g), (byte) => parseInt(byte.padEnd(8, 0), 2));
}

async function scan(name, image) {
  const pdf = await PDFDocument.create();
  const common = { Subtype: 'Image', Width: WIDTH, Height: HEIGHT, ColorSpace: 'DeviceGray' };
  for (const bands of [1, 2]) {
    const XObject = { Scan: pdf.context.register(image(pdf.context, rows(bands), common)) };
    addPage(pdf, { XObject }, `${A4[0]} 0 0 ${A4[1]} 0 0 cm /Scan Do`);
  }
  return file(`${name}.pdf`, await pdf.save());
}

export const oneBitScan = (name) =>
  scan(name, (context, dark, common) =>
    context.stream(faxCode(dark), {
      ...common,
      BitsPerComponent: 1,
      Filter: 'CCITTFaxDecode',
      DecodeParms: { K: -1, Columns: WIDTH, Rows: HEIGHT },
    }),
  );

export const greyScan = (name) =>
  scan(name, (context, dark, common) =>
    context.flateStream(Buffer.concat(dark.map((row) => Buffer.alloc(WIDTH, row ? GREY : 255))), {
      ...common,
      BitsPerComponent: 8,
    }),
  );
