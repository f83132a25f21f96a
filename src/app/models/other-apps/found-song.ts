// Fits what another app says about a song to our fields. A value that does not fit is left out.
import { readKey } from '../chordpro/chords/key';
import { pitchOf } from '../chordpro/chords/note';
import { stepsAboveShapes } from '../chordpro/chords/playing';
import { parseChart } from '../chordpro/parse';
import { cutTo } from '../fields';
import { unreadable } from '../import/import-rules';
import { MAX_DURATION_SECONDS } from '../library/duration';
import type { SongEntry } from '../library/gig';
import { isTempo, isTimeSignature, MAX_CAPO, type Song, TEXT_LIMITS } from '../library/song';
import { parseTags } from '../library/tags';
import type { FoundSong, Played } from './found';

export function oneLine(text: string | undefined, limit: number): string {
  const start = cutTo(text ?? '', 2 * limit);
  return cutTo(start.normalize().replace(/[\s\p{Cc}]+/gu, ' '), limit);
}

function wholeIn(value: number | undefined, min: number, max: number): number | undefined {
  const whole = Math.round(value ?? NaN);
  return whole >= min && whole <= max ? whole : undefined;
}

/**
 * In these apps a capo lowers the shapes and keeps the key. Here, "Capo: 2" in a text whose chords
 * are in its key raises that key by two. This gives those steps, which the import takes off again.
 */
export function capoLiftOf({ text = '', key = '', capo }: FoundSong): number {
  if (!capo) return 0;
  const { tonality } = parseChart(text);
  const named = readKey(oneLine(key, TEXT_LIMITS.key) || tonality.key, tonality.naming);
  return named ? tonality.capo - stepsAboveShapes(named, tonality) : 0;
}

/** The shortest way from the written key to the played one: G to F is -2, not 10. */
function stepsTo(played: Played['played'], written: string, lift: number): number | undefined {
  const [from, to] = [readKey(written), readKey(oneLine(String(played ?? ''), TEXT_LIMITS.key))];
  const distance = typeof played === 'number' ? played : from && to && pitchOf(to) - pitchOf(from);
  if (distance === null) return undefined;
  return ((((Math.round(distance) - lift) % 12) + 17) % 12) - 5;
}

/** A PDF cannot be transposed, so its played key is only a name. */
function keyNameOf({ played }: Played): string {
  return typeof played === 'string' ? oneLine(played, TEXT_LIMITS.key) : '';
}

export function withTags(song: Song, more: readonly string[]): Song {
  const text = [...song.tags, ...more.map((tag) => oneLine(tag, TEXT_LIMITS.remarks))].join();
  return { ...song, tags: parseTags(text) };
}

function pagesOf({ pages }: Song, part: FoundSong['pages']): Song['pages'] {
  if (!part) return pages;
  if (part.first >= 1 && part.last <= pages.length) return pages.slice(part.first - 1, part.last);
  throw unreadable(
    `Its pages, ${part.first} to ${part.last}, are not in a PDF of ${pages.length}.`,
  );
}

/** `song` is what its music alone gave. What the other app knows goes before that. */
export function describedAs(song: Song, found: FoundSong, lift = 0): Song {
  const key = oneLine(found.key, TEXT_LIMITS.key) || song.key;
  const tempo = Math.round(found.tempo ?? 0);
  const time = oneLine(found.time, TEXT_LIMITS.key);
  const notes = [song.remarks, found.notes?.trim()].filter(Boolean);
  const details = {
    title: oneLine(found.title, TEXT_LIMITS.title) || song.title,
    artist: oneLine(found.artist, TEXT_LIMITS.artist) || song.artist,
    key: song.chart ? key : keyNameOf(found) || key,
    transposeSteps: song.chart ? (stepsTo(found.played || 0, key, lift) ?? 0) : 0,
    capo: wholeIn(found.capo, 1, MAX_CAPO) ?? null,
    tempoBpm: isTempo(tempo) ? tempo : song.tempoBpm,
    timeSig: isTimeSignature(time) ? time : song.timeSig,
    durationSeconds: wholeIn(found.seconds, 1, MAX_DURATION_SECONDS) ?? song.durationSeconds,
    remarks: cutTo([...new Set(notes)].join('\n'), TEXT_LIMITS.remarks),
    pages: pagesOf(song, found.pages),
  };
  return withTags({ ...song, ...details }, found.tags ?? []);
}

/** The song that an entry means, with its `capoLiftOf`. */
export interface MeantSong {
  readonly song: Song;
  readonly lift: number;
}

/** An entry's own key and capo, where they differ from those of its song. */
export function ownKeyOf(
  entry: Played,
  { song, lift }: MeantSong,
): Pick<SongEntry, 'transposeSteps' | 'key' | 'capo'> {
  const [steps, key] = [stepsTo(entry.played, song.key, lift), keyNameOf(entry)];
  const capo = wholeIn(entry.capo, 0, MAX_CAPO);
  return {
    ...(song.chart &&
      steps !== undefined &&
      steps !== song.transposeSteps && { transposeSteps: steps }),
    ...(!song.chart && key !== '' && key !== song.key && { key }),
    ...(capo !== undefined && capo !== (song.capo ?? 0) && { capo }),
  };
}
