import * as v from 'valibot';
import {
  cutTo,
  Id,
  Imported,
  integerIn,
  numberIn,
  optionalText,
  requiredText,
  storedText,
} from '../fields';
import { formatDuration, MAX_DURATION_SECONDS, parseDuration } from './duration';
import { SongOriginSchema } from './origin';
import { ScoreSchema } from './page';
import { type Sheet, SheetSchema } from './sheet';
import { MAX_TAGS, splitTags, TAG_LIMIT, tagsFault } from './tags';

export const TEMPO = { min: 30, max: 300 } as const;
export const ZOOM = { min: 0.5, max: 4 } as const;
export const SCROLL_SPEED = { min: 0.25, max: 4 } as const;
export const MAX_STEPS = 11;
export const MAX_CAPO = 11;
export const UNTITLED = 'Untitled';
export const TEXT_LIMITS = {
  title: 120,
  artist: 120,
  tag: TAG_LIMIT,
  key: 20,
  remarks: 2000,
} as const;

const TIME_SIGNATURE = /^(?:[1-9]\d?(?:\+[1-9]\d?){0,5} ?\/ ?(?:1|2|4|8|16|32|64)|C\|?|¢)$/i;

export const Steps = integerIn(-MAX_STEPS, MAX_STEPS);

/** "key" is the choice By key: notes are spelled as the new key spells them. */
export const AccidentalSchema = v.picklist(['key', 'sharp', 'flat']);
export type Accidental = v.InferOutput<typeof AccidentalSchema>;

export const SongSchema = v.object({
  id: Id,
  kind: v.picklist(['pdf', 'image', 'chordpro']),
  title: v.pipe(v.string(), v.nonEmpty(), v.maxLength(TEXT_LIMITS.title)),
  artist: storedText(TEXT_LIMITS.artist),
  tags: v.pipe(v.array(v.pipe(storedText(TEXT_LIMITS.tag), v.nonEmpty())), v.maxLength(MAX_TAGS)),
  /** A chart from an earlier release, whose text has not yet been read for its artist and tags. */
  unread: v.optional(v.literal(true)),
  key: storedText(TEXT_LIMITS.key),
  tempoBpm: v.nullable(integerIn(TEMPO.min, TEMPO.max)),
  timeSig: v.pipe(
    v.string(),
    v.check((text) => text === '' || isTimeSignature(text)),
  ),
  durationSeconds: v.nullable(integerIn(1, MAX_DURATION_SECONDS)),
  remarks: storedText(TEXT_LIMITS.remarks),
  ...ScoreSchema.entries,
  /** A ChordPro song's text. */
  chart: v.nullable(SheetSchema),
  transposeSteps: Steps,
  accidentalPref: AccidentalSchema,
  /** Null means that the player has not set one, so the chart's own capo is used. */
  capo: v.nullable(integerIn(0, MAX_CAPO)),
  autoScrollSpeed: numberIn(SCROLL_SPEED),
  zoom: numberIn(ZOOM),
  origin: v.nullable(SongOriginSchema),
  imported: Imported,
  createdAt: v.number(),
  updatedAt: v.number(),
});
export type Song = v.InferOutput<typeof SongSchema>;

/** How a song is shown on stage. It is set there, and remembered without a Save. */
export type SongView = Pick<
  Song,
  'zoom' | 'transposeSteps' | 'accidentalPref' | 'capo' | 'autoScrollSpeed'
>;

export function isTempo(bpm: number): boolean {
  return Number.isInteger(bpm) && bpm >= TEMPO.min && bpm <= TEMPO.max;
}

export function isTimeSignature(text: string): boolean {
  return TIME_SIGNATURE.test(text);
}

