// A setlist entry may have a key of its own. On a chart that is a number of steps, with the capo
// that goes with it. A PDF or a photo cannot be transposed, so there it is only a name.
import type { SongEntry } from '../../library/gig';
import { type Song, TEXT_LIMITS } from '../../library/song';
import { movedChords, notesOf } from './chord';
import { readKey } from './key';
import { stepped } from './note';
import type { Tonality } from './playing';

export type EntryKey = Pick<SongEntry, 'transposeSteps' | 'capo' | 'key'>;

/** The change that makes an entry follow its song again. */
export const AS_THE_SONG: EntryKey = { transposeSteps: undefined, capo: undefined, key: undefined };

export function hasOwnKey({ transposeSteps, capo, key }: EntryKey): boolean {
  return (transposeSteps ?? capo ?? key) !== undefined;
}

/** The song as this entry plays it. */
export function playedIn(song: Song, { transposeSteps, capo, key }: EntryKey): Song {
  if (!song.chart) return key ? { ...song, key, transposeSteps: 0 } : song;
  if ((transposeSteps ?? capo) === undefined) return song;
  return {
    ...song,
    transposeSteps: transposeSteps ?? song.transposeSteps,
    capo: capo ?? song.capo,
  };
}

/** The fret that a chart is played with: the player's, or else the one that its text names. */
export function capoOf({ capo }: Pick<Song, 'capo'>, tonality?: Tonality): number {
  return capo ?? tonality?.capo ?? 0;
}

/**
 * What an entry stores to play a chart with these steps and this capo. An entry with its own key
 * also keeps its own capo, so that a later change to the song's cannot alter its shapes.
 */
export function entryKeyFor(
  song: Song,
  wanted: Pick<Song, 'transposeSteps' | 'capo'>,
  tonality?: Tonality,
): EntryKey {
  const { transposeSteps } = wanted;
  const capo = capoOf(wanted, tonality);
  if (transposeSteps !== song.transposeSteps) return { ...AS_THE_SONG, transposeSteps, capo };
  return capo === capoOf(song, tonality) ? AS_THE_SONG : { ...AS_THE_SONG, capo };
}

/** The entry's key a semitone up or down. Null for a score whose key is missing or unreadable. */
export function steppedEntry(
  song: Song,
  entry: EntryKey,
  by: 1 | -1,
  tonality?: Tonality,
): EntryKey | null {
  const played = playedIn(song, entry);
  if (song.chart)
    return { transposeSteps: stepped(played.transposeSteps, by), capo: capoOf(played, tonality) };
  // Below a song in H lies B, which must still be read as B flat.
  const [tonic] = notesOf(readKey(song.key)?.parts ?? []);
  const key = readKey(played.key, tonic?.naming);
  const move = { steps: played.transposeSteps + by, accidental: song.accidentalPref };
  return key && { key: movedChords(key.parts, { ...move, key }).slice(0, TEXT_LIMITS.key) };
}
