// Which pages of a score are written, and where each lies in the coordinates of its PDF.
import { boundsOf, type Point, type Rect, scaleToFit, type Size } from '../geometry';
import type { Score } from '../library/page';
import { numberedPages, playedPages, type ShownPage } from '../library/page-order';
import { turnedPoint, turnedSize } from '../pages/page-rotation';
import { storedPoint } from '../pages/score/page-marks';
import { formatPlayOrder, type ParsedOrder, parsePlayOrder } from '../pages/score/play-order-text';

/**
 * The pages that a range such as "3-5" names, in play order. If the song plays 1-6, 3-4, that range
 * gives 3, 4, 5, 3, 4. An empty range gives all that are played.
 */
export function pagesInRange(score: Score, range: string): ParsedOrder {
  const named = parsePlayOrder(range, numberedPages(score));
  if (!('pages' in named)) return named;
  const numbers = new Set(named.pages.map(({ shownNumber }) => shownNumber));
  const played = playedPages(score);
  const pages = played.filter(({ shownNumber }) => numbers.has(shownNumber));
  if (pages.length > 0) return { pages };
  return { wrong: `None of these pages is played. The play order is ${formatPlayOrder(played)}.` };
}

/** A page of a file, before the player has turned or trimmed it. */
export interface Original {
  /** What a viewer shows of it. As everywhere in a PDF, y runs upwards. */
  readonly box: Rect;
  /** The clockwise turn at which the stage shows it. */
  readonly upright: number;
  /** The paper that it is centred on, turned as `box` is. Without one, the page is what is left of it. */
  readonly paper?: Size;
}

/** A PDF's transformation: x becomes ax + cy + e, and y becomes bx + dy + f. */
export type Matrix = readonly [a: number, b: number, c: number, d: number, e: number, f: number];

export interface Framed {
  /** What is left after cutting and trimming. */
  readonly box: Rect;
  /** The edges of the new page. */
  readonly paper: Rect;
  readonly rotation: number;
  /** The upright original, on which marks are stored. */
  readonly markedSize: Size;
  /** From the top left corner of that, with y running down, to the PDF's coordinates. */
  readonly markMatrix: Matrix;
}

type Framing = Pick<ShownPage, 'rotation' | 'part'>;

export function framed({ box, upright, paper }: Original, page: Framing): Framed {
  const inPdf = (stored: Point): Point => {
    const { x, y } = turnedPoint(stored, (360 - upright) % 360);
    return { x: box.x + x * box.width, y: box.y + (1 - y) * box.height };
  };
  const markedSize = turnedSize(box, upright as ShownPage['rotation']);
  const origin = inPdf({ x: 0, y: 0 });
  const step = (to: Point, length: number) =>
    [(inPdf(to).x - origin.x) / length, (inPdf(to).y - origin.y) / length] as const;
  const left = boundsOf([0, 1].map((at) => inPdf(storedPoint({ x: at, y: at }, page))));
  const { width, height } = paper ?? left;
  return {
    box: left,
    paper: {
      x: left.x + (left.width - width) / 2,
      y: left.y + (left.height - height) / 2,
      width,
      height,
    },
    rotation: (upright + page.rotation) % 360,
    markedSize,
    markMatrix: [
      ...step({ x: 1, y: 0 }, markedSize.width),
      ...step({ x: 0, y: 1 }, markedSize.height),
      origin.x,
      origin.y,
    ],
  };
}

/** A quarter of an inch, since most printers cannot reach the paper's edge. */
const PHOTO_MARGIN = 18;

/** A photo has no size in inches, so what is shown of it is made to fit the paper, either way up. */
export function photoOn(paper: Size, pixels: Size, { rotation, part }: Framing): Original {
  const { width, height } = turnedSize(pixels, rotation);
  const shown = { width: width * part.width, height: height * part.height };
  const held = turnedSize(paper, shown.width > shown.height ? 90 : 0);
  const room = { width: held.width - 2 * PHOTO_MARGIN, height: held.height - 2 * PHOTO_MARGIN };
  const scale = scaleToFit(shown, room);
  const box = { x: 0, y: 0, width: pixels.width * scale, height: pixels.height * scale };
  return { box, upright: 0, paper: turnedSize(held, rotation) };
}
