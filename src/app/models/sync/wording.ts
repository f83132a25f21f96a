import type { Library } from '../library/library';
import { countOf, someOf } from '../phrases';
import { type Difference, isSecondVersion } from './differences';

function onlyIn({ songs, gigs }: Library, other: Library): Library {
  const ids = new Set([...other.songs, ...other.gigs].map(({ id }) => id));
  return {
    songs: songs.filter(({ id }) => !ids.has(id)),
    gigs: gigs.filter(({ id }) => !ids.has(id)),
  };
}

/** Such as "3 songs and 1 gig", "3 songs", or nothing. */
function some(songs: number, gigs: number): string {
  return [songs > 0 && countOf(songs, 'song'), gigs > 0 && countOf(gigs, 'gig')]
    .filter(Boolean)
    .join(' and ');
}

function firstOf(titles: readonly string[]): string {
  return someOf(titles.toSorted(new Intl.Collator(undefined, { numeric: true }).compare));
}

interface Joining {
  readonly library: Library;
  /** The songs that are here already under another id. */
  readonly formerIds: ReadonlyMap<string, string>;
  readonly differences: readonly Difference[];
}

/** What joining will do. */
export function describeJoining(
  before: Library,
  theirs: Library,
  { library: merged, formerIds, differences }: Joining,
): string {
  const seconds = new Set(differences.filter(isSecondVersion).map(({ path }) => path[0]));
  const library = { ...merged, songs: merged.songs.filter(({ id }) => !seconds.has(id)) };
  const own = onlyIn(library, theirs);
  const copied = some(own.songs.length, own.gigs.length);
  const titles = onlyIn(library, before).songs.flatMap(({ id, title }) =>
    formerIds.has(id) ? [] : title,
  );
  const coming = some(titles.length, library.gigs.length - before.gigs.length);
  const paragraphs =
    theirs.songs.length + theirs.gigs.length === 0
      ? [
          `This is the first device to turn this on${copied ? `, so its ${copied} will be copied to the cloud` : ', so nothing will come yet'}. Turn it on in Settings on your other devices too.`,
          !copied && 'For the music of a device that you no longer have, use Restore from cloud.',
        ]
      : [
          coming
            ? `${coming} will come to this device${titles.length > 0 ? `, including ${firstOf(titles)}` : ''}.`
            : 'No new songs or gigs will come to this device.',
          copied && `${copied} from here will be copied to your other devices.`,
          before.songs.length > 0 && 'The same music on both becomes one song.',
          differences.length > 0 &&
            `This device differs from the others in ${countOf(differences.length, 'place')}. Their version will be used here too, and Settings will list this device's for you to choose.`,
        ];
  return [
    ...paragraphs.filter(Boolean),
    'Nothing is deleted now. From then on, a change or a deletion on one device reaches the others.',
  ].join('\n\n');
}

export function describeRemoval(titles: readonly string[]): string {
  return `${firstOf(titles)} were deleted on another device. If you keep them, they return there too.`;
}
