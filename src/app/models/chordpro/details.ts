import { cutTo } from '../fields';
import { parseDuration } from '../library/duration';
import {
  isTempo,
  isTimeSignature,
  MAX_CAPO,
  type Song,
  type SongDetails,
  type SongForm,
  TEXT_LIMITS,
} from '../library/song';
import { parseTags } from '../library/tags';
import { withoutMarkup } from './reading/markup';

/** The directives that fill a song's fields. */
export const DETAILS = new Set([
  'title',
  'subtitle',
  'artist',
  'composer',
  'key',
  'tempo',
  'time',
  'duration',
]);
/** The directives that give tags. Each may come many times, with several tags between commas. */
export const TAGS = new Set(['tag', 'tags', 'book', 'keywords']);

export type ChartDetails = Required<SongDetails> & Pick<Song, 'artist' | 'tags'>;

export function bareKey(value: string): string {
  return cutTo(withoutMarkup(value).replace(/[[\]]/g, ''), TEXT_LIMITS.key);
}

const ROMAN = 'i ii iii iv v vi vii viii ix x xi'.split(' ');
const FRET = /^(?:(?:on|at) )?(?:the )?(?:fret )?(\d{1,2}(?!\d)|[ivx]{1,4}\b)/i;

/** The fret in "3", "III" or "on 3rd fret", and 0 in "none". Otherwise null. */
export function fretOf(value: string): number | null {
  if (/^(?:no|none|no capo)$/i.test(value)) return 0;
  const [, written = ''] = FRET.exec(value) ?? [];
  const fret = ROMAN.indexOf(written.toLowerCase()) + 1 || Number.parseInt(written);
  return fret <= MAX_CAPO ? fret : null;
}

/** ChordPro allows "3:48", or the number of seconds. */
function secondsOf(value: string): number | null {
  if (!/^\d{1,5}$/.test(value)) return parseDuration(value);
  const seconds = Number(value);
  return parseDuration(`${Math.floor(seconds / 60)}:${String(seconds % 60).padStart(2, '0')}`);
}

/** Turns a chart's directives into values that Song edit accepts. */
export function detailsFrom(
  directives: ReadonlyMap<string, string>,
  tags: readonly string[] = [],
): ChartDetails {
  const text = (name: string) => withoutMarkup(directives.get(name) ?? '');
  // "96", "96 BPM" and "1/4 = 96" all mean 96.
  const tempo = text('tempo');
  const bpm = Math.round(Number(/\d+(?:\.\d+)?/.exec(tempo.slice(tempo.indexOf('=') + 1))?.[0]));
  const time = text('time').replaceAll(' ', '');
  return {
    title: cutTo(text('title'), TEXT_LIMITS.title),
    artist: cutTo(text('artist') || text('composer'), TEXT_LIMITS.artist),
    tags: parseTags(withoutMarkup(tags.join(','))),
    key: bareKey(text('key')),
    tempoBpm: isTempo(bpm) ? bpm : null,
    timeSig: isTimeSignature(time) ? time : '',
    durationSeconds: secondsOf(text('duration')),
    remarks: cutTo(text('subtitle'), TEXT_LIMITS.remarks),
  };
}

/**
 * While a chart is edited, each field follows the text, unless the user has given it a value of
 * their own. If the text stops giving a usable value, the field goes back to what the text said
 * when it was opened. So deleting "Bb" letter by letter does not leave the key at "B".
 */
export class DetailsFollower {
  /** What this last put in each field. A field that holds anything else is the user's. */
  private readonly filled: SongForm;

  constructor(private readonly opened: SongForm) {
    this.filled = { ...opened };
  }

  follow(form: SongForm, inText: SongForm): SongForm {
    const followed = { ...form };
    for (const field of Object.keys(form) as (keyof SongForm)[]) {
      const value = inText[field] || this.opened[field];
      const follows = form[field] === '' || form[field] === this.filled[field];
      if (follows && value !== this.filled[field]) followed[field] = this.filled[field] = value;
    }
    return followed;
  }
}
