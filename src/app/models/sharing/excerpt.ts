import { isPdfPage } from '../library/page';
import { playedPages } from '../library/page-order';
import type { Song } from '../library/song';

/** The pages of one PDF that one song plays: each once, in the file's order. */
export interface Excerpt {
  readonly file: string;
  readonly numbers: readonly number[];
}

export function excerptId({ file, numbers }: Excerpt): string {
  return `${file}#${numbers.join()}`;
}

export function excerptsOf(song: Song): Excerpt[] {
  return Array.from(
    Map.groupBy(playedPages(song).filter(isPdfPage), ({ file }) => file),
    ([file, used]) => ({
      file,
      numbers: [...new Set(used.map(({ number }) => number))].sort((a, b) => a - b),
    }),
  );
}

/** The song with its pages in their excerpts' files. `files` has those, by each excerpt's id. */
export function withExcerpts(song: Song, files: ReadonlyMap<string, string>): Song {
  const excerpts = new Map(
    excerptsOf(song).map((each) => [each.file, { ...each, file: files.get(excerptId(each)) }]),
  );
  const pages = song.pages.map((page) => {
    const excerpt = excerpts.get(page.file);
    if (!excerpt?.file) return page;
    return { ...page, file: excerpt.file, number: excerpt.numbers.indexOf(page.number) + 1 };
  });
  return { ...song, pages };
}
