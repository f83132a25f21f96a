import {
  afterRenderEffect,
  Component,
  computed,
  effect,
  ElementRef,
  inject,
  input,
  linkedSignal,
  untracked,
  viewChild,
} from '@angular/core';
import { takeUntilDestroyed } from '@angular/core/rxjs-interop';
import { playing } from '../../../models/chordpro/chords/playing';
import { sameValue } from '../../../models/fields';
import type { SongSlot } from '../../../models/library/running-order';
import { clampZoom } from '../../../models/pages/page-layout';
import type { Direction } from '../../../models/pages/page-turn';
import type { Movement } from '../../../models/stage/gesture-reader';
import { InkStore } from '../../../services/library/ink-store';
import { SettingsStore } from '../../../services/library/settings-store';
import { AutoScroll } from '../../../services/stage/auto-scroll';
import { Playhead } from '../../../services/stage/playhead';
import { SongViews } from '../../../services/stage/song-views';
import { StageCharts } from '../../../services/stage/stage-charts';
import { StageKeys } from '../../../services/stage/stage-keys';
import { ChartSheet } from '../../chart-sheet/chart-sheet';
import { arrange, type Arrangement, FOOT_PX, HEAD_PX } from './arrangement';
import { ChartInk } from '../ink/chart-ink';
import { ChartScroller } from './chart-scroller';

/** A turn forward comes to a chart's head, and a turn back to its foot. */
const ARRIVAL: Record<Direction, number> = { next: 0, back: 1 };

/** One song's chart. Until it is shown it waits beside the stage, laid out and painted. */
@Component({
  selector: 'app-chart-view',
  imports: [ChartSheet],
  templateUrl: './chart-view.html',
  styleUrl: './chart-view.css',
  host: {
    class: 'scroller',
    role: 'region',
    'aria-label': 'Chart',
    style: `--head: ${HEAD_PX}px; --foot: ${FOOT_PX}px`,
    '[class.shown]': 'shown()',
    '[tabindex]': 'shown() ? 0 : -1',
    '[attr.aria-hidden]': '!shown()',
    '(scroll)': 'notePlace()',
  },
})
export class ChartView {
  private readonly host = inject<ElementRef<HTMLElement>>(ElementRef).nativeElement;
  private readonly content = viewChild.required<ElementRef<HTMLElement>>('content');
  private readonly sheet = viewChild(ChartSheet);
  private readonly playhead = inject(Playhead);
  private readonly charts = inject(StageCharts);
  private readonly keys = inject(StageKeys);
  private readonly views = inject(SongViews);
  private readonly settings = inject(SettingsStore);
  private readonly inks = inject(InkStore);
  private readonly autoScroll = inject(AutoScroll);
  private readonly scroller = new ChartScroller(
    this.host,
    () => this.content().nativeElement,
    (scroll) => this.playhead.scrollTo(scroll),
  );
  private arrangement: Arrangement | null = null;

  readonly slot = input.required<SongSlot>();
  /** The way that the player must turn to come to it. Null while it is on stage. */
  readonly turn = input<Direction | null>('next');
  readonly fontLoads = input.required<number>();

  readonly shown = computed(() => !this.turn());
  private readonly played = computed(() => this.keys.playedIn(this.slot()));
  protected readonly reading = computed(() => this.charts.of(this.slot().song));
  protected readonly problem = computed(() => this.charts.problemWith(this.slot().song));
  private readonly zoom = computed(() => this.played().zoom);
  protected readonly textSize = computed(() => this.zoom() * this.settings.value().view.chartText);
  protected readonly transposition = computed(
    () => playing(this.played(), this.reading()?.chart.tonality).transposition,
    { equal: sameValue },
  );
  /** Once auto-scroll has run, the chart stays in one column, so that pausing does not rearrange it. */
  private readonly oneColumn = linkedSignal<boolean[], boolean>({
    source: () => [this.shown(), this.autoScroll.running()],
    computation: ([shown, running], before) => !!shown && (!!running || !!before?.value),
  });
  /** A text's room closes only once the pen lifts, so that no words move under the pen. */
  private readonly texts = computed(
    () =>
      this.ink()
        ?.kept()
        .filter(({ kind }) => kind === 'text') ?? [],
    { equal: sameValue },
  );
  /** A change in any of these moves the words, so the chart is laid out again. */
  private readonly layout = computed(() => [
    this.sheet()?.rowElements(),
    this.reading(),
    this.transposition(),
    this.textSize(),
    this.playhead.viewport(),
    this.fontLoads(),
    this.oneColumn(),
    this.texts(),
  ]);

  readonly ink = computed(() => {
    const reading = this.reading();
    return reading && this.inks.sheet(reading.ink);
  });
  readonly surface = computed(() => {
    const [sheet, reading, ink] = [this.sheet(), this.reading(), this.ink()];
    return sheet && reading && ink && new ChartInk(sheet, reading, ink, this.host);
  });

  constructor() {
    effect(() => void this.ink()?.load());
    afterRenderEffect((onCleanup) => {
      const surface = this.surface();
      this.layout();
      untracked(() => this.layOut());
      onCleanup(() => surface?.clear());
    });
    afterRenderEffect(() => {
      if (this.ink()?.marks()) untracked(() => this.surface()?.draw());
    });
    afterRenderEffect(() => {
      this.layout();
      const turn = this.turn();
      const scroll = turn ? ARRIVAL[turn] : this.playhead.position().scroll;
      untracked(() => (turn ? this.wait(scroll) : this.show(scroll)));
    });
    this.playhead.leaving.pipe(takeUntilDestroyed()).subscribe(() => this.notePlace());
  }

  follow({ from, to, scale }: Movement): void {
    if (scale !== 1) {
      const { song } = this.slot();
      return this.views.adjust(song, { zoom: clampZoom(this.zoom() * scale, song.kind) });
    }
    this.host.scrollLeft += from.x - to.x;
    this.scroller.scrollBy(from.y - to.y);
  }

  /** The line of the chart's text that the top of the screen shows, from 0. */
  firstLineInView(): number {
    const { top } = this.host.getBoundingClientRect();
    for (const [index, { element }] of this.sheet()?.rowElements() ?? []) {
      const row = this.reading()?.chart.rows[index];
      if (row && element.getBoundingClientRect().top >= top) return row.chordLine ?? row.line;
    }
    return 0;
  }

  restoreScroll(): void {
    this.scroller.restore();
  }

  protected notePlace(): void {
    this.scroller.notePlace();
  }

  private layOut(): void {
    const sheet = this.sheet();
    const room = { width: this.host.offsetWidth, height: this.host.offsetHeight };
    const makeRoom = () => this.surface()?.makeRoom();
    this.arrangement =
      sheet && room.height > 0 ? arrange(sheet, room, !this.oneColumn(), makeRoom) : null;
    this.surface()?.draw();
  }

  private show(scroll: number): void {
    this.playhead.chartOverflowHeights.set(this.arrangement?.overflow ?? 0);
    if (this.arrangement) this.scroller.show(scroll, this.arrangement);
  }

  private wait(scroll: number): void {
    this.host.blur();
    this.scroller.waitAt(scroll, this.arrangement);
  }
}
