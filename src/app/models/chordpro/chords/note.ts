import type { Accidental } from '../../library/song';

/** Each language's names, in fifths from F flat to B sharp. */
const NAMES = {
  english: 'Fb Cb Gb Db Ab Eb Bb F C G D A E B F# C# G# D# A# E# B#',
  german: 'Fes Ces Ges Des As Es B F C G D A E H Fis Cis Gis Dis Ais Eis His',
  germanWithSigns: 'Fb Cb Gb Db Ab Eb B F C G D A E H F# C# G# D# A# E# H#',
  dutch: 'Fes Ces Ges Des As Es Bes F C G D A E B Fis Cis Gis Dis Ais Eis Bis',
  italian: 'Fab Dob Solb Reb Lab Mib Sib Fa Do Sol Re La Mi Si Fa# Do# Sol# Re# La# Mi# Si#',
  french: 'Fab Dob Solb Réb Lab Mib Sib Fa Do Sol Ré La Mi Si Fa# Do# Sol# Ré# La# Mi# Si#',
  portuguese: 'Fáb Dób Solb Réb Láb Mib Sib Fá Dó Sol Ré Lá Mi Si Fá# Dó# Sol# Ré# Lá# Mi# Si#',
} as const;
export type Naming = keyof typeof NAMES;
export const NAMINGS = Object.keys(NAMES) as Naming[];

/** Places in the circle of fifths, where C is 0, G is 1 and F is -1. */
const FIFTHS = { fFlat: -8, gFlat: -6, dFlat: -5, eFlat: -3, f: -1, b: 5, aSharp: 10 };
/** The fifths that a sharp sign adds. */
export const SHARP = 7;

export interface Note {
  /** As it was typed. */
  readonly text: string;
  readonly fifths: number;
  readonly naming: Naming;
  readonly letters: 'Title' | 'small' | 'CAPITAL';
}

const SOLFEGE: readonly Naming[] = ['italian', 'french', 'portuguese'];

export function isSolfege(naming: Naming): boolean {
  return SOLFEGE.includes(naming);
}

/** Other namings whose notes a song may also use. Where they disagree, its own naming wins. */
function relativesOf(naming: Naming): readonly Naming[] {
  if (naming === 'english') return [];
  return isSolfege(naming) ? SOLFEGE : ['german'];
}

function language(naming: Naming) {
  const placed = [...relativesOf(naming), naming].flatMap((other) =>
    NAMES[other].split(' ').map((name, index) => [name, index + FIFTHS.fFlat] as const),
  );
  const unsigned = placed.filter(([name]) => !/.[#b]$/.test(name));
  const words = unsigned
    .map(([name]) => `[${name.charAt(0)}${name.charAt(0).toLowerCase()}]${name.slice(1)}`)
    .sort((a, b) => b.length - a.length);
  // The s of "Asus" belongs to the suffix, and so does the second b of "Abb9".
  const pattern = String.raw`(${words.join('|')})(?!us)(##|bb(?!\d)|[#b♯♭])?`;
  return {
    names: NAMES[naming].split(' '),
    fifths: new Map(unsigned.map(([name, fifths]) => [name.toLowerCase(), fifths])),
    pattern: new RegExp(pattern, isSolfege(naming) ? 'iy' : 'y'),
  };
}

const languages = new Map<Naming, ReturnType<typeof language>>();

function languageOf(naming: Naming): ReturnType<typeof language> {
  const known = languages.get(naming) ?? language(naming);
  languages.set(naming, known);
  return known;
}

/** The note whose name starts at this place in a text. */
export function noteAt(text: string, index: number, naming: Naming): Note | null {
  const { pattern, fifths } = languageOf(naming);
  pattern.lastIndex = index;
  const [whole, name = '', signs = ''] = pattern.exec(text) ?? [];
  if (!whole) return null;
  const small = name.toLowerCase();
  // Germans write B flat as "B" or as "Bb".
  const natural = small === 'b' && signs ? FIFTHS.b : (fifths.get(small) ?? 0);
  const raised = /[#♯]/.test(signs) ? signs.length : -signs.length;
  const capital = name.length > 1 && name === name.toUpperCase();
  const letters = name === small ? 'small' : capital ? 'CAPITAL' : 'Title';
  return { text: whole, fifths: natural + SHARP * raised, naming, letters };
}

function modulo12(value: number): number {
  return ((value % 12) + 12) % 12;
}

/** Semitones above C. */
export function pitchOf({ fifths }: Pick<Note, 'fifths'>): number {
  return modulo12(fifths * SHARP);
}

/** The note of the same pitch among the twelve fifths from `lowest` up. */
export function respelled(fifths: number, lowest: number): number {
  return lowest + modulo12(fifths - lowest);
}

export interface Key {
  readonly fifths: number;
  readonly minor: boolean;
}

/** The key so many semitones higher, by its usual name: Db to F#, or Ebm to G#m. */
export function movedKey({ fifths, minor }: Key, steps: number): Key {
  return { fifths: respelled(fifths + SHARP * steps, minor ? FIFTHS.eFlat : FIFTHS.dFlat), minor };
}

/** How far notes move, and how they are then spelled. */
export interface Move {
  readonly steps: number;
  readonly accidental: Accidental;
  /** The key that they are written in. */
  readonly key: Key;
}

function movedFifths(fifths: number, { steps, accidental, key }: Move): number {
  if (accidental !== 'key')
    return respelled(fifths + SHARP * steps, accidental === 'sharp' ? FIFTHS.f : FIFTHS.gFlat);
  // The note keeps its interval from the key, unless that takes an E#, a Cb or a double sign.
  const moved = fifths + movedKey(key, steps).fifths - key.fifths;
  if (moved > FIFTHS.aSharp) return respelled(moved, FIFTHS.f);
  return moved < FIFTHS.gFlat ? respelled(moved, FIFTHS.gFlat) : moved;
}

/** A note that ends up where it was stays as it was typed. */
export function movedNote(note: Note, move: Move): string {
  if (move.steps % 12 === 0) return note.text;
  const name = languageOf(note.naming).names[movedFifths(note.fifths, move) - FIFTHS.fFlat] ?? '';
  if (note.letters === 'small') return name.toLowerCase();
  return note.letters === 'Title' ? name : name.replace(/[^b]+/, (stem) => stem.toUpperCase());
}

/** The usual names of the twelve major keys, and then of the minor ones. */
export function keyNames(naming: Naming): string[] {
  return [false, true].flatMap((minor) =>
    Array.from({ length: 12 }, (_, steps) => {
      const { fifths } = movedKey({ fifths: 0, minor }, steps);
      return `${languageOf(naming).names[fifths - FIFTHS.fFlat]}${minor ? 'm' : ''}`;
    }),
  );
}

/** One semitone more or less. Twelve either way wraps to 0. */
export function stepped(steps: number, by: 1 | -1): number {
  return (steps + by) % 12 || 0;
}

export function stepsLabel(steps: number): string {
  return `${steps > 0 ? '+' : '−'}${Math.abs(steps)}`;
}
