import { inject, Injectable } from '@angular/core';
import * as v from 'valibot';
import type { Song } from '../../models/library/song';
import {
  type ChartSummary,
  SummariesSchema,
  summarize,
  SUMMARY_VERSION,
  withChartRead,
} from '../../models/search/chart-summary';
import { StageScreen } from '../device/stage-screen';
import { LibraryStore } from '../library/library-store';
import { SongFiles } from '../library/song-files';
import { CacheFiles } from '../storage/file-store';
import { noteFailure } from '../tasks/best-effort';

/** Summaries are kept in this many files, so that none takes a frame to read or write. */
const SHELVES = 16;
/** A file is written once this many of its charts have changed. Fewer are cheaper to read again. */
const WORTH_WRITING = 4;

type Summaries = ReadonlyMap<string, ChartSummary>;

/**
 * Summarizes charts, and keeps the results in the cache. A file never changes its content, so a
 * summary is never out of date. Whatever cannot be read or written is tried again later.
 */
@Injectable({ providedIn: 'root' })
export class ChartSummaries {
  private readonly files = inject(SongFiles);
  private readonly cache = inject(CacheFiles);
  private readonly store = inject(LibraryStore);
  private readonly stage = inject(StageScreen);
  /** What each shelf holds, and by how many charts its file differs. */
  private readonly shelves = new Map<number, { summaries: Summaries; unwritten: number }>();

  /** Gives the summaries of these files, a part at a time. */
  async *of(files: readonly string[]): AsyncGenerator<Summaries> {
    const byShelf = Map.groupBy(files, (file) => parseInt(file.slice(0, 2), 36) % SHELVES || 0);
    for (const shelf of new Set([...byShelf.keys(), ...this.shelves.keys()]))
      yield await this.update(shelf, byShelf.get(shelf) ?? []);
  }

  /** Stores the artist and tags of each chart from an earlier release, in one write. */
  async fillUnread(summaries: Summaries): Promise<void> {
    const summaryOf = ({ unread, chart }: Song) => unread && chart && summaries.get(chart.file);
    await this.stage.whenOff();
    if (!this.store.songs().some(summaryOf)) return;
    await this.store.edit((library) => {
      const songs = library.songs.map((song) => {
        const summary = summaryOf(song);
        return summary ? withChartRead(song, summary) : song;
      });
      return { ...library, songs };
    });
  }

  private async update(shelf: number, files: readonly string[]): Promise<Summaries> {
    const path = `charts/${SUMMARY_VERSION}-${shelf}.json`;
    const before = this.shelves.get(shelf) ?? { summaries: await this.read(path), unwritten: 0 };
    const summaries = new Map<string, ChartSummary>();
    let added = 0;
    for (const file of files) {
      const kept = before.summaries.get(file);
      const summary = kept ?? (await this.files.chartText(file).then(summarize, () => null));
      if (summary) summaries.set(file, summary);
      if (summary && !kept) added++;
    }
    const removed = before.summaries.size + added - summaries.size;
    let unwritten = before.unwritten + added + removed;
    if (unwritten >= WORTH_WRITING && (await this.write(path, summaries))) unwritten = 0;
    this.shelves.set(shelf, { summaries, unwritten });
    return summaries;
  }

  private async read(path: string): Promise<Summaries> {
    try {
      const file = await this.cache.read(path);
      return new Map(file ? v.parse(SummariesSchema, JSON.parse(await file.text())) : []);
    } catch (cause) {
      noteFailure(cause);
      return new Map();
    }
  }

  private write(path: string, summaries: Summaries): Promise<boolean> {
    return this.cache.write(path, new Blob([JSON.stringify([...summaries])])).then(
      () => true,
      () => false,
    );
  }
}
