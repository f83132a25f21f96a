import type { Size } from '../../geometry';

/** Rows of whole bytes, leftmost pixel in the highest bit. A set bit is white. */
export interface OneBitScan extends Size {
  readonly data: Uint8Array | Uint8ClampedArray;
}

/** Fills `rgba` with row `y` of the scan as grey, each pixel the mean of a square `factor` (at most 15) wide. */
export function reduceRow(
  { data, width, height }: OneBitScan,
  factor: number,
  y: number,
  rgba: Uint8ClampedArray,
): void {
  const rowBytes = (width + 7) >> 3;
  const shade = 255 / factor ** 2;
  rgba.fill(255);
  // Each pixel's red channel first counts its black dots, down from 255.
  for (let row = y * factor; row < Math.min(height, (y + 1) * factor); row++) {
    for (let index = 0; index < rowBytes; index++) {
      const byte = data[row * rowBytes + index] ?? 255;
      // Most of a page is paper.
      if (byte === 255) continue;
      for (let x = index * 8; x < Math.min(width, index * 8 + 8); x++) {
        const red = Math.floor(x / factor) * 4;
        if (!(byte & (128 >> (x & 7)))) rgba[red] = (rgba[red] ?? 0) - 1;
      }
    }
  }
  for (let red = 0; red < rgba.length; red += 4) {
    const black = 255 - (rgba[red] ?? 255);
    if (black > 0) rgba[red] = rgba[red + 1] = rgba[red + 2] = 255 - Math.round(black * shade);
  }
}
