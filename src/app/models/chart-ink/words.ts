import { align } from './align';
import type { Glyph } from './glyphs';

interface Word {
  readonly key: string;
  readonly letters: readonly Glyph[];
}

/** Capitals and punctuation do not make it another word. */
export function wordKey(word: string): string {
  return word.toLowerCase().replace(/[^\p{L}\p{N}]/gu, '') || word;
}

function wordsIn(glyphs: readonly Glyph[]): Map<number, Word> {
  const letters = glyphs.filter(({ spot }) => spot.of === 'letter');
  return new Map(
    [...Map.groupBy(letters, ({ word }) => word)].map(([index, letters]) => [
      index,
      { key: wordKey(letters.map(({ text }) => text).join('')), letters },
    ]),
  );
}

/** "recieve" is still "receive", but "love" is not "live", nor "verse1" "verse2". */
function isCorrection({ key: a }: Word, { key: b }: Word): boolean {
  if (/\p{N}/u.test(a + b)) return false;
  const letters = (key: string) => Array.from(key, (text) => ({ text }));
  const { pairs } = align(letters(a), letters(b), ({ text }) => text);
  return pairs.size > 0.8 * Math.max(a.length, b.length);
}

function pairLetters(before: Iterable<Word>, after: Iterable<Word>): [Glyph, Glyph][] {
  const { pairs, gaps } = align([...before], [...after], ({ key }) => key);
  for (const [[gone, ...others], [come, ...more]] of gaps) {
    const replaced = gone && come && others.length + more.length === 0;
    if (replaced && isCorrection(gone, come)) pairs.set(gone, come);
  }
  return [...pairs].flatMap(([a, b]) => [
    ...align(
      a.letters,
      b.letters,
      ({ text }) => text.toLowerCase(),
      () => '',
    ).pairs,
  ]);
}

/** Pairs the letters and brackets of a row with those of the row that it has become. */
export function pairGlyphs(before: readonly Glyph[], after: readonly Glyph[]): Map<Glyph, Glyph> {
  const [oldWords, newWords] = [wordsIn(before), wordsIn(after)];
  const under = new Map([
    ...before.map((glyph) => [glyph, oldWords.get(glyph.word)?.key] as const),
    ...after.map((glyph) => [glyph, newWords.get(glyph.word)?.key] as const),
  ]);
  const isBracket = ({ spot }: Glyph) => spot.of === 'bracket';
  // A chord is the same one when it is corrected on its word, or moved along its line.
  const brackets = align(
    before.filter(isBracket),
    after.filter(isBracket),
    (bracket) => `${bracket.text} ${under.get(bracket)}`,
    (bracket) => under.get(bracket) ?? '',
    (bracket) => bracket.text,
  );
  return new Map([...pairLetters(oldWords.values(), newWords.values()), ...brackets.pairs]);
}
