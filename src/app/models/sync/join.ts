// A device that joins may have the same music as the others under ids of its own.
import { sameValue } from '../fields';
import type { Gig } from '../library/gig';
import type { Library } from '../library/library';
import type { Page } from '../library/page';
import type { Sheet } from '../library/sheet';
import { sheetsOf, type Song } from '../library/song';
import { keyOf, type Sizes } from './shared-library';
import { withSheetIds } from '../library/sheet-ids';

/** A smaller file is a note or a row of chords, which many songs can have alike. */
const TELLING_BYTES = 200;

function shown(sheet: Sheet | Page): string {
  return 'number' in sheet ? `${sheet.file} ${sheet.number}` : sheet.file;
}

function musicOf(song: Song): string {
  return sheetsOf(song).map(shown).sort().join();
}

/** Two tunes can share a page of a book, so music alone decides only if no other song has its file. */
function tellingIn({ songs }: Library, sizes: Sizes): (song: Song) => boolean {
  const firstFile = (song: Song) => sheetsOf(song)[0]?.file ?? '';
  const users = Map.groupBy(songs, firstFile);
  return (song) =>
    users.get(firstFile(song))?.length === 1 &&
    (sizes[keyOf(firstFile(song))] ?? 0) >= TELLING_BYTES;
}

/** Pairs records that have the same name and that only one side has by id. No name pairs nothing. */
function pair<T extends { id: string }>(
  mine: readonly T[],
  theirs: readonly T[],
  namings: readonly ((record: T, side: 'mine' | 'theirs') => string | false)[],
): Map<string, T> {
  const [ours, others] = [mine, theirs].map((all) => new Set(all.map(({ id }) => id)));
  const free = new Set(theirs.filter(({ id }) => !ours?.has(id)));
  const pairs = new Map<string, T>();
  for (const nameOf of namings) {
    const named = Map.groupBy(free, (record) => nameOf(record, 'theirs'));
    for (const own of mine.filter(({ id }) => !others?.has(id) && !pairs.has(id))) {
      const name = nameOf(own, 'mine');
      const other = name && named.get(name)?.shift();
      if (other && free.delete(other)) pairs.set(own.id, other);
    }
  }
  return pairs;
}

function asSong(own: Song, other: Song): Song {
  const pairs = pair(sheetsOf(own), sheetsOf(other), [shown]);
  if (pairs.size === 0 && own.id === other.id) return own;
  // The version that was received names the sheets by their former ids, so it is no base for a share.
  const origin = other.origin ?? (own.origin && { ...own.origin, version: null });
  return { ...withSheetIds(own, (id) => pairs.get(id)?.id ?? id), id: other.id, origin };
}

function orderOf({ setlist }: Gig): string[] {
  return setlist.map((item) => ('songId' in item ? item.songId : ''));
}

function asGig(own: Gig, other: Gig): Gig {
  const setlist = own.setlist.map((item, i) => ({ ...item, id: other.setlist[i]?.id ?? item.id }));
  const origin = other.origin ?? (own.origin && { ...own.origin, version: undefined });
  return { ...own, id: other.id, setlist, origin };
}

/**
 * My library with their ids on the songs that have the same music, and on the gigs that then have
 * the same name, date and setlist. A union of the two holds each of those once.
 */
export function withTheirIds(mine: Library, theirs: Library, sizes: Sizes) {
  const telling = { mine: tellingIn(mine, sizes), theirs: tellingIn(theirs, sizes) };
  const songPairs = pair(mine.songs, theirs.songs, [
    (song) => `${musicOf(song)} ${song.title.normalize().toLowerCase()}`,
    (song, side) => telling[side](song) && musicOf(song),
  ]);
  // A restore in release 0.2.0 kept a song's id, and gave its sheets new ones.
  const sameId = new Map(theirs.songs.map((song) => [song.id, song]));
  const songs = mine.songs.map((song) => {
    const other = songPairs.get(song.id) ?? sameId.get(song.id);
    return other ? asSong(song, other) : song;
  });
  const renamed = mine.gigs.map((gig) => {
    const setlist = gig.setlist.map((item) =>
      'songId' in item ? { ...item, songId: songPairs.get(item.songId)?.id ?? item.songId } : item,
    );
    return sameValue(setlist, gig.setlist) ? gig : { ...gig, setlist };
  });
  const gigPairs = pair(renamed, theirs.gigs, [
    (gig) => JSON.stringify([gig.name, gig.date, orderOf(gig)]),
  ]);
  const gigs = renamed.map((gig) => {
    const other = gigPairs.get(gig.id);
    return other ? asGig(gig, other) : gig;
  });
  const formerIds = new Map(Array.from(songPairs, ([own, { id }]) => [id, own]));
  return { library: { songs, gigs }, formerIds };
}
