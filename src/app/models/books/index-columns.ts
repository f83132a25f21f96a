// Finds which column of a book's index is which. Real ones differ, and few have a header.

export interface Row {
  readonly line: number;
  readonly cells: readonly string[];
}

/** Each is a cell's place in a row, or -1 if the index has no such column. */
export interface Columns {
  readonly title: number;
  readonly first: number;
  readonly last: number;
  /** How many pages the tune has. */
  readonly count: number;
}

/** Further ones cannot matter, and would make one long line slow. */
export const MOST_COLUMNS = 32;

const HEADINGS = {
  title:
    /^(?:(?:song|tune|piece|work|chart|hymn)s?(?:title|name)?|title|tit(?:el|re|olo)|t[ií]tulo|stück|lied|werk)$/,
  first:
    /^(?:first|start|starting|begin|from|pdf|book)?(?:page|pg|p|seite|p[aá]gina)?(?:number|no|from|start)?$/,
  /** A range of pages, unless another column is the first page: then it is their count. */
  pages: /^(?:pages|pgs|pp|seiten)$/,
  count: /^(?:(?:n|no|num|number|total)?(?:of)?(?:pages|pgs)|pagecount|count|length|seiten)$/,
  last: /^(?:(?:last|end|ending|to|until|bis|final)(?:page|pg)?(?:number|no)?|page(?:to|end))$/,
  /** Columns of words that are not the title. */
  other: /compos|kompon|artist|author|writer|arrang|lyric|genre|style|^(?:by|key|book|volume)$/,
} as const;

/** "12", "p. 12" or the range "12-14", and what a spreadsheet makes of a number: "12.0", "1.2E+01". */
const PAGES =
  /^(?:p(?:p|g|age)?\.? ?)?(\d{1,5}(?:[.,]\d+)?(?:e\+?\d\d?)?)(?: ?[-–—] ?(\d{1,5}))?$/i;
const THOUSANDS = /\b(\d)[,. '](\d{3})\b(?!e)/g;
/** Tells a column of page numbers, also where they are such as "12a" and cannot be used. */
const NUMBERED = /^\S?\d[^\s/]*$/;

export function pagesIn(cell: string): { first: number; last: number | null } | null {
  const [, from, to] = PAGES.exec(cell.normalize('NFKC').replace(THOUSANDS, '$1$2')) ?? [];
  const first = Number(from?.replace(',', '.'));
  return Number.isSafeInteger(first) ? { first, last: to ? Number(to) : null } : null;
}

function headingsOf({ cells }: Row): string[] {
  return cells.map((cell) => cell.toLowerCase().replace(/\P{L}/gu, ''));
}

function columnHeaded(headings: readonly string[], pattern: RegExp): number {
  return headings.findIndex(
    (word) => !/^(?:no|number|pdf|book|)$/.test(word) && pattern.test(word),
  );
}

function firstPageColumn(headings: readonly string[]): number {
  const page = columnHeaded(headings, HEADINGS.first);
  return page >= 0 ? page : columnHeaded(headings, HEADINGS.pages);
}

/** A header has no page number, and names the column of pages and at least one more. */
export function isHeader(row: Row): boolean {
  if (row.cells.some((cell) => pagesIn(cell))) return false;
  const headings = headingsOf(row);
  return headings.filter(Boolean).length > 1 && firstPageColumn(headings) >= 0;
}

/**
 * A header says which column is which. Where it names no title, or there is no header, the title is
 * the first column of words that differ. The first page is then the first column of numbers after
 * the title, or else before it, and the last page may follow the first.
 */
export function columnsOf(rows: readonly Row[]): Columns {
  const header = rows.find(isHeader);
  const headings = header ? headingsOf(header) : [];
  const isNumber = (cell: string) => NUMBERED.test(cell) || pagesIn(cell) !== null;
  const numbered = rows.filter(({ cells }) => cells.some(isNumber));
  const kinds = Array.from({ length: MOST_COLUMNS }, (_, column) => {
    const filled = numbered.flatMap(({ cells }) => cells[column] || []);
    const numbers = filled.length > 0 && 2 * filled.filter(isNumber).length >= filled.length;
    if (2 * filled.length > numbered.length) return numbers ? 'numbers' : 'words';
    return numbers ? 'some numbers' : 'empty';
  });
  const differs = (column: number) => new Set(numbered.map(({ cells }) => cells[column])).size > 1;
  const words = kinds.flatMap((kind, column) =>
    kind === 'words' && !HEADINGS.other.test(headings[column] ?? '') ? column : [],
  );
  const named = [HEADINGS.title, /^name$/].map((pattern) => columnHeaded(headings, pattern));
  const title = named.find((column) => column >= 0) ?? words.find(differs) ?? words[0] ?? 0;
  if (header) {
    const first = firstPageColumn(headings);
    const last = columnHeaded(headings, HEADINGS.last);
    const count = last >= 0 ? -1 : columnHeaded(headings.with(first, ''), HEADINGS.count);
    return { title: [first, last, count].includes(title) ? -1 : title, first, last, count };
  }
  const after = kinds.indexOf('numbers', title + 1);
  const before = kinds.indexOf('numbers');
  const first = after >= 0 ? after : before >= 0 && before !== title ? before : title + 1;
  return { title, first, last: kinds[first + 1]?.endsWith('numbers') ? first + 1 : -1, count: -1 };
}
