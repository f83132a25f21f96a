import { describeLibrary } from '../bundle/wording';
import type { Library } from '../library/library';
import { countOf, someOf } from '../phrases';

function onlyIn({ songs, gigs }: Library, other: Library): Library {
  const ids = new Set([...other.songs, ...other.gigs].map(({ id }) => id));
  return {
    songs: songs.filter(({ id }) => !ids.has(id)),
    gigs: gigs.filter(({ id }) => !ids.has(id)),
  };
}

/** What joining will do. `formerIds` has the songs that are here already under another id. */
export function describeJoining(
  before: Library,
  theirs: Library,
  { library, formerIds }: { library: Library; formerIds: ReadonlyMap<string, string> },
): string {
  const safe =
    'Nothing is deleted now. From then on, a change or a deletion on one device reaches the others.';
  if (theirs.songs.length + theirs.gigs.length === 0) {
    return `This is the first device, so its ${describeLibrary(before)} go to the cloud. Choose the same on your other devices.\n\n${safe}`;
  }
  const songs = onlyIn(library, before).songs.filter(({ id }) => !formerIds.has(id));
  const gigs = library.gigs.length - before.gigs.length;
  const titles = songs.length > 0 ? `, with ${someOf(songs.map(({ title }) => title))}` : '';
  return [
    `${countOf(songs.length, 'song')} and ${countOf(gigs, 'gig')} will come to this device${titles}.`,
    `${describeLibrary(onlyIn(library, theirs))} will go from here to the others. The same music on both becomes one song.`,
    safe,
  ].join('\n\n');
}

export function describeRemoval(titles: readonly string[]): string {
  return `${someOf(titles)} were deleted on another device. If you keep them, they return there too.`;
}
