import type { Song } from '../library/song';
import { UNSPACED } from '../phrases';
import { keyId, keyInQuery } from './key-id';
import { searchable, wordsOf } from './words';

export interface Lyrics {
  readonly text: string;
  /** Each word once, which is quicker to look through. */
  readonly words: string;
}

const NO_LYRICS: Lyrics = { text: '', words: '' };

/** A song with what a search looks at, each as `searchable` gives it. */
export interface Findable {
  readonly song: Song;
  readonly key: string;
  readonly keyId: string;
  readonly details: string;
  readonly lyrics: Lyrics;
}

/** A shorter search skips the lyrics, where one or two letters would match nearly every chart. */
const LETTERS_FOR_LYRICS = 3;
/** A word of this length is also found inside a title's word, as "nacht" is in "Weihnacht". */
const LETTERS_FOR_INSIDE = 4;

export function findable(song: Song, playedKey: string, lyrics = NO_LYRICS): Findable {
  const details = searchable([song.title, song.artist, ...song.tags, song.remarks].join('\n'));
  return { song, key: searchable(playedKey), keyId: keyId(playedKey), details, lyrics };
}

/** If the query names a key, the songs in that key come first, however their key is written. */
export function searchSongs(songs: readonly Findable[], query: string): Song[] {
  const byWords = withWords(songs, query);
  const named = keyInQuery(query);
  if (!named) return byWords;
  const inKey = songs.filter((song) => song.keyId === named.id);
  return [...new Set([...withWords(inKey, named.rest), ...byWords])];
}

/**
 * The songs that hold the start of every word of the query. First come those in exactly that key,
 * then those found without their lyrics, then those that sing the words in a row, then the rest.
 */
function withWords(songs: readonly Findable[], query: string): Song[] {
  const words = wordsOf(query);
  if (words.length === 0)
    return songs.map(({ song }) => song).filter(({ title }) => title.includes(query.trim()));

  const startOf = (word: string) => (UNSPACED.test(word) ? word : ` ${word}`);
  const wanted = [...new Set(words)].map((word) => ({
    start: startOf(word),
    inDetails: word.length >= LETTERS_FOR_INSIDE ? word : startOf(word),
  }));
  const phrase = startOf(words.join(' '));
  const inLyrics = phrase.length > LETTERS_FOR_LYRICS || UNSPACED.test(phrase);
  const ranks: [Song[], Song[], Song[], Song[]] = [[], [], [], []];
  for (const { song, key, details, lyrics } of songs) {
    const missing = wanted.filter((w) => !details.includes(w.inDetails) && !key.includes(w.start));
    if (missing.length === 0) ranks[key === phrase ? 0 : 1].push(song);
    else if (inLyrics && missing.every(({ start }) => lyrics.words.includes(start)))
      ranks[words.length === 1 || lyrics.text.includes(phrase) ? 2 : 3].push(song);
  }
  return ranks.reduce((found, rank) => found.concat(rank));
}

/** A title or a name as it is sorted: "’Round Midnight" goes under R. */
export function sortName(name: string): string {
  return name.replace(/^[^\p{L}\p{N}]+/u, '') || name;
}

export function nameCollator(): Intl.Collator {
  return new Intl.Collator(undefined, { numeric: true, sensitivity: 'base' });
}

/** Give it the earlier order too: the sort then takes one pass where few songs have changed. */
export function sortByTitle(songs: readonly Song[], earlier: readonly Song[] = []): Song[] {
  const { compare } = nameCollator();
  const rows = new Map(
    songs.map((song, place) => [song, { song, place, name: sortName(song.title) }]),
  );
  const kept = earlier.flatMap((song) => rows.get(song) ?? []);
  return [...new Set([...kept, ...rows.values()])]
    .sort((a, b) => compare(a.name, b.name) || a.place - b.place)
    .map(({ song }) => song);
}
