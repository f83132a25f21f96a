import { type PDFDocument, StandardFonts } from '@cantoo/pdf-lib';
import { create, type Font, registerFormat, registerShaper } from 'fontkit/core';
import { TTFFont } from 'fontkit/formats/TTFFont';
import { ArabicShaper } from 'fontkit/shapers/ArabicShaper';
import { HebrewShaper } from 'fontkit/shapers/HebrewShaper';
import { numbers } from '../../models/pdf-out/operators';
import { Problem } from '../../models/problem';
import { NOT_LOADED } from '../tasks/in-worker';
import type { Face } from './face';
import { lettersOf } from './text-runs';

// Only what DejaVu Sans needs. All of fontkit would be several times the size.
registerFormat(TTFFont);
registerShaper(ArabicShaper);
registerShaper(HebrewShaper);

/** With ligatures, a search for "first" would miss the word. */
const features = () => ({ liga: false });

async function fontFile(): Promise<Uint8Array> {
  const reply = await fetch('fonts/DejaVuSans.ttf').catch((cause: unknown) => {
    throw new Problem('offline', NOT_LOADED, { cause });
  });
  if (!reply.ok) throw new Problem('offline', NOT_LOADED);
  return new Uint8Array(await reply.arrayBuffer());
}

/** DejaVu Sans, of which the PDF holds just the letters that it uses. */
export async function sansFace(pdf: PDFDocument): Promise<Face> {
  const bytes = await fontFile();
  const font = create(bytes) as Font;
  pdf.registerFontkit({ create: () => font });
  const embedded = await pdf.embedFont(bytes, { subset: true, features: features() });
  const ems = (units: number) => units / font.unitsPerEm;
  return {
    has: (letter) =>
      Array.from(letter).every((part) => font.hasGlyphForCodePoint(part.codePointAt(0) ?? 0)),
    shape(typed, rightToLeft) {
      // fontkit takes the direction from the script, which is wrong for punctuation and numbers.
      const asTyped = font.layout(typed, features());
      const agrees = (asTyped.direction === 'rtl') === rightToLeft;
      const text = agrees ? typed : lettersOf(typed).reverse().join('');
      const { glyphs, positions, advanceWidth } = agrees ? asTyped : font.layout(text, features());
      let shown: string | undefined;
      /** pdf-lib's own drawing would leave out kerning, and put accents and vowel signs askew. */
      const show = () => {
        const codes = embedded.encodeText(text).asString();
        const steps = positions.map(({ xAdvance, xOffset, yOffset }, index) => {
          const code = `<${codes.slice(4 * index, 4 * index + 4)}>`;
          const back = (glyphs[index]?.advanceWidth ?? 0) + xOffset - xAdvance;
          const move = (units: number) => (units ? numbers([1000 * ems(units)]) : '');
          const placed = `${move(-xOffset)}${code}${move(back)} `;
          return yOffset ? `] TJ ${numbers([ems(yOffset)])} Ts [${placed}] TJ 0 Ts [` : placed;
        });
        return `[${steps.join('')}] TJ`;
      };
      return {
        width: ems(advanceWidth),
        draw: (content) =>
          content.add(`BT ${content.name('Font', embedded.ref)} 1 Tf ${(shown ??= show())} ET`),
      };
    },
  };
}

/** Courier, for tablature and grids. Every viewer has it, so the app need not carry it. */
export function monoFace(pdf: PDFDocument): Face {
  let font: ReturnType<PDFDocument['embedStandardFont']> | undefined;
  return {
    has: (letter) => /^[ -~]$/.test(letter),
    shape: (text) => ({
      width: 0.6 * text.length,
      draw(content) {
        font ??= pdf.embedStandardFont(StandardFonts.Courier);
        const codes = font.encodeText(text).toString();
        content.add(`BT ${content.name('Font', font.ref)} 1 Tf ${codes} Tj ET`);
      },
    }),
  };
}
