import { Injectable, signal } from '@angular/core';
import { imageId, type Page } from '../../models/library/page';
import type { Flaw } from '../../models/pages/damage';

/**
 * What was wrong with each page when it was last drawn. Nothing of it is stored: a flawed page is
 * never prepared, so each start tries it afresh.
 */
@Injectable({ providedIn: 'root' })
export class PageFlaws {
  private readonly known = signal<ReadonlyMap<string, Flaw | undefined>>(new Map());

  /** The files of upcoming gigs' charts that are missing. */
  readonly lostCharts = signal<ReadonlySet<string>>(new Set());

  of(page: Page): Flaw | undefined {
    return this.known().get(imageId(page));
  }

  note(page: Page, flaw: Flaw | undefined): void {
    if (flaw !== this.of(page)) this.known.update((all) => new Map(all).set(imageId(page), flaw));
  }
}
