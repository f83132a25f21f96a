import { type Library, withoutMissingSongs } from '../library/library';
import type { Song } from '../library/song';
import { keysOf } from './shared-library';

/**
 * What a device can send. A song with a file that neither the device nor the server has whole goes
 * as the server already has it, or not at all, so that damage never spreads and deletes nothing.
 */
export function sendable(mine: Library, base: Library, available: (key: string) => boolean) {
  const before = new Map(base.songs.map((song) => [song.id, song]));
  const heldBack: Song[] = [];
  const songs = mine.songs.flatMap((song) => {
    if (keysOf(song).every(available)) return song;
    heldBack.push(song);
    return before.get(song.id) ?? [];
  });
  const ids = new Set(songs.map(({ id }) => id));
  const gigs = mine.gigs.map((gig) => withoutMissingSongs(gig, (id) => ids.has(id)));
  return { library: { songs, gigs }, heldBack };
}
