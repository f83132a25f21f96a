import type { Page } from '../library/page';
import { type Half, playedPages } from '../library/page-order';
import type { Song } from '../library/song';
import type { Part } from './tune';

/** A song that an earlier split has made of the same pages. */
export interface HeldTune {
  readonly title: string;
  /** False if only the pages agree: it may have been renamed, or be another tune on that page. */
  readonly certain: boolean;
}

const placeOf = ({ file, number, half }: Page & { half?: Half }) => `${file} ${number} ${half}`;
const rangeOf = (pages: readonly Page[]) => pages.map(placeOf).join();

/**
 * The parts that the library has already. A song with a part's title and first page is that part.
 * Each song that is left over then stands for one part with exactly its pages.
 */
export function heldTunes(
  book: readonly Page[],
  parts: readonly Part[],
  songs: readonly Song[],
): Map<Part, HeldTune> {
  const [files, own] = [new Set(book.map(({ file }) => file)), new Set(book.map(({ id }) => id))];
  const tunes = songs.filter(
    ({ pages: [page] }) => page && files.has(page.file) && !own.has(page.id),
  );
  const nameOf = (title: string, pages: readonly Page[]) =>
    `${rangeOf(pages.slice(0, 1))} ${title.toLowerCase()}`;
  const pagesOf = ({ first, last }: Part) => book.slice(first - 1, last);
  const byName = new Map(tunes.map((song) => [nameOf(song.title, playedPages(song)), song]));
  const named = new Map(parts.map((part) => [part, byName.get(nameOf(part.title, pagesOf(part)))]));
  const taken = new Set(named.values());
  const others = Map.groupBy(
    tunes.filter((song) => !taken.has(song)),
    (song) => rangeOf(playedPages(song)),
  );
  const held = new Map<Part, HeldTune>();
  for (const [part, same] of named) {
    const song = same ?? others.get(rangeOf(pagesOf(part)))?.shift();
    if (song) held.set(part, { title: song.title, certain: song === same });
  }
  return held;
}
