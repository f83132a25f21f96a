import { type ChordParts, keyOfChord, notesOf, readChords } from './chord';
import { namingOf } from './naming';
import type { Key, Naming } from './note';

/** A key as someone wrote it, such as "Em", "B flat", "fis-Moll" or "D dorian". */
export interface NamedKey extends Key {
  readonly parts: ChordParts;
}

const FLAT = /[ -](?:flat|b[eé]mol(?:le)?)\b/i;
const SHARP = /[ -](?:sharp|di[eè]s(?:e|is)|sostenido)\b/i;
const MINOR = /\b(?:min(?:or|ore|eur)?|menor|moll|dorian|phrygian|aeolian)\b/i;
const MAJOR = /\b(?:maj(?:or|eur)?|maggiore|ma[iy]or|dur|(?:mixo)?lydian)\b/i;

function partsOf(text: string, naming: Naming): ChordParts | null {
  const whole = readChords(text, naming);
  if (whole) return whole;
  const [first = ''] = text.split(' ', 1);
  const head = readChords(first, naming);
  return head && [...head, text.slice(first.length)];
}

/** Reads a key in its song's naming, or else in its own. */
export function readKey(written: string, naming?: Naming): NamedKey | null {
  const text = written.replace(FLAT, 'b').replace(SHARP, '#');
  const parts = (naming && partsOf(text, naming)) ?? partsOf(text, namingOf(text.split(' ', 1)));
  const [tonic] = notesOf(parts ?? []);
  if (!parts || !tonic) return null;
  const { fifths, minor } = keyOfChord(tonic);
  return { parts, fifths, minor: MINOR.test(text) || (minor && !MAJOR.test(text)) };
}

/** Whether a text is only a key, perhaps with a remark in parentheses. "A long way" is not. */
export function isKey(text: string): boolean {
  const [name = ''] = text.split(' (', 1);
  const bare = [FLAT, SHARP, MINOR, MAJOR].reduce((rest, word) => rest.replace(word, ''), name);
  return !/ \p{L}{2}/u.test(bare) && readKey(name) !== null;
}
