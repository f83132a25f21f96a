// A score's page as one object that the new PDF can draw, however often it is played.
import {
  JpegEmbedder,
  PDFArray,
  type PDFContext,
  PDFDict,
  type PDFDocument,
  PDFName,
  type PDFObject,
  PDFRawStream,
  type PDFRef,
} from '@cantoo/pdf-lib';
import type { Rect, Size } from '../../models/geometry';
import type { ShownPage } from '../../models/library/page-order';
import { type Matrix, type Original, photoOn } from '../../models/pdf-out/score-pages';
import type { Extract } from '../pages/pdf/extract';
import { DrawingCopier } from '../sharing/excerpts/bare-pdf';
import { instructionsOf, unpacked } from '../sharing/excerpts/pdf-resources';

export interface Music {
  readonly object: PDFRef;
  readonly original: Original;
  readonly matrix?: Matrix;
  /** What the new page takes over from the old, such as another app's marks. */
  entries?(): Record<string, PDFObject | undefined>;
}

export function corners({ x, y, width, height }: Rect): number[] {
  return [x, y, x + width, y + height];
}

const CONTENTS = PDFName.of('Contents');

/** The pages that PDF.js took from one file. Fonts and pictures that they share are copied once. */
export class PdfPages {
  private constructor(
    private readonly copier: DrawingCopier,
    private readonly target: PDFContext,
  ) {}

  static async open(extract: Extract, target: PDFDocument): Promise<PdfPages> {
    return new PdfPages(await DrawingCopier.open(extract, target), target.context);
  }

  /**
   * As a form, the music cannot leave a colour or a transformation behind that would shift the marks
   * drawn after it. Its instructions and pictures keep their bytes.
   */
  music(index: number, original: Original): Music {
    const node = this.copier.original(index);
    const contents = node.lookup(CONTENTS);
    // A form has one stream, so several are joined. A damaged one is cut off where it breaks.
    const single =
      contents instanceof PDFRawStream ? { contents, ...unpacked(contents) } : undefined;
    const instructions = single?.bytes ?? instructionsOf(node);
    const whole = single?.whole ? single.contents : node.context.flateStream(instructions);
    // Set directly, it is copied with the page and not as an object of its own.
    node.set(CONTENTS, whole);
    const copy = this.copier.page(node, instructions);
    const field = (name: string) => copy.get(PDFName.of(name));
    const stream = copy.get(CONTENTS) as PDFRawStream;
    const form = { Subtype: 'Form', BBox: corners(original.box), Resources: field('Resources') };
    for (const [key, value] of this.target.obj(form).entries()) stream.dict.set(key, value);
    const annotations = copy.lookup(PDFName.of('Annots'));
    return {
      object: this.target.register(stream),
      original,
      entries: () => ({
        Group: field('Group'),
        UserUnit: field('UserUnit'),
        Annots: annotations instanceof PDFArray ? this.ownCopies(annotations) : undefined,
      }),
    };
  }

  /** An annotation may be on only one page, so each repeat gets its own. */
  private ownCopies(annotations: PDFArray): PDFArray {
    const all = annotations.asArray().map((member) => this.target.lookup(member));
    const dicts = all.filter((annotation) => annotation instanceof PDFDict);
    return this.target.obj(dicts.map((dict) => this.target.register(dict.clone())));
  }
}

/** The JPEG goes in as it is stored. How large it is on paper depends on how much of it shows. */
export async function photoMusic(
  jpeg: Uint8Array,
  paper: Size,
  target: PDFContext,
): Promise<(page: ShownPage) => Music> {
  const photo = await JpegEmbedder.for(jpeg);
  const object = await photo.embedIntoContext(target);
  return (page) => {
    const original = photoOn(paper, photo, page);
    return { object, original, matrix: [original.box.width, 0, 0, original.box.height, 0, 0] };
  };
}
