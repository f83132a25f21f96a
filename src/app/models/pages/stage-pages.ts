import type { Size } from '../geometry';
import { playedPages, type ShownPage } from '../library/page-order';
import type { Song } from '../library/song';
import type { Gap } from './survey/gaps';
import { halfTurn } from './half-turn';
import {
  endedAt,
  magnification,
  type Pan,
  type Placement,
  placePage,
  type PageLayout,
} from './page-layout';
import type { Area, PageInView } from './page-turn';

/** One page of a running order. */
export interface ListedPage {
  /** A repeated page, or a song that is played twice, has another key each time. */
  readonly key: string;
  readonly slot: number;
  readonly song: Song;
  /** Its place in its song's play order, from 0. */
  readonly index: number;
  readonly page: ShownPage;
}

/** A page in the window that is kept ready around the player's place. */
export interface StagePage {
  readonly key: string;
  readonly page: ShownPage;
  /** Its place in its song's play order, from 0. */
  readonly index: number;
  readonly area: Area;
  readonly placement: Placement;
  readonly shown: boolean;
  readonly newer: boolean;
  /** What the page fits into at 100%. */
  readonly box: Size;
  /** The magnification to draw it for. It is 1 for pages further off, to save memory. */
  readonly detail: number;
  /** Under 1 for a page in view, and more for each turn that it takes to get here. */
  readonly distance: number;
}

/** What laying out needs to know of the stage and its pages. */
export interface Scene {
  readonly landscape: boolean;
  /** The thickness of the line along each edge of a half turn. */
  readonly rule: number;
  readonly slot: number;
  /** Of the song in that slot. */
  readonly shown: readonly PageInView[];
  layout(song: Song): PageLayout;
  sizeOf(page: ShownPage): Size;
  gapsOf(page: ShownPage): readonly Gap[] | undefined;
  pan(shown: PageInView): Pan;
}

export function listPages(
  slots: readonly { readonly id: string; readonly song: Song | null }[],
): ListedPage[] {
  return slots.flatMap(({ id, song }, slot) =>
    song
      ? playedPages(song).map((page, index) => ({ key: `${id}:${index}`, slot, song, index, page }))
      : [],
  );
}

/** Where a page of a slot is in the list. A slot without pages is where the next one's begin. */
export function placeInList(pages: readonly ListedPage[], slot: number, page: number): number {
  const first = pages.findIndex((listed) => listed.slot >= slot);
  return first < 0 ? pages.length : first + page;
}

/** What is shown, and what the next two turns forward and one turn back can show. */
export function stagePages(all: readonly ListedPage[], scene: Scene): StagePage[] {
  const here = placeInList(all, scene.slot, scene.shown[0]?.page ?? 0);
  const abreast = scene.landscape ? 2 : 1;
  const count = 2 * abreast + 2;
  const start = Math.max(0, Math.min(here - abreast, all.length - count));

  const pages = all.slice(start, start + count).map(({ key, song, slot, page, index }, offset) => {
    const ahead = start + offset - here;
    const layout = scene.layout(song);
    const showing = slot === scene.slot ? scene.shown.find((s) => s.page === index) : undefined;
    const area = showing?.area ?? (layout.twoUp ? 'left' : 'whole');
    const pan = showing ? scene.pan(showing) : { x: 0.5, y: 0 };
    const size = scene.sizeOf(page);
    const imminent = ahead >= 0 && ahead <= (layout.twoUp ? 2 : 1);
    const turns = ahead < 0 ? abreast - ahead : ahead;
    return {
      key,
      page,
      index,
      area,
      placement: placePage(size, layout, area, pan),
      shown: !!showing,
      newer: !!showing?.newer,
      box: layout.box,
      detail: imminent ? magnification(size, layout) : 1,
      distance: showing ? ahead / 2 : turns + 1,
    };
  });
  return withHalfTurn(pages, scene);
}

function withHalfTurn(pages: StagePage[], scene: Scene): StagePage[] {
  const [next, old] = ['top', 'bottom'].map((part) => pages.find(({ area }) => area === part));
  if (!next || !old) return pages;
  const laid = ({ page, placement }: StagePage) => ({ ...placement, gaps: scene.gapsOf(page) });
  const edges = halfTurn(laid(next), laid(old), old.placement.window.height, 2 * scene.rule);
  return pages.map((page) => {
    if (page.area !== 'top' && page.area !== 'bottom') return page;
    return { ...page, placement: endedAt(page.placement, page.area, edges[page.area], scene.rule) };
  });
}
