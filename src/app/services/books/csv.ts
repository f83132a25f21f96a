// The only file that imports Papa Parse. It is loaded on demand.
import Papa from 'papaparse/papaparse.min.js';
import type { Row } from '../../models/books/index-columns';

const DELIMITERS = ['\t', ';', ',', '|'];

export const LINE_END = /\r\n?|[\n\u0085\u2028\u2029]/;

/** Papa Parse takes a quote that follows a space for part of the text. */
function trimBeforeQuotes(text: string, delimiter: string): string {
  return text.replace(new RegExp(`(^|[${delimiter}]) *("(?:[^"\\n]|"")*")`, 'gm'), '$1$2');
}

/** A stray quote would swallow the rows after it, so text that has one is read line by line. */
function rowsOf(text: string, delimiter: string, line = 1): Row[] {
  const { data, errors } = Papa.parse(text, { delimiter, newline: '\n' });
  if (errors.length === 0) {
    return data.map((cells) => {
      const row = { line, cells };
      line += cells.join('').split('\n').length;
      return row;
    });
  }
  if (!text.includes('\n')) return [{ line, cells: text.split(delimiter) }];
  return text.split('\n').flatMap((one, index) => rowsOf(one, delimiter, index + 1));
}

/** The rows that each delimiter would give. The caller takes those that make most sense. */
export function csvReadings(lines: readonly string[]): Row[][] {
  const text = lines.join('\n');
  return DELIMITERS.map((delimiter) => rowsOf(trimBeforeQuotes(text, delimiter), delimiter));
}
