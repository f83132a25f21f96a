// No reader knows every way to write a chord. What looks like one and was not read as one is found
// here, so that a transposed chart can warn of it.
import type { Row } from '../chart';
import { LETTERED } from '../chords/chord';
import type { ChordTest } from './chord-line';
import {
  arePair,
  isChord,
  isFirm,
  MAY_HOLD_CHORDS,
  type Sighting,
  sightingsIn,
  spellsSomething,
} from './evidence';
import { SECTION } from './headings';

const WORD = /[^\s|,;:()[\]]+/g;
/** A line is not sung if it starts with a section's name, "End on", "Instr." or "V1". */
const DIRECTION = new RegExp(
  String.raw`^\W*(?:${SECTION}\b|end on |\p{L}{2,6}\. \S{1,4}(?!\S)|\p{L}\d\b)`,
  'iu',
);
const NAME_BEFORE = new RegExp(`^(?:${SECTION}|${LETTERED}|letter)$`, 'iu');
const NAME_AFTER = new RegExp(`^(?:${LETTERED})`, 'i');
/** In "G slowly", the letter is a chord. In "C is for cookie", it is sung. */
const SHORT_LINE = 3;
const PLAIN_CHORD = /^[A-H][#b]?m?$/;
const CHORDS_IN_A_RUN = /^(?:[A-G][#b]?m?){2,}$/;
/** Letters that no word has in a row. "FACE" and "BADGE" are words. */
const UNSPEAKABLE = /(?!DGE)([BCDFG])(?!\1)[BCDFG]|[#bm][A-G]/;

/** Chords that have lost their spaces, such as "CDCD", on a line without words. */
function isRunTogether({ text }: Sighting, all: readonly Sighting[]): boolean {
  return (
    CHORDS_IN_A_RUN.test(text) &&
    UNSPEAKABLE.test(text) &&
    all.every((other) => other.look !== 'word' || CHORDS_IN_A_RUN.test(other.text))
  );
}

/** Some songbooks put their chords in parentheses: "The (C)wind". */
function isInParentheses({ text, index }: Sighting, line: string): boolean {
  return PLAIN_CHORD.test(text) && line[index - 1] === '(' && line[index + text.length] === ')';
}

function isStray(all: readonly Sighting[], i: number, sung: boolean, spelled: boolean): boolean {
  const [before, one, after] = [all[i - 1], all[i], all[i + 1]];
  if (one?.look === 'certain' || one?.look === 'garbled') return true;
  if (one?.look === 'odd') return !sung;
  if (!isChord(one) || spelled || NAME_AFTER.test(after?.text ?? '')) return false;
  if (arePair(before, one) || arePair(one, after)) return true;
  if (sung) return isFirm(one) && all.length <= SHORT_LINE && (i === 0 || all[0]?.look === 'cue');
  // "Part B" is a name, and the A of "A little faster" is a word.
  if (/^[ABC]$/.test(one?.text ?? '') && NAME_BEFORE.test(before?.text ?? '')) return false;
  return isFirm(one) || !/^\p{L}/u.test(after?.text ?? '') || isChord(after);
}

/** The words of a text that look like chords. Lyrics need stronger signs than directions do. */
export function strayChords(text: string, isLyrics: boolean, mayBeChord: ChordTest): Sighting[] {
  if (isLyrics && !MAY_HOLD_CHORDS.test(text)) return [];
  const all = sightingsIn(text, WORD, mayBeChord);
  const [sung, spelled] = [isLyrics && !DIRECTION.test(text), spellsSomething(text)];
  return all.filter(
    (one, i) =>
      isStray(all, i, sung, spelled) ||
      (sung && isInParentheses(one, text)) ||
      (!spelled && isRunTogether(one, all)),
  );
}

/** The row, with `unmoved` set on it and on each segment whose text looks like a chord. */
export function withUnmovedMarked(row: Row, mayBeChord: ChordTest): Row {
  let text = '';
  let inBracket = false;
  for (const word of row.words) {
    for (const segment of word) {
      text += segment.text;
      inBracket ||= !!segment.bracket?.unmoved;
    }
  }
  // A label such as "B2" names a section, and a string of tablature starts with its note.
  const isString = row.kind === 'tab' && /[-–—|][-–—]/.test(text);
  const exempt = row.kind === 'title' || isString || (row.kind === 'label' && !text.includes(' '));
  const strays = exempt ? [] : strayChords(text, row.kind === 'lyrics', mayBeChord);
  if (strays.length === 0) return inBracket ? { ...row, unmoved: true } : row;

  let [end, next] = [0, 0];
  const words = row.words.map((word) =>
    word.map((segment) => {
      end += segment.text.length;
      const first = next;
      while ((strays[next]?.index ?? Infinity) < end) next++;
      return next > first ? { ...segment, unmoved: true } : segment;
    }),
  );
  return { ...row, words, unmoved: true };
}
