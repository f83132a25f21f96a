import { Component, computed, effect, inject, linkedSignal, viewChildren } from '@angular/core';
import { contains, type Point } from '../../../models/geometry';
import { INK_COLOURS } from '../../../models/ink/colours';
import { inLanes, type Lane } from '../../../models/pages/lanes';
import { clampZoom, type Pan, panToFollow } from '../../../models/pages/page-layout';
import { listedBookmarks } from '../../../models/pages/score/finding-pages';
import { pagesAround } from '../../../models/pages/preparation';
import { isAbreast, type PageInView, pagesInView } from '../../../models/pages/page-turn';
import {
  listPages,
  placeInList,
  type StagePage,
  stagePages,
} from '../../../models/pages/stage-pages';
import type { Movement } from '../../../models/stage/gesture-reader';
import { PagePreparer } from '../../../services/pages/page-preparer';
import { PageShapes } from '../../../services/pages/page-shapes';
import { PdfOutlines } from '../../../services/pages/pdf-outlines';
import type { InkSurface, Paper } from '../../../services/stage/paper';
import { Playhead } from '../../../services/stage/playhead';
import { SongViews } from '../../../services/stage/song-views';
import { RULE_PX } from './page-style';
import { PageView } from './page-view';
import { playedPages } from '../../../models/library/page-order';

/** PDF and photo pages. The gig is one flat list of them, so a new song is a turn like any other. */
@Component({
  selector: 'app-score-view',
  imports: [PageView],
  template: `
    @for (lane of lanes(); track lane.id) {
      <app-page-view [view]="lane.item" [pixelRatio]="pixelRatio()" />
    }
  `,
  styles: `
    /* Covers the pages that are ready and not shown. */
    :host::before {
      position: absolute;
      z-index: -1;
      inset: -1px;
      background: var(--ground);
      content: '';
      will-change: transform;
    }
    /* Trimmed pages have no margins, so without it their staves would seem to run across both. */
    :host(.abreast)::after {
      position: absolute;
      inset: 0 calc(50% - 1px);
      background: var(--ground);
      content: '';
      pointer-events: none;
      will-change: transform;
    }
  `,
  host: { '[class.abreast]': 'abreast()' },
})
export class ScoreView implements InkSurface {
  private readonly pageViews = viewChildren(PageView);
  private readonly playhead = inject(Playhead);
  private readonly shapes = inject(PageShapes);
  private readonly outlines = inject(PdfOutlines);
  private readonly views = inject(SongViews);

  readonly colours = INK_COLOURS;

  protected readonly pixelRatio = computed(() => this.playhead.viewport()?.pixelRatio ?? 1);
  private readonly allPages = computed(() => listPages(this.playhead.slots()));
  private readonly bookmarked = computed(() => {
    const song = this.playhead.song();
    const bookmarks = song ? listedBookmarks(song, this.outlines.of(song)) : [];
    return bookmarks.flatMap(({ page, place }) => (place === undefined ? [] : page));
  });
  private readonly reading = computed(() => this.playhead.position().page);

  /** The sideways pan of a zoomed page that has the stage to itself. Each song starts centred. */
  private readonly panX = linkedSignal({ source: this.playhead.slotId, computation: () => 0.5 });
  /** Where pages side by side have been dragged to since the last turn, by their place in the song. */
  private readonly dragged = linkedSignal<string, ReadonlyMap<number, Pan>>({
    source: computed(() => `${this.playhead.slotId()}:${this.reading()}`),
    computation: () => new Map(),
  });

  private readonly pages = computed(() => {
    const [viewport, song] = [this.playhead.viewport(), this.playhead.song()];
    if (!viewport) return [];
    const shown = song?.pages.length
      ? pagesInView(this.playhead.position(), playedPages(song).length, this.playhead.layout(song))
      : [];
    return stagePages(this.allPages(), {
      landscape: viewport.landscape,
      rule: Math.round(RULE_PX * viewport.pixelRatio),
      slot: this.playhead.slotIndex(),
      shown,
      layout: (of) => this.playhead.layout(of),
      sizeOf: (page) => this.shapes.sizeOf(page),
      gapsOf: (page) => this.shapes.gapsOf(page),
      pan: (page) => this.panOf(page),
    });
  });

  protected readonly abreast = computed(() =>
    this.pages().some(({ shown, area }) => shown && isAbreast(area)),
  );

  /** Each page keeps its view, and one that enters takes over from one that left. */
  protected readonly lanes = linkedSignal<StagePage[], Lane<StagePage>[]>({
    source: this.pages,
    computation: (pages, before) => inLanes(before?.value ?? [], pages),
  });

  constructor() {
    const preparer = inject(PagePreparer);
    effect(() => {
      const all = this.allPages();
      const here = placeInList(all, this.playhead.slotIndex(), this.reading());
      const bookmarked = this.bookmarked();
      const pages = () => all.map(({ page }) => page);
      preparer.stagePlan.set(() => pagesAround(pages(), here, bookmarked));
    });
  }

  paperAt(point: Point): Paper | undefined {
    return this.pageViews()
      .find((view) => view.shows(point))
      ?.paper();
  }

  /** Zooms and pans so that the music stays under the fingers. */
  follow({ start, from, to, scale }: Movement): void {
    const device = ({ x, y }: Point) => ({ x: x * this.pixelRatio(), y: y * this.pixelRatio() });
    const song = this.playhead.song();
    const held = this.heldAt(device(start));
    if (!song || !held) return;
    if (scale !== 1) {
      this.views.adjust(song, { zoom: clampZoom(this.views.of(song).zoom * scale, song.kind) });
    }
    const layout = this.playhead.layout(song);
    const area = layout.twoUp ? held.area : 'whole';
    const pan = panToFollow(held.placement.paper, device(from), device(to), layout, area);
    if (layout.twoUp) this.dragged.update((pans) => new Map(pans).set(held.index, pan));
    else this.panX.set(pan.x);
    if (!layout.twoUp || held.index === this.reading()) this.playhead.scrollTo(pan.y);
  }

  /** Side by side, a hand holds the page under it. Otherwise it holds the one being read. */
  private heldAt(point: Point): StagePage | undefined {
    const shown = this.pages().filter((page) => page.shown);
    return (
      shown.find(({ area, placement }) => isAbreast(area) && contains(placement.window, point)) ??
      shown.find(({ index }) => index === this.reading())
    );
  }

  private panOf({ page, area, scroll }: PageInView): Pan {
    if (!isAbreast(area)) return { x: this.panX(), y: scroll };
    const pan = this.dragged().get(page) ?? { x: 0.5, y: scroll };
    return page === this.reading() ? { x: pan.x, y: scroll } : pan;
  }
}
