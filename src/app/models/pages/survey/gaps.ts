import * as v from 'valibot';
import type { Size } from '../../geometry';
import { type Pixels, type Printed, printedOn } from './printed';

/** A straight strip across a page, between two staves. Lengths are shares of the page's height. */
const GapSchema = v.object({
  /** Its edges, in the middle of the page's width. */
  top: v.number(),
  bottom: v.number(),
  /** How much lower it is on the right than on the left. */
  slant: v.number(),
  /** The share of the page's width that is printed on in the strip, as where barlines cross it. */
  crossed: v.number(),
  /** The share of the page's print that lies above it. */
  above: v.number(),
});
export type Gap = v.InferOutput<typeof GapSchema>;
export const GapsSchema = v.array(GapSchema);

/** A page is searched at this size, where a staff line is still darker than the paper. */
export const SURVEY_BOX: Size = { width: 1200, height: 1200 };
export const MAX_GAPS = 60;

/** A slanted row is summed from this many level pieces. */
const STRIPS = 48;
/** Slopes are tried up to about five degrees, in steps of a tenth of a degree. */
const SLOPE = { max: 0.09, step: 0.0015 } as const;
/** A slope counts only if the print piles up this many times as well along it as on the level. */
const CLEARLY_SLOPED = 1.2;
/** A photo's lines fan out, so each of this many zones of its height has a slope of its own. */
const ZONES = 5;
/** A row with this share of the fullest row's print is a staff line. */
const STAFF_LINE = 0.5;
/** Shares of the page's height: more than lies between a staff's lines, and between two systems. */
const BETWEEN = { staves: 0.014, passages: 0.12 } as const;

export interface Rows {
  readonly from: number;
  /** The first row after them. */
  readonly to: number;
}

/** Counts the printed pixels along rows of any slope. */
function rowCounter({ data, width, height }: Printed): (slope: number, rows: Rows) => Uint32Array {
  const strips = Array.from({ length: STRIPS }, () => new Uint16Array(height));
  for (let index = data.indexOf(1); index >= 0; index = data.indexOf(1, index + 1)) {
    const strip = strips[Math.floor(((index % width) * STRIPS) / width)];
    const y = Math.floor(index / width);
    if (strip) strip[y] = (strip[y] ?? 0) + 1;
  }
  return (slope, { from, to }) => {
    const counts = new Uint32Array(to - from);
    for (const [index, strip] of strips.entries()) {
      const shift = Math.round(slope * width * ((index + 0.5) / STRIPS - 0.5));
      for (let y = Math.max(from, -shift); y < Math.min(to, height - shift); y++) {
        counts[y - from] = (counts[y - from] ?? 0) + (strip[y + shift] ?? 0);
      }
    }
    return counts;
  };
}

/**
 * The slope of the staff lines, along which the print piles up in the fewest rows. A page without
 * such lines, as one that lies on its side, piles up a little at some slope by chance. It is level.
 */
function slopeOf(count: (slope: number) => Uint32Array): number {
  const piledAt = (slope: number) => count(slope).reduce((sum, pixels) => sum + pixels ** 2, 0);
  let best = { slope: 0, piled: piledAt(0) * CLEARLY_SLOPED };
  for (let size = SLOPE.step; size <= SLOPE.max; size += SLOPE.step) {
    for (const slope of [size, -size]) {
      const piled = piledAt(slope);
      if (piled > best.piled) best = { slope, piled };
    }
  }
  return best.slope;
}

/** The stretches in which no count is above `most`. */
export function runs(counts: Uint32Array, { from, to }: Rows, most: number): Rows[] {
  const found: Rows[] = [];
  for (let y = from, start = from; y <= to; y++) {
    if (y < to && (counts[y] ?? 0) <= most) continue;
    if (y > start) found.push({ from: start, to: y });
    start = y + 1;
  }
  return found;
}

/**
 * The emptiest rows between each staff and the next. Only the tallest run counts, because a lesser
 * one parts a staff from its own dynamics or words.
 */
function emptiestRuns(counts: Uint32Array): (Rows & { pixels: number })[] {
  const height = ({ from, to }: Rows) => (to - from) / counts.length;
  return runs(counts, { from: 0, to: counts.length }, Math.max(...counts) * STAFF_LINE)
    .filter((space) => height(space) > BETWEEN.staves)
    .flatMap((space) => {
      const pixels = Math.min(...counts.subarray(space.from, space.to));
      const found = runs(counts, space, pixels * 1.5).sort((a, b) => height(b) - height(a));
      const kept = height(space) > BETWEEN.passages ? found : found.slice(0, 1);
      return kept.map((run) => ({ ...run, pixels }));
    });
}

/** Where a half turn may end a page. A page with nothing on it is one gap. */
export function gapsOf(page: Pixels): Gap[] {
  const { width, height } = page;
  const count = rowCounter(printedOn(page));
  const share = (value: number) => Math.round(value * 1e4) / 1e4;
  const sum = (counts: Uint32Array) => counts.reduce((total, pixels) => total + pixels, 0);

  const gaps = Array.from({ length: ZONES }, (_, index) => {
    const edge = (zones: number) => Math.round((height * zones) / ZONES);
    const zone = { from: edge(index), to: edge(index + 1) };
    const slope = slopeOf((candidate) => count(candidate, zone));
    const counts = count(slope, { from: 0, to: height });
    const drop = Math.abs(slope * width);
    return emptiestRuns(counts)
      .filter(({ from, to }) => (from + to) / 2 >= zone.from && (from + to) / 2 < zone.to)
      .map(({ from, to, pixels }) => {
        // A level edge looks better, if one fits with room to spare.
        const level = to - from > 2 * drop;
        const inset = level ? drop / 2 : 0;
        return {
          top: share((from + inset) / height),
          bottom: share((to - inset) / height),
          slant: level ? 0 : share((slope * width) / height),
          crossed: share(pixels / width),
          above: share(sum(counts.subarray(0, from)) / (sum(counts) || 1)),
        };
      });
  });
  return gaps
    .flat()
    .sort((a, b) => b.bottom - b.top - (a.bottom - a.top))
    .slice(0, MAX_GAPS);
}

export function isBlank(gaps: readonly Gap[]): boolean {
  return gaps.some(({ top, bottom }) => top === 0 && bottom === 1);
}
