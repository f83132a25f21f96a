import { contentsRows, indexedTunes } from '../../models/books/index-table';
import type { TuneList } from '../../models/books/tune';
import { unreadable } from '../../models/import/import-rules';
import { asProblem } from '../../models/problem';
import { csvReadings, LINE_END } from './csv';

const MAX_BYTES = 1024 * 1024;
const MAX_LINES = 10_000;
const TOO_LARGE = 'It is larger than 1 MB or 10,000 lines, which no index of one book is.';
const NOT_TEXT = 'It is not UTF-8 text. Save it from a spreadsheet as “CSV UTF-8”, or paste it.';
/** Comments, Excel's note of its delimiter, and a chat's code fence. "#9 Dream" is a title. */
const NOT_A_ROW = /^[ \t]*(?:#(?!\d)|sep=|```).*/i;

export async function indexText(file: Blob): Promise<string> {
  if (file.size === 0) throw unreadable('The file is empty.');
  if (file.size > MAX_BYTES) throw unreadable(TOO_LARGE);
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(await file.arrayBuffer());
  } catch (error) {
    throw asProblem(error, 'unreadable', NOT_TEXT);
  }
}

/** Reads CSV with whichever delimiter makes most tunes of it, or a page of contents. */
export function readIndex(text: string): TuneList {
  const all = text.split(LINE_END, MAX_LINES + 1);
  if (text.length > MAX_BYTES || all.length > MAX_LINES) throw unreadable(TOO_LARGE);
  if (text.includes('\0')) throw unreadable(NOT_TEXT);
  const lines = all.map((line) => line.replace(NOT_A_ROW, ''));
  const table = csvReadings(lines)
    .map(indexedTunes)
    .reduce((best, list) => (list.tunes.length > best.tunes.length ? list : best));
  // Rows of CSV can look like lines of contents too, so that reading must be clearly the better.
  const contents = indexedTunes(contentsRows(lines));
  return contents.tunes.length > 2 * table.tunes.length ? contents : table;
}
