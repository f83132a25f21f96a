// Loaded on demand, with fontkit and the font, so that a score without typed marks needs neither.
import type { PDFDocument } from '@cantoo/pdf-lib';
import { type Measure, PRINT_COLOURS, type SetText } from '../../models/pdf-out/lines';
import { paint, transform } from '../../models/pdf-out/operators';
import type { Content } from './content';
import { deviceFace } from './device-face';
import type { Face, Shaped } from './face';
import { monoFace, sansFace } from './font-faces';
import { textRuns } from './text-runs';

// The app carries one font file. Bold is its outline drawn too, and italic is it slanted.
const BOLD = '2 Tr 0.04 w 1 j';
const SLANT = 0.2;

/** Soft hyphens, and other characters that show nothing. Joiners stay, since they shape letters. */
const UNSEEN = /(?![\u200c\u200d])[\p{Cc}\p{Cf}]/gu;

/** Measures and draws the text of one PDF, in any script. */
export class PdfText {
  private readonly shaped = new Map<string, Shaped[]>();

  private constructor(
    private readonly mono: Face,
    private readonly sans: Face,
    private readonly device: Face,
  ) {}

  static async for(pdf: PDFDocument): Promise<PdfText> {
    const sans = await sansFace(pdf);
    return new PdfText(monoFace(pdf), sans, deviceFace(sans));
  }

  readonly measure: Measure = (text, { size, mono }) =>
    size * this.runs(text, mono).reduce((sum, { width }) => sum + width, 0);

  /** The content's y must run downwards. */
  draw(content: Content, { text, lettering, x, y, rightToLeft }: SetText): void {
    const { size, colour = PRINT_COLOURS.text, bold, italic, mono } = lettering;
    let left = x;
    for (const run of this.runs(text, mono, rightToLeft)) {
      content.apart(() => {
        content.add(paint(colour), transform([size, 0, italic ? SLANT * size : 0, -size, left, y]));
        if (bold) content.add(BOLD);
        run.draw(content);
      });
      left += size * run.width;
    }
  }

  private runs(text: string, mono = false, rightToLeft?: boolean): Shaped[] {
    const direction = rightToLeft === undefined ? 'auto' : rightToLeft ? 'rtl' : 'ltr';
    const key = `${mono} ${direction} ${text}`;
    let runs = this.shaped.get(key);
    if (!runs) {
      const fonts = mono ? [this.mono, this.sans] : [this.sans];
      const faceOf = (letter: string) => fonts.find((face) => face.has(letter)) ?? this.device;
      const seen = text.replaceAll('\t', ' ').replace(UNSEEN, '').normalize();
      runs = textRuns(seen, direction, faceOf).map(({ face, text, level }) =>
        face.shape(text, level % 2 === 1),
      );
      this.shaped.set(key, runs);
    }
    return runs;
  }
}
