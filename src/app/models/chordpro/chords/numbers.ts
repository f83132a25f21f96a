// Nashville numbers name each chord by its step in the key: in D, "D G/B Em" is "1 4/6 2m".
import { type ChordParts, isSmallMinor } from './chord';
import { inPlainLetters } from './lookalikes';
import { type Key, respelled } from './note';

/** By the note's distance from the key in fifths, starting at `LOWEST`. */
const DEGREES = 'b5 b2 b6 b3 b7 4 1 5 2 6 3 7 #4 #1 #5'.split(' ');
const LOWEST = -6;
const RAISED = '⁰¹²³⁴⁵⁶⁷⁸⁹';

function degreeOf(fifths: number): string {
  // A rarer distance is a misspelling, such as A# for the Bb in F.
  return DEGREES[fifths - LOWEST] ?? DEGREES[respelled(fifths, LOWEST + 1) - LOWEST] ?? '';
}

/** A figure straight after the number is raised, so that G7 in C reads "5⁷" and not "57". */
export function inNumbers(parts: ChordParts, key: Key): string {
  return parts
    .map((part, index) => {
      if (typeof part !== 'string')
        return (
          degreeOf(part.fifths - key.fifths) + (isSmallMinor(part, parts[index + 1]) ? 'm' : '')
        );
      if (typeof parts[index - 1] !== 'object') return part;
      return part.replace(/^\d+/, (figures) => figures.replace(/\d/g, (d) => RAISED.charAt(+d)));
    })
    .join('');
}

const NUMBER = '[b#♭♯]?[1-7]';
const SUFFIX = String.raw`(?:m|maj|min|sus|add|dim|aug|[-+°øΔ]|\(\w{1,6}\))`;
const NUMBER_CHORD = new RegExp(`^${NUMBER}(?:${SUFFIX}\\d{0,2}){0,3}(?:/${NUMBER})?$`);

/** Whether a text could be a chord that was typed as a number, such as "4", "6m7" or "5/7". */
export function isNumberChord(text: string): boolean {
  return NUMBER_CHORD.test(inPlainLetters(text.replace(/(?<=^.{1,2})[²⁴⁶⁷⁹]/, '')));
}

/** "1 2 3 4" counts beats or verses. Any other choice of numbers may be chords. */
export function isCounting(numbers: ReadonlySet<string>): boolean {
  return [...numbers].every((number, index) => number === String(index + 1));
}
