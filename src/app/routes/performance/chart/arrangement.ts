import type { Landmark } from '../../../models/chordpro/scroll';
import {
  COLUMN_EMS,
  type ColumnPlace,
  fillColumns,
  overflowOfSpreads,
  savesATurn,
  screenOf,
} from '../../../models/chordpro/columns';
import type { Size } from '../../../models/geometry';
import type { ChartSheet } from '../../chart-sheet/chart-sheet';
import { emOf } from '../../chart-sheet/row-element';

/** The margins over the first line and under the last. Showing the lower one never takes a press. */
export const HEAD_PX = 8;
export const FOOT_PX = 24;

/** A chart as it is laid out for one screen. Lengths are in pixels from the top of the sheet. */
export interface Arrangement {
  /** The rows, or the blocks of a chart that is too long to be laid out whole. */
  readonly landmarks: readonly Landmark[];
  readonly rows: readonly HTMLElement[];
  readonly height: number;
  /** The scroller's height and width. */
  readonly screen: number;
  readonly width: number;
  /** How far it scrolls. */
  readonly range: number;
  /** The same distance as the pedal counts it, in screen heights. */
  readonly overflow: number;
  /** How many screens of two columns it has. None if it is one column. */
  readonly spreads: number;
}

function kindOf(part: Element): Landmark['kind'] {
  if (part.matches('.row')) return part.matches('.gap') ? 'gap' : 'line';
  return part.hasChildNodes() ? 'block' : 'guess';
}

function stacked(parts: readonly Element[]): Landmark[] {
  let top = 0;
  return parts.map((part) => {
    const { height } = part.getBoundingClientRect();
    const landmark = { top, height, kind: kindOf(part) };
    top += height;
    return landmark;
  });
}

function inOneColumn(
  sheet: ChartSheet,
  { width, height: screen }: Size,
  reflowed: () => void,
): Arrangement {
  const blocks = sheet.blockViews().map(({ host }) => host);
  // The first and the last block are always laid out.
  const rows = blocks.length > 2 ? [] : [...sheet.rowElements().values()].map((r) => r.element);
  sheet.host.classList.remove('columns');
  sheet.host.style.height = '';
  for (const { style } of rows) style.top = style.left = '';
  reflowed();
  const landmarks = stacked(rows.length > 0 ? rows : blocks);
  const height = landmarks.reduce((sum, landmark) => sum + landmark.height, 0);
  const hidden = Math.round(HEAD_PX + height + FOOT_PX - screen);
  const range = hidden > FOOT_PX ? hidden : 0;
  return { landmarks, rows, height, screen, width, range, overflow: range / screen, spreads: 0 };
}

function inTwoColumns(
  sheet: ChartSheet,
  single: Arrangement,
  reflowed: () => void,
): Arrangement | null {
  const { rows, screen } = single;
  sheet.host.style.setProperty('--column-gutter', `${COLUMN_EMS.gutter}em`);
  sheet.host.classList.add('columns');
  reflowed();
  const flow = stacked(rows);
  const heights = flow.map(({ height }) => height);
  const places = fillColumns(sheet.chart().rows, heights, screen - 2 * HEAD_PX);
  const last = places?.at(-1);
  const tooWide = (row: Element) => row.matches('.tab') && row.scrollWidth > row.clientWidth + 1;
  if (!places || !last || rows.some(tooWide)) return null;
  const spreads = screenOf(last) + 1;
  if (!savesATurn(spreads, single.overflow)) return null;

  const topOf = (place: ColumnPlace) => screenOf(place) * screen + place.top;
  const across = `calc(100% + ${COLUMN_EMS.gutter * emOf(sheet.host)}px)`;
  places.forEach((place, i) => {
    rows[i]?.style.setProperty('top', `${topOf(place) - (flow[i]?.top ?? 0)}px`);
    rows[i]?.style.setProperty('left', place.column % 2 ? across : '');
  });
  return {
    ...single,
    landmarks: places.map((place, i) => ({
      top: topOf(place),
      height: heights[i] ?? 0,
      kind: flow[i]?.kind ?? 'line',
    })),
    height: spreads * screen - HEAD_PX - FOOT_PX,
    range: (spreads - 1) * screen,
    overflow: overflowOfSpreads(spreads),
    spreads,
  };
}

/**
 * Lays the sheet out in one column, or in two where they are allowed and save a turn. `reflowed` is
 * called whenever the rows have a new width, and may change their heights.
 */
export function arrange(
  sheet: ChartSheet,
  room: Size,
  columns: boolean,
  reflowed: () => void,
): Arrangement {
  const single = inOneColumn(sheet, room, reflowed);
  const wide =
    sheet.host.clientWidth / emOf(sheet.host) >= 2 * COLUMN_EMS.least + COLUMN_EMS.gutter;
  if (!columns || !wide || single.range === 0 || single.rows.length === 0) return single;
  const double = inTwoColumns(sheet, single, reflowed);
  if (!double) return inOneColumn(sheet, room, reflowed);
  sheet.host.style.height = `${double.height}px`;
  return double;
}
