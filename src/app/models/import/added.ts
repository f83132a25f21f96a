import type { Gig } from '../library/gig';
import { deleteSongs, type Library, saveGig } from '../library/library';
import type { Song } from '../library/song';

/** What one import has brought. */
export interface Added {
  readonly songs: readonly Song[];
  readonly gigs: readonly Gig[];
}

/** The gig cap holds for each, as for a gig that is typed. */
export function addGigs(library: Library, gigs: readonly Gig[], unlimited: boolean): Library {
  return gigs.reduce((sum, edited) => saveGig(sum, { base: null, edited }, unlimited), library);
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