/** The rules of Song edit: from what is typed to what is stored. */
export const SongFormSchema = v.object({
  title: requiredText(TEXT_LIMITS.title, 'Give the song a title.'),
  artist: optionalText(TEXT_LIMITS.artist),
  tags: v.pipe(
    v.string(),
    v.transform(splitTags),
    v.check(
      (tags) => !tagsFault(tags),
      ({ input }) => tagsFault(input),
    ),
  ),
  key: optionalText(TEXT_LIMITS.key),
  tempoBpm: v.pipe(
    v.string(),
    v.trim(),
    v.check(
      (text) => text === '' || (/^\d+$/.test(text) && isTempo(Number(text))),
      `Use a whole number from ${TEMPO.min} to ${TEMPO.max}.`,
    ),
    v.transform((text) => (text === '' ? null : Number(text))),
  ),
  timeSig: v.pipe(
    v.string(),
    v.trim(),
    v.check((text) => text === '' || isTimeSignature(text), 'Write it like 4/4 or 6/8.'),
  ),
  durationSeconds: v.pipe(
    v.string(),
    v.trim(),
    v.check((text) => text === '' || parseDuration(text) !== null, 'Write it like 3:48.'),
    v.transform(parseDuration),
  ),
  remarks: optionalText(TEXT_LIMITS.remarks),
});
export type SongForm = v.InferInput<typeof SongFormSchema>;
export type SongDetails = v.InferOutput<typeof SongFormSchema>;

export function songForm(song: SongDetails): SongForm {
  const { title, artist, key, timeSig, durationSeconds: seconds, remarks } = song;
  const [tags, tempoBpm] = [song.tags.join(', '), song.tempoBpm?.toString() ?? ''];
  const durationSeconds = seconds ? formatDuration(seconds) : '';
  return { title, artist, tags, key, tempoBpm, timeSig, durationSeconds, remarks };
}

export function newSong(id: string, now: number, fields: Pick<Song, 'kind'> & Partial<Song>): Song {
  return {
    id,
    title: '',
    artist: '',
    tags: [],
    key: '',
    tempoBpm: null,
    timeSig: '',
    durationSeconds: null,
    remarks: '',
    pages: [],
    playOrder: null,
    bookmarks: [],
    trim: null,
    chart: null,
    transposeSteps: 0,
    accidentalPref: 'sharp',
    capo: null,
    autoScrollSpeed: 1,
    zoom: 1,
    origin: null,
    createdAt: now,
    updatedAt: now,
    ...fields,
  };
}

export function sheetsOf({ chart, pages }: Pick<Song, 'chart' | 'pages'>): readonly Sheet[] {
  return chart ? [chart, ...pages] : pages;
}

/** The song with a change to each of its sheets. */
export function withSheets(song: Song, change: (sheet: Sheet) => Partial<Sheet>): Song {
  const changed = <S extends Sheet>(sheet: S): S => ({ ...sheet, ...change(sheet) });
  return { ...song, chart: song.chart && changed(song.chart), pages: song.pages.map(changed) };
}

/** The stored files that a song needs: its music, and the version in which it was received. */
export function filesOf(song: Song): string[] {
  const music = sheetsOf(song).map(({ file }) => file);
  return song.origin?.version ? [...music, song.origin.version] : music;
}

/** The song with each of its files under another name. */
export function withFiles(song: Song, rename: (file: string) => string): Song {
  const { origin } = song;
  return {
    ...withSheets(song, ({ file }) => ({ file: rename(file) })),
    origin: origin && { ...origin, version: origin.version && rename(origin.version) },
  };
}

export function titleFromFileName(name: string): string {
  const stem = name.normalize().replace(/\.(?=\d*[a-z])[a-z\d]{1,8}$/i, '');
  return cutTo(stem.replace(/[_\s]+/g, ' '), TEXT_LIMITS.title) || UNTITLED;
}

/** The line under a song's title, with the key that will be played. */
export function songSummary(song: SongDetails, key = song.key): string {
  const tempo = song.tempoBpm === null ? '' : `${song.tempoBpm} BPM`;
  const duration = song.durationSeconds ? formatDuration(song.durationSeconds) : '';
  return [key, tempo, song.timeSig, duration, song.remarks].filter(Boolean).join(' · ');
}
