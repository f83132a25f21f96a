import { clamp } from '../geometry';
import { SCROLL_STEP, scrollsThrough } from '../pages/page-turn';
import { opensSection, type Row, type RowKind } from './chart';

/** A narrower column would wrap nearly every line. */
export const COLUMN_EMS = { least: 14, gutter: 1.4 };

/** Where a row goes. Columns 0 and 1 are the first screen, 2 and 3 the second, and so on. */
export interface ColumnPlace {
  readonly column: number;
  readonly top: number;
}

/** Whether two rows are strings of one staff of tablature, or its chords and its first string. */
export function inOneStaff(above?: RowKind, below?: RowKind): boolean {
  return (above === 'tab' || above === 'grid') && below === 'tab';
}

/** Whether two rows must share a column: a heading and its first line, or the lines of a tablature staff. */
function clings(above?: RowKind, below?: RowKind): boolean {
  if (inOneStaff(above, below)) return true;
  return above === 'label' || above === 'comment' || above === 'title';
}

/**
 * Fills columns of a given height. A section is cut only if no column could hold it whole.
 * Null if one row is taller than a column.
 */
export function fillColumns(
  rows: readonly Row[],
  heights: readonly number[],
  room: number,
): ColumnPlace[] | null {
  if (heights.some((height) => height > room)) return null;
  const heightUntil = (from: number, ends: (index: number) => boolean) => {
    let height = heights[from] ?? 0;
    for (let i = from + 1; rows[i] && rows[i]?.kind !== 'gap' && !ends(i); i++)
      height += heights[i] ?? 0;
    return height;
  };
  let [column, top] = [0, 0];
  return rows.map(({ kind }, index) => {
    // What must stay together: the section, or else the rows that cling to this one.
    const together = [
      opensSection(rows, index) ? heightUntil(index, (i) => opensSection(rows, i)) : Infinity,
      heightUntil(index, (i) => !clings(rows[i - 1]?.kind, rows[i]?.kind)),
      heights[index] ?? 0,
    ].find((height) => height <= room);
    if (kind !== 'gap' && top + (together ?? 0) > room) [column, top] = [column + 1, 0];
    const place = { column, top };
    top += heights[index] ?? 0;
    return place;
  });
}

/** Which screen of two columns a row is on, from 0. */
export function screenOf({ column }: ColumnPlace): number {
  return column >> 1;
}

/** Whether this many screens of two columns take fewer presses than one column's overflow does. */
export function savesATurn(spreads: number, overflow: number): boolean {
  return spreads - 1 < scrollsThrough(overflow);
}

/** A spread is one screen of two columns. With this overflow, each press of the pedal moves by one. */
export function overflowOfSpreads(spreads: number): number {
  return (spreads - 1) * SCROLL_STEP;
}

/** The scroll position of the spread that a move lands on. A finger may have left it between two. */
export function onSpread(scroll: number, from: number, spreads: number): number {
  const turns = spreads - 1;
  const spread =
    scroll >= from ? Math.floor(scroll * turns + 0.01) : Math.ceil(scroll * turns - 0.01);
  return turns > 0 ? clamp(spread / turns, 0, 1) : 0;
}
