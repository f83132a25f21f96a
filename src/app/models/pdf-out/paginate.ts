import type { Room } from '../chart-ink/shape';
import type { Size } from '../geometry';
import { type Line, type Measure, type Print, PRINT_COLOURS } from './lines';
import { textLines } from './wrap';

/** About 15 mm, which any printer reaches and a punched hole misses. */
export const MARGIN = 44;
const FOOT = { size: 8, colour: PRINT_COLOURS.muted };
/** A section moves to the next page whole only if it leaves its page at least this full. */
const FULL_ENOUGH = 0.6;

/** What text is set on, and with. */
export interface Press {
  readonly paper: Size;
  readonly measure: Measure;
}

export function textRoom(paper: Size): Room {
  return { left: MARGIN, right: paper.width - MARGIN };
}

/** How many lines go on the page that starts at `start`. */
function pageLength(lines: readonly Line[], start: number, room: number): number {
  const last = { section: 0, row: 0 };
  let used = 0;
  for (let count = 0, line = lines[start]; line; line = lines[start + ++count]) {
    if (line.starts) last.row = count;
    if (line.starts === 'section' && used >= FULL_ENOUGH * room) last.section = count;
    used += line.height;
    const isBlank = line.texts.length === 0 && !line.asides;
    if (used > room && !isBlank) return last.section || last.row || count || 1;
  }
  return lines.length - start;
}

export function stacked(lines: readonly Line[], top: number): Print {
  let next = top;
  const tops = lines.map(({ height }) => (next += height) - height);
  const lowered = <T extends { y: number }>(items: readonly T[], index: number) =>
    items.map((item) => ({ ...item, y: item.y + (tops[index] ?? 0) }));
  return {
    texts: lines.flatMap(({ texts }, index) => lowered(texts, index)),
    bars: lines.flatMap(({ bars }, index) => lowered(bars, index)),
    asides: lines.flatMap(({ asides = [] }, index) => lowered(asides, index)),
  };
}

/** Puts lines on pages. If there are several, each has the title and its number at the foot. */
export function paginate(lines: readonly Line[], title: string, press: Press): Print[] {
  const { paper, measure } = press;
  const pages: Print[] = [];
  for (let start = 0; start < lines.length;) {
    const length = pageLength(lines, start, paper.height - 2 * MARGIN);
    pages.push(stacked(lines.slice(start, (start += length)), MARGIN));
  }
  if (pages.length === 1) return pages;
  return pages.map((page, index) => {
    const style = { lettering: FOOT, room: textRoom(paper), measure };
    const foot = textLines(`${title} · ${index + 1}/${pages.length}`, style);
    return { ...page, texts: [...page.texts, ...stacked(foot, paper.height - MARGIN + 6).texts] };
  });
}
