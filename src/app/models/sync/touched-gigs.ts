import { sameValue } from '../fields';
import { songIdsOf } from '../library/gig';
import type { Library } from '../library/library';

/** The ids of the gigs that have changed, or whose songs have. */
export function touchedGigs(before: Library, after: Library): Set<string> {
  const was = new Map([...before.songs, ...before.gigs].map((record) => [record.id, record]));
  const changed = [...after.songs, ...after.gigs].filter((one) => !sameValue(one, was.get(one.id)));
  const ids = new Set(changed.map(({ id }) => id));
  const touched = after.gigs.filter((gig) =>
    [gig.id, ...songIdsOf(gig.setlist)].some((id) => ids.has(id)),
  );
  return new Set(touched.map(({ id }) => id));
}
