import { TAG } from './markup';

const TAB_STOP = 8;
const WIDE = /[\p{Script=Han}\u3001-\u30ff\uac00-\ud7a3\uff01-\uff60\p{Emoji_Presentation}]/u;
/** A piece that a chord must not split: a tag, or a character with its accents. */
const UNIT = new RegExp(
  String.raw`${TAG.source}|[^\p{M}][\p{M}\u00ad\u200c-\u200f]{0,9}|\p{M}`,
  'giu',
);
/** Text in which every character takes one column. */
const EVEN = /^[ -;=-~\u00c0-\u02ff\u0400-\u0482\u2010-\u2027]*$/;

function widthOf(unit: string, column: number): number {
  if (unit.startsWith('\t')) return TAB_STOP - (column % TAB_STOP);
  if (unit.startsWith('<') && unit.endsWith('>')) return unit.length;
  return WIDE.test(unit) ? 2 : 1;
}

/** A line as a text editor shows it: what starts in each column, and '' for the rest of it. */
export function inColumns(text: string): string | string[] {
  if (EVEN.test(text)) return text;
  const columns: string[] = [];
  for (const unit of text.match(UNIT) ?? []) {
    const isTab = unit.startsWith('\t');
    const end = columns.length + widthOf(unit, columns.length);
    columns.push(isTab ? ' ' : unit);
    while (columns.length < end) columns.push(isTab ? ' ' : '');
  }
  return columns;
}

export function withoutTabs(line: string): string {
  return line.includes('\t') ? textOf(inColumns(line)) : line;
}

export function textOf(columns: string | readonly string[]): string {
  return typeof columns === 'string' ? columns : columns.join('');
}
