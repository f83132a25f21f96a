// The ways in which four lines could be the outline of a page.
import { distance, type Point, type Size } from '../geometry';
import { crossing, type Line, placeOn } from './lines';
import { areaOf, isConvex, type Quad } from './quad';

/** Opposite sides are within 40° of each other, and neighbours at least 50° apart. */
const COSINE = { opposite: 0.77, neighbours: 0.64 } as const;
/** Shares of the photo: the least area of a page, and how far outside a corner may lie. */
const LEAST_AREA = 0.06;
const OVERHANG = 0.25;
/** Shares of a side: how much must be in the photo, and how much of that must show an edge. */
const LEAST_IN_PHOTO = 0.35;
const LEAST_SEEN = 0.55;
/** The least share of the whole outline that must show an edge. */
const CONFIDENT = 0.75;
/** Paper may be a little darker than a white table. A greater step is the rim of something dark. */
const DARKER_INSIDE = 14;
/** A page's edges end at its corners. These pixels beyond a corner show whether one runs on. */
const BEYOND = { from: 5, to: 25 } as const;

interface Side {
  /** Shares from 0 to 1. */
  readonly seen: number;
  readonly strength: number;
  readonly runsOn: readonly [before: number, after: number];
}

function cosine(a: Line, b: Line): number {
  return Math.abs(a.nx * b.nx + a.ny * b.ny);
}

/** Null if too little of the side from a to b can be seen. The page is on its right. */
function sideOn(line: Line, a: Point, b: Point, { width, height }: Size): Side | null {
  const length = distance(a, b);
  const [dx, dy] = [(b.x - a.x) / length, (b.y - a.y) / length];
  const inwards = Math.sign(dx * line.ny - dy * line.nx);
  const start = placeOn(line, a);
  const stepAt = (along: number) => inwards * (line.steps[start - inwards * along] ?? 0);
  let [inPhoto, seen, strength] = [0, 0, 0];
  for (let along = 0; along < length; along += 2) {
    const x = a.x + along * dx;
    const y = a.y + along * dy;
    if (x < 2 || y < 2 || x > width - 2 || y > height - 2) continue;
    inPhoto++;
    const step = stepAt(along);
    if (step === 0 || step < -DARKER_INSIDE) continue;
    seen++;
    strength += Math.min(1, Math.abs(step) / 40);
  }
  if (2 * inPhoto < LEAST_IN_PHOTO * length || seen < LEAST_SEEN * inPhoto) return null;

  const runsOn = (corner: number, direction: number) => {
    let count = 0;
    for (let past = BEYOND.from; past < BEYOND.to; past++) {
      if (stepAt(corner + direction * past) > 0) count++;
    }
    return count / (BEYOND.to - BEYOND.from);
  };
  const ends = [runsOn(0, -1), runsOn(Math.round(length), 1)] as const;
  return { seen: seen / inPhoto, strength: strength / inPhoto, runsOn: ends };
}

function rated([top, right, bottom, left]: readonly [Line, Line, Line, Line], size: Size) {
  const [a, b] = [crossing(left, top), crossing(top, right)];
  const quad: Quad = [a, b, crossing(right, bottom), crossing(bottom, left)];
  const area = areaOf(quad) / (size.width * size.height);
  const isFar = ({ x, y }: Point) =>
    Math.max(Math.abs(x / size.width - 0.5), Math.abs(y / size.height - 0.5)) > 0.5 + OVERHANG;
  if (area < LEAST_AREA || !isConvex(quad) || quad.some(isFar)) return [];

  const sides: Side[] = [];
  for (const [index, line] of [top, right, bottom, left].entries()) {
    const side = sideOn(line, quad[index] ?? a, quad[(index + 1) % 4] ?? a, size);
    if (!side) return [];
    sides.push(side);
  }
  const mean = (of: (side: Side, index: number) => number) =>
    sides.map(of).reduce((sum, value) => sum + value) / 4;
  // A side that both its neighbours run past is a shadow or a fold across the page.
  const crossesPage = sides.some(
    ({ runsOn }, index) => Math.min(runsOn[1], sides[(index + 2) % 4]?.runsOn[0] ?? 0) > 0.7,
  );
  const seen = mean((side) => side.seen);
  if (crossesPage || seen < CONFIDENT) return [];
  const overrun = mean(({ runsOn }) => runsOn[0] + runsOn[1]);
  return [{ quad, rating: seen + 0.2 * mean((side) => side.strength) - 0.3 * overrun }];
}

/** In pixels, clockwise from any corner, and the likeliest first. */
export function outlinesOf(lines: readonly Line[], size: Size): Quad[] {
  const pairs = lines.flatMap((a, index) =>
    lines
      .slice(index + 1)
      .flatMap((b) => (cosine(a, b) > COSINE.opposite ? [[a, b] as const] : [])),
  );
  const found = pairs.flatMap(([top, bottom], index) =>
    pairs
      .slice(index + 1)
      .filter((pair) =>
        pair.every((line) => Math.max(cosine(line, top), cosine(line, bottom)) < COSINE.neighbours),
      )
      // Only one of the two orders is clockwise.
      .flatMap(([one, other]) => [
        ...rated([top, one, bottom, other], size),
        ...rated([top, other, bottom, one], size),
      ]),
  );
  return found.sort((a, b) => b.rating - a.rating).map(({ quad }) => quad);
}
