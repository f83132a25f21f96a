// Lines that hold little but chords. Stored marks depend on these rules, so wider ones go in
// loose-line.ts.
import { COUNT, CUE } from '../chords/chord';
import { SECTION } from './headings';
import { inColumns, textOf, withoutTabs } from './monospace';
import type { LineParts } from './words';

export type ChordTest = (text: string) => boolean;

/** A chord, or what stands among chords: a bar line, a count, a cue. */
export interface Token {
  readonly text: string;
  /** Where it starts in its line. */
  readonly index: number;
  readonly isChord: boolean;
}

/** A line that could be chords without brackets. */
export interface ChordLine {
  /** The line with its tabs expanded. */
  readonly text: string;
  /** The "Intro:" of "Intro: G C", or empty. */
  readonly name: string;
  readonly tokens: readonly Token[];
  /**
   * "sure" is never lyrics. "likely" is a lone chord that is no word, such as "G". "doubtful" could
   * be either, as "Am" and "La la la" can.
   */
  readonly certainty: 'sure' | 'likely' | 'doubtful';
}

const SECTION_NAME = String.raw`\[${SECTION}\]:?|(?:rit|refr?)\.(?= [^:])|\(?${SECTION}\)?(?:(?: \([^()]{1,20}\))? ?:(?!\|)|\.?(?=\s)(?! \p{L}{1,20} ?:(?!\|)))`;
/** How a line starts whose letters are a tuning, a key or a form, and not chords. */
export const NOT_PLAYED = String.raw`[^:]{0,30}(?:tuning|key ?:)|in:|drop |afina|accord|stimmung|singer|section|(?:notes?|part|form|order|sequence|structure)\b`;
const OTHER_NAME = String.raw`(?!${NOT_PLAYED})\p{L}(?: ?[^\s:|[\]()]){1,30} ?:(?!\|)`;
const NAMED = new RegExp(String.raw`^\s*(?:(${SECTION_NAME})|${OTHER_NAME})`, 'iu');
/** Words in parentheses, a bar line, dashes, or a word up to a dash that joins it to a chord. */
export const TOKEN =
  /\([^()]{0,60}\)(?![^\s|])|[|:]+|-+|(?:[^\s|(-]|\([^()]{0,60}\)|\(|-(?![A-H-]|Sol|R[eé]|Mi|La|Si|SOL|R[EÉ]|MI|LA|SI)){1,60}/gu;
const SIGN = new RegExp(String.raw`^(?:[^\p{L}\p{N}]+|[([]?(?:${COUNT})[)\]]?|[1-9]\.?)$`, 'iu');
const WORDS = new RegExp(
  String.raw`^(?:\(.*\)|\[[^\]]{4,}\]|${CUE}|times|twice|repeat|etc\.?|(?:sus|add|maj|[b#])\d{1,2})$`,
  'i',
);
/** Without this, "A-men" would be a chord with a cue. Quotation marks are also a sign of lyrics. */
export const NEVER_A_CHORD = /[-_](?:\p{L}{2}|[I-Z])|[[\]"“”'’?¿¡]/u;
const PLAINLY_A_CHORD = /[\d#♯♭°ø+Δ]|.\/.|sus|maj|dim|aug/;
const CAPITAL_LETTER = /^\(?(?!Do|Fa|DO|FA|Dó|Fá)[A-H]/;
const ALSO_A_WORD = /^(?:[AE](?:m|mi|min|s|is)?|[DH][ei]s|Ab|Bis|Bo|Hm)\P{L}*$/u;
const SOLFEGE_MINOR = /^(?:Do|R[eé]|Mi|Fa|Sol|La|Si|DO|R[EÉ]|MI|FA|SOL|LA|SI)b?m\b/;
const GERMAN_MINOR = /^(?:h|[cfg]is)$/;
const MINOR_AND_NO_WORD = /^[B-DFG]b?m$/;
/** One capital and then small letters, as in the lyrics "Mi fa sol" and "Si, si". */
const SENTENCE = /^\s*\p{Lu}\p{Ll}*(?:,? \p{Ll}+)+\P{L}?$/u;
const ALPHABET = /^\s*A[-,.]? ?B[-,.]? ?C(?:[-,.]? ?[D-H]){0,5}[,.!]?$/;
const TUNING = /^\s*(?:[ED] A D G [BHA] [EeD]|Eb Ab Db Gb Bb [Ee]b)$/;
/** Frets, as in "Am7 x02010". The chord must not move, because they would not. */
export const FINGERING = /(?:^|\s)[x\d]{6}(?!\S)/i;

const BAR_OR_COUNT = /\||^\(?(?:[x×]\d|\d+[x×]|N\.?C)/i;
const MAX_REMARK_WORDS = 8;

/** A bar line, a count or other punctuation. */
export function isSign(word: string): boolean {
  return SIGN.test(word);
}

/** A remark that is usual among chords, such as "hold" or anything in parentheses. */
export function isCue(word: string): boolean {
  return WORDS.test(word);
}

function certaintyOf(text: string, tokens: readonly Token[]): ChordLine['certainty'] | null {
  const chords = chordsAmong(tokens);
  const [first = ''] = chords;
  const spaced = /\S {2,}\S/.test(text);
  const several = chords.length > 1;
  const varied = chords.some((chord) => chord.toLowerCase() !== first.toLowerCase());
  const isSure =
    chords.some((chord) => PLAINLY_A_CHORD.test(chord)) ||
    tokens.some((token) => BAR_OR_COUNT.test(token.text)) ||
    (several && chords.every((chord) => CAPITAL_LETTER.test(chord))) ||
    (varied && (spaced || chords.some((chord) => SOLFEGE_MINOR.test(chord))));
  if (isSure) return 'sure';
  // "A run" and "La, la, la" are lyrics, wherever they stand.
  if (!spaced && (tokens.length > chords.length || (several && !varied))) return null;
  if (CAPITAL_LETTER.test(first) && !ALSO_A_WORD.test(first)) return 'likely';
  if (GERMAN_MINOR.test(first)) return 'likely';
  return SENTENCE.test(text) ? null : 'doubtful';
}

export function chordsAmong(tokens: readonly Token[]): string[] {
  return tokens.filter(({ isChord }) => isChord).map(({ text }) => text);
}

function isUnmistakable({ text, isChord }: Token): boolean {
  return isChord && (PLAINLY_A_CHORD.test(text) || MINOR_AND_NO_WORD.test(text));
}

/**
 * Null if the line has words that do not belong among chords. A short remark is allowed after a wide
 * gap or a chord such as "G7", if the line has two clear chords: "G  C   slowly".
 */
function tokensOf(text: string, start: number, mayBeChord: ChordTest): Token[] | null {
  const tokens: Token[] = [];
  let remarkWords = 0;
  TOKEN.lastIndex = start;
  for (let found; (found = TOKEN.exec(text));) {
    const { 0: word, index } = found;
    const last = tokens.at(-1);
    const gap = last ? index - last.index - last.text.length : 0;
    const afterWord = last && gap === 1 && !last.isChord && /\p{L}{2}$/u.test(last.text);
    const isChord = !NEVER_A_CHORD.test(word) && !(afterWord && word === 'a') && mayBeChord(word);
    if (!isChord && !isSign(word) && !isCue(word)) {
      const setOff = remarkWords > 0 || gap > 1 || afterWord || tokens.some(isUnmistakable);
      if (!setOff || ++remarkWords > MAX_REMARK_WORDS) return null;
    }
    if (afterWord && !isChord && last.text.length < 60)
      tokens[tokens.length - 1] = { text: `${last.text} ${word}`, index: last.index, isChord };
    else tokens.push({ text: word, index, isChord });
  }
  const clear = (chord: string) => CAPITAL_LETTER.test(chord) || PLAINLY_A_CHORD.test(chord);
  return remarkWords === 0 || new Set(chordsAmong(tokens).filter(clear)).size > 1 ? tokens : null;
}

export function readChordLine(line: string, mayBeChord: ChordTest): ChordLine | null {
  const text = withoutTabs(line);
  const [name = '', section = ''] = NAMED.exec(text) ?? [];
  const tokens = tokensOf(text, name.length, mayBeChord);
  if (!tokens?.some(({ isChord }) => isChord) || TUNING.test(text) || FINGERING.test(text))
    return null;
  if (ALPHABET.test(text)) return { text, name: '', tokens, certainty: 'doubtful' };
  // "Solo: A" gives a chord, and "Solo A" is a name.
  const certainty = /[:\]]$/.test(section) ? 'sure' : certaintyOf(text.slice(name.length), tokens);
  if (!certainty || (name && certainty !== 'sure')) return null;
  return { text, name, tokens, certainty };
}

/** The line by itself, with its chords in the text. */
export function partsAlone({ text, tokens }: ChordLine): LineParts {
  const parts: string[] = [];
  let at = 0;
  for (const token of tokens.filter(({ isChord }) => isChord)) {
    parts.push(text.slice(at, token.index), token.text);
    at = token.index + token.text.length;
  }
  return [...parts, text.slice(at)];
}

/** The words, with each chord before the letter in its column. */
export function partsOver({ text: line, tokens }: ChordLine, words: string): LineParts {
  const columns = inColumns(words);
  const cut = (from: number, to?: number) => textOf(columns.slice(from, to));
  const parts: string[] = [];
  let [at, column, counted] = [0, 0, 0];
  for (const { text, index } of tokens) {
    column += inColumns(line.slice(counted, index)).length;
    counted = index;
    let start = column;
    while (columns[start] === '') start--;
    // Past the last word, one space is enough, and lets the line wrap between chords.
    parts.push(cut(at, start) + (start > columns.length ? ' ' : ''), text);
    at = start;
  }
  return [...parts, cut(at)];
}
