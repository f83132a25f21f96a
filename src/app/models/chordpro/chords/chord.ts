// bracket = [lead-in] { chord | "(" bracket or any words ")" | cue | count | punctuation }
// chord   = note { suffix } [ "/" note ]
// suffix  = quality | degree | "(" { quality | degree } ")"
import { inPlainLetters } from './lookalikes';
import { isSolfege, type Key, type Move, movedNote, type Naming, type Note, noteAt } from './note';

export interface ChordNote extends Note {
  readonly role: 'major' | 'minor' | 'bass';
}

/** A text that holds chords, cut into the notes, which move, and the rest, which stays. */
export type ChordParts = readonly (string | ChordNote)[];

const anyOf = (...choices: string[]) => `(?:${choices.join('|')})`;
const token = (source: string, flags = '') => new RegExp(source, `uy${flags}`);

const QUALITY = anyOf(
  ...'major minor maj min dim aug sus add'
    .split(' ')
    .map((w) => `[${w[0]}${w[0]?.toUpperCase()}]${w.slice(1)}`),
  ...'MAJ MIN DIM AUG SUS ADD mi dom'.split(' '),
  // These are qualities only where they make no word, such as "Halt", "Go" or "Solo".
  String.raw`(?:[Mm]a|MA|j|no ?|omit ?|o)(?=\d)|[h0](?=[79])`,
  '(?<![Hh])alt',
  '(?<=[ABCEF#♯♭]|[A-G]b)o',
  '[Mm°ºøØΔ∆△^+]',
);
const DEGREE = anyOf(
  '1[13]|[245679⁴⁶⁷⁹]',
  '(?<=(?:no|omit|add) ?)3(?:rd)?',
  String.raw`[-/#b♯♭](?=\d)`,
  String.raw`/(?=[#b♯♭]\d|add|sus|maj)`,
);
const PLAIN_SUFFIX = token(anyOf(QUALITY, DEGREE));
/** "G7 (b9)" holds no B minor. */
const FLAT_DEGREE = token('b(?:[59]|13)');
const MAX_SUFFIXES = 24;
const MINOR = token('m(?!aj|a\\d)|[Mm]in|MIN|-(?![\\p{L}-])| min');

const WORD_END = String.raw`(?![\p{L}\p{N}#♯♭])`;
const CHORD_END = token(anyOf(WORD_END, String.raw`(?=x\d|x\b)`));

/** "N.C." and repeat counts, which may stand anywhere among chords. */
export const COUNT = anyOf(String.raw`N\.?C\.?`, String.raw`[x×] ?\d*`, String.raw`\d+ ?[x×]`);
const ANYWHERE = token(anyOf(COUNT, String.raw`\d+ ?(?:st|nd|rd|th)?`) + WORD_END, 'i');
const PUNCTUATION = token(String.raw`[^\p{L}\p{N}]`);

/** Cues that are recognised without parentheses, but only after a chord: "Riff A" is a name. */
export const CUE = anyOf(
  'hold|stop|pause|fermata|break|tacet|fade|out|mute|muted|let|ring|single|strum|once|stab|hit',
  'push|riff|lick|fill|run|slide|walk|up|down|barre|open|fret|bars?|beats?|or|to|then',
);
const PLAIN_CUE = token(CUE + WORD_END, 'i');
/** Things that are named by a letter, such as "B-Part". The letter is not a chord. */
export const LETTERED = 'section|part|teil|cap+el+a|side|bow|string|tuning|gu?itar|piano|bass';
/** A cue that is joined to its chord: G-Hold, C_0003. */
const JOINED_CUE = token(String.raw`[-_](?!${LETTERED})[\p{L}\p{N}]+`, 'i');

/** Letters that only look like chords. */
const NO_CHORDS = /^\*|\bD\. ?[CS]\b|^(?:[Tt]uning|[Ss]inger|[Nn]ote|[Pp]art|[Ss]ection) ?:/;
/** What may come before the chords: any words and a colon, or a cue that plainly announces them. */
const LEAD_IN = /^(?:[^:]*:|end on |hold |(?:intro|outro|solo|vamp|turnaround) (?=\S+ \S))/i;

/** Where a token that starts here ends, or 0 if none does. */
function endOf(pattern: RegExp, text: string, start: number): number {
  pattern.lastIndex = start;
  return pattern.test(text) ? pattern.lastIndex : 0;
}

/** The end of the longest run of suffixes that ends a word, or 0 if none does. */
function suffixEnd(text: string, start: number): number {
  let [end, open] = [0, false];
  for (let at = start, count = 0; at > 0 && count < MAX_SUFFIXES; count++) {
    if (!open) end = endOf(CHORD_END, text, at) || end;
    const sign = text.charAt(at);
    if (sign === (open ? ')' : '(')) [open, at] = [!open, at + 1];
    else at = open && /[, ]/.test(sign) ? at + 1 : endOf(PLAIN_SUFFIX, text, at);
  }
  return end;
}

