// Where a photo shows paper, and where that paper is printed on.
import type { Point, Size } from '../geometry';
import type { Pixels } from '../pages/survey/printed';
import { type Plane, planeOf, quantile, withoutPrint } from './plane';

export interface PrintedPoint extends Point {
  /** Points on one unbroken stretch of paper have the same number. */
  readonly sheet: number;
}

export interface Paper {
  /** The photo's shades, with and without what is printed. */
  readonly shades: Plane;
  readonly ground: Plane;
  readonly print: readonly PrintedPoint[];
  /** The share of the photo that is paper. */
  readonly share: number;
  /** Whether the paper is light and of one shade, as in a screenshot or from a scanner. */
  readonly clean: boolean;
}

/** In pixels of the small picture. A staff is narrower than twice this. */
const PRINT_RADIUS = 7;
/** Print is darker than the paper by this share, and by this many shades. */
const PRINT = { share: 0.14, shades: 10 } as const;
/** Paper in shadow keeps this share of its light. Anything darker is not paper. */
export const DEEPEST_SHADOW = 0.3;
/** How far the paper's tint may vary across the photo. */
const TINT_RANGE = 0.13;
/** Clean paper is at least this light, and its shade varies by no more than this. */
const CLEAN = { shade: 190, range: 5 } as const;
/** White or cream. A camera makes white paper grey, so in a photo only this is clean. */
const WHITE = { shade: 225, red: 240 } as const;

/** A phone's photos are 4 by 3. A scan has the shape of its paper, and a screenshot of its screen. */
function hasCameraShape({ width, height }: Size): boolean {
  return Math.abs(Math.max(width / height, height / width) - 4 / 3) < 0.01;
}

/** Of 25 pixels around print, at least so many are within this share of the paper's shade. */
const BARE = { least: 8, range: 0.05 } as const;

/** Print has bare paper around it. The grain of a table and the folds of an ornament have little. */
function bareAround({ data, width }: Plane, at: number, paper: number): number {
  let count = 0;
  for (let down = -8; down <= 8; down += 4) {
    for (let across = -8; across <= 8; across += 4) {
      if (Math.abs((data[at + down * width + across] ?? 0) - paper) < BARE.range * paper) count++;
    }
  }
  return count;
}

/** Within `reach` pixels of a sign, the paper keeps `even` of its light. */
const SIGN = { reach: 7, even: 0.7, across: 0.04, ratio: 0.35 } as const;

/**
 * Whether print is part of a note or a letter, whose strokes run in several directions. A table's
 * seams and grain, and the rim of a stand, run in one, and end at the edge of something larger.
 */
export function isSign({ shades, ground }: Paper, { x, y }: Point): boolean {
  const { data, width, height } = shades;
  const { reach } = SIGN;
  const paper = ground.data[y * width + x] ?? 0;
  let [xx, xy, yy, count] = [0, 0, 0, 0];
  for (let row = Math.max(1, y - reach); row <= Math.min(height - 2, y + reach); row++) {
    for (let column = Math.max(1, x - reach); column <= Math.min(width - 2, x + reach); column++) {
      const at = row * width + column;
      const around = ground.data[at] ?? 0;
      if (Math.min(around, paper) < SIGN.even * Math.max(around, paper)) return false;
      // A slope at the rim would reach beyond the paper that is known to be even.
      if (Math.abs(row - y) === reach || Math.abs(column - x) === reach) continue;
      const dx = (data[at + 1] ?? 0) - (data[at - 1] ?? 0);
      const dy = (data[at + width] ?? 0) - (data[at - width] ?? 0);
      xx += dx * dx;
      xy += dx * dy;
      yy += dy * dy;
      count++;
    }
  }
  // The eigenvalues of the structure tensor: how fast the shade changes in its two main directions.
  const [mean, spread] = [(xx + yy) / 2, Math.hypot((xx - yy) / 2, xy)];
  const [most, least] = [Math.sqrt((mean + spread) / count), Math.sqrt((mean - spread) / count)];
  return least > SIGN.across * paper && least > SIGN.ratio * most;
}

/** Numbers the unbroken stretches of paper from 1. Elsewhere it is 0. */
function sheetsOf(isPaper: Plane): Int32Array {
  const { data, width } = isPaper;
  const [sheets, queue] = [new Int32Array(data.length), new Int32Array(data.length)];
  let [sheet, queued] = [0, 0];
  const visit = (at: number) => {
    if (data[at] !== 1 || sheets[at] !== 0) return;
    sheets[at] = sheet;
    queue[queued++] = at;
  };
  for (let seed = 0, next = 0; seed < data.length; seed++) {
    if (data[seed] !== 1 || sheets[seed] !== 0) continue;
    sheet++;
    for (visit(seed); next < queued; next++) {
      const at = queue[next] ?? 0;
      if (at % width > 0) visit(at - 1);
      if (at % width < width - 1) visit(at + 1);
      if (at >= width) visit(at - width);
      if (at + width < data.length) visit(at + width);
    }
  }
  return sheets;
}

export function paperIn(photo: Pixels): Paper {
  const { data, width } = photo;
  // Wood and skin are dark in blue, so red is left out, and blue counts as much as green.
  const shades = planeOf(photo, (at) => ((data[4 * at + 1] ?? 0) + (data[4 * at + 2] ?? 0)) / 2);
  const ground = withoutPrint(shades, PRINT_RADIUS);
  const reds = withoutPrint(
    planeOf(photo, (at) => data[4 * at] ?? 0),
    PRINT_RADIUS,
  );
  const groundAt = (at: number) => ground.data[at] ?? 0;
  const tintAt = (at: number) => (reds.data[at] ?? 0) / ((reds.data[at] ?? 0) + groundAt(at) + 1);

  const dark: number[] = [];
  for (let at = 0; at < shades.data.length; at++) {
    const depth = groundAt(at) - (shades.data[at] ?? 0);
    const isDark = depth > PRINT.shades && depth > PRINT.share * groundAt(at);
    if (isDark && bareAround(shades, at, groundAt(at)) >= BARE.least) dark.push(at);
  }
  // The paper is taken to be the lightest thing that has much print on it.
  const light = quantile(dark.map(groundAt), 0.9);
  const tint = quantile(dark.filter((at) => groundAt(at) >= 0.8 * light).map(tintAt), 0.5);
  const isPaper = planeOf(photo, (at) =>
    Number(groundAt(at) > DEEPEST_SHADOW * light && Math.abs(tintAt(at) - tint) < TINT_RANGE / 2),
  );
  const sheets = sheetsOf(isPaper);
  const printed = dark.filter((at) => sheets[at]);
  const dim = quantile(printed.map(groundAt), 0.25);
  const red = quantile(
    printed.map((at) => reds.data[at] ?? 0),
    0.5,
  );
  const isWhite = dim >= WHITE.shade && red >= WHITE.red;
  const isEven = dim >= CLEAN.shade && light - dim <= CLEAN.range;
  return {
    shades,
    ground,
    print: printed.map((at) => ({
      x: at % width,
      y: Math.floor(at / width),
      sheet: sheets[at] ?? 0,
    })),
    share: isPaper.data.reduce((sum, one) => sum + one, 0) / isPaper.data.length,
    clean: isEven && (isWhite || !hasCameraShape(photo)),
  };
}
