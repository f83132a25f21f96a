import type { Row } from '../chart';
import type { ChordNote } from './chord';
import { inPlainLetters } from './lookalikes';
import { pitchOf } from './note';

type Role = 'major' | 'minor';
/** How strongly a chord points to a key, by its distance above that key in semitones. */
type Weights = Readonly<Record<Role, Readonly<Record<number, number>>>>;

const WEIGHTS: Readonly<Record<Role, Weights>> = {
  major: {
    major: { 0: 3, 7: 2, 5: 1.8, 10: 0.3, 2: 0.3, 4: 0.2, 9: 0 },
    minor: { 9: 1.2, 2: 1.2, 4: 0.8, 5: 0.2 },
  },
  minor: {
    major: { 7: 2, 10: 1.4, 8: 1.4, 3: 1.2, 5: 0.4 },
    minor: { 0: 3.2, 5: 1.7, 7: 1.2, 2: 0.3 },
  },
};
const FOREIGN = -1;
/** What the first chord adds if it is the key's own, and so does the last. */
const AT_HOME = 0.4;

function roleOf({ role }: ChordNote): Role {
  return role === 'minor' ? 'minor' : 'major';
}

function idOf(chord: ChordNote): number {
  return pitchOf(chord) + (chord.role === 'minor' ? 12 : 0);
}

/** The roots of the chords that are played, up to the first change of key. */
function openingChords(rows: readonly Row[]): ChordNote[] {
  const roots: ChordNote[] = [];
  let steps: number | undefined;
  for (const { kind, words } of rows) {
    if (kind === 'comment' || kind === 'label') continue;
    for (const word of words) {
      for (const { bracket } of word) {
        if (!bracket?.chords) continue;
        if (bracket.key || bracket.steps !== (steps ??= bracket.steps)) return roots;
        for (const part of bracket.chords)
          if (typeof part !== 'string' && part.role !== 'bass') roots.push(part);
      }
    }
  }
  return roots;
}

/** The likeliest key for a chart's chords. Empty if it has none. */
export function guessKey(rows: readonly Row[]): string {
  const chords = openingChords(rows);
  const groups = [...Map.groupBy(chords, idOf).values()] as [ChordNote, ...ChordNote[]][];
  const ends = [chords[0], chords.at(-1)];
  const scoreOf = (home: ChordNote) => {
    let sum = 0;
    for (const same of groups) {
      const distance = (pitchOf(same[0]) - pitchOf(home) + 12) % 12;
      sum += same.length * (WEIGHTS[roleOf(home)][roleOf(same[0])][distance] ?? FOREIGN);
    }
    return sum / chords.length + AT_HOME * ends.filter((c) => c && idOf(c) === idOf(home)).length;
  };
  const [best] = groups
    .map(([home]) => ({ home, score: scoreOf(home) }))
    .sort((a, b) => b.score - a.score);
  if (!best) return '';
  const name = inPlainLetters(best.home.text);
  return name.charAt(0).toUpperCase() + name.slice(1) + (best.home.role === 'minor' ? 'm' : '');
}
