import { PDFDocument, PDFPage, PDFPageLeaf, type PDFObject, type PDFRef } from '@cantoo/pdf-lib';
import type { Rect, Size } from '../../models/geometry';
import { type Drawing, drawingsOf } from '../../models/ink/drawing';
import type { Mark } from '../../models/ink/mark';
import type { ShownPage } from '../../models/library/page-order';
import type { Print } from '../../models/pdf-out/lines';
import {
  numbers,
  outlineOperators,
  paint,
  strokeOperators,
  transform,
} from '../../models/pdf-out/operators';
import type { Press } from '../../models/pdf-out/paginate';
import { framed } from '../../models/pdf-out/score-pages';
import { Content } from './content';
import { corners, type Music } from './music';
import { addOutline, type PdfBookmark } from './outline';
import type { PdfText } from './pdf-text';

/** A PDF that is being written, a page at a time. */
export class PdfBook {
  private readonly bookmarks: PdfBookmark[] = [];
  private readonly opacities = new Map<number, PDFRef>();
  private loadingText?: Promise<PdfText>;

  private constructor(
    readonly pdf: PDFDocument,
    readonly paper: Size,
  ) {}

  static async create(title: string, paper: Size): Promise<PdfBook> {
    const pdf = await PDFDocument.create({ updateMetadata: false });
    pdf.setTitle(title);
    return new PdfBook(pdf, paper);
  }

  async press(): Promise<Press> {
    return { paper: this.paper, measure: (await this.text()).measure };
  }

  /** Names the page that is added next. */
  bookmark(title: string): void {
    this.bookmarks.push({ title, page: this.pdf.getPageCount() });
  }

  /** `marks` are as they are stored: on the whole page, before it was turned, cut or trimmed. */
  async addScorePage(music: Music, page: ShownPage, marks: readonly Mark[]): Promise<void> {
    const { box, paper, rotation, markedSize, markMatrix } = framed(music.original, page);
    const content = new Content(this.pdf.context);
    content.add(`${numbers([box.x, box.y, box.width, box.height])} re W n`);
    content.apart(() => {
      if (music.matrix) content.add(transform(music.matrix));
      content.add(`${content.name('XObject', music.object)} Do`);
    });
    content.add(transform(markMatrix));
    await this.drawMarks(content, drawingsOf(marks, markedSize));
    await this.add(content, paper, {
      ...music.entries?.(),
      Rotate: this.pdf.context.obj(rotation),
    });
  }

  async addPrint({ texts, bars }: Print, marks: readonly Drawing[] = []): Promise<void> {
    const [content, text] = [new Content(this.pdf.context), await this.text()];
    content.add(transform([1, 0, 0, -1, 0, this.paper.height]));
    for (const { x, y, width, height, colour } of bars) {
      content.add(paint(colour), `${numbers([x, y, width, height])} re f`);
    }
    for (const piece of texts) text.draw(content, piece);
    await this.drawMarks(content, marks);
    await this.add(content, { x: 0, y: 0, ...this.paper });
  }

  finish(): Promise<Uint8Array<ArrayBuffer>> {
    addOutline(this.pdf, this.bookmarks);
    return this.pdf.save({ updateFieldAppearances: false });
  }

  private async add(
    content: Content,
    box: Rect,
    entries: Record<string, PDFObject | undefined> = {},
  ) {
    const { context } = this.pdf;
    const dict = context.obj({
      Type: 'Page',
      MediaBox: corners(box),
      ...(await content.finish()),
      ...entries,
    });
    const leaf = PDFPageLeaf.fromMapWithContext(dict.asMap(), context, false);
    this.pdf.addPage(PDFPage.of(leaf, context.register(leaf), this.pdf));
  }

  private async drawMarks(content: Content, drawings: readonly Drawing[]): Promise<void> {
    const text = drawings.some(({ kind }) => kind === 'text') ? await this.text() : undefined;
    for (const drawing of drawings) {
      content.apart(() => {
        const { colour, opacity } = drawing;
        content.add(paint(colour));
        if (opacity < 1) content.add(`${content.name('ExtGState', this.seenThrough(opacity))} gs`);
        if (drawing.kind === 'line')
          return content.add(strokeOperators(drawing.points, drawing.width));
        content.add(transform(drawing.matrix));
        if (drawing.kind === 'fill') return content.add(outlineOperators(drawing.path), 'f');
        const lettering = { size: drawing.size, colour, bold: true };
        const natural = text?.measure(drawing.text, lettering) || drawing.length;
        content.add(transform([drawing.length / natural, 0, 0, 1, 0, 0]));
        text?.draw(content, { text: drawing.text, lettering, x: 0, y: 0 });
      });
    }
  }

  private seenThrough(opacity: number): PDFRef {
    const { context } = this.pdf;
    const state =
      this.opacities.get(opacity) ?? context.register(context.obj({ CA: opacity, ca: opacity }));
    this.opacities.set(opacity, state);
    return state;
  }

  private text(): Promise<PdfText> {
    return (this.loadingText ??= import('./pdf-text').then(({ PdfText }) => PdfText.for(this.pdf)));
  }
}
