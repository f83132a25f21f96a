// Puts a difference into the words that the screens use for the same thing.
import { formatDuration } from '../library/duration';
import type { Library } from '../library/library';
import { numberedPages, pageFinder, playedPages } from '../library/page-order';
import type { Song } from '../library/song';
import { formatPlayOrder } from '../pages/score/play-order-text';
import { countOf } from '../phrases';
import { type Difference, valueAt, withValueOf } from './differences';

const NAMES: Readonly<Record<string, string>> = {
  tempoBpm: 'tempo',
  timeSig: 'time signature',
  durationSeconds: 'duration',
  transposeSteps: 'transposition',
  accidentalPref: 'spelling',
  autoScrollSpeed: 'scroll speed',
  playOrder: 'play order',
  trim: 'trimmed margins',
  gutter: 'cut',
  label: 'number',
  breakLabel: 'break',
  songId: 'song',
};
const SPELLINGS = { key: 'By key', sharp: 'Sharps', flat: 'Flats' };

const percent = (part: number) => `${Math.round(part * 100)}%`;

const NUMBERS: Readonly<Record<string, (value: number) => string>> = {
  tempoBpm: (bpm) => `${bpm} BPM`,
  durationSeconds: formatDuration,
  transposeSteps: (steps) =>
    steps ? `${countOf(Math.abs(steps), 'semitone')} ${steps > 0 ? 'up' : 'down'}` : 'as written',
  rotation: (degrees) => `${degrees}°`,
  gutter: (part) => `${percent(part)} across`,
};

function songOf({ songs }: Library, id: unknown): Song | undefined {
  return songs.find((song) => song.id === id);
}

function pageName(song: Song | undefined, ref: unknown): string {
  const [page] = song ? pageFinder(numberedPages(song))(String(ref)) : [];
  return page ? `page ${page.shownNumber}` : 'a deleted page';
}

function valueIn(library: Library, { of, path }: Difference): string {
  const [field = '', value] = [path.at(-1), valueAt(library[of], path)];
  const song = songOf(library, path[0]);
  if (song && field === 'playOrder') return formatPlayOrder(playedPages(song));
  if (song && field === 'accidentalPref') return SPELLINGS[song.accidentalPref];
  if (song?.trim && field === 'trim')
    return `${percent(song.trim.width)} of the width and ${percent(song.trim.height)} of the height`;
  if (field === 'songId') return songOf(library, value)?.title ?? 'a deleted song';
  if (field === 'page') return pageName(song, value);
  if (typeof value === 'number') return NUMBERS[field]?.(value) ?? `${value}`;
  return (typeof value === 'string' && value) || 'none';
}

/** The entry, page or bookmark that holds the value, if the song or gig itself does not. */
function holderOf(library: Library, { of, path }: Difference): string | undefined {
  const [id, list, item] = path;
  if (list === 'pages') return pageName(songOf(library, id), item);
  if (list === 'bookmarks') return 'a bookmark';
  return songOf(library, valueAt(library[of], [...path.slice(0, -1), 'songId']))?.title;
}

/** What a difference is in, and the value on each device. */
export function describeDifference(library: Library, difference: Difference) {
  const { of, path } = difference;
  const name = valueAt(library[of], [path[0] ?? '', of === 'songs' ? 'title' : 'name']);
  const field = path.at(-1) ?? '';
  return {
    name: [name, holderOf(library, difference)].filter(Boolean).join(', '),
    field: NAMES[field] ?? field,
    here: valueIn(library, difference),
    there: valueIn(withValueOf(library, difference), difference),
  };
}
