import { inject } from '@angular/core';
import { inkOf, type Sheet } from '../../models/library/sheet';
import type { Song } from '../../models/library/song';
import { byLine, withMyLines } from '../../models/merge/lines';
import { merge } from '../../models/merge/merge';
import { orElse } from '../tasks/best-effort';
import { InkStore } from './ink-store';
import { LibraryStore } from './library-store';
import { SongFiles } from './song-files';

/**
 * A chart's text as an editor opened it. A sync or another tab may store a new text meanwhile and
 * delete this one's file, so it is read at once.
 */
export class OpenedChart {
  private readonly files = inject(SongFiles);
  private readonly inks = inject(InkStore);
  private readonly store = inject(LibraryStore);
  private readonly text: Promise<string | null>;

  constructor(song: Song | null) {
    this.text = this.read(song?.chart?.file);
  }

  /**
   * The typed text with the lines that were changed elsewhere, and the base to save it against. If
   * both changed the same lines, those are as typed and the base stays, so that saving reports the
   * conflict.
   */
  async merged(base: Song | null, typed: string): Promise<{ base: Song | null; text: string }> {
    const asTyped = { base, text: typed };
    const file = this.stored(base)?.file;
    if (!base?.chart || !file || file === base.chart.file) return asTyped;
    const [opened, stored] = await Promise.all([this.text, this.read(file)]);
    if (opened === null || stored === null) return asTyped;
    const { merged, clashes } = merge(byLine, opened, typed, stored);
    if (clashes.length > 0) return { base, text: withMyLines(opened, typed, stored) };
    return { base: { ...base, chart: { ...base.chart, file } }, text: merged };
  }

  /** How many marks would go with their words if this text were saved now. */
  async marksDropped(base: Song | null, typed: string): Promise<number> {
    const chart = this.stored(base);
    const marks = chart ? await this.inks.marks(inkOf(chart)) : [];
    const stored = marks.length > 0 ? await this.read(chart?.file) : null;
    if (stored === null) return 0;
    const { droppedMarks } = await import('../../models/chart-ink/carry');
    return droppedMarks(marks, stored, (await this.merged(base, typed)).text);
  }

  private stored(song: Song | null): Sheet | null {
    return this.store.songsById().get(song?.id ?? '')?.chart ?? null;
  }

  private async read(file: string | undefined): Promise<string | null> {
    return file ? this.files.chartText(file).catch(orElse(null)) : null;
  }
}
