import { clamp, type Size } from '../../geometry';

/** Red, green, blue and alpha, row by row. */
export interface Pixels extends Size {
  readonly data: Uint8ClampedArray;
}

/** 1 where something is printed, row by row. */
export interface Printed extends Size {
  readonly data: Uint8Array;
}

/** The paper's shade is measured in squares this wide, because a photo is lit unevenly. */
const TILE = 32;
/** Print is at most this share of the paper's brightness. A thin staff line comes out grey. */
const PRINT = 0.8;
/** A blot smaller than this share of the page's width, about a millimetre, is dust. */
const SPECK = 0.005;
/** A blot is the table or a shadow if it is solid, or at the edge, and this tall a share of the page. */
const SURROUND = { solid: 0.5, atEdge: 0.9 } as const;
/** A blot is solid if, on average, this many of the nine pixels at and around each of its own are dark. */
const SOLID = 8.2;
const [PAPER, DARK, VISITED] = [0, 1, 2];

/** The shade that three quarters of the pixels are no lighter than. */
function paperShade(histogram: Uint32Array): number {
  let lighter = histogram.reduce((sum, count) => sum + count) / 4;
  return histogram.findLastIndex((count) => (lighter -= count) < 0);
}

function darkerThanPaper({ data, width, height }: Pixels): Uint8Array {
  const across = Math.ceil(width / TILE);
  const tiles = Array.from(
    { length: across * Math.ceil(height / TILE) },
    () => new Uint32Array(256),
  );
  const tileAt = (x: number, y: number) => Math.floor(y / TILE) * across + Math.floor(x / TILE);
  const shadeAt = (x: number, y: number) => data[(y * width + x) * 4 + 1] ?? 255;
  for (let y = 0; y < height; y += 2) {
    for (let x = 0; x < width; x += 2) {
      const [tile, shade] = [tiles[tileAt(x, y)], shadeAt(x, y)];
      if (tile) tile[shade] = (tile[shade] ?? 0) + 1;
    }
  }
  const shades = tiles.map(paperShade);
  // Taking the lightest tile nearby makes the table around a photographed page one solid ring.
  const limits = shades.map((own, index) => {
    const columns = [-1, 0, 1].map((step) => clamp((index % across) + step, 0, across - 1));
    const row = index - (index % across);
    const nearby = [-across, 0, across].flatMap((up) => columns.map((x) => row + up + x));
    return Math.max(...nearby.map((tile) => shades[tile] ?? own)) * PRINT;
  });
  const dark = new Uint8Array(width * height);
  for (let y = 0; y < height; y++) {
    for (let x = 0; x < width; x++) {
      if (shadeAt(x, y) < (limits[tileAt(x, y)] ?? 0)) dark[y * width + x] = DARK;
    }
  }
  return dark;
}

/** What is printed on a page, without the paper's shade, its dust and what surrounds it. */
export function printedOn(page: Pixels): Printed {
  const { width, height } = page;
  const dark = darkerThanPaper(page);
  const printed = new Uint8Array(dark.length);
  const blot = new Int32Array(dark.length);
  for (let seed = dark.indexOf(DARK); seed >= 0; seed = dark.indexOf(DARK, seed)) {
    let [size, touching, left, right, top, bottom] = [1, 0, width, 0, height, 0];
    blot[0] = seed;
    dark[seed] = VISITED;
    for (let next = 0; next < size; next++) {
      const index = blot[next] ?? 0;
      const x = index % width;
      const y = (index - x) / width;
      left = Math.min(left, x);
      right = Math.max(right, x);
      top = Math.min(top, y);
      bottom = Math.max(bottom, y);
      for (let row = Math.max(0, y - 1); row <= Math.min(height - 1, y + 1); row++) {
        for (let column = Math.max(0, x - 1); column <= Math.min(width - 1, x + 1); column++) {
          const neighbour = row * width + column;
          if (dark[neighbour] !== PAPER) touching++;
          if (dark[neighbour] !== DARK) continue;
          dark[neighbour] = VISITED;
          blot[size++] = neighbour;
        }
      }
    }
    const atEdge = left === 0 || top === 0 || right === width - 1 || bottom === height - 1;
    const speck = Math.max(right - left, bottom - top) < SPECK * width;
    const tall = (bottom - top) / height;
    const solid = touching > SOLID * size;
    if (speck || (solid && tall > SURROUND.solid) || (atEdge && tall > SURROUND.atEdge)) continue;
    for (const index of blot.subarray(0, size)) printed[index] = 1;
  }
  return { width, height, data: printed };
}
