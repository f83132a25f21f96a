import type { Size } from '../geometry';
import { Problem } from '../problem';
import { MAX_PDF_PAGES } from '../library/page';
import type { Song } from '../library/song';

const MEGABYTE = 1024 * 1024;
const MAX_MEGABYTES = { pdf: 250, image: 50, chordpro: 1 } as const;
const MAX_MEGAPIXELS = 120;

export const PHOTO_BOX: Size = { width: 2500, height: 2500 };

/** How much of each end of a PDF `checkPdfEnds` needs. */
export const PDF_END_BYTES = 64 * 1024;

export const ZIP_START = /^PK\p{Cc}{2}/u;

export function unreadable(cause: string): Problem {
  return new Problem('unreadable', cause);
}

export function maxBytes(kind: Song['kind']): number {
  return MAX_MEGABYTES[kind] * MEGABYTE;
}

export function checkFileSize(kind: Song['kind'], bytes: number): void {
  if (bytes === 0) throw unreadable('The file is empty. Download or export it again.');
  if (bytes > maxBytes(kind)) {
    const advice = kind === 'image' ? 'Save a smaller copy.' : 'Split it into smaller files.';
    throw unreadable(`It is larger than ${MAX_MEGABYTES[kind]} MB. ${advice}`);
  }
}

/** A song with a larger text could be stored, but no export or backup of it could be read. */
export function checkChartSize(bytes: number): void {
  if (bytes <= maxBytes('chordpro')) return;
  const limit = MAX_MEGABYTES.chordpro;
  throw unreadable(`The text is larger than ${limit} MB. Split it into several songs.`);
}

export function checkPageCount(pages: number): void {
  if (pages < 1) throw unreadable('It has no pages.');
  if (pages > MAX_PDF_PAGES) {
    const limit = MAX_PDF_PAGES.toLocaleString('en');
    throw unreadable(`It has more than ${limit} pages. Split it into smaller files.`);
  }
}

export function checkPixels({ width, height }: Size): void {
  if (width * height > MAX_MEGAPIXELS * 1e6) {
    throw unreadable(`It has more than ${MAX_MEGAPIXELS} megapixels. Save a smaller copy.`);
  }
}

/** PDF.js repairs what it can of a cut file and shows the rest blank, so the ends are checked. */
export function checkPdfEnds(head: string, tail: string): void {
  if (ZIP_START.test(head)) {
    throw unreadable('It is a zip, not a PDF. Use Other files, or Import library for an export.');
  }
  if (!head.includes('%PDF-')) throw unreadable('It is not a PDF.');
  const end = tail.lastIndexOf('%%EOF');
  if (end < 0 || /\d obj\b/.test(tail.slice(end))) {
    throw unreadable('It is truncated: the end of the file is missing. Download or copy it again.');
  }
}
