import type { Song } from '../library/song';
import { UNSPACED } from '../phrases';
import { nameCollator, sortName } from '../search/search';
import type { History } from './history';

export const SORT_NAMES = {
  title: 'Title',
  artist: 'Artist',
  newest: 'Newest',
  played: 'Last played',
} as const;
export type Sort = keyof typeof SORT_NAMES;

/** Groups the songs by a text, and sorts the groups. Songs without that text come last. */
function byText(
  songs: readonly Song[],
  textOf: (song: Song) => string,
  compare: (a: string, b: string) => number,
): Song[] {
  const groups = Map.groupBy(songs, textOf);
  const texts = [...groups.keys()].filter(Boolean).sort(compare);
  return [...texts, ''].flatMap((text) => groups.get(text) ?? []);
}

/**
 * The songs arrive in the order of their titles, or of a search's best matches. Sorting by title
 * leaves that order, and so does a tie in any other sort.
 */
export function sortSongs(songs: readonly Song[], sort: Sort, history: History): readonly Song[] {
  switch (sort) {
    case 'title':
      return songs;
    case 'artist':
      return byText(songs, ({ artist }) => sortName(artist).toLowerCase(), nameCollator().compare);
    case 'newest':
      return songs.toSorted((a, b) => b.createdAt - a.createdAt);
    case 'played':
      return byText(
        songs,
        ({ id }) => history.get(id)?.date ?? '',
        (a, b) => (a < b ? 1 : -1),
      );
  }
}

/**
 * The first letters of sorted names, each with the place of its first name. "É" goes under E, unless
 * the device's language sorts it apart. Digits and signs go under "#". Scripts with thousands of
 * characters get one entry between them.
 */
export function lettersOf(names: readonly string[]): { letter: string; index: number }[] {
  const { compare } = nameCollator();
  const initials = new Set<string>();
  const letters = new Map<string, { letter: string; index: number }>();
  for (const [index, name] of names.entries()) {
    const [initial = ''] = sortName(name).toUpperCase();
    if (initial === '' || initials.has(initial)) continue;
    initials.add(initial);
    const plain = initial.normalize('NFD').charAt(0);
    const own = compare(plain, initial) === 0 ? plain : initial;
    const letter = /\p{L}/u.test(initial) ? own : '#';
    const entry = UNSPACED.test(initial) || /\p{Script=Hangul}/u.test(initial) ? 'many' : letter;
    if (!letters.has(entry)) letters.set(entry, { letter, index });
  }
  return [...letters.values()];
}
