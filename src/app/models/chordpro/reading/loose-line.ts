// Lines of chords that have other words among them: "D (let ring)", "Solo over Em C G D".
import { isCounting, isNumberChord } from '../chords/numbers';
import {
  type ChordLine,
  type ChordTest,
  FINGERING,
  isSign,
  readChordLine,
  TOKEN,
  type Token,
} from './chord-line';
import {
  arePair,
  isChord,
  isFirm,
  isUnread,
  MAY_HOLD_CHORDS,
  type Look,
  type Sighting,
  sightingsIn,
  spellsSomething,
} from './evidence';
import { withoutTabs } from './monospace';
import { cutAtBrackets } from './words';

const WEIGHTS: Partial<Record<Look, number>> = { certain: 2, clear: 1, wordlike: 0.5 };
const MAX_LENGTH = 400;

function endOf({ text, index }: Sighting | Token): number {
  return index + text.length;
}

function isWord(sighting?: Sighting): boolean {
  return sighting?.look === 'word' || sighting?.look === 'cue';
}

/** Each different chord counts. So do two in a row, and a wide gap. */
function weightOfChords(all: readonly Sighting[]): number {
  const weights = new Map(all.map(({ text, look }) => [text, WEIGHTS[look] ?? 0]));
  // One word between two chords does not part them, unless it is the "to" of "A to B".
  const row = all.filter(isWord).length === 1 ? all.filter(({ look }) => look !== 'word') : all;
  const paired = row.some((one, i) => arePair(one, row[i + 1]));
  const spaced = all.some((one, i) => (all[i + 1]?.index ?? 0) > endOf(one) + 1);
  if (!paired && !all.some(isFirm) && !(spaced && all.some(isUnread))) return 0;
  return [...weights.values()].reduce(
    (sum, weight) => sum + weight,
    (paired ? 1.5 : 0) + (spaced ? 1 : 0),
  );
}

/** Words that follow one another make one remark. */
function tokensOf(sightings: readonly Sighting[]): Token[] {
  const tokens: Token[] = [];
  sightings.forEach((one, i) => {
    const last = tokens.at(-1);
    if (last && isWord(sightings[i - 1]) && isWord(one) && one.index === endOf(last) + 1)
      tokens.splice(-1, 1, { ...last, text: `${last.text} ${one.text}` });
    else tokens.push({ text: one.text, index: one.index, isChord: isChord(one) });
  });
  return tokens;
}

/**
 * A line is chords if they outweigh its words. "V1 G C" and "Dm slowly" are; "Plan B" and "From A
 * to B" are not. Words before the first chord are the line's name.
 */
function weighedLine(text: string, mayBeChord: ChordTest): ChordLine | null {
  if (cutAtBrackets(text).some((part, i) => i % 2 === 1 && mayBeChord(part))) return null;
  const all = sightingsIn(text, TOKEN, mayBeChord).filter(({ text }) => text !== '-');
  if (!all.some(isChord) || spellsSomething(text) || FINGERING.test(text)) return null;

  const lead = all.slice(
    0,
    all.findIndex((one) => isChord(one) || isUnread(one)),
  );
  const nameLength = lead.findLastIndex(isWord) + 1;
  const rest = all.slice(nameLength);
  const name = text.slice(0, Math.max(0, ...lead.filter(isWord).map(endOf)));
  const line = { text, name, tokens: tokensOf(rest) };
  const onlyCues = nameLength === 0 && !all.some(({ look }) => look === 'word');
  // A letter by itself may name a section.
  const words = all.length === 1 ? 1 : onlyCues ? 0 : all.filter(isWord).length;
  if (weightOfChords(all) > words) return { ...line, certainty: 'sure' };
  // "Em (hold)" is a chord if the chart has others above its words. "A break" is never one.
  const cued = onlyCues && all.some(isWord) && !/^\s*A \p{L}/u.test(text);
  return cued ? { ...line, certainty: 'doubtful' } : null;
}

/** Chords that were typed as numbers. One number by itself may be a verse's. */
function numberLine(text: string): ChordLine | null {
  if (!/^[\s|:]*[b#♭♯]?[1-7]/.test(text)) return null;
  const tokens = sightingsIn(text, TOKEN, () => false).map(({ text, index }) => ({
    text,
    index,
    isChord: isNumberChord(text),
  }));
  if (!tokens.every((token) => token.isChord || isSign(token.text))) return null;
  const numbers = new Set(tokens.filter((token) => token.isChord).map((token) => token.text));
  if (numbers.size === 0 || (numbers.size > 1 && isCounting(numbers))) return null;
  return { text, name: '', tokens, certainty: numbers.size > 1 ? 'sure' : 'doubtful' };
}

/** In "Down To Such A World As This", only words could be chords. */
function isSung({ text, name, tokens }: ChordLine, mayBeChord: ChordTest): boolean {
  if (tokens.every((token) => token.isChord) || /\d/.test(text)) return false;
  const all = sightingsIn(text.slice(name.length), TOKEN, mayBeChord);
  const words = all.filter(({ text, look }) => look === 'word' && !mayBeChord(text));
  return words.length > 1 && weightOfChords(all) === 0;
}

/** A line of chords, with or without other words among them. */
export function readAnyChordLine(line: string, mayBeChord: ChordTest): ChordLine | null {
  const strict = readChordLine(line, mayBeChord);
  if (line.length > MAX_LENGTH) return strict;
  if (strict?.certainty === 'sure') return isSung(strict, mayBeChord) ? null : strict;
  if (!MAY_HOLD_CHORDS.test(line)) return strict;
  const text = withoutTabs(line);
  return numberLine(text) ?? weighedLine(text, mayBeChord) ?? strict;
}
