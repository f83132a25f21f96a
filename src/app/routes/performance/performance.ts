import {
  afterNextRender,
  afterRenderEffect,
  Component,
  computed,
  DestroyRef,
  ElementRef,
  inject,
  untracked,
  viewChild,
} from '@angular/core';
import { ActivatedRoute } from '@angular/router';
import { TOOLBAR_HEIGHT } from '../../models/pages/page-layout';
import { type Keystroke, useOnStage } from '../../models/settings/pedal';
import type { Movement, Zone } from '../../models/stage/gesture-reader';
import { SettingsStore } from '../../services/library/settings-store';
import { AutoScroll } from '../../services/stage/auto-scroll';
import { HeldMark } from '../../services/stage/held-mark';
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
import { OrderOffer } from './order-offer';
import { StageNotices } from './panels/stage-notices';
import { StagePanel } from './panels/stage-panel';
import { ScoreView } from './score/score-view';
import { OpenPanel } from '../../services/stage/open-panel';
import { StageTools } from './tools/stage-tools';
import { ToolbarFade } from '../../services/stage/toolbar-fade';
import { Gestures } from './touch/gestures';

function focusedField(): HTMLElement | null {
  return document.querySelector('input:focus:read-write, textarea:focus');
}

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
    HeldMark,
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
  private readonly metronome = inject(Metronome);
  private readonly settings = inject(SettingsStore);
  private readonly keys = inject(StageKeys);
  private readonly fade = inject(ToolbarFade);
  private readonly navigation = inject(Navigation);
  /** A touch that pauses auto-scroll or closes a list does not also turn the page. */
  private touchIsSpent = false;

  protected readonly playhead = inject(Playhead);
  protected readonly pen = inject(PenTool);
  protected readonly panel = inject(OpenPanel);
  protected readonly toolbarHeight = TOOLBAR_HEIGHT;

  protected readonly lightCharts = computed(() => this.settings.value().view.lightCharts);
  protected readonly chart = computed(() => this.charts().view());
  protected readonly surface = computed(() => this.chart()?.surface() ?? this.score());
  protected readonly pannable = computed(() => {
    const song = this.keys.played();
    return !!song && (song.zoom > 1 || (!!song.chart && this.playhead.chartOverflowHeights() > 0));
  });

  constructor() {
    this.playhead.open(inject(ActivatedRoute).snapshot.params as Programme);
    if (this.playhead.slots().length === 0) this.navigation.replace('/');

    const [screen, offer] = [inject(StageScreen), inject(OrderOffer)];
    const stopPedal = inject(Pedal).listen(useOnStage, (stroke) => this.pedal(stroke));
    const resizes = new ResizeObserver(() => this.measure());
    screen.enter();
    afterNextRender(() => resizes.observe(this.sheet().nativeElement));
    // A panel resizes the music, and the observer would report that only at the next frame.
    afterRenderEffect(() => {
      this.panel.name();
      untracked(() => this.measure());
    });
    inject(DestroyRef).onDestroy(() => {
      stopPedal();
      resizes.disconnect();
      screen.leave();
      const gigId = this.playhead.gigId();
      if (gigId) void offer.make(gigId, this.playhead.tonight());
    });
  }

  /** If a list is open, the system's Back closes that and stays on stage. */
  mayLeave(): boolean {
    const listOpen = this.panel.kind() === 'list';
    this.panel.close();
    return !listOpen;
  }

  protected exit(): void {
    this.panel.close();
    if (!this.panel.held()) this.navigation.home();
  }

  protected press(): void {
    const closesList = this.panel.kind() === 'list' && !this.panel.held();
    this.touchIsSpent = this.autoScroll.running() || closesList;
    this.autoScroll.pause();
  }

  protected tap(zone: Zone): void {
    if (zone !== 'middle' && !this.touchIsSpent) return this.playhead.turn(zone);
    this.panel.close();
    this.fade.wake();
  }

  protected move(movement: Movement): void {
    (this.chart() ?? this.score()).follow(movement);
  }

  private pedal({ action }: Keystroke): void {
    // A field that kept the focus would keep its keyboard over the music.
    focusedField()?.blur();
    if (action === 'metronome') this.metronome.toggle();
    else if (action === 'scroll') this.autoScroll.toggle();
    else if (action === 'back' && this.autoScroll.running()) this.autoScroll.pause();
    else if (action) this.playhead.turn(action);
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
    const unturned = !!focusedField() && before?.stage.width === stage.width;
    const landscape = unturned ? before.landscape : innerWidth > innerHeight;
    this.playhead.viewport.set({ stage, pixelRatio, landscape });
  }
}
