import { inject, Injectable, signal } from '@angular/core';
import { isPdfPage, type Score } from '../../models/library/page';
import type { OutlineEntry } from '../../models/pages/score/finding-pages';
import { PdfTools } from './pdf/pdf-tools';

/** The bookmarks that PDFs come with. They are read when first asked for, as that needs PDF.js. */
@Injectable({ providedIn: 'root' })
export class PdfOutlines {
  private readonly tools = inject(PdfTools);
  private readonly byFile = signal<ReadonlyMap<string, readonly OutlineEntry[]>>(new Map());

  /** Reactive. Undefined until `read` has finished. */
  of({ pages: [first] }: Score): readonly OutlineEntry[] | undefined {
    return first && this.byFile().get(first.file);
  }

  async read(score: Score): Promise<void> {
    const [first] = score.pages;
    if (!first || !isPdfPage(first) || this.of(score)) return;
    const outline = await this.tools.outline(first.file);
    this.byFile.update((all) => new Map(all).set(first.file, outline));
  }
}
