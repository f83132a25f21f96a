import { computed, effect, inject, Injectable, Injector, signal } from '@angular/core';
import { type EntryKey, playedIn } from '../../models/chordpro/chords/entry-key';
import { playedKey, type Tonality } from '../../models/chordpro/chords/playing';
import type { Song } from '../../models/library/song';
import type { ChartSummary } from '../../models/search/chart-summary';
import { type Findable, findable, searchSongs } from '../../models/search/search';
import { LibraryStore } from '../library/library-store';
import { noteFailure } from '../tasks/best-effort';

/** The charts are left alone until the first screen is up. */
const START_DELAY_MS = 200;

/** What lists need to know of the library's charts: their keys and their words. */
@Injectable({ providedIn: 'root' })
export class ChartIndex {
  private readonly store = inject(LibraryStore);
  private readonly injector = inject(Injector);
  private readonly summaries = signal<ReadonlyMap<string, ChartSummary>>(new Map());
  private reading = new Promise<unknown>((resolve) => setTimeout(resolve, START_DELAY_MS));

  private readonly chartFiles = computed(
    () => this.store.songs().flatMap(({ chart }) => (chart ? [chart.file] : [])),
    { equal: (a, b) => a.length === b.length && a.every((file, i) => file === b[i]) },
  );

  /** The list of charts that was last read to its end. */
  private readonly readFiles = signal<readonly string[] | null>(null);

  // Songs are never changed in place, so what was worked out for one holds as long as it lives.
  private readonly workedOut = new WeakMap<Song, { from?: ChartSummary; result: Findable }>();
  private readonly findables = computed(() =>
    this.store.songsByTitle().map((song) => {
      const from = this.summaryOf(song);
      const known = this.workedOut.get(song);
      if (known && known.from === from) return known.result;
      const result = findable(song, this.keyOf(song), from?.lyrics);
      this.workedOut.set(song, { from, result });
      return result;
    }),
  );

  constructor() {
    effect(() => {
      const files = this.chartFiles();
      // If the reader cannot be loaded, keys and search do without until the library next changes.
      this.reading = this.reading
        .then(() => this.read(files))
        .catch(noteFailure)
        .then(() => this.readFiles.set(files));
    });
  }

  /**
   * The key that will be played. A guess ends in "?". Empty if the song has no key, or its chart is
   * still to be read.
   */
  keyOf(song: Song, entry: EntryKey = {}): string {
    const summary = this.summaryOf(song);
    if (song.chart && !summary && this.readFiles() !== this.chartFiles()) return '';
    return playedKey(playedIn(song, entry), summary?.tonality);
  }

  /** Undefined for a score, and for a chart that is still to be read. */
  tonalityOf(song: Song): Tonality | undefined {
    return this.summaryOf(song)?.tonality;
  }

  /** The library's songs that match, best first. */
  search(query: string): readonly Song[] {
    return query.trim() ? searchSongs(this.findables(), query) : this.store.songsByTitle();
  }

  /** Does now what the first keystroke of a search would have to. */
  prepareSearch(): void {
    this.search('any words');
  }

  private summaryOf({ chart }: Song): ChartSummary | undefined {
    return chart ? this.summaries().get(chart.file) : undefined;
  }

  private async read(files: readonly string[]): Promise<void> {
    if (files !== this.chartFiles() || files.length + this.summaries().size === 0) return;
    const { ChartSummaries } = await import('./chart-summaries');
    const current = new Map<string, ChartSummary>();
    const reader = this.injector.get(ChartSummaries);
    for await (const part of reader.of(files)) {
      for (const [file, summary] of part) current.set(file, summary);
      if (![...part.keys()].every((file) => this.summaries().has(file)))
        this.summaries.update((known) => new Map([...known, ...part]));
    }
    this.summaries.set(current);
    // A library that was opened from its spare copy is not written until the user saves something.
    if (!this.store.recovered()) reader.fillUnread(current).catch(noteFailure);
  }
}
