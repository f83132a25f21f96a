import { computed, effect, inject, Injectable, signal } from '@angular/core';
import type { Chart } from '../../models/chordpro/chart';
import { startParsing } from '../../models/chordpro/parse';
import { playing } from '../../models/chordpro/chords/playing';
import { sameValue } from '../../models/fields';
import type { Song } from '../../models/library/song';
import { asProblem, Problem } from '../../models/problem';
import { LibraryStore } from '../library/library-store';
import { SongFiles } from '../library/song-files';
import { nextTask } from '../tasks/slices';
import { Playhead } from './playhead';
import { StageKeys } from './stage-keys';
import { inkOf } from '../../models/library/sheet';

/** How many songs on either side of the current one are read in advance. */
const REACH = 3;

const NO_SONG = { key: '', transposeSteps: 0, accidentalPref: 'key', capo: null } as const;

/** One version of a chart, with the name of the ink that is anchored in just that text. */
export interface ReadChart {
  readonly ink: string;
  readonly text: string;
  readonly chart: Chart;
}

/** A very long chart would freeze the screen if its lines, its rows and its layout were one task. */
async function parsed(text: string): Promise<Chart> {
  const finish = startParsing(text);
  await nextTask();
  const chart = finish();
  await nextTask();
  return chart;
}

/** The charts of a performance, read and parsed before the player reaches them. */
@Injectable()
export class StageCharts {
  private readonly playhead = inject(Playhead);
  private readonly store = inject(LibraryStore);
  private readonly files = inject(SongFiles);
  private readonly keys = inject(StageKeys);
  /** By song, the version that was last asked for. The one before it is shown until it is read. */
  private readonly requested = new Map<string, Song['chart']>();
  private readonly readings = signal<ReadonlyMap<string, ReadChart | Problem>>(new Map());

  readonly chart = computed(() => {
    const song = this.playhead.song();
    return (song && this.of(song)?.chart) ?? null;
  });

  /** How the song on stage is played, whether it is a chart or a score. */
  readonly playing = computed(
    () => playing(this.keys.played() ?? NO_SONG, this.chart()?.tonality),
    { equal: sameValue },
  );
  readonly key = computed(() => this.playing().key);
  readonly transposition = computed(() => this.playing().transposition);

  constructor() {
    effect(() => {
      const [slots, index] = [this.playhead.slots(), this.playhead.slotIndex()];
      const near = [
        ...slots.slice(index, index + REACH + 1),
        ...slots.slice(Math.max(0, index - REACH), index),
      ];
      // An edit in another tab replaces the file and the sheet.
      const stored = this.store.songsById();
      for (const { song } of near) if (song) void this.read(stored.get(song.id) ?? song);
    });
  }

  /** Undefined until it has been read, and if it cannot be. */
  of(song: Song): ReadChart | undefined {
    const reading = this.readings().get(song.id);
    return reading instanceof Problem ? undefined : reading;
  }

  problemWith(song: Song): Problem | undefined {
    const reading = this.readings().get(song.id);
    return reading instanceof Problem ? reading : undefined;
  }

  private async read({ id, chart: version }: Song): Promise<void> {
    if (!version || sameValue(version, this.requested.get(id))) return;
    this.requested.set(id, version);
    const reading = await this.files.chartText(version.file).then(
      async (text) => ({ ink: inkOf(version), text, chart: await parsed(text) }),
      (error: unknown) => asProblem(error, 'storage', 'Its file could not be read.'),
    );
    if (this.requested.get(id) !== version) return;
    // It is tried again at the next change of song.
    if (reading instanceof Problem) this.requested.delete(id);
    this.readings.update((readings) => new Map(readings).set(id, reading));
  }
}
