// Decides what a photo needs. In doubt it keeps the whole photo, so that no music is cut off.
import { distance, type Point, type Size } from '../geometry';
import type { Pixels } from '../pages/survey/printed';
import { linesIn } from './lines';
import { outlinesOf } from './outlines';
import { isSign, type Paper, paperIn, type PrintedPoint } from './paper';
import {
  inPixels,
  inverse,
  perspectiveOf,
  projected,
  type Quad,
  sidesOf,
  turn,
  turned,
  WHOLE_PHOTO,
} from './quad';

/** `findPage` expects the photo at this size. Its distances in pixels are chosen for that. */
export const FINDING_BOX: Size = { width: 512, height: 512 };

/** Fewer printed pixels than this are no page of music. */
const LEAST_PRINT = 100;
/** Only the likeliest outlines are tried. */
const MOST_OUTLINES = 12;
/** Pixels outside an outline: the page's own shadow looks like print, and beyond `near` lie other things. */
const OUTSIDE = { shadow: 5, near: 80 } as const;
/** How much print may be left outside: pixels near it on the same paper, and a share of all. */
const MAY_LEAVE = { near: 12, share: 0.25 } as const;
/** A photo with no outline has its light evened out if this much of it is paper. */
const MOSTLY_PAPER = 0.7;
/** Beyond this tilt, either of two sides could be the top. */
const UNCLEAR_TILT = Math.PI / 6;

function cutsPrint(quad: Quad, paper: Paper): boolean {
  const sides = sidesOf(quad).map(([a, b]) => ({ a, b, length: distance(a, b) }));
  const outBy = (point: Point) =>
    sides.reduce(
      (most, { a, b, length }) => Math.max(most, -turn(a, b, point) / length),
      -Infinity,
    );
  const sheets = new Set<number>();
  const near: PrintedPoint[] = [];
  let [inside, outside] = [0, 0];
  for (const point of paper.print) {
    const out = outBy(point);
    if (out < -OUTSIDE.shadow) {
      inside++;
      sheets.add(point.sheet);
    } else if (out > OUTSIDE.shadow && isSign(paper, point)) {
      outside++;
      if (out < OUTSIDE.near) near.push(point);
    }
  }
  return (
    inside < LEAST_PRINT ||
    outside > MAY_LEAVE.share * inside ||
    near.filter(({ sheet }) => sheets.has(sheet)).length > MAY_LEAVE.near
  );
}

/** How sharply the print gathers in rows, as staves and lines of text do. */
function inRows(quad: Quad, print: readonly Point[]): number {
  const toPage = inverse(perspectiveOf(quad));
  const rows = new Float32Array(64);
  for (const point of print) {
    const { x, y } = projected(toPage, point);
    const row = Math.floor(y * rows.length);
    if (x > 0 && x < 1) rows[row] = (rows[row] ?? 0) + 1;
  }
  return rows.reduce((sum, count, row) => sum + (count - (rows[row - 1] ?? count)) ** 2, 0);
}

/** The top is the side that is most nearly level. If two are far from it, the staves decide. */
function upright(quad: Quad, print: readonly Point[]): Quad {
  const tilt = ([a, b, c, d]: Quad) =>
    Math.abs(Math.atan2(b.y - a.y + c.y - d.y, b.x - a.x + c.x - d.x));
  const ways = [quad, turned(quad), turned(turned(quad)), turned(turned(turned(quad)))];
  const [best = quad, next = quad] = ways.sort((a, b) => tilt(a) - tilt(b));
  return tilt(best) > UNCLEAR_TILT && inRows(next, print) > inRows(best, print) ? next : best;
}

function isLevel(quad: Quad): boolean {
  return sidesOf(quad).every(([a, b]) => Math.min(Math.abs(a.x - b.x), Math.abs(a.y - b.y)) < 1.5);
}

/**
 * The page's corners, from 0 to 1 across and down the photo. They are `WHOLE_PHOTO` for paper whose
 * edges cannot be made out. Null leaves the picture as it is: it is clean already, or shows no page.
 */
export function findPage(photo: Pixels): Quad | null {
  const paper = paperIn(photo);
  const { shades, ground, print, share, clean } = paper;
  if (print.length < LEAST_PRINT) return null;
  const outlineIn = (plane: typeof ground) =>
    outlinesOf(linesIn(plane), photo)
      .slice(0, MOST_OUTLINES)
      .find((quad) => !cutsPrint(quad, paper));
  // On a table of its own shade a page shows only by a thin shadow, which `ground` has lost.
  const outline = outlineIn(ground) ?? (clean ? undefined : outlineIn(shades));
  if (!outline) return !clean && share >= MOSTLY_PAPER ? WHOLE_PHOTO : null;
  if (clean && isLevel(outline)) return null;
  return inPixels(upright(outline, print), { width: 1 / photo.width, height: 1 / photo.height });
}
