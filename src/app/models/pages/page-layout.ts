import { clamp, fitted, type Point, type Rect, scaled, scaleToFit, type Size } from '../geometry';
import { type Edge, type HalfTurn, reachOf } from './half-turn';
import type { Area, Turning } from './page-turn';
import { type Song, ZOOM } from '../library/song';

/** The toolbar's height in CSS pixels. */
export const TOOLBAR_HEIGHT = 48;

/** iOS blanks a canvas past about 16 Mpx, and all canvases past 256 MB between them. */
export const MAX_PAGE_PIXELS = 10e6;

/** Stands in for a page whose image has not arrived. */
export const A4: Size = { width: 210, height: 297 };

/** Side by side, zoom may cut this much off a page's width, which is about its margins. */
const MARGIN_CROP = 1.15;

export function clampZoom(zoom: number, kind: Song['kind']): number {
  return clamp(zoom, kind === 'chordpro' ? ZOOM.min : 1, ZOOM.max);
}

/** How one song's pages are fitted to the stage. Sizes are in device pixels. */
export interface PageLayout extends Turning {
  readonly stage: Size;
  /** What a page fits into at 100%. */
  readonly box: Size;
  readonly zoom: number;
  /** At 100% a page takes the box's whole width, however tall that makes it. */
  readonly fullWidth: boolean;
}

/** The choices of the View panel that bear on pages. */
export interface PageChoices {
  readonly upright: 'half' | 'whole';
  readonly sideways: 'two' | 'one';
}

/** Sideways, two pages are shown unless one is chosen, or the zoom would cut into the music. */
export function layoutOf(
  { stage, landscape }: { readonly stage: Size; readonly landscape: boolean },
  choices: PageChoices,
  pages: number,
  zoom: number,
  widestPage = A4,
): PageLayout {
  const fullWidth = landscape && choices.sideways === 'one';
  const halfTurns = choices.upright === 'half';
  const alone = { stage, box: stage, zoom, fullWidth, halfTurns, twoUp: false };
  if (!landscape || fullWidth || pages < 2) return alone;
  const box = { width: Math.floor(stage.width / 2), height: stage.height };
  return { ...alone, box, twoUp: fitted(widestPage, box).width * zoom <= box.width * MARGIN_CROP };
}

export function widest(shapes: readonly Size[]): Size {
  const ratio = ({ width, height }: Size) => width / height;
  return shapes.reduce(
    (most, shape) => (ratio(shape) > ratio(most) ? shape : most),
    shapes[0] ?? A4,
  );
}

/** How many times as large as fits its box a page is shown. */
export function magnification(page: Size, { box, zoom, fullWidth }: PageLayout): number {
  return fullWidth ? (zoom * box.width) / (page.width * scaleToFit(page, box)) : zoom;
}

function paperSize(page: Size, layout: PageLayout): Size {
  return scaled(page, scaleToFit(page, layout.box) * magnification(page, layout));
}

/** How much of a page does not fit on the stage, in screen heights. */
export function pageOverflow(page: Size, layout: PageLayout): number {
  return Math.max(0, paperSize(page, layout).height / layout.stage.height - 1);
}

export interface Placement {
  /** The part of the stage through which the page is seen. */
  readonly window: Rect;
  readonly paper: Rect;
  /** In a half turn: the line where the page ends, and the side of it on which the page is seen. */
  readonly edge?: Edge & { readonly part: keyof HalfTurn };
}

/** Which part of a page that does not fit is in view, from 0 to 1 on each axis. */
export type Pan = Point;

function frameOf(area: Area, { stage, box }: PageLayout): Rect {
  if (area === 'left') return { x: 0, y: 0, ...box };
  if (area === 'right') return { x: stage.width - box.width, y: 0, ...box };
  return { x: 0, y: 0, ...stage };
}

export function placePage(page: Size, layout: PageLayout, area: Area, pan: Pan): Placement {
  const frame = frameOf(area, layout);
  const size = paperSize(page, layout);
  const offset = (spare: number, part: number) => Math.round(spare * (spare < 0 ? part : 0.5)) || 0;
  const paper = {
    x: frame.x + offset(frame.width - size.width, pan.x),
    y: offset(frame.height - size.height, pan.y),
    ...size,
  };
  return { window: frame, paper };
}

/** A half turn changes only the window, so the paper never moves. `rule` is the edge's thickness. */
export function endedAt(
  { window, paper }: Placement,
  part: keyof HalfTurn,
  edge: Edge,
  rule: number,
): Placement {
  const beyond = Math.ceil(reachOf(edge, paper) + rule);
  const [from, to] = part === 'top' ? [0, edge.y + beyond] : [edge.y - beyond, window.height];
  return { window: { ...window, y: from, height: to - from }, paper, edge: { ...edge, part } };
}

/** The pan that moves the music under a finger from `from` to `to`, perhaps at a new zoom. */
export function panToFollow(
  paper: Rect,
  from: Point,
  to: Point,
  layout: PageLayout,
  area: Area,
): Pan {
  const frame = frameOf(area, layout);
  const size = paperSize(paper, layout);
  const part = (wanted: number, spare: number, rest: number) =>
    spare < 0 ? clamp(wanted / spare, 0, 1) : rest;
  const x = to.x - ((from.x - paper.x) / paper.width) * size.width - frame.x;
  const y = to.y - ((from.y - paper.y) / paper.height) * size.height;
  return { x: part(x, frame.width - size.width, 0.5), y: part(y, frame.height - size.height, 0) };
}

/** The size at which pages are prepared: the screen held upright, less the toolbar. */
export function preparedBox(screen: Size, pixelRatio: number): Size {
  const width = Math.min(screen.width, screen.height);
  const height = Math.max(screen.width, screen.height) - TOOLBAR_HEIGHT;
  return scaled({ width, height }, Math.min(pixelRatio, 2800 / height));
}
