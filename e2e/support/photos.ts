// Photos of a page whose corners are known.
import { PNG } from 'pngjs';
import { music, photoOf } from '../../src/app/models/scan/photos.fake.ts';
import { COLOURS, file } from './scores.ts';

/** Where the page has a green dot, from 0 to 1, in the space between two staves. */
export const DOT = { x: 0.8, y: 0.27 };

const dotted = (x, y) =>
  Math.hypot(x - DOT.x, (y - DOT.y) * Math.SQRT2) < 0.025 ? COLOURS.green : music(x, y);

export function snapshot(name, scene, seed = 1) {
  const { pixels, corners } = photoOf(scene, seed, { width: 600, height: 800 }, dotted);
  const png = PNG.sync.write({ ...pixels, data: Buffer.from(pixels.data.buffer) });
  return { ...file(`${name}.png`, png, 'image/png'), corners };
}

/** The middle of the pixels of a screenshot that pass the test, and their share of all. */
export function patchIn(screenshot, test) {
  const { data, width, height } = PNG.sync.read(screenshot);
  let [x, y, count] = [0, 0, 0];
  for (let at = 0; at < width * height; at++) {
    if (!test(data[4 * at], data[4 * at + 1], data[4 * at + 2])) continue;
    x += at % width;
    y += Math.floor(at / width);
    count++;
  }
  return { x: x / count, y: y / count, share: count / (width * height) };
}

export const isGreen = (red, green, blue) => green > red + 50 && green > blue + 30;
export const isWhite = (...shades) => Math.min(...shades) > 245;
export const isWood = (red, green, blue) => red > green + 15 && green > blue + 15;
