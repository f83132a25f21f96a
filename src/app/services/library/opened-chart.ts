import { inject } from '@angular/core';
import type { Song } from '../../models/library/song';
import { byLine } from '../../models/merge/lines';
import { merge } from '../../models/merge/merge';
import { orElse } from '../tasks/best-effort';
import { LibraryStore } from './library-store';
import { SongFiles } from './song-files';

/**
 * A chart's text as an editor opened it. A sync or another tab may store a new text meanwhile and
 * delete this one's file, so it is read at once.
 */
export class OpenedChart {
  private readonly files = inject(SongFiles);
  private readonly store = inject(LibraryStore);
  private readonly text: Promise<string | null>;

  constructor(song: Song | null) {
    this.text = this.read(song?.chart?.file);
  }

  /**
   * The typed text with the lines that were changed elsewhere, and the base to save it against. If
   * both changed the same lines, both come back as they were, and saving reports the conflict.
   */
  async merged(base: Song | null, typed: string): Promise<{ base: Song | null; text: string }> {
    const asTyped = { base, text: typed };
    const file = this.store.songsById().get(base?.id ?? '')?.chart?.file;
    if (!base?.chart || !file || file === base.chart.file) return asTyped;
    const [opened, stored] = await Promise.all([this.text, this.read(file)]);
    if (stored === null) return asTyped;
    const { merged, clashes } = merge(byLine, opened, typed, stored);
    if (clashes.length > 0) return asTyped;
    return { base: { ...base, chart: { ...base.chart, file } }, text: merged };
  }

  private async read(file: string | undefined): Promise<string | null> {
    return file ? this.files.chartText(file).catch(orElse(null)) : null;
  }
}
