// How much each word of a text looks like a chord.
import { inPlainLetters } from '../chords/lookalikes';
import { type ChordTest, isCue, isSign, NEVER_A_CHORD, NOT_PLAYED } from './chord-line';
import { OTHER_FIELD, SECTION } from './headings';

export type Look =
  /** It can be nothing else: "G7", "Dm", "G...C". */
  | 'certain'
  /** It is a chord or a letter: "G". */
  | 'clear'
  /** It is a chord or a word: "A", "Am", "La", and the Cyrillic "В". */
  | 'wordlike'
  /** It starts like a chord, but cannot be read: "Gmja7". */
  | 'garbled'
  /** It starts with a note, and has no vowel to make it a word: "Dmm", "G?". */
  | 'odd'
  /** A bar line or a count. */
  | 'sign'
  /** It is usual among chords: "hold", "(let ring)". */
  | 'cue'
  | 'word';

export interface Sighting {
  readonly text: string;
  readonly index: number;
  readonly look: Look;
}

const STARTS_A_CHORD = /^\(?(?:[A-H]|R[eéEÉ]|M[iI]|S[oOiI]|L[aAáÁ])/u;
const CERTAIN =
  /[\d#♯♭°øΔ]|.\/.|(?:\.\.|[…>→~])[A-H]|sus|maj|dim|aug|^\(?(?:[B-DFG]b?m|[AE]bm|[BDEG]b)[),]?$/;
const CLEAR = /^\(?[B-DFGH](?![\p{L}.])/u;
const WORDLIKE = /^\(?(?:[AE][ms]?|Ab|[B-DFGH]|(?:Do|R[eé]|Mi|Fa|Sol|La|Si)b?m?)(?![\p{L}.])/iu;
const GARBLED = /^\(?[A-H](?:b?(?:sus|maj|dim)|(?!1\b|\p{L}{5})\S*(?:[\d#♯♭]|\/[A-H]))/u;
const ODD = /^\(?(?:[B-DFGH](?!1$|[lr]?y\b|tr|[A-Z.'’-])[^aeiou\P{ASCII}]+|[AE][mb]?\?)$/u;
const SECTION_NAME = new RegExp(`^${SECTION}`, 'iu');

function lookOf(text: string, mayBeChord: ChordTest): Look {
  const plain = inPlainLetters(text);
  if (STARTS_A_CHORD.test(plain) && !NEVER_A_CHORD.test(plain) && mayBeChord(text)) {
    if (CERTAIN.test(plain)) return 'certain';
    if (CLEAR.test(text)) return 'clear';
    if (WORDLIKE.test(plain)) return 'wordlike';
  }
  if (GARBLED.test(plain) && !SECTION_NAME.test(plain)) return 'garbled';
  if (ODD.test(text)) return 'odd';
  if (isSign(text)) return 'sign';
  return isCue(text) ? 'cue' : 'word';
}

/** Rules out most lyrics at a glance: no word of theirs is spelled like a chord. */
export const MAY_HOLD_CHORDS =
  /\b[A-H](?:[^a-z]|[bms]{1,2}(?![a-z])|$)|[\d#]|sus|maj|dim|aug|\b(?:Sol|SOL)\b|[^ -\u017f]/;
/** A tuning, the order of the sections, a copyright, or a field of the header. */
const NO_MUSIC = new RegExp(
  String.raw`^\s*(?:${NOT_PLAYED}|(?:[ED] A D G [BHA] E|Eb Ab Db Gb Bb Eb)$)|\btun(?:ed?|ing)\b|\bV\d\b.*\bV\d\b|copyright|\(C\) ?\d{4}|${OTHER_FIELD.source}`,
  'iu',
);

/** The words that `pattern` finds in a text, or none if the text holds no chord that is played. */
export function sightingsIn(text: string, pattern: RegExp, mayBeChord: ChordTest): Sighting[] {
  if (NO_MUSIC.test(text)) return [];
  const sightings: Sighting[] = [];
  pattern.lastIndex = 0;
  for (let found; (found = pattern.exec(text));)
    sightings.push({ text: found[0], index: found.index, look: lookOf(found[0], mayBeChord) });
  return sightings;
}

export function isChord(sighting?: Sighting): boolean {
  return isFirm(sighting) || sighting?.look === 'wordlike';
}

export function isFirm(sighting?: Sighting): boolean {
  return sighting?.look === 'certain' || sighting?.look === 'clear';
}

export function isUnread(sighting?: Sighting): boolean {
  return sighting?.look === 'garbled' || sighting?.look === 'odd';
}

/** Two different chords in a row, such as "G C" or "Am Em". "I Am A Man" has none. */
export function arePair(first?: Sighting, second?: Sighting): boolean {
  const both = [first, second];
  if (!both.every((one) => isChord(one) || isUnread(one)) || first?.text === second?.text)
    return false;
  return (
    both.some(isFirm) ||
    both.some((one) => one?.look === 'garbled') ||
    /^(?:Am|Em?) (?:Am|Em?)$/.test(`${first?.text} ${second?.text}`)
  );
}

/** Songs spell words and recite the alphabet: "B A B Y", "A B C". */
export function spellsSomething(text: string): boolean {
  return /(?:^|[\s-])[I-WYZ](?![\p{L}\d.'’])|\bA[-,.]? ?B[-,.]? ?C\b/u.test(text);
}
