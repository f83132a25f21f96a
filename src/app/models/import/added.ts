import type { Gig } from '../library/gig';
import { deleteSongs, type Library } from '../library/library';
import type { Song } from '../library/song';

/** What one import has brought. */
export interface Added {
  readonly songs: readonly Song[];
  readonly gigs: readonly Gig[];
}

/** Takes back a whole import, also from gigs that its songs have been put in since. */
export function without(library: Library, added: Added): Library {
  const gone = new Set(added.gigs.map(({ id }) => id));
  const gigs = library.gigs.filter(({ id }) => !gone.has(id));
  return deleteSongs(
    { ...library, gigs },
    added.songs.map(({ id }) => id),
  );
}
