import { effect, inject, Injectable, signal } from '@angular/core';
import { localDay } from '../../models/library/gig';
import type { Library } from '../../models/library/library';
import type { PagePicture } from '../../models/library/page';
import { filePath } from '../../models/library/stored-paths';
import { chartsToCheck, pagesToPrepare, upcomingPages } from '../../models/pages/preparation';
import { StageScreen } from '../device/stage-screen';
import { transferring } from '../device/transfers';
import { LibraryStore } from '../library/library-store';
import { DataFiles } from '../storage/file-store';
import { CACHE_BYTES, PageCache, STAND_BACK_MS } from '../storage/page-cache';
import { orElse } from '../tasks/best-effort';
import { DamageSearch } from './damage-search';
import { PageFlaws } from './page-flaws';
import { PageImages } from './page-images';
import { PreparedPages } from './prepared-pages';

/** Lets the screen that caused a change settle before any work starts. */
const DELAY_MS = 500;
/** The rest of the cache is left to pages that are rendered on demand. */
const BUDGET_BYTES = CACHE_BYTES * 0.8;

/**
 * Fills the page cache in the background, and starts over whenever the plan changes. Off stage it
 * goes on to check the rest of the library for damage. During a transfer it prepares only the
 * upcoming gigs: the newest songs change with each batch of an import.
 */
@Injectable({ providedIn: 'root' })
export class PagePreparer {
  private readonly store = inject(LibraryStore);
  private readonly images = inject(PageImages);
  private readonly prepared = inject(PreparedPages);
  private readonly flaws = inject(PageFlaws);
  private readonly cache = inject(PageCache);
  private readonly files = inject(DataFiles);
  private readonly stage = inject(StageScreen);
  private readonly search = inject(DamageSearch);
  private readonly crowded = signal(false);
  private run = new AbortController();

  /** The last pass ran out of room before it reached the end of its plan. */
  readonly outOfRoom = this.crowded.asReadonly();

  /** Gives the pages to prepare during a performance, most urgent first. No others are. */
  readonly stagePlan = signal<() => readonly PagePicture[]>(() => []);

  constructor() {
    effect(() => {
      if (this.stage.performing()) {
        const plan = this.stagePlan();
        this.start((stop) => this.prepareAll(plan(), stop));
      } else if (this.store.status() === 'ready') {
        const library = this.store.library();
        const busy = transferring();
        this.start((stop) => this.prepareLibrary(library, busy, stop));
      }
    });
  }

  private async prepareLibrary(
    library: Library,
    busy: boolean,
    stop: AbortSignal,
  ): Promise<boolean> {
    const files = library.songs.flatMap(({ pages }) => pages.map(({ file }) => file));
    await this.prepared.keepOnly(new Set(files));
    const today = localDay(new Date());
    await this.checkCharts(chartsToCheck(library, today));
    if (busy) return this.prepareAll(upcomingPages(library, today), stop);
    const finished = await this.prepareAll(pagesToPrepare(library, today), stop);
    await this.search.run(library.songs, stop);
    return finished;
  }

  private async checkCharts(files: readonly string[]): Promise<void> {
    const found = await Promise.all(
      files.map((file) => this.files.exists(filePath(file)).catch(orElse(false))),
    );
    this.flaws.lostCharts.set(new Set(files.filter((_, index) => !found[index])));
  }

  /** A pass gives false if a later one could do better, and is then repeated. */
  private start(pass: (stop: AbortSignal) => Promise<boolean>, delay = DELAY_MS): void {
    this.run.abort();
    const { signal: stop } = (this.run = new AbortController());
    const run = async () => {
      if (!(await pass(stop)) && !stop.aborted) this.start(pass, STAND_BACK_MS);
    };
    const timer = setTimeout(() => void run(), delay);
    stop.onabort = () => clearTimeout(timer);
  }

  private async prepareAll(pages: readonly PagePicture[], stop: AbortSignal): Promise<boolean> {
    let bytes = 0;
    this.crowded.set(false);
    for (const page of pages) {
      if (stop.aborted || bytes > BUDGET_BYTES || !this.cache.accepting) break;
      if (this.flaws.isDamaged(page)) continue;
      // PageImages records a failure as the page's flaw.
      bytes += await this.images.prepare(page).catch(orElse(0));
    }
    if (stop.aborted) return false;
    this.crowded.set(bytes > BUDGET_BYTES || !this.cache.accepting);
    return this.cache.accepting && !pages.some((page) => this.flaws.of(page) === 'unavailable');
  }
}
