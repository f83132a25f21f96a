import type { Bracket } from '../chart';
import { type ChordParts, notesOf, readChords } from '../chords/chord';
import { triadsOf } from '../chords/fit';
import { readKey } from '../chords/key';
import { namingOf, readInSong } from '../chords/naming';
import type { Key, Naming } from '../chords/note';
import { isCounting, isNumberChord } from '../chords/numbers';
import type { Tonality } from '../chords/playing';
import type { ChordTest } from './chord-line';
import { strayChords } from './unmoved';

/** What is in force where a bracket stands. */
export interface Scope {
  readonly steps: number;
  /** The key that the chart last changed to, as it was typed. */
  readonly key: string;
}

type Unread = { -readonly [field in keyof Bracket]: Bracket[field] };

export function memoized<T>(compute: (text: string) => T): (text: string) => T {
  const known = new Map<string, T>();
  return (text) => {
    if (!known.has(text)) known.set(text, compute(text));
    return known.get(text) as T;
  };
}

/** What could be a chord in a song of this naming. Among letters, "La" and "Do" are words. */
export function chordTestFor(naming: Naming): ChordTest {
  return memoized((text) => !!(readInSong(text, naming) ?? readChords(text, 'dutch')));
}

/**
 * The brackets of one chart. Equal brackets share one object. Their chords are read last, because an H in
 * the last line changes what a B in the first means.
 */
export class Brackets {
  private readonly scopes = new Map<Unread, Scope>();
  private readonly byScope = memoized(() => new Map<string, Unread>());
  private latest?: { scope: Scope; brackets: Map<string, Unread> };

  /** The chords in the music. One in a comment or a label may just be naming the key. */
  private readonly chordsPlayed = new Set<Bracket>();

  constructor(readonly mayBeChords: ChordTest) {}

  /** Whether the music has had a chord yet. */
  get hasChords(): boolean {
    return this.chordsPlayed.size > 0;
  }

  played(text: string, scope: Scope): Bracket {
    const bracket = this.get(text, scope);
    if (this.mayBeChords(text)) this.chordsPlayed.add(bracket);
    return bracket;
  }

  get(text: string, scope: Scope): Bracket {
    if (this.latest?.scope !== scope)
      this.latest = { scope, brackets: this.byScope(`${scope.steps} ${scope.key}`) };
    let bracket = this.latest.brackets.get(text);
    if (!bracket) {
      bracket = { text, chords: null, steps: scope.steps, key: null };
      this.latest.brackets.set(text, bracket);
      this.scopes.set(bracket, scope);
    }
    return bracket;
  }

  /** The bracket that names this scope's key. It is drawn differently from a chord of that name. */
  keyName(scope: Scope): Bracket {
    const bracket = {
      text: scope.key,
      chords: null,
      steps: scope.steps,
      key: null,
      namesKey: true,
    };
    this.scopes.set(bracket, scope);
    return bracket;
  }

  /** The same bracket, some semitones higher. */
  raised(bracket: Bracket, by: number): Bracket {
    const scope = this.scopes.get(bracket);
    if (!scope || by === 0) return bracket;
    const higher = { ...scope, steps: scope.steps + by };
    return bracket.namesKey ? this.keyName(higher) : this.get(bracket.text, higher);
  }

  /** Reads every bracket's chords, and says what they show of the song's key. */
  read(key: string): Omit<Tonality, 'capo' | 'guess'> {
    const texts = new Set([...this.scopes.keys()].map(({ text }) => text));
    const inLetters = [...texts].filter(this.mayBeChords);
    const naming = namingOf(inLetters, key);
    // A few numbers among letters are endings or footnotes, and [1] [2] [3] numbers the verses.
    const numbers = new Set([...texts].filter(isNumberChord));
    const inNumbers = numbers.size > inLetters.length && !isCounting(numbers);
    const chordsOf = memoized<ChordParts | null>((text) => {
      if (inNumbers && numbers.has(text)) return [text];
      return this.mayBeChords(text) ? readInSong(text, naming) : null;
    });
    const mayBeChord = chordTestFor(naming);
    const keyOf = memoized<Key | null>((text) => {
      const named = readKey(text, naming);
      return named && { fifths: named.fifths, minor: named.minor };
    });
    for (const [bracket, scope] of this.scopes) {
      bracket.chords = chordsOf(bracket.text);
      bracket.key = keyOf(scope.key);
      if (!bracket.chords && strayChords(bracket.text, false, mayBeChord).length > 0)
        bracket.unmoved = true;
    }
    const music = [...(this.hasChords ? this.chordsPlayed : this.scopes.keys())];
    const steps = music.find(({ chords }) => chords)?.steps ?? 0;
    const notesIn = (brackets: Bracket[]) =>
      brackets.flatMap(({ chords }) => notesOf(chords ?? []));
    const opening = notesIn(music.filter(({ key }) => !key));
    const triads = triadsOf(opening.length > 0 ? opening : notesIn(music));
    return { key, naming, steps, triads };
  }
}
