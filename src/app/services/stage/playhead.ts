import {
  ApplicationRef,
  computed,
  DestroyRef,
  effect,
  inject,
  Injectable,
  signal,
} from '@angular/core';
import { Subject } from 'rxjs';
import { sameValue } from '../../models/fields';
import { type Size } from '../../models/geometry';
import type { SongEntry } from '../../models/library/gig';
import { playedPages } from '../../models/library/page-order';
import { requestSlot, runningOrder, type SongSlot } from '../../models/library/running-order';
import { type Song } from '../../models/library/song';
import {
  type Evening,
  isUnderWay,
  movedTo,
  newEvening,
  positionOf,
  type SlotPosition,
  slotPositionOf,
} from '../../models/stage/evening';
import { keptEvening, resumedEvening } from '../../models/stage/kept-evening';
import { playNext, playNow, slotToCome } from '../../models/stage/rearrange';
import { A4, layoutOf, type PageLayout, pageOverflow } from '../../models/pages/page-layout';
import {
  type Course,
  type Direction,
  type Position,
  pagesInView,
  turn,
} from '../../models/pages/page-turn';
import { reopensInPlace } from '../../models/pages/score/finding-pages';
import { LibraryStore } from '../library/library-store';
import { SettingsStore } from '../library/settings-store';
import { PageShapes } from '../pages/page-shapes';
import { KeptEvenings } from './kept-evenings';
import { SongViews } from './song-views';

/** How near a chart's end counts as the end, in screen heights: a line or two. */
const NEARLY_THERE = 0.1;

/** The room that the music has. */
export interface Viewport {
  /** In device pixels. */
  readonly stage: Size;
  readonly pixelRatio: number;
  readonly landscape: boolean;
}

/** What is played: a gig, or one song alone. */
export interface Programme {
  readonly kind: 'gig' | 'song';
  readonly id: string;
}

/** One performance: its running order, and where in it the player is. */
@Injectable()
export class Playhead {
  private readonly app = inject(ApplicationRef);
  private readonly store = inject(LibraryStore);
  private readonly settings = inject(SettingsStore);
  private readonly views = inject(SongViews);
  private readonly evenings = inject(KeptEvenings);
  private readonly shapes = inject(PageShapes);
  private readonly programme = signal<Programme>({ kind: 'song', id: '' });
  private readonly evening = signal(newEvening([]));
  private readonly moves = new Subject<void>();

  readonly viewport = signal<Viewport | null>(null, { equal: sameValue });
  /** How much of the chart on stage does not fit, in screen heights, as its view last measured. */
  readonly chartOverflowHeights = signal(0);

  /** Null while a song is played alone. */
  readonly gigId = computed(() => (this.programme().kind === 'gig' ? this.programme().id : null));
  /** Read at the start, so that an edit in another tab cannot change the song under the player. */
  readonly slots = computed(() => this.evening().slots);
  readonly position = computed(() => this.evening().at);
  readonly slotIndex = computed(() => this.position().slot);
  readonly slot = computed(() => this.slots()[this.slotIndex()]);
  /** Watch this for a change of song. With Play now the song changes and the index does not. */
  readonly slotId = computed(() => this.slot()?.id);
  readonly song = computed(() => this.slot()?.song ?? null);
  readonly slotPosition = computed(() => slotPositionOf(this.evening()));
  readonly skipped = computed(() => this.evening().skipped);
  readonly tonight = this.evening.asReadonly();
  readonly underWay = computed(() => isUnderWay(this.evening()));
  /** Indexes into the song's pages, in order. */
  readonly pagesShown = computed(() => {
    const song = this.song();
    if (!song?.pages.length) return [];
    const shown = pagesInView(this.position(), playedPages(song).length, this.layout(song));
    return shown.map(({ page }) => page);
  });
  /** Whether the song's last page, or the last screen of its chart, is showing. */
  readonly endInView = computed(() => {
    const song = this.song();
    if (!song?.chart) return !!song && this.pagesShown().includes(playedPages(song).length - 1);
    return (1 - this.position().scroll) * this.chartOverflowHeights() < NEARLY_THERE;
  });
  /** Fires just before a move, while the screen still shows the place that is being left. */
  readonly leaving = this.moves.asObservable();

