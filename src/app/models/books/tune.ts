import { cutTo } from '../fields';
import type { Page } from '../library/page';
import { type Song, TEXT_LIMITS } from '../library/song';
import { inkOf, withoutInk } from '../library/sheet';
import { arrangedAs } from '../library/page-order';

/** The most that one split makes. */
export const SPLIT_LIMITS = { songs: 5000, pages: 20_000 } as const;

/** A tune as an index, a PDF's outline or the player lists it. */
export interface Tune {
  /** Where it was listed, such as "Line 12". No two tunes of a list have the same. */
  readonly source: string;
  readonly title: string;
  readonly first: number;
  /** Null ends it before the next tune, or with the book. */
  readonly last: number | null;
}

/** A row that makes no song, and why. */
export interface Unusable {
  readonly source: string;
  readonly title: string;
  readonly why: string;
  /** The page that it starts on, where that much can be read. The tune before it ends there. */
  readonly first?: number;
}

/** A tune's place in the book's pages, counted from 1. */
export interface Part extends Tune {
  readonly last: number;
}

export interface TuneList {
  readonly tunes: readonly Tune[];
  readonly unusable: readonly Unusable[];
}

/** Places tunes in a book. `offset` is added to each page number, for a cover and front matter. */
export function partsOf(
  list: TuneList,
  offset: number,
  pageCount: number,
): { parts: Part[]; unusable: Unusable[] } {
  const firsts = [...list.tunes, ...list.unusable].flatMap(({ first }) => first ?? []);
  const starts = [...new Set(firsts)].sort((a, b) => a - b);
  const nextStart = new Map(starts.map((start, index) => [start, starts[index + 1] ?? Infinity]));
  const parts: Part[] = [];
  const unusable = [...list.unusable];
  let pages = 0;
  for (const tune of list.tunes) {
    const title = cutTo(tune.title.normalize().replace(/[\s\p{Cc}]+/gu, ' '), TEXT_LIMITS.title);
    const first = tune.first + offset;
    const open = Math.min((nextStart.get(tune.first) ?? Infinity) - 1 + offset, pageCount);
    // Indexes mark a tune that shares its page by a last page before the first.
    const last = Math.max(first, tune.last === null ? open : tune.last + offset);
    const full = parts.length === SPLIT_LIMITS.songs || pages + last - first >= SPLIT_LIMITS.pages;
    const why =
      (title === '' && 'It has no title.') ||
      (first < 1 && `Page ${first} is before the book’s first page.`) ||
      (last > pageCount && `Page ${last} is past the book’s last page, ${pageCount}.`) ||
      (full && 'That is too much for one split. Add it afterwards.');
    if (why) {
      unusable.push({ source: tune.source, title, why });
    } else {
      parts.push({ source: tune.source, title, first, last });
      pages += last - first + 1;
    }
  }
  return { parts, unusable };
}

/**
 * A song for each part, on the book's own file. Each page gets a new id, so that its ink starts as
 * a copy of the book's and then goes its own way. `ink` gives each new id its source.
 */
export function splitBook(
  book: readonly Page[],
  parts: readonly Part[],
  makeSong: (fields: Pick<Song, 'title' | 'pages' | 'playOrder'>) => Song,
  newId: () => string,
): { songs: Song[]; ink: Map<string, string[]> } {
  const ink = new Map<string, string[]>();
  const songs = parts.map(({ title, first, last }) => {
    const ids = new Map<string, string>();
    const pages = book.slice(first - 1, last).map((page) => {
      const id = ids.get(page.id) ?? newId();
      ids.set(page.id, id);
      ink.set(id, [inkOf(page)]);
      return { ...withoutInk(page), id };
    });
    return makeSong({ title, ...arrangedAs(pages) });
  });
  return { songs, ink };
}
