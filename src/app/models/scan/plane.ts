// One number for each pixel of a small picture, and the filters that scanning needs.
import type { Size } from '../geometry';
import type { Pixels } from '../pages/survey/printed';

export interface Plane extends Size {
  readonly data: Float32Array;
}

/** Red, green and blue. */
export type Channels = readonly [Plane, Plane, Plane];

export function planeOf({ width, height }: Size, at: (index: number) => number): Plane {
  const data = new Float32Array(width * height);
  for (let index = 0; index < data.length; index++) data[index] = at(index);
  return { width, height, data };
}

export function channelsOf(pixels: Pixels): Channels {
  const channel = (offset: number) => planeOf(pixels, (at) => pixels.data[4 * at + offset] ?? 0);
  return [channel(0), channel(1), channel(2)];
}

/** The value that this share of the values do not exceed. It is 0 if there are none. */
export function quantile(values: ArrayLike<number>, share: number): number {
  return Float32Array.from(values).sort()[Math.floor(share * (values.length - 1))] ?? 0;
}

/**
 * Gives each pixel the greatest value within `radius` along its row, times `sign`, and swaps rows
 * with columns. The rows get `grow` longer at each end, where their last pixel is repeated.
 */
function spread({ data, width, height }: Plane, radius: number, grow: number, sign: number): Plane {
  const length = width + 2 * grow;
  const window = 2 * radius + 1;
  const result = new Float32Array(length * height);
  const row = new Float32Array(length + 2 * radius);
  for (let y = 0; y < height; y++) {
    for (let x = 0; x < row.length; x++) {
      row[x] = data[y * width + Math.min(width - 1, Math.max(0, x - radius - grow))] ?? 0;
    }
    // Each pass doubles the stretch that a pixel stands for.
    for (let covered = 1; covered < window; covered *= 2) {
      const step = Math.min(covered, window - covered);
      for (let x = 0; x + step < row.length; x++)
        row[x] = Math.max(row[x] ?? 0, row[x + step] ?? 0);
    }
    for (let x = 0; x < length; x++) result[x * height + y] = sign * (row[x] ?? 0);
  }
  return { data: result, width: height, height: length };
}

/**
 * Fills in whatever is dark and narrower than twice the radius, which leaves the paper without its
 * print. The edges of larger things, such as the page or a shadow, stay where they are.
 */
export function withoutPrint(plane: Plane, radius: number): Plane {
  const lightest = spread(spread(plane, radius, radius, 1), radius, radius, -1);
  return spread(spread(lightest, radius, -radius, 1), radius, -radius, -1);
}

function blurredAndSwapped({ data, width, height }: Plane): Plane {
  const result = new Float32Array(data.length);
  for (let y = 0; y < height; y++) {
    for (let x = 0, at = y * width; x < width; x++, at++) {
      const sides = (data[x > 0 ? at - 1 : at] ?? 0) + (data[x < width - 1 ? at + 1 : at] ?? 0);
      result[x * height + y] = sides / 4 + (data[at] ?? 0) / 2;
    }
  }
  return { data: result, width: height, height: width };
}

export function blurred(plane: Plane): Plane {
  return blurredAndSwapped(blurredAndSwapped(plane));
}
