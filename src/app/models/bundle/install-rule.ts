import { type Library, withoutMissingSongs } from '../library/library';
import type { Song } from '../library/song';

/** For each new name of ink, the ink whose marks it starts with. */
export type InkSources = ReadonlyMap<string, readonly string[]>;

/** The version that was received is no music. Without it the next share merges as a union. */
function withoutLostVersion(song: Song, exists: (file: string) => boolean): Song {
  const { origin } = song;
  if (!origin?.version || exists(origin.version)) return song;
  return { ...song, origin: { ...origin, version: null } };
}

/**
 * Leaves out the sheets whose files are missing, the songs that then have none, and their entries
 * in gigs. It gives the songs that lost something too.
 */
export function withoutMissingFiles(
  { songs, gigs }: Library,
  exists: (file: string) => boolean,
): { library: Library; incomplete: Song[] } {
  const incomplete: Song[] = [];
  const kept = songs.flatMap((stored) => {
    const song = withoutLostVersion(stored, exists);
    const pages = song.pages.filter(({ file }) => exists(file));
    const whole = song.chart ? exists(song.chart.file) : pages.length === song.pages.length;
    if (!whole) incomplete.push(stored);
    return whole ? [song] : pages.length > 0 ? [{ ...song, pages }] : [];
  });
  const ids = new Set(kept.map(({ id }) => id));
  const keptGigs = gigs.map((gig) => withoutMissingSongs(gig, (id) => ids.has(id)));
  return { library: { songs: kept, gigs: keptGigs }, incomplete };
}
