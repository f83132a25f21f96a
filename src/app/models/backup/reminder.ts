import type { Song } from '../library/song';
import type { BackupRecord, LibraryCopy } from './backup-record';

const FEWEST_SONGS = 20;
const REMIND_AFTER_MS = 30 * 24 * 60 * 60 * 1000;

/**
 * For a library of 20 songs or more that has gone 30 days without an export or a backup, gives the
 * copies that there are. The musician is reminded unless one of them still matches the library.
 * If there has never been a copy, the days count from the oldest song.
 */
export function overdueCopies(
  { last, exported }: BackupRecord,
  songs: readonly Pick<Song, 'createdAt'>[],
  now: number,
): LibraryCopy[] | undefined {
  if (songs.length < FEWEST_SONGS) return undefined;
  const copies = [exported, last?.lost ? null : last].filter((copy) => !!copy);
  const isOld = ({ createdAt }: { createdAt: number }) => now - createdAt >= REMIND_AFTER_MS;
  return (copies.length > 0 ? copies.every(isOld) : songs.some(isOld)) ? copies : undefined;
}
