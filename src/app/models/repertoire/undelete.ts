import { type Library, withoutMissingSongs } from '../library/library';
import { Problem } from '../problem';
import { FREE_GIGS, hasRoomForGig } from '../subscription/entitlement';
import { withChange } from './setlist-edits';

/** The library on either side of a deletion. */
export interface Deletion {
  readonly before: Library;
  readonly after: Library;
}

function missingFrom<T extends { id: string }>(all: readonly T[], ...lists: (readonly T[])[]): T[] {
  const present = new Set(lists.flat().map(({ id }) => id));
  return all.filter(({ id }) => !present.has(id));
}

/**
 * Brings back the deleted songs and gigs, and each song's setlist entries in their old places. What
 * has been changed since stays. A gig comes back even above the free cap, as after a subscription
 * has lapsed, unless a new gig has taken the room that it left.
 */
export function undelete(now: Library, { before, after }: Deletion, unlimited: boolean): Library {
  const songs = [...now.songs, ...missingFrom(before.songs, after.songs, now.songs)];
  const returning = missingFrom(before.gigs, after.gigs, now.gigs);
  const roomTaken = missingFrom(now.gigs, before.gigs).length > 0;
  if (returning.length > 0 && roomTaken && !hasRoomForGig(now.gigs.length, unlimited)) {
    throw new Problem('cap', `The free app holds ${FREE_GIGS} gigs, and a new one took its place.`);
  }

  const setlists = ({ gigs }: Library) => new Map(gigs.map(({ id, setlist }) => [id, setlist]));
  const [was, became] = [setlists(before), setlists(after)];
  const ids = new Set(songs.map(({ id }) => id));
  const gigs = [...now.gigs, ...returning].map((gig) => {
    const to = was.get(gig.id) ?? [];
    const setlist = withChange(gig.setlist, { from: became.get(gig.id) ?? to, to }).merged;
    return withoutMissingSongs({ ...gig, setlist }, (id) => ids.has(id));
  });
  return { songs, gigs };
}
