import type { Size } from '../../models/geometry';
import type { Pixels } from '../../models/pages/survey/printed';
import { perspectiveOf, type Quad } from '../../models/scan/quad';

/** Picks red and blue, or green and alpha, out of a pixel, so that one product serves two channels. */
const PAIR = 0x00ff00ff;

/** `share` is out of 256. */
function blend(from: number, to: number, share: number): number {
  const rest = 256 - share;
  const redBlue = Math.imul(from & PAIR, rest) + Math.imul(to & PAIR, share) + 0x00800080;
  const greenAlpha = Math.imul((from >>> 8) & PAIR, rest) + Math.imul((to >>> 8) & PAIR, share);
  return ((redBlue >>> 8) & PAIR) | ((greenAlpha + 0x00800080) & ~PAIR);
}

/**
 * The page between these corners, which are in the photo's pixels, as a flat picture of this size.
 * What lies outside the photo is transparent.
 */
export function flattened(photo: Pixels, corners: Quad, { width, height }: Size) {
  const { a, b, c, d, e, f, g, h } = perspectiveOf(corners);
  const source = new Int32Array(photo.data.buffer, photo.data.byteOffset, photo.data.length / 4);
  const result = new Int32Array(width * height);
  const stride = photo.width;
  const [lastX, lastY] = [photo.width - 1, photo.height - 1];

  const fillRow = (row: number) => {
    const v = (row + 0.5) / height;
    const [startX, startY, startW] = [b * v + c, e * v + f, h * v + 1];
    const step = 1 / width;
    for (let at = row * width, end = at + width, u = step / 2; at < end; at++, u += step) {
      const scale = 256 / (g * u + startW);
      // In 256ths of a pixel, from the middle of the first one.
      const x = ((a * u + startX) * scale - 128) | 0;
      const y = ((d * u + startY) * scale - 128) | 0;
      const left = x >> 8;
      const top = y >> 8;
      if (left >= 0 && top >= 0 && left < lastX && top < lastY) {
        const from = top * stride + left;
        const upper = blend(source[from] ?? 0, source[from + 1] ?? 0, x & 255);
        const lower = blend(source[from + stride] ?? 0, source[from + stride + 1] ?? 0, x & 255);
        result[at] = blend(upper, lower, y & 255);
      } else {
        const nearX = (x + 128) >> 8;
        const nearY = (y + 128) >> 8;
        const inside = nearX >= 0 && nearY >= 0 && nearX <= lastX && nearY <= lastY;
        if (inside) result[at] = source[nearY * stride + nearX] ?? 0;
      }
    }
  };
  for (let row = 0; row < height; row++) fillRow(row);
  return { width, height, data: new Uint8ClampedArray(result.buffer) };
}
