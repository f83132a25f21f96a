import { isPdfPage, type Page } from '../library/page';
import { playedPages, type ShownPage, unsentHalf } from '../library/page-order';
import type { Song } from '../library/song';
import { type LoneHalf, loneHalves } from './lone-halves';

/**
 * The pages of one PDF that one song plays: each once, in the file's order. A page or a photo of
 * which it plays only one half is an excerpt of its own.
 */
export interface Excerpt {
  readonly file: string;
  readonly numbers: readonly number[];
  readonly only?: LoneHalf;
}

export function excerptId({ file, numbers, only }: Excerpt): string {
  return `${file}#${numbers.join()}${only ? ` ${JSON.stringify(only.played)}` : ''}`;
}

/** By the id of each page that is played. A whole photo is in none. */
function excerptsByPage(song: Song): Map<string, Excerpt> {
  const [lone, excerpts] = [loneHalves(song), new Map<string, Excerpt>()];
  // A page that came with its other half blank goes on as it is.
  for (const page of song.pages) if (unsentHalf(page)) lone.delete(page.id);
  const played = playedPages(song).filter((page) => isPdfPage(page) || lone.has(page.id));
  const together = ({ id, file }: Page) => lone.get(id) ?? file;
  for (const pages of Map.groupBy(played, together).values()) {
    const [{ id, file }] = pages as [ShownPage];
    const numbers = [...new Set(pages.map(({ number }) => number))].sort((a, b) => a - b);
    const excerpt = { file, numbers, only: lone.get(id) };
    for (const page of pages) excerpts.set(page.id, excerpt);
  }
  return excerpts;
}

/** The file that an excerpt's id names. A file's own name gives itself. */
export function fileOfExcerpt(id: string): string {
  return id.replace(/#.*/, '');
}

export function excerptsOf(song: Song): Excerpt[] {
  return [...new Set(excerptsByPage(song).values())];
}

/** The song with its pages in their excerpts' files. `files` has those, by each excerpt's id. */
export function withExcerpts(song: Song, files: ReadonlyMap<string, string>): Song {
  const excerpts = excerptsByPage(song);
  const names = new Map(
    Array.from(new Set(excerpts.values()), (each) => [each, files.get(excerptId(each))]),
  );
  const pages = song.pages.map((page) => {
    const excerpt = excerpts.get(page.id);
    const file = excerpt && names.get(excerpt);
    if (!file) return page;
    const sent = { ...page, file, number: excerpt.numbers.indexOf(page.number) + 1 };
    const { half, rotation = 0, gutter } = excerpt.only?.other ?? {};
    return half && gutter ? { ...sent, unsent: { half, rotation, gutter } } : sent;
  });
  return { ...song, pages };
}
