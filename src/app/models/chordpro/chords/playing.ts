import type { Accidental, Song } from '../../library/song';
import { movedChords } from './chord';
import { fit } from './fit';
import { type NamedKey, readKey } from './key';
import { type Key, type Move, movedKey, type Naming, stepsLabel } from './note';
import { type Reading, stepsAboveConcert } from './reading';

/** What a chart says about its key. */
export interface Tonality {
  /** As its text names it, or empty. */
  readonly key: string;
  /** The key that its written chords suggest. Empty if it names its key, or has no chords. */
  readonly guess: string;
  readonly naming: Naming;
  /** The fret that its chords are written for. */
  readonly capo: number;
  /** What `{transpose}` adds before the first chord. */
  readonly steps: number;
  /** Its different chords before any change of key, as plain triads, in their order. */
  readonly triads: readonly Key[];
}

/** What the player has chosen. In a gig, `playedIn` puts the entry's choices in the song's place. */
export type KeyChoice = Pick<Song, 'key' | 'transposeSteps' | 'accidentalPref' | 'capo'> & {
  readonly reading?: Reading;
};

/** How the sheet shows a chart's chords. */
export interface Transposition extends Move {
  /** The fret that they are shown for. */
  readonly capo: number;
  /** How far a later `{key}` moves. If the chart names the keys that are heard, a capo does not count. */
  readonly keySteps: number;
  /** How far the keys that the chart names lie above its written chords: its capo, or 0. */
  readonly above: number;
  /** False if `key` is only a guess. */
  readonly keyIsKnown: boolean;
  readonly reading: Reading;
}

export interface Playing {
  /** The key that the band hears. A guess ends in "?". Empty if there is not even a guess. */
  readonly key: string;
  /** The key that the player of a transposing instrument reads, or empty. */
  readonly yours: string;
  /** Such as "capo 3 (G shapes)", or empty without a capo. */
  readonly capoLabel: string;
  readonly transposition: Transposition;
}

const C_MAJOR: Key = { fifths: 0, minor: false };

/**
 * How far a named key lies above the written chords. With a capo some charts name the key of the
 * shapes, as ChordPro intends, and as many name the key that is heard. Only the chords tell which.
 */
export function stepsAboveShapes(key: Key, { capo, triads }: Tonality): number {
  return capo > 0 && fit(movedKey(key, -capo), triads) > fit(key, triads) ? capo : 0;
}

function keyText(text: string, key: NamedKey, steps: number, accidental: Accidental): string {
  return steps % 12 === 0 ? text : movedChords(key.parts, { steps, accidental, key });
}

function inConcert(choice: KeyChoice, tonality?: Tonality): Playing {
  const { transposeSteps, accidentalPref: accidental, reading = 'concert' } = choice;
  const stated = choice.key || (tonality?.key ?? '');
  const text = stated || (tonality?.guess ?? '');
  const named = readKey(text, tonality?.naming);
  const keyIsKnown = !!stated && !!named;
  const writtenCapo = tonality?.capo ?? 0;
  const capo = choice.capo ?? writtenCapo;
  const steps = transposeSteps + writtenCapo - capo;
  const capoLabel = capo > 0 ? `capo ${capo}` : '';
  const move = { steps, accidental, capo, keySteps: steps, above: 0, keyIsKnown, reading };

  if (!named) {
    const key = transposeSteps === 0 ? text : `${text} ${stepsLabel(transposeSteps)}`.trim();
    const first = tonality?.triads[0] ?? C_MAJOR;
    return { key, yours: '', capoLabel, transposition: { ...move, key: first } };
  }
  const above = tonality && keyIsKnown ? stepsAboveShapes(named, tonality) : 0;
  const written =
    above > 0 ? movedKey(named, -above) : { fifths: named.fifths, minor: named.minor };
  const toShapes = steps + (tonality?.steps ?? 0) - above;
  // Sharps and Flats apply to a key that was transposed. One that a capo implies has its usual name.
  const transposed = transposeSteps !== 0 || !!tonality?.steps;
  const heard = keyText(text, named, toShapes + capo, transposed ? accidental : 'key');
  const shapes = keyText(text, named, toShapes, toShapes === -above ? 'key' : accidental);
  return {
    key: keyIsKnown ? heard : `${heard}?`,
    yours: '',
    capoLabel: capoLabel && keyIsKnown ? `${capoLabel} (${shapes} shapes)` : capoLabel,
    transposition: { ...move, key: written, above, keySteps: above > 0 ? transposeSteps : steps },
  };
}

/** How a song is played. Without a tonality it is a score, or a chart that is not read yet. */
export function playing(choice: KeyChoice, tonality?: Tonality): Playing {
  const { reading = 'concert' } = choice;
  if (reading === 'concert') return inConcert(choice, tonality);
  const band = inConcert({ ...choice, capo: 0 }, tonality);
  const higher = stepsAboveConcert(reading);
  if (higher === 0) return band;
  const transposeSteps = choice.transposeSteps + higher;
  const own = inConcert({ ...choice, capo: 0, transposeSteps, accidentalPref: 'key' }, tonality);
  return { ...own, key: band.key, yours: band.key && own.key };
}

/** The key that the band hears. It is quick for the many songs that are played as they stand. */
export function playedKey(choice: KeyChoice, tonality?: Tonality): string {
  const moved = choice.transposeSteps !== 0 || tonality?.capo || tonality?.steps;
  if (moved) return inConcert(choice, tonality).key;
  return choice.key || tonality?.key || (tonality?.guess ? `${tonality.guess}?` : '');
}

/** "D", or for a transposing instrument "D (you: E)". */
export function keyLabel({ key, yours }: Playing): string {
  return yours ? `${key} (you: ${yours})` : key;
}
