import { inject, Injectable } from '@angular/core';
import type { Library } from '../../models/library/library';
import { isProblem } from '../../models/problem';
import { InkStore } from './ink-store';
import type { Attachments, Change } from './library-file';
import { SongFiles } from './song-files';
import { inkOf } from '../../models/library/sheet';

/**
 * Carries a chart's marks through an edit of its text. They are stored under a new name, so that the
 * text and its marks change in one commit.
 */
@Injectable({ providedIn: 'root' })
export class ChartMarks {
  private readonly inks = inject(InkStore);
  private readonly files = inject(SongFiles);

  async carried(
    before: Library,
    after: Library,
    songId: string,
    attachments: Attachments,
  ): Promise<Change> {
    const chartIn = ({ songs }: Library) => songs.find(({ id }) => id === songId)?.chart;
    const [old, file] = [chartIn(before), chartIn(after)?.file ?? ''];
    const text = attachments.get(file);
    if (!old || !text || old.file === file) return { library: after };

    const withInk = (ink: string | undefined) => ({
      ...after,
      songs: after.songs.map((song) =>
        song.id === songId ? { ...song, chart: { id: old.id, file, ink } } : song,
      ),
    });
    const marks = await this.inks.marks(inkOf(old));
    const oldText = marks.length > 0 ? await this.textOf(old.file) : null;
    if (oldText === null) return { library: withInk(old.ink) };

    const { carryMarks } = await import('../../models/chart-ink/carry');
    const name = crypto.randomUUID();
    const ink = new Map([[name, carryMarks(marks, oldText, await text.text())]]);
    return { library: withInk(name), ink };
  }

  /** A chart whose text is lost can still be typed again. Its marks then stay as they are. */
  private async textOf(file: string): Promise<string | null> {
    try {
      return await this.files.chartText(file);
    } catch (error) {
      if (isProblem(error, 'gone') || isProblem(error, 'unreadable')) return null;
      throw error;
    }
  }
}
