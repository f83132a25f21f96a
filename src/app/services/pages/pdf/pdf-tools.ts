import { inject, Injectable } from '@angular/core';
import type { Size } from '../../../models/geometry';
import type { PagePicture } from '../../../models/library/page';
import { asProblem, Problem } from '../../../models/problem';
import type { OutlineEntry } from '../../../models/pages/score/finding-pages';
import type { Extract } from './extract';
import type { PdfDocument } from './pdf-document';
import { PdfReader, type PdfSource } from './pdf-reader';
import { AWAITED } from '../render-queue';

export const PDF_NOT_READ = 'The PDF could not be read. Try again.';

/** What a PDF holds besides the look of its pages. A failure is a Problem. */
@Injectable({ providedIn: 'root' })
export class PdfTools {
  private readonly reader = inject(PdfReader);

  pageCount(file: PdfSource): Promise<number> {
    return this.ask(file, (pdf) => Promise.resolve(pdf.pageCount));
  }

  outline(file: PdfSource): Promise<OutlineEntry[]> {
    return this.ask(file, (pdf) => pdf.outline());
  }

  /** A PDF with these pages, counted from 1 and ascending. Its bytes differ from run to run. */
  extract(file: PdfSource, numbers: readonly number[]): Promise<Extract> {
    return this.ask(file, (pdf) => pdf.extract(numbers));
  }

  /** The same, with how the stage shows each page. A damaged one may throw a `damaged` Problem. */
  extractAsShown(file: PdfSource, numbers: readonly number[]) {
    return this.ask(file, async (pdf) => {
      try {
        const originals = await Promise.all(numbers.map((number) => pdf.original(number)));
        return { originals, extract: await pdf.extract(numbers) };
      } catch (cause) {
        throw new Problem('damaged', 'A page is damaged.', { cause });
      }
    });
  }

  /** A page as the stage would draw it in this box, with its size on paper. */
  picture(page: PagePicture, box: Size) {
    return this.ask(page.file, async (pdf, interrupted) => ({
      original: await pdf.original(page.number),
      ...(await pdf.render(page, box, interrupted)),
    }));
  }

  /** It goes before thumbnails, and gives way to a page on stage. */
  private async ask<T>(
    file: PdfSource,
    use: (pdf: PdfDocument, interrupted: AbortSignal) => Promise<T>,
  ): Promise<T> {
    try {
      return await this.reader.inTurn({ priority: () => AWAITED }, (withPdf) => withPdf(file, use));
    } catch (error) {
      throw asProblem(error, 'unreadable', PDF_NOT_READ);
    }
  }
}
