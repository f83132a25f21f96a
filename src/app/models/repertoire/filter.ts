import type { Song } from '../library/song';
import { tagId } from '../library/tags';
import { keyId } from '../search/key-id';
import { nameCollator } from '../search/search';

/** The ids of the chosen options. A song must have every tag, one of the kinds and one of the keys. */
export type Filter = Readonly<Record<'tags' | 'kinds' | 'keys', readonly string[]>>;

export const NO_FILTER: Filter = { tags: [], kinds: [], keys: [] };

export const KIND_NAMES = { pdf: 'PDF', image: 'Photo', chordpro: 'Chart' } as const;

/** A tag, kind or key that songs have. */
export interface Option {
  readonly id: string;
  readonly name: string;
  readonly count: number;
}

/** Gives the key that a song is played in. */
type KeyOf = (song: Song) => string;

export function chosenCount({ tags, kinds, keys }: Filter): number {
  return tags.length + kinds.length + keys.length;
}

export function filterSongs(songs: readonly Song[], filter: Filter, keyOf: KeyOf): readonly Song[] {
  if (chosenCount(filter) === 0) return songs;
  const { tags, kinds, keys } = filter;
  return songs.filter(
    (song) =>
      (kinds.length === 0 || kinds.includes(song.kind)) &&
      tags.every((id) => song.tags.some((tag) => tagId(tag) === id)) &&
      (keys.length === 0 || keys.includes(keyId(keyOf(song)))),
  );
}

/** Names with the same id make one option, which takes their most common spelling. */
function optionsOf(names: readonly string[], idOf: (name: string) => string): Option[] {
  const spellings = [...Map.groupBy(names, (name) => name)].sort(
    ([, a], [, b]) => b.length - a.length,
  );
  const options = new Map<string, Option>();
  for (const [name, uses] of spellings) {
    const option = options.get(idOf(name)) ?? { id: idOf(name), name, count: 0 };
    options.set(option.id, { ...option, count: option.count + uses.length });
  }
  return [...options.values()];
}

export function tagOptions(songs: readonly Song[]): Option[] {
  const { compare } = nameCollator();
  const tags = songs.flatMap((song) => song.tags);
  return optionsOf(tags, tagId).sort((a, b) => compare(a.name, b.name));
}

export function kindOptions(songs: readonly Song[]): Option[] {
  const byKind = Map.groupBy(songs, ({ kind }): string => kind);
  return Object.entries(KIND_NAMES)
    .map(([id, name]) => ({ id, name, count: byKind.get(id)?.length ?? 0 }))
    .filter(({ count }) => count > 0);
}

/** A guessed key counts as that key. The song's row still shows it as a guess. */
export function keyOptions(songs: readonly Song[], keyOf: KeyOf): Option[] {
  const keys = songs.map((song) => keyOf(song).replace(/\?$/, '')).filter(Boolean);
  return optionsOf(keys, keyId).sort((a, b) => (a.id < b.id ? -1 : 1));
}
