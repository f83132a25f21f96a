import { Injectable, signal } from '@angular/core';
import type { Flaw } from '../../models/pages/damage';
import { type FilePage, filePageId } from '../../models/pages/page-checks';

/** What was wrong with each page when it was last drawn. Every answer is reactive. */
@Injectable({ providedIn: 'root' })
export class PageFlaws {
  private readonly known = signal<ReadonlyMap<string, Flaw | undefined>>(new Map());

  /** The files of upcoming gigs' charts that are missing. */
  readonly lostCharts = signal<ReadonlySet<string>>(new Set());

  of(page: FilePage): Flaw | undefined {
    return this.known().get(filePageId(page));
  }

  /** Whether the file is at fault. A page that merely could not be read this time is not damaged. */
  isDamaged(page: FilePage): boolean {
    return this.of(page) === 'partial' || this.of(page) === 'lost';
  }

  note(page: FilePage, flaw: Flaw | undefined): void {
    if (flaw === this.of(page)) return;
    this.known.update((all) => new Map(all).set(filePageId(page), flaw));
  }

  /** Takes over the damage that an earlier run found, for the pages not drawn since. */
  recall(damaged: readonly string[]): void {
    const earlier = damaged.map((id) => [id, 'partial'] as const);
    this.known.update((all) => new Map([...earlier, ...all]));
  }
}
