import { inject, Injectable } from '@angular/core';
import * as v from 'valibot';
import { parseJson } from '../../models/format';
import { isPdfPage, type Page } from '../../models/library/page';
import type { Song } from '../../models/library/song';
import type { Flaw } from '../../models/pages/damage';
import { ChecksSchema, filePageId, pagesToCheck } from '../../models/pages/page-checks';
import { CacheFiles } from '../storage/file-store';
import { noteFailure } from '../tasks/best-effort';
import { PageChecker } from './page-checker';
import { PageFlaws } from './page-flaws';
import { PreparedPages } from './prepared-pages';
import { AWAITED, BACKGROUND, type Demand } from './render-queue';

/** Rename it when the app learns to see more kinds of damage, so that all pages are checked again. */
const PATH = 'page-checks.json';
const SAVE_EVERY_MS = 5000;

/**
 * Checks every PDF page of the library once, and keeps the results in the cache folder. A damaged
 * page is checked again after each start, in case the device was at fault and not the file.
 */
@Injectable({ providedIn: 'root' })
export class DamageSearch {
  private readonly cache = inject(CacheFiles);
  private readonly checker = inject(PageChecker);
  private readonly prepared = inject(PreparedPages);
  private readonly flaws = inject(PageFlaws);
  /** Both hold `filePageId`s. */
  private sound = new Set<string>();
  private readonly damagedThisRun = new Set<string>();
  private readonly loaded = this.load().catch(noteFailure);

  /** Resolves when all pages are checked, or when the signal stops it. The next call goes on. */
  async run(songs: readonly Song[], signal: AbortSignal): Promise<void> {
    await this.loaded;
    const pages = pagesToCheck(songs);
    const unreadableFiles = new Set<string>();
    let [unsaved, savedAt] = [false, performance.now()];
    for (const [id, page] of pages) {
      if (signal.aborted) break;
      if (this.isChecked(id) || unreadableFiles.has(page.file)) continue;
      if (!(await this.check(page, { ...BACKGROUND, signal }))) {
        unreadableFiles.add(page.file);
        continue;
      }
      unsaved = true;
      if (this.flaws.isDamaged(page) || performance.now() - savedAt > SAVE_EVERY_MS) {
        await this.save(pages);
        [unsaved, savedAt] = [false, performance.now()];
      }
    }
    if (unsaved) await this.save(pages);
  }

  /** How a page is damaged, if it is. One that the search has not reached is checked now. */
  async damageOf(page: Page, signal: AbortSignal): Promise<Flaw | undefined> {
    await this.loaded;
    if (isPdfPage(page) && !this.isChecked(filePageId(page))) {
      await this.check(page, { priority: () => AWAITED, signal });
    }
    return this.flaws.isDamaged(page) ? this.flaws.of(page) : undefined;
  }

  private isChecked(id: string): boolean {
    return this.sound.has(id) || this.damagedThisRun.has(id);
  }

  /** False if that told nothing about the page, as when its file is missing. */
  private async check(page: Page, demand: Demand): Promise<boolean> {
    // Only a page without a flaw is ever prepared.
    if (!this.prepared.has(page)) {
      const flaw = await this.checker
        .flawOf(page.file, page.number, demand)
        .catch(() => 'unavailable' as const);
      if (flaw === 'unavailable') return false;
      this.flaws.note(page, flaw);
    }
    (this.flaws.isDamaged(page) ? this.damagedThisRun : this.sound).add(filePageId(page));
    return true;
  }

  /** Pages that have left the library are forgotten. */
  private save(pages: ReadonlyMap<string, Page>): Promise<void> {
    const checks = { sound: [] as string[], damaged: [] as string[] };
    for (const [id, page] of pages) {
      if (this.flaws.isDamaged(page)) checks.damaged.push(id);
      else if (this.sound.has(id)) checks.sound.push(id);
    }
    return this.cache.write(PATH, new Blob([JSON.stringify(checks)])).catch(noteFailure);
  }

  private async load(): Promise<void> {
    const stored = parseJson((await (await this.cache.read(PATH))?.text()) ?? '');
    if (!v.is(ChecksSchema, stored)) return;
    this.sound = new Set(stored.sound);
    this.flaws.recall(stored.damaged);
  }
}
