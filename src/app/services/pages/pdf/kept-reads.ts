import { MAX_PDF_PAGES } from '../../../models/library/page';
import type { RangedFile } from '../../storage/ranged-file';

/** Enough for a page's entry, and too little for its music. */
const SMALL_BYTES = 16 * 1024;
const MOST_READS = 2 * MAX_PDF_PAGES;

/**
 * Wraps a file so that its small reads are remembered. Opening a book makes one for each page, and
 * fresh workers open it again every few pages.
 * Each read gives a copy, because PDF.js takes the bytes away to its worker.
 */
export function keepingReads(file: RangedFile): RangedFile {
  const kept = new Map<string, Uint8Array<ArrayBuffer>>();
  return {
    ...file,
    async read(begin, end) {
      const key = `${begin} ${end}`;
      const bytes = kept.get(key)?.slice() ?? (await file.read(begin, end));
      if (bytes.length <= SMALL_BYTES && kept.size < MOST_READS && !kept.has(key)) {
        kept.set(key, bytes.slice());
      }
      return bytes;
    },
  };
}
