import { sameValue } from '../../models/fields';
import { type Size, shrunkToFit } from '../../models/geometry';
import type { Pixels } from '../../models/pages/survey/printed';
import { type Quad, WHOLE_PHOTO } from '../../models/scan/quad';
import { flattened } from './flatten';
import { clearEdges, whiten } from './whiten';

/** The light is measured on a copy of the page this large. */
const LIGHT_BOX: Size = { width: 360, height: 360 };

/** Averages a grid of samples for each pixel, so that the photo's noise is not taken for light. */
function reduced({ data, width, height }: Pixels, size: Size): Pixels {
  const result = new Uint8ClampedArray(4 * size.width * size.height);
  const [across, down] = [width / size.width / 3, height / size.height / 3];
  for (let y = 0, at = 0; y < size.height; y++) {
    for (let x = 0; x < size.width; x++, at += 4) {
      let red = 0;
      let green = 0;
      let blue = 0;
      for (let row = 3 * y + 0.5; row < 3 * y + 3; row++) {
        for (let column = 3 * x + 0.5; column < 3 * x + 3; column++) {
          const from = 4 * (Math.floor(row * down) * width + Math.floor(column * across));
          red += data[from] ?? 0;
          green += data[from + 1] ?? 0;
          blue += data[from + 2] ?? 0;
        }
      }
      result[at] = red / 9;
      result[at + 1] = green / 9;
      result[at + 2] = blue / 9;
    }
  }
  return { ...size, data: result };
}

/** The page between `corners`, flat and on white. `inPhoto` is the same corners in pixels of `photo`. */
export function cleanPage(photo: Pixels, corners: Quad, inPhoto: Quad, size: Size) {
  const page = flattened(photo, inPhoto, size);
  whiten(page, reduced(page, shrunkToFit(size, LIGHT_BOX)));
  // The edge of a whole photo is not the edge of the paper, and music may run up to it.
  if (!sameValue(corners, WHOLE_PHOTO)) clearEdges(page);
  return page;
}
