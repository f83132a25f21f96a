import { type ChordNote, keyOfChord } from './chord';
import { type Key, pitchOf } from './note';

/** Chords in semitones from a major key. */
interface Degrees {
  readonly major: readonly number[];
  readonly minor: readonly number[];
}

/** A key's own chords. In C they include E major, which leads to A minor. */
const OWN: Degrees = { major: [0, 4, 5, 7], minor: [2, 4, 9] };
/** Those and the flat seventh, which is the chord that songs borrow most. */
const USUAL: Degrees = { ...OWN, major: [...OWN.major, 10] };

function countSuited(home: number, triads: readonly Key[], degrees: Degrees): number {
  const suits = (triad: Key) =>
    degrees[triad.minor ? 'minor' : 'major'].includes((pitchOf(triad) - home + 24) % 12);
  return triads.filter(suits).length;
}

/** The different chords as plain triads, in the order in which they first come. */
export function triadsOf(notes: readonly ChordNote[]): Key[] {
  const triads = new Map<number, Key>();
  for (const note of notes) {
    const id = pitchOf(note) + (note.role === 'minor' ? 12 : 0);
    if (note.role !== 'bass' && !triads.has(id)) triads.set(id, keyOfChord(note));
  }
  return [...triads.values()];
}

/** How well chords suit a key. Many songs start on another chord, so the first only breaks a tie. */
export function fit(key: Key, triads: readonly Key[]): number {
  const [first] = triads;
  const startsHome = first && pitchOf(first) === pitchOf(key) && first.minor === key.minor;
  return countSuited(pitchOf(key) + (key.minor ? 3 : 0), triads, OWN) + (startsHome ? 0.5 : 0);
}

/** The most of these chords that are usual in any one key. */
export function bestFit(triads: readonly Key[]): number {
  return Math.max(...Array.from({ length: 12 }, (_, home) => countSuited(home, triads, USUAL)));
}
