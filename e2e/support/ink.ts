import { PNG } from 'pngjs';

/**
 * The size of the red ink within `reach` pixels of each point, or null where there is none. The
 * test pages have no red.
 */
export async function inkAround(page, points, reach) {
  const { data, width } = PNG.sync.read(await page.screenshot());
  const isRed = (at) =>
    data[at] > 140 && data[at + 1] < 125 && Math.abs(data[at + 1] - data[at + 2]) < 45;
  const around = (middle) => Array.from({ length: 2 * reach + 1 }, (_, i) => middle - reach + i);
  return points.map((point) => {
    const [columns, rows] = [around(Math.round(point.x)), around(Math.round(point.y))];
    const xs = columns.filter((x) => rows.some((y) => isRed((y * width + x) * 4)));
    const ys = rows.filter((y) => xs.some((x) => isRed((y * width + x) * 4)));
    return xs.length > 0 ? { width: xs.at(-1) - xs[0] + 1, height: ys.at(-1) - ys[0] + 1 } : null;
  });
}

/** Whether there is red ink within a few pixels of each point. */
export async function inked(page, ...points) {
  return (await inkAround(page, points, 3)).map(Boolean);
}