  constructor() {
    const lasting = computed(() => {
      const song = !this.gigId() && this.song();
      return !!song && reopensInPlace(song);
    });
    effect(() => {
      const kept = this.underWay() ? keptEvening(this.evening()) : null;
      this.evenings.write(this.programme().id, kept, lasting());
    });
    inject(DestroyRef).onDestroy(() => {
      // A short song played alone keeps its place only through a reload or a crash.
      if (!this.gigId() && !lasting()) this.evenings.write(this.programme().id, null);
    });
  }

  /** Opens at the place that was kept this evening, if there is one. */
  open(programme: Programme): void {
    this.programme.set(programme);
    const [planned, kept] = [this.planned(), this.evenings.read(programme.id)];
    this.evening.set(
      kept ? resumedEvening(planned, kept, this.store.songsById()) : newEvening(planned),
    );
  }

  /** Every turn and jump. A function is given the position as it is once `leaving` has fired. */
  goTo(target: Position | ((from: Position) => Position)): void {
    this.change((now) => movedTo(now, typeof target === 'function' ? target(now.at) : target));
  }

  turn(direction: Direction): void {
    this.goTo((from) => turn(from, direction, this.course()));
  }

  returnTo(place: SlotPosition): void {
    this.goTo((from) => positionOf(place, this.slots()) ?? from);
  }

  startAgain(): void {
    this.change(() => newEvening(this.planned()));
  }

  request(song: Song, when: 'now' | 'next'): void {
    const request = requestSlot({ id: crypto.randomUUID(), songId: song.id }, song);
    this.change((now) =>
      when === 'now' ? playNow(now, request) : playNext(now, slotToCome(now, song.id) ?? request),
    );
  }

  setRequestKey(request: SongSlot, key: Pick<SongEntry, 'transposeSteps' | 'capo'>): void {
    const changed = { ...request, entry: { ...request.entry, ...key } };
    this.evening.update((now) => ({
      ...now,
      slots: now.slots.map((slot) => (slot.id === request.id ? changed : slot)),
    }));
  }

  /** Scrolls within the page, for a finger or auto-scroll. This does not fire `leaving`. */
  scrollTo(scroll: number): void {
    this.evening.update((now) => ({ ...now, at: { ...now.at, scroll } }));
  }

  layout(song: Song): PageLayout {
    const viewport = this.viewport() ?? { stage: A4, landscape: false };
    const [pages, { view }, { zoom }] = [
      playedPages(song),
      this.settings.value(),
      this.views.of(song),
    ];
    return layoutOf(viewport, view, pages.length, zoom, this.shapes.widest(pages));
  }

  /**
   * Changes the place or the order. The result is rendered at once, because the next press may be
   * queued already, and must act on the new place.
   */
  change(apply: (now: Evening) => Evening): void {
    this.moves.next();
    this.evening.set(apply(this.evening()));
    this.app.tick();
  }

  private planned() {
    const { kind, id } = this.programme();
    const gig = this.store.gigs().find((candidate) => candidate.id === id);
    const setlist = kind === 'gig' ? (gig?.setlist ?? []) : [{ id, songId: id }];
    return runningOrder(setlist, this.store.songsById());
  }

  private course(): Course {
    const songAt = (slot: number) => this.slots()[slot]?.song;
    return {
      slots: this.slots().length,
      halfTurns: this.settings.value().view.upright === 'half',
      pages: (slot) => {
        const song = songAt(slot);
        return (song && playedPages(song).length) || 1;
      },
      twoUp: (slot) => {
        const song = songAt(slot);
        return !!song && this.layout(song).twoUp;
      },
      overflow: (slot, index) => {
        const song = songAt(slot);
        if (song?.kind === 'chordpro') return this.chartOverflowHeights();
        const page = song && playedPages(song)[index];
        return song && page ? pageOverflow(this.shapes.sizeOf(page), this.layout(song)) : 0;
      },
    };
  }
}
