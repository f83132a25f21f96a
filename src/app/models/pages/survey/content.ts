// Where the print is on a page. Results are from 0 to 1 across and down it.
import { clamp, type Rect } from '../../geometry';
import { runs } from './gaps';
import { type Pixels, type Printed, printedOn } from './printed';

/** The gutter is looked for in this middle stretch of the page's width. */
const MIDDLE = { from: 0.35, to: 0.65 } as const;
/** Staves cross a column in which more than this share of the pixels is printed. */
const CROSSED = 0.015;
/** The cut keeps up to this share of the page's width away from the print. */
const CLEARANCE = 0.02;

function countsOf({ data, width, height }: Printed): { columns: Uint32Array; rows: Uint32Array } {
  const [columns, rows] = [new Uint32Array(width), new Uint32Array(height)];
  for (let index = data.indexOf(1); index >= 0; index = data.indexOf(1, index + 1)) {
    const [x, y] = [index % width, Math.floor(index / width)];
    columns[x] = (columns[x] ?? 0) + 1;
    rows[y] = (rows[y] ?? 0) + 1;
  }
  return { columns, rows };
}

/** The box around all that is printed. Null for a blank page. */
export function printedBox(page: Pixels): Rect | null {
  const { columns, rows } = countsOf(printedOn(page));
  const [x, y] = [columns.findIndex(Boolean), rows.findIndex(Boolean)];
  if (x < 0) return null;
  return {
    x: x / page.width,
    y: y / page.height,
    width: (columns.findLastIndex(Boolean) + 1 - x) / page.width,
    height: (rows.findLastIndex(Boolean) + 1 - y) / page.height,
  };
}

/**
 * Where a scan of two facing pages parts: in the widest empty strip near its middle. Null for an
 * upright page, and for a wide one whose staves run across the middle.
 */
export function gutterOf(page: Pixels): number | null {
  const { width, height } = page;
  if (width <= height) return null;
  const { columns } = countsOf(printedOn(page));
  const middle = { from: Math.round(width * MIDDLE.from), to: Math.round(width * MIDDLE.to) };
  const least = Math.min(...columns.subarray(middle.from, middle.to));
  const [widest] = runs(columns, middle, least).sort((a, b) => b.to - b.from - (a.to - a.from));
  if (!widest || least > CROSSED * height) return null;
  const clear = Math.min((widest.to - widest.from) / 2, CLEARANCE * width);
  return (
    Math.round((1000 * clamp(width / 2, widest.from + clear, widest.to - clear)) / width) / 1000
  );
}
