// Evens out the light: each pixel is divided by the shade that bare paper has at its place.
import { clamp } from '../../models/geometry';
import type { Pixels } from '../../models/pages/survey/printed';
import { DEEPEST_SHADOW } from '../../models/scan/paper';
import { blurred, channelsOf, type Plane, quantile, withoutPrint } from '../../models/scan/plane';

/** In pixels of the small copy. Beams and strokes of a highlighter are narrower than twice this. */
const PRINT_RADIUS = 9;
/** A shadow may tint the paper this much. A stronger colour is a mark, and stays. */
const LEAST_TINT = 0.85;
/** This share of the paper's shade is white. At 0.88 blurred staff lines go, and at 0.97 paper mottles. */
const WHITE = 0.94;
/** Above 1 it darkens greys, such as thin lines and pencil. */
const CONTRAST = 1.6;
/** The table shows along a wavy edge, at most this share of the page deep. */
const SLIVER = 0.012;

/** The paper's usual shade is taken from one pixel in so many. */
const SAMPLED = 7;
const STEPS = 1024;
const OPAQUE_WHITE = -1;
const TONES = Uint8Array.from({ length: STEPS + 1 }, (_, i) => 255 * (i / STEPS) ** CONTRAST);

/** One colour of the bare paper at each pixel, and its usual shade. */
function groundOf(channel: Plane) {
  const { data } = blurred(withoutPrint(channel, PRINT_RADIUS));
  const some = new Float32Array(Math.ceil(data.length / SAMPLED)).map(
    (_, i) => data[SAMPLED * i] ?? 0,
  );
  return { data, paper: Math.max(1, quantile(some, 0.75)) };
}

/** For red, green and blue in turn, at each pixel of the small copy: what makes its paper `STEPS`. */
function gainsOf(small: Pixels): Float32Array {
  const [reds, greens, blues] = channelsOf(small);
  const [red, green, blue] = [groundOf(reds), groundOf(greens), groundOf(blues)];
  const gains = new Float32Array(3 * red.data.length);
  for (let at = 0; at < red.data.length; at++) {
    const r = (red.data[at] ?? 0) / red.paper;
    const g = (green.data[at] ?? 0) / green.paper;
    const b = (blue.data[at] ?? 0) / blue.paper;
    const least = LEAST_TINT * Math.max(r, g, b, DEEPEST_SHADOW);
    gains[3 * at] = STEPS / (WHITE * Math.max(r, least) * red.paper);
    gains[3 * at + 1] = STEPS / (WHITE * Math.max(g, least) * green.paper);
    gains[3 * at + 2] = STEPS / (WHITE * Math.max(b, least) * blue.paper);
  }
  return gains;
}

/** Whitens `page` in place, also where it is transparent. `small` is a reduced copy of it. */
export function whiten({ data, width, height }: Pixels, small: Pixels): void {
  const gains = gainsOf(small);
  const pixels = new Int32Array(data.buffer, data.byteOffset, width * height);
  const stride = 3 * small.width;
  const row = new Float32Array(stride);
  const placeIn = (length: number, share: number) => clamp(share * length - 0.5, 0, length - 1);
  // The light changes slowly, so a pixel takes the gains of the nearest column of the small copy.
  const columns = Int32Array.from(
    { length: width },
    (_, x) => 3 * Math.round(placeIn(small.width, (x + 0.5) / width)),
  );

  const whitenRow = (y: number) => {
    const place = placeIn(small.height, (y + 0.5) / height);
    const [above, below, share] = [
      Math.floor(place) * stride,
      Math.ceil(place) * stride,
      place % 1,
    ];
    for (let at = 0; at < stride; at++) {
      row[at] = (gains[above + at] ?? 0) * (1 - share) + (gains[below + at] ?? 0) * share;
    }
    for (let x = 0, at = y * width; x < width; x++, at++) {
      const pixel = pixels[at] ?? 0;
      const column = columns[x] ?? 0;
      const red = tone(pixel & 255, row[column] ?? 0);
      const green = tone((pixel >> 8) & 255, row[column + 1] ?? 0);
      const blue = tone((pixel >> 16) & 255, row[column + 2] ?? 0);
      pixels[at] = pixel === 0 ? OPAQUE_WHITE : (255 << 24) | (blue << 16) | (green << 8) | red;
    }
  };
  for (let y = 0; y < height; y++) whitenRow(y);
}

function tone(shade: number, gain: number): number {
  return TONES[Math.min(STEPS, (shade * gain) | 0)] ?? 255;
}

/** Whitens what is dark at the very edge of a whitened page, if paper follows close behind it. */
export function clearEdges({ data, width, height }: Pixels): void {
  const pixels = new Int32Array(data.buffer, data.byteOffset, width * height);
  const deepest = SLIVER * Math.min(width, height);
  // A polished table glints, so a sliver may have short white gaps.
  const glint = deepest / 3;
  const clear = (start: number, step: number) => {
    let depth = 0;
    for (let at = 0; at < depth + glint && depth < deepest; at++) {
      if ((data[4 * (start + at * step) + 2] ?? 255) < 235) depth = at + 1;
    }
    if (depth < deepest) while (depth-- > 0) pixels[start + depth * step] = OPAQUE_WHITE;
  };
  // The second round gets the corners, where one edge's sliver hid the other's.
  for (let round = 0; round < 2; round++) {
    for (let x = 0; x < width; x++) {
      clear(x, width);
      clear((height - 1) * width + x, -width);
    }
    for (let y = 0; y < height; y++) {
      clear(y * width, 1);
      clear((y + 1) * width - 1, -1);
    }
  }
}
