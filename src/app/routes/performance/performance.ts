import {
  afterNextRender,
  Component,
  computed,
  DestroyRef,
  ElementRef,
  inject,
  viewChild,
} from '@angular/core';
import { ActivatedRoute } from '@angular/router';
import { TOOLBAR_HEIGHT } from '../../models/pages/page-layout';
import { type Keystroke, useOnStage } from '../../models/settings/pedal';
import type { Movement, Zone } from '../../models/stage/gesture-reader';
import { AutoScroll } from '../../services/stage/auto-scroll';
import { InkHistory } from '../../services/stage/ink-history';
import { Metronome } from '../../services/stage/metronome';
import { Pedal } from '../../services/stage/pedal';
import { PenTool } from '../../services/stage/pen-tool';
import { Playhead, type Programme } from '../../services/stage/playhead';
import { StageCharts } from '../../services/stage/stage-charts';
import { StageKeys } from '../../services/stage/stage-keys';
import { StageScreen } from '../../services/device/stage-screen';
import { Navigation } from '../parts/navigation';
import { BreakCard } from './break-card';
import { ChartDeck } from './chart/chart-deck';
import { NextCue } from './header/next-cue';
import { StageHeader } from './header/stage-header';
import { InkLayer } from './ink/ink-layer';
import { StageNotices } from './panels/stage-notices';
import { StagePanel } from './panels/stage-panel';
import { ScoreView } from './score/score-view';
import { OpenPanel } from '../../services/stage/open-panel';
import { StageTools } from './tools/stage-tools';
import { ToolbarFade } from '../../services/stage/toolbar-fade';
import { Gestures } from './touch/gestures';

/** Lays out the stage, and passes the pedal and the touches on to the music. */
@Component({
  selector: 'app-performance',
  imports: [
    BreakCard,
    ChartDeck,
    Gestures,
    InkLayer,
    NextCue,
    ScoreView,
    StageHeader,
    StageNotices,
    StagePanel,
    StageTools,
  ],
  providers: [
    AutoScroll,
    InkHistory,
    Metronome,
    OpenPanel,
    PenTool,
    Playhead,
    StageCharts,
    StageKeys,
    ToolbarFade,
  ],
  templateUrl: './performance.html',
  styleUrl: './performance.css',
  host: {
    class: 'ion-page stage',
    '[style.--toolbar.px]': 'toolbarHeight',
  },
})
export class Performance {
  private readonly sheet = viewChild.required<ElementRef<HTMLElement>>('sheet');
  private readonly score = viewChild.required(ScoreView);
  private readonly charts = viewChild.required(ChartDeck);
  private readonly autoScroll = inject(AutoScroll);
  private readonly keys = inject(StageKeys);
  private readonly fade = inject(ToolbarFade);
  private readonly navigation = inject(Navigation);
  /** A touch that pauses auto-scroll or puts a list away does nothing else, wherever it lands. */
  private touchIsSpent = false;

  protected readonly playhead = inject(Playhead);
  protected readonly pen = inject(PenTool);
  protected readonly panel = inject(OpenPanel);
  protected readonly toolbarHeight = TOOLBAR_HEIGHT;

  protected readonly surface = computed(() => this.charts().view()?.surface() ?? this.score());
  protected readonly pannable = computed(() => {
    const song = this.keys.played();
    return !!song && (song.zoom > 1 || (!!song.chart && this.playhead.chartOverflowHeights() > 0));
  });

  constructor() {
    this.playhead.open(inject(ActivatedRoute).snapshot.params as Programme);
    if (this.playhead.slots().length === 0) this.navigation.replace('/');

    const screen = inject(StageScreen);
    const stopPedal = inject(Pedal).listen(useOnStage, (stroke) => this.pedal(stroke));
    const resizes = new ResizeObserver(() => this.measure());
    screen.enter();
    afterNextRender(() => {
      this.measure();
      resizes.observe(this.sheet().nativeElement);
    });
    inject(DestroyRef).onDestroy(() => {
      stopPedal();
      resizes.disconnect();
      screen.leave();
    });
  }

  /** The system's Back first puts away a list that covers the music. */
  mayLeave(): boolean {
    const covered = this.panel.kind() === 'list';
    this.panel.close();
    return !covered;
  }

  protected exit(): void {
    this.panel.close();
    this.navigation.home();
  }

  protected press(): void {
    this.touchIsSpent = this.autoScroll.running() || this.panel.kind() === 'list';
    this.autoScroll.pause();
  }

  protected tap(zone: Zone): void {
    if (zone !== 'middle' && !this.touchIsSpent) return this.playhead.turn(zone);
    this.panel.close();
    this.fade.wake();
  }

  protected move(movement: Movement): void {
    (this.charts().view() ?? this.score()).follow(movement);
  }

  private pedal({ direction }: Keystroke): void {
    // A field that kept the focus would keep its keyboard over the music.
    if (document.activeElement instanceof HTMLInputElement) document.activeElement.blur();
    if (direction) this.playhead.turn(direction);
  }

  private measure(): void {
    const { width, height } = this.sheet().nativeElement.getBoundingClientRect();
    if (width < 1 || height < 1) return;
    const pixelRatio = devicePixelRatio;
    const stage = {
      width: Math.round(width * pixelRatio),
      height: Math.round(height * pixelRatio),
    };
    const before = this.playhead.viewport();
    // The on-screen keyboard can leave an upright window wider than it is tall.
    const typing = document.activeElement instanceof HTMLInputElement;
    const unturned = typing && before?.stage.width === stage.width;
    const landscape = unturned ? before.landscape : innerWidth > innerHeight;
    this.playhead.viewport.set({ stage, pixelRatio, landscape });
  }
}
