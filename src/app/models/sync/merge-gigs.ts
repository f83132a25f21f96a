import { type Gig, songIdsOf } from '../library/gig';
import { type Library, withoutMissingSongs } from '../library/library';
import { GIG_SHAPE } from '../library/shapes';
import type { Song } from '../library/song';
import { byId, type Clash, merge } from '../merge/merge';
import type { Versions } from './merge-songs';

const GIGS = byId<Gig>(({ id }) => id, GIG_SHAPE);

/**
 * Deleting a song also takes it out of its gigs. If the song stays after all, so do those entries:
 * leaving them out of the base makes them count as the other side's additions.
 */
function baseWithout(staying: ReadonlySet<string>, { base, mine, theirs }: Versions<Library>) {
  if (!base) return null;
  const both = [mine, theirs].map(({ gigs }) => new Set(gigs.map(({ id }) => id)));
  return base.gigs.map((gig) =>
    both.every((ids) => ids.has(gig.id)) ? withoutMissingSongs(gig, (id) => !staying.has(id)) : gig,
  );
}

/**
 * The merged library, given its merged songs. A song that one side deleted also stays if the other
 * put it in a gig meanwhile.
 */
export function withMergedGigs(
  versions: Versions<Library>,
  songs: readonly Song[],
): { library: Library; clashes: readonly Clash[] } {
  const { base, mine, theirs } = versions;
  const ids = (some: readonly Song[]) => new Set(some.map(({ id }) => id));
  const [kept, ours, others] = [ids(songs), ids(mine.songs), ids(theirs.songs)];
  const deleted = [...ids(base?.songs ?? [])].filter((id) => ours.has(id) !== others.has(id));
  const gigsWith = (stays: (id: string) => boolean) =>
    merge(GIGS, baseWithout(new Set(deleted.filter(stays)), versions), mine.gigs, theirs.gigs);

  const played = new Set(gigsWith(() => false).merged.flatMap(({ setlist }) => songIdsOf(setlist)));
  const { merged, clashes } = gigsWith((id) => kept.has(id) || played.has(id));
  const back = [...mine.songs, ...theirs.songs].filter(({ id }) => played.has(id) && !kept.has(id));
  const all = ids([...songs, ...back]);
  const gigs = merged.map((gig) => withoutMissingSongs(gig, (id) => all.has(id)));
  return { library: { songs: [...songs, ...back], gigs }, clashes };
}