/** English writes "am" and "D/f#" with capitals once moved. A bare "a" stays small: it is minor. */
function withRole(note: Note, role: ChordNote['role']): ChordNote {
  return note.naming === 'english' ? { ...note, role, letters: 'Title' } : { ...note, role };
}

function chordAt(text: string, start: number, naming: Naming): ChordParts | null {
  const note = noteAt(text, start, naming);
  if (!note || endOf(FLAT_DEGREE, text, start)) return null;
  const rootEnd = start + note.text.length;
  const end = suffixEnd(text, rootEnd);
  if (!end) return null;
  const suffix = text.slice(rootEnd, end);
  const root: ChordNote = endOf(MINOR, text, rootEnd)
    ? withRole(note, 'minor')
    : { ...note, role: note.letters === 'small' && !isSolfege(naming) ? 'minor' : 'major' };
  const bass = text[end] === '/' ? noteAt(text, end + 1, naming) : null;
  const hasBass = bass && endOf(CHORD_END, text, end + 1 + bass.text.length);
  return hasBass ? [root, `${suffix}/`, withRole(bass, 'bass')] : [root, suffix];
}

/** The end of a cue, or of a suffix that was typed after a space, as in "D sus4". */
function cueEnd(text: string, at: number, naming: Naming): number {
  const joined = endOf(JOINED_CUE, text, at);
  if (joined) return chordAt(text, at + 1, naming) ? 0 : joined;
  return endOf(PLAIN_CUE, text, at) || (/\p{L}/u.test(text.charAt(at)) ? suffixEnd(text, at) : 0);
}

/** Null if the text has a word that is neither a chord nor a cue. */
function scan(text: string, naming: Naming): ChordParts | null {
  const parts: (string | ChordNote)[] = [];
  let afterChord = false;
  for (let at = 0; at < text.length;) {
    let found = chordAt(text, at, naming);
    const close = text[at] === '(' ? text.indexOf(')', at) : -1;
    if (close > 0) {
      const inner = text.slice(at + 1, close);
      found = ['(', ...((!inner.includes('(') && scan(inner, naming)) || [inner]), ')'];
    } else if (!found) {
      const cue: number = afterChord ? cueEnd(text, at, naming) : 0;
      const end = cue > at ? cue : endOf(ANYWHERE, text, at) || endOf(PUNCTUATION, text, at);
      if (!end) return null;
      found = [text.slice(at, end)];
    }
    for (const part of found) {
      afterChord ||= typeof part !== 'string';
      at += typeof part === 'string' ? part.length : part.text.length;
      parts.push(part);
    }
  }
  return parts;
}

/** Like `readChords`, but without reading look-alike letters or most raised figures. */
export function readPlainChords(written: string, naming: Naming): ChordParts | null {
  if (NO_CHORDS.test(written)) return null;
  const text = written.normalize();
  let parts = scan(text, naming);
  const leadIn = parts ? undefined : LEAD_IN.exec(text)?.[0];
  if (leadIn) {
    const rest = scan(text.slice(leadIn.length), naming);
    parts = rest && [leadIn, ...rest];
  }
  return parts && notesOf(parts).length > 0 ? parts : null;
}

/** Finds the notes in a text that holds whole chords, with or without a cue. Otherwise null. */
export function readChords(written: string, naming: Naming): ChordParts | null {
  const typed = written.normalize();
  const plain = inPlainLetters(typed);
  const parts = readPlainChords(plain, naming);
  if (!parts || plain === typed) return parts;
  // Each part gets its characters back as they were typed.
  let at = 0;
  const next = ({ length }: string) => typed.slice(at, (at += length));
  return parts.map((part) =>
    typeof part === 'string' ? next(part) : { ...part, text: next(part.text) },
  );
}

/** Whether only its small letter makes this chord minor, as in "a" or "e7". */
export function isSmallMinor(root: ChordNote, suffix?: ChordParts[number]): boolean {
  const named = typeof suffix === 'string' && endOf(MINOR, inPlainLetters(suffix), 0) > 0;
  return root.role === 'minor' && !named;
}

export function notesOf(parts: ChordParts): ChordNote[] {
  return parts.filter((part) => typeof part !== 'string');
}

/** The key that has this chord as its home: Em for "Em7". */
export function keyOfChord({ fifths, role }: ChordNote): Key {
  return { fifths, minor: role === 'minor' };
}

export function movedChords(parts: ChordParts, move: Move): string {
  return parts.map((part) => (typeof part === 'string' ? part : movedNote(part, move))).join('');
}
