import { effect, inject, Injectable, signal } from '@angular/core';
import { localDay } from '../../models/library/gig';
import type { Library } from '../../models/library/library';
import type { Page } from '../../models/library/page';
import { filePath } from '../../models/library/stored-paths';
import { chartsToCheck, pagesAround, pagesToPrepare } from '../../models/pages/preparation';
import { LibraryStore } from '../library/library-store';
import { DataFiles } from '../storage/file-store';
import { CACHE_BYTES, PageCache, STAND_BACK_MS } from '../storage/page-cache';
import { orElse } from '../tasks/best-effort';
import { PageFlaws } from './page-flaws';
import { PageImages } from './page-images';
import { PreparedPages } from './prepared-pages';

/** Lets the screen that caused a change settle before any work starts. */
const DELAY_MS = 500;
/** The rest of the cache is left to pages that are rendered on demand. */
const BUDGET_BYTES = CACHE_BYTES * 0.8;

/** Fills the page cache in the background, and starts over whenever the plan changes. */
@Injectable({ providedIn: 'root' })
export class PagePreparer {
  private readonly store = inject(LibraryStore);
  private readonly images = inject(PageImages);
  private readonly prepared = inject(PreparedPages);
  private readonly flaws = inject(PageFlaws);
  private readonly cache = inject(PageCache);
  private readonly files = inject(DataFiles);
  private readonly crowded = signal(false);
  private run = new AbortController();
  private performing = false;

  /** The last pass ran out of room before it reached the end of its plan. */
  readonly outOfRoom = this.crowded.asReadonly();

  constructor() {
    effect(() => {
      if (this.store.status() !== 'ready') return;
      const library = this.store.library();
      if (!this.performing) this.prepareLibrary(library);
    });
  }

  /** While a performance runs, its pages are the only ones prepared, from the one at `here`. */
  prepareStage(pages: readonly { page: Page }[], here: number): void {
    this.performing = true;
    this.start(() => Promise.resolve(pagesAround(pages, here).map(({ page }) => page)));
  }

  leaveStage(): void {
    this.performing = false;
    this.prepareLibrary(this.store.library());
  }

  private prepareLibrary(library: Library): void {
    this.start(async () => {
      const files = library.songs.flatMap(({ pages }) => pages.map(({ file }) => file));
      await this.prepared.keepOnly(new Set(files));
      const today = localDay(new Date());
      await this.checkCharts(chartsToCheck(library, today));
      return pagesToPrepare(library, today);
    });
  }

  private async checkCharts(files: readonly string[]): Promise<void> {
    const found = await Promise.all(
      files.map((file) => this.files.exists(filePath(file)).catch(orElse(false))),
    );
    this.flaws.lostCharts.set(new Set(files.filter((_, index) => !found[index])));
  }

  private start(plan: () => Promise<readonly Page[]>, delay = DELAY_MS): void {
    this.run.abort();
    const { signal: stop } = (this.run = new AbortController());
    const pass = async () => {
      const finished = await this.prepareAll(await plan(), stop);
      if (!finished && !stop.aborted) this.start(plan, STAND_BACK_MS);
    };
    const timer = setTimeout(() => void pass(), delay);
    stop.onabort = () => clearTimeout(timer);
  }

  /** False if a later pass could do better. */
  private async prepareAll(pages: readonly Page[], stop: AbortSignal): Promise<boolean> {
    let bytes = 0;
    this.crowded.set(false);
    for (const page of pages) {
      if (stop.aborted || bytes > BUDGET_BYTES || !this.cache.accepting) break;
      const flaw = this.flaws.of(page);
      if (flaw && flaw !== 'unavailable') continue;
      // Its failure is noted as its flaw.
      bytes += await this.images.prepare(page).catch(orElse(0));
    }
    if (stop.aborted) return false;
    this.crowded.set(bytes > BUDGET_BYTES || !this.cache.accepting);
    return this.cache.accepting && !pages.some((page) => this.flaws.of(page) === 'unavailable');
  }
}
