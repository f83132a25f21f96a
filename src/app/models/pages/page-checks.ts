import * as v from 'valibot';
import type { Page } from '../library/page';
import type { Song } from '../library/song';

/** A page of a file, however a song shows it. Damage belongs to this. */
export type FilePage = Pick<Page, 'file' | 'number'>;

export function filePageId({ file, number }: FilePage): string {
  return `${file} ${number}`;
}

const FilePageIds = v.array(v.string());
/** The pages that have been checked, each by its `filePageId`. */
export const ChecksSchema = v.object({ sound: FilePageIds, damaged: FilePageIds });

/** Every PDF page of the library once, the newest song's first. A photo is checked at import. */
export function pagesToCheck(songs: readonly Song[]): Map<string, Page> {
  const pages = songs.toReversed().flatMap(({ kind, pages }) => (kind === 'pdf' ? pages : []));
  return new Map(pages.map((page) => [filePageId(page), page]));
}
