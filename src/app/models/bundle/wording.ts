import { countOf, someOf } from '../phrases';
import type { Library } from '../library/library';
import type { Song } from '../library/song';
import type { Remainder } from './lacking';

export function describeLibrary({ songs, gigs }: Library): string {
  return `${countOf(songs.length, 'song')} and ${countOf(gigs.length, 'gig')}`;
}

function onlyIn<T extends { id: string }>(some: readonly T[], others: readonly T[]): T[] {
  const ids = new Set(others.map(({ id }) => id));
  return some.filter(({ id }) => !ids.has(id));
}

/** What comes and what would be lost. `current` is null if it cannot be opened. */
export function describeReplacement(
  current: Library | null,
  incoming: Library,
  source: string,
): string {
  const comes = `${source} brings ${describeLibrary(incoming)}, with their markings and its settings.`;
  if (!current) return `${comes}\n\nWhatever is left of the damaged library here will be lost.`;
  if (current.songs.length + current.gigs.length === 0) {
    return `${comes}\n\nThe library here is empty, so nothing is lost.`;
  }
  const songs = onlyIn(current.songs, incoming.songs).map(({ title }) => title);
  const gigs = onlyIn(current.gigs, incoming.gigs).map(({ name }) => name);
  const lost = (names: string[], noun: string) =>
    names.length > 0 && `${countOf(names.length, noun)} will be lost: ${someOf(names)}.`;
  const goes = `It replaces the ${describeLibrary(current)} here. Changes and markings made since it was saved will be lost.`;
  return [comes, goes, lost(songs, 'song'), lost(gigs, 'gig')].filter(Boolean).join('\n\n');
}

/** A bundle's songs, and those whose music or ink is missing or damaged, in it or not. */
export interface Shortfall {
  readonly songs: readonly Song[];
  readonly incomplete: readonly Song[];
  /** Damaged on the device, but whole in a backup, because the server had their files already. */
  readonly rescued?: readonly Song[];
}

const RESCUED =
  'Damaged on this device, but whole in the backup, which Restore from cloud brings back';

/** Names every song, because the musician has to find each one's music again. */
function lists(...headed: [heading: string, songs: readonly Song[]][]): string {
  return headed
    .filter(([, songs]) => songs.length > 0)
    .map(([heading, songs]) => `${heading}: ${songs.map(({ title }) => `“${title}”`).join(', ')}.`)
    .join('\n\n');
}

/** Empty if there is nothing to say. */
export function describeIncomplete({ songs, incomplete, rescued = [] }: Shortfall): string {
  const leftOut = onlyIn(incomplete, songs);
  return lists(
    ['Left out, because the music is missing from this device', leftOut],
    ['Included, but with missing or damaged music or markings', onlyIn(incomplete, leftOut)],
    [RESCUED, rescued],
  );
}

/** The same, short enough for Home. */
export function describeUnwatchedBackup({ incomplete, rescued = [] }: Shortfall): string {
  const titles = (songs: readonly Song[]) => someOf(songs.map(({ title }) => title));
  if (incomplete.length === 0) return rescued.length > 0 ? `${RESCUED}: ${titles(rescued)}.` : '';
  return `The last backup is not whole. Music or markings of ${titles(incomplete)} are missing or damaged on this device. An earlier backup may have them.`;
}

export function describeLacking({ leftOut, reduced }: Remainder): string {
  return [
    'Some files of this backup are missing or damaged. Your library has not been changed.',
    lists(['Would be left out', leftOut], ['Would lose pages or markings', reduced]),
    'You can restore the rest, or try another backup.',
  ]
    .filter(Boolean)
    .join('\n\n');
}
