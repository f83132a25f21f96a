// An OnSong .archive is one set, written by Apple's NSKeyedArchiver: a list of objects that refer to
// each other by their places in it.
import { checkCount, type Found, type FoundSong } from './found';
import { dayOfSeconds, onSongSong } from './onsong';
import { type Fields, fieldsOf, listOf, numberOf, orderedBy, textOf } from './records';

/** Apple's dates count from 2001. */
const APPLE_EPOCH_SECONDS = 978_307_200;
/** How deep a song's own values lie: its notes, their sticky notes, one of those, and its text. */
const SONG_DEPTH = 5;

/**
 * Follows references to a given depth, and makes plain values of Apple's strings, dates, lists and
 * dictionaries. Each object is worked out once at each depth, so loops and repeats cost nothing.
 */
function unarchiver(objects: readonly unknown[]) {
  const done = new Map<string, unknown>();
  const plain = (object: unknown, depth: number): unknown => {
    if (typeof object !== 'object') return object === '$null' ? undefined : object;
    const fields = fieldsOf(object);
    if ('NS.string' in fields) return textOf(fields['NS.string']);
    if ('NS.time' in fields) return (numberOf(fields['NS.time']) ?? 0) + APPLE_EPOCH_SECONDS;
    if (depth === 0) return undefined;
    const inner = (value: unknown) => resolve(value, depth - 1);
    if (!('NS.objects' in fields)) {
      return Object.fromEntries(Object.entries(fields).map(([key, value]) => [key, inner(value)]));
    }
    const values = listOf(fields['NS.objects']).map(inner);
    if (!('NS.keys' in fields)) return values;
    return Object.fromEntries(
      listOf(fields['NS.keys']).map((k, i) => [textOf(inner(k)), values[i]]),
    );
  };
  const resolve = (value: unknown, depth: number): unknown => {
    const place = numberOf(fieldsOf(value)['CF$UID']);
    if (place === undefined) return plain(value, depth);
    const key = `${place} ${depth}`;
    if (!done.has(key)) done.set(key, plain(objects[place], depth));
    return done.get(key);
  };
  return resolve;
}

/** Null if the property list is not one of OnSong's sets. */
export function readOnSongArchive(plist: unknown): Found | null {
  const { $objects, $top } = fieldsOf(plist);
  // The set, its songs, their collection and an item lie above each song.
  const set = fieldsOf(unarchiver(listOf($objects))(fieldsOf($top)['root'], SONG_DEPTH + 4));
  const collection = fieldsOf(set['songs'])['collection'];
  if (!Array.isArray(collection)) return null;
  checkCount(collection.length, 'songs');
  const read = new Map<unknown, FoundSong>();
  const played = orderedBy(collection.map(fieldsOf), 'orderIndex').flatMap(({ song }: Fields) => {
    if (!song) return [];
    const found = read.get(song) ?? onSongSong(fieldsOf(song));
    read.set(song, found);
    return found;
  });
  const entries = played.map(({ ref, title = '', played, capo }) => ({
    refs: [ref],
    title,
    played,
    capo,
  }));
  const [name, notes] = [textOf(set['title']), textOf(set['summary'])];
  return {
    songs: [...read.values()],
    sets: [{ name, notes, date: dayOfSeconds(numberOf(set['datetime'])), entries }],
  };
}
