import { type ChordNote, type ChordParts, notesOf, readChords } from './chord';
import { bestFit, triadsOf } from './fit';
import { inPlainLetters } from './lookalikes';
import { isSolfege, type Naming, SHARP } from './note';

const AS_OR_ES = /^[ae]s/i;
const GERMAN_MODE = /\b(?:dur|moll)\b/i;
const B_MAJOR = /^(?:B(?:maj7|add9|[26]|sus\d?)?(?:\/[CDF])?|C7?\/B)$/;

/** Which table of names a song uses, from the texts that may be its chords and its key. */
export function namingOf(texts: Iterable<string>, key = ''): Naming {
  const inLetters: ChordNote[] = [];
  const inSolfege: ChordNote[] = [];
  let votesForSolfege = 0;
  let dutch = false;
  const plain = Array.from(texts, inPlainLetters);
  const [home = ''] = inPlainLetters(key)
    .replace(/ (?:minor|moll)/i, 'm')
    .split(' ', 1);
  for (const text of home && mayBeChords(home) ? [...plain, home] : plain) {
    const [letters, solfege] = [readChords(text, 'german'), readChords(text, 'italian')];
    if (letters) inLetters.push(...notesOf(letters));
    if (solfege) inSolfege.push(...notesOf(solfege));
    votesForSolfege += Number(!!solfege) - Number(!!letters);
    dutch ||= /\b[Bb]es/.test(text) && !!readChords(text, 'dutch');
  }
  if (votesForSolfege > 0) return solfegeOf(inSolfege);
  if (dutch) return 'dutch';
  const naming = lettersOf(inLetters, key);
  return naming === 'english' && meansBFlat(plain, home) ? 'germanWithSigns' : naming;
}

/**
 * In a chart that is played in F, Dm, Gm or Cm, a B major chord is B flat. Any other use of the letter, such as "Bb",
 * "Bdim" or "G/B", shows that the chart is English.
 */
function meansBFlat(texts: readonly string[], home: string): boolean {
  const withB = texts.filter((text) => /B|A[#♯]/.test(text));
  const inFlatKey = /^(?:F|[DGC]m)$/.test(home) && texts.includes(home);
  return inFlatKey && withB.length > 0 && withB.every((text) => B_MAJOR.test(text));
}

function solfegeOf(notes: readonly ChordNote[]): Naming {
  const uses = (accent: RegExp) => notes.some(({ text }) => accent.test(text));
  return uses(/[óá]/i) ? 'portuguese' : uses(/é/i) ? 'french' : 'italian';
}

/** How many more chords share a key if B, As and Es are flats than if they are B, Asus and Esus. */
function leadOfGerman(notes: readonly ChordNote[]): number {
  const inEnglish = notes.map((note) =>
    /^b$/i.test(note.text) || AS_OR_ES.test(note.text)
      ? { ...note, fifths: note.fifths + SHARP }
      : note,
  );
  return bestFit(triadsOf(notes)) - bestFit(triadsOf(inEnglish));
}

function lettersOf(all: readonly ChordNote[], key: string): Naming {
  // "His" is a word far more often than a B sharp.
  const notes = all.filter(({ text }) => !/^his/i.test(text));
  const uses = (name: RegExp) => notes.some(({ text }) => name.test(text));
  const usesMajor = (name: string) => notes.some((n) => n.text === name && n.role === 'major');
  if (uses(/.[ie]s/)) return 'german';
  if (uses(/^h/i)) return uses(AS_OR_ES) ? 'german' : 'germanWithSigns';
  if (!uses(AS_OR_ES))
    return GERMAN_MODE.test(key) && leadOfGerman(notes) > 0 ? 'germanWithSigns' : 'english';
  const lead = leadOfGerman(notes);
  const looksEnglish =
    uses(/.[#b♯♭]/) || (uses(/^as/i) && usesMajor('A')) || (uses(/^es/i) && usesMajor('E'));
  return lead > 0 || (lead === 0 && !looksEnglish) ? 'german' : 'english';
}

/** A song in letters may have a stray "Sol7", and the reverse. A plain "La" among letters is a word. */
export function readInSong(text: string, naming: Naming): ChordParts | null {
  const own = readChords(text, naming);
  if (own || isSolfege(naming)) return own ?? readChords(text, 'english');
  return /\p{L}[\d#/]/u.test(text) ? readChords(text, 'italian') : null;
}

/** Whether some language reads it as chords. */
export function mayBeChords(text: string, read = readChords): boolean {
  return !!(read(text, 'dutch') ?? read(text, 'italian'));
}
