import {
  afterNextRender,
  Component,
  ElementRef,
  inject,
  input,
  signal,
  viewChild,
} from '@angular/core';
import { droppedWarning } from '../../../models/chart-ink/dropped';
import { isInColumns } from '../../../models/chordpro/chart';
import { LibraryStore } from '../../../services/library/library-store';
import { OpenedChart } from '../../../services/library/opened-chart';
import { chartFile } from '../../../services/library/song-files';
import { OpenPanel } from '../../../services/stage/open-panel';
import { Playhead } from '../../../services/stage/playhead';
import { StageCharts } from '../../../services/stage/stage-charts';
import { Attempt } from '../../parts/attempt';
import { FormSaves } from '../../parts/forms/form-saves';
import type { ChartView } from '../chart/chart-view';

/** Edits a chart's text beside the music, so that the place, the pedal and the metronome carry on. */
@Component({
  selector: 'app-correction-panel',
  template: `
    <div class="head">
      <h2>{{ song?.title }}</h2>
      <button class="button" (click)="close()">{{ panel.held() ? 'Discard' : 'Cancel' }}</button>
      <button class="button main" [disabled]="!panel.held() || saving.busy()" (click)="save()">
        {{ dropping() ? 'Save anyway' : 'Save' }}
      </button>
    </div>
    @if (saving.failure(); as failure) {
      <p class="notice error" role="alert"><strong>Couldn't save.</strong> {{ failure }}</p>
    } @else if (dropping(); as count) {
      <p class="notice error" role="alert">{{ droppedWarning(count) }}</p>
    } @else if (panel.refused()) {
      <p class="notice" role="alert">Save or discard your correction first.</p>
    } @else if (moved) {
      <p class="notice">Type chords as the chart is written, before transposing or a capo.</p>
    }
    <textarea
      #box
      class="body"
      aria-label="ChordPro text"
      autocomplete="off"
      autocorrect="off"
      spellcheck="false"
      [wrap]="inColumns ? 'off' : 'soft'"
      [value]="original"
      (input)="panel.hold(box.value !== original); dropping.set(0)"
    ></textarea>
  `,
  styleUrl: './list-panel.css',
  styles: `
    .head {
      padding-inline-end: 12px;
    }
    h2 {
      overflow: hidden;
      font-size: 1rem;
      text-overflow: ellipsis;
      white-space: nowrap;
    }
    .notice {
      margin: 0 12px 8px;
      padding: 4px 12px;
      font-size: 0.875rem;
    }
    textarea {
      margin: 0 12px 12px;
      padding: 8px;
      background: var(--raised);
      font:
        1rem / 1.5 ui-monospace,
        Menlo,
        Consolas,
        monospace;
      resize: none;
      user-select: text;
    }
  `,
  host: { role: 'region', 'aria-label': 'Correction' },
})
export class CorrectionPanel {
  private readonly store = inject(LibraryStore);
  private readonly charts = inject(StageCharts);
  private readonly saves = new FormSaves();
  private readonly box = viewChild.required<ElementRef<HTMLTextAreaElement>>('box');

  readonly view = input<ChartView>();

  protected readonly panel = inject(OpenPanel);
  protected readonly saving = new Attempt();
  /** The song that was on stage when the panel opened. The pedal may move on from it. */
  protected readonly song = this.store.songsById().get(inject(Playhead).song()?.id ?? '');
  private readonly opened = new OpenedChart(this.song ?? null);
  /** How many marks the player has been told will go. No dialog opens on stage, so the panel asks. */
  protected readonly dropping = signal(0);
  protected readonly droppedWarning = droppedWarning;
  private readonly read = this.song && this.charts.of(this.song);
  protected readonly inColumns = !!this.read && isInColumns(this.read.chart);
  /** Its line ends are made "\n", as a text area makes them, so that the two can be compared. */
  protected readonly original = this.read?.text.replace(/\r\n?/g, '\n') ?? '';
  protected readonly moved = this.charts.transposition().steps !== 0;

  constructor() {
    afterNextRender(() =>
      scrollToLine(this.box().nativeElement, this.view()?.firstLineInView() ?? 0),
    );
  }

  protected save(): Promise<void> {
    return this.saving.run(async () => {
      const [song, typed] = [this.song, this.box().nativeElement.value];
      if (!song?.chart) return;
      const count = await this.opened.marksDropped(song, typed);
      if (count > this.dropping()) return this.dropping.set(count);
      const { base, text } = await this.opened.merged(song, typed);
      const [file, data] = chartFile(text);
      const edited = { ...song, chart: { ...song.chart, file } };
      await this.saves.store((overwrite) =>
        this.store.saveSong({ base, edited, overwrite }, new Map([[file, data]])),
      );
      this.close();
    });
  }

  protected close(): void {
    this.panel.hold(false);
    this.panel.close();
  }
}

/** A text area cannot say where a wrapped line is, so the lines above it are added and measured. */
function scrollToLine(box: HTMLTextAreaElement, line: number): void {
  const { value, scrollHeight } = box;
  box.value = [...value.split('\n', line), value].join('\n');
  const above = box.scrollHeight - scrollHeight;
  box.value = value;
  box.scrollTop = above;
}
