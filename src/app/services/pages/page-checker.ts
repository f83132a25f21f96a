import { inject, Injectable } from '@angular/core';
import { checkPageCount, unreadable } from '../../models/import/import-rules';
import type { Flaw } from '../../models/pages/damage';
import { PageDrawer } from './page-drawer';
import { PdfReader, type PdfSource } from './pdf/pdf-reader';
import { PdfTools } from './pdf/pdf-tools';
import { AT_ONCE, type Demand } from './render-queue';

export interface PdfCheck {
  readonly pageCount: number;
  /** The damaged pages up to the first that can be shown. `DamageSearch` checks the rest later. */
  readonly damaged: number[];
}

/** Enough to tell a page with something on it from a blank one. */
const BOX = { width: 400, height: 400 };

/** Finds out whether a PDF's pages can be shown, by drawing them small. */
@Injectable({ providedIn: 'root' })
export class PageChecker {
  private readonly reader = inject(PdfReader);
  private readonly tools = inject(PdfTools);
  private readonly drawer = inject(PageDrawer);

  /** For an import. A sound file costs one page. One with no page to show throws a Problem. */
  async check(file: Blob): Promise<PdfCheck> {
    const pageCount = await this.tools.pageCount(file);
    checkPageCount(pageCount);
    const damaged: number[] = [];
    for (let number = 1; number <= pageCount; number++) {
      const flaw = await this.flawOf(file, number, AT_ONCE);
      if (flaw === 'partial' || flaw === 'lost') damaged.push(number);
      if (flaw !== 'lost') return { pageCount, damaged };
    }
    throw unreadable('It is damaged: none of its pages can be shown. Download or export it again.');
  }

  async flawOf(file: PdfSource, number: number, demand: Demand): Promise<Flaw | undefined> {
    const { bitmap, flaw } = await this.reader.inTurn(demand, (withPdf) =>
      this.drawer.pdfPage(withPdf, file, { number, rotation: 0 }, BOX),
    );
    bitmap?.close();
    return flaw;
  }
}
