// One number for each pixel of a small picture, and the filters that scanning needs.
import { clamp, type Size } from '../geometry';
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

/** Gives each value the greatest of `window` values from it on, which lie `stride` apart. */
function spread(values: Uint8Array, window: number, stride: number): void {
  // Each pass doubles the stretch that a value stands for.
  for (let covered = 1; covered < window; covered *= 2) {
    const step = stride * Math.min(covered, window - covered);
    for (let at = 0, end = values.length - step; at < end; at++) {
      const own = values[at] ?? 0;
      const less = own - (values[at + step] ?? 0);
      // The greater of the two without a branch, which a photo's noise would make slow.
      values[at] = own - (less & (less >> 31));
    }
  }
}

function invert(values: Uint8Array): void {
  for (let at = 0; at < values.length; at++) values[at] = 255 - (values[at] ?? 0);
}

/**
 * Fills in whatever is dark and narrower than twice the radius, which leaves the paper without its
 * print. The edges of larger things, such as the page or a shadow, stay where they are. The plane
 * holds shades from 0 to 255.
 */
export function withoutPrint({ data, width, height }: Plane, radius: number): Plane {
  // The picture's outer pixels are repeated in a margin, which the two spreads use up.
  const margin = 2 * radius;
  const stride = width + 2 * margin;
  const padded = new Uint8Array(stride * (height + 2 * margin));
  for (let y = -margin, at = 0; y < height + margin; y++, at += stride) {
    const from = width * clamp(y, 0, height - 1);
    padded.fill(data[from] ?? 0, at, at + margin);
    padded.set(data.subarray(from, from + width), at + margin);
    padded.fill(data[from + width - 1] ?? 0, at + margin + width, at + stride);
  }
  // The light spreads first, and then the dark.
  for (let round = 0; round < 2; round++) {
    spread(padded, margin + 1, 1);
    spread(padded, margin + 1, stride);
    invert(padded);
  }
  const result = new Float32Array(data.length);
  for (let y = 0; y < height; y++) {
    result.set(padded.subarray(y * stride, y * stride + width), y * width);
  }
  return { data: result, width, height };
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
