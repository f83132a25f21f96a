import { isPdfPage } from '../library/page';
import type { Song } from '../library/song';

/** The pages of one PDF that one song uses: each once, in the file's order. */
export interface Cut {
  readonly file: string;
  readonly numbers: readonly number[];
}

export function cutId({ file, numbers }: Cut): string {
  return `${file}#${numbers.join()}`;
}

export function cutsOf({ pages }: Song): Cut[] {
  return Array.from(
    Map.groupBy(pages.filter(isPdfPage), ({ file }) => file),
    ([file, used]) => ({
      file,
      numbers: [...new Set(used.map(({ number }) => number))].sort((a, b) => a - b),
    }),
  );
}

/** The song with its pages in their excerpts. `excerpts` has the file of each cut that needs one. */
export function withExcerpts(song: Song, excerpts: ReadonlyMap<string, string>): Song {
  const cuts = new Map(
    cutsOf(song).map((cut) => [cut.file, { ...cut, excerpt: excerpts.get(cutId(cut)) }]),
  );
  const pages = song.pages.map((page) => {
    const cut = cuts.get(page.file);
    if (!cut?.excerpt) return page;
    return { ...page, file: cut.excerpt, number: cut.numbers.indexOf(page.number) + 1 };
  });
  return { ...song, pages };
}
