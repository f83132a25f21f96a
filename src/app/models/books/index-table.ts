// Reads the rows of a book's index as tunes.
import { cutTo } from '../fields';
import {
  type Columns,
  columnsOf,
  isHeader,
  MOST_COLUMNS,
  pagesIn,
  type Row,
} from './index-columns';
import type { Tune, TuneList, Unusable } from './tune';

const SHOWN_CHARACTERS = 60;
const LONGEST_CONTENTS_LINE = 400;

/** A spreadsheet's sum, or the letter over a section. "Total Eclipse" is a tune. */
const TOTAL = /^(?:(?:grand |sub-?)?totals?(?: (?:pages|songs|tunes))?|summe|gesamt) ?:?$/i;
const LETTER = /^\W*\p{L}\W*$/u;

/** A title, then dots, dashes or spaces, then a page or a range. A title's own last dot stays. */
const CONTENTS_LINE =
  /^(.*?(?:\.\p{L}\.|[^\s.…·•_–—,;|-]))[\s.…·•_–—-]+((?:p\. ?)?\d{1,5}(?:[-–]\d{1,5})?[a-z]?)$/u;

/** Reads a page of contents, with lines such as "Autumn Leaves ..... 36", as two columns. */
export function contentsRows(lines: readonly string[]): Row[] {
  return lines.map((text, index) => {
    const cells = CONTENTS_LINE.exec(cutTo(text, LONGEST_CONTENTS_LINE))?.slice(1);
    return { line: index + 1, cells: cells ?? [text] };
  });
}

function tuneIn({ line, cells }: Row, columns: Columns): Tune | Unusable {
  const source = `Line ${line}`;
  const [title = '', first = '', end = ''] = [
    columns.title,
    columns.first,
    Math.max(columns.last, columns.count),
  ].map((column) => cells[column]);
  const [from, to] = [pagesIn(first), pagesIn(end)];
  if (from && to) {
    const last = to.last ?? (columns.count >= 0 ? from.first + to.first - 1 : to.first);
    return { source, title, first: from.first, last };
  }
  if (from && /^[-–—]?$/.test(end)) return { source, title, ...from };
  const wrong = cutTo(from ? end : first, SHOWN_CHARACTERS);
  return {
    source,
    title: cutTo(title, SHOWN_CHARACTERS),
    why: wrong ? `“${wrong}” is not a page number.` : 'It has no first page.',
    first: from?.first ?? (Number.parseInt(first) || undefined),
  };
}

/**
 * In "One,1", "Two,?", "Three,5", pages 2 to 4 may belong to One or to Two. So a tune without a
 * last page is held back while the row after it has no page, unless no page lies between.
 */
function unlessEndIsUnknown(row: Tune | Unusable, index: number, rows: (Tune | Unusable)[]) {
  const next = rows[index + 1];
  if ('why' in row || row.last !== null || !next || next.first !== undefined) return row;
  let after = index + 1;
  while (after < rows.length && rows[after]?.first === undefined) after++;
  const following = rows[after]?.first;
  if (following !== undefined && following <= row.first + 1) return row;
  const why = `Its last page is unknown until ${next.source.toLowerCase()} is corrected or deleted.`;
  return { source: row.source, title: cutTo(row.title, SHOWN_CHARACTERS), first: row.first, why };
}

export function indexedTunes(table: readonly Row[]): TuneList {
  const rows = table
    .map(({ line, cells }) => ({
      line,
      cells: cells.slice(0, MOST_COLUMNS).map((cell) => cell.replace(/\s+/g, ' ').trim()),
    }))
    .filter(({ cells }) => {
      const [first = '', second] = cells.filter(Boolean);
      return first !== '' && !TOTAL.test(first) && (second !== undefined || !LETTER.test(first));
    });
  const columns = columnsOf(rows);
  const read = rows
    .filter((row) => !isHeader(row))
    .map((row) => tuneIn(row, columns))
    .map(unlessEndIsUnknown);
  return {
    tunes: read.filter((row): row is Tune => !('why' in row)),
    unusable: read.filter((row) => 'why' in row),
  };
}
