import bidiFactory from 'bidi-js';

const bidi = bidiFactory();
const letters = new Intl.Segmenter();

/** Text in one font that runs one way. It is still in the order in which it is read. */
export interface Run<Face> {
  text: string;
  readonly face: Face;
  /** Odd where it runs from right to left. */
  readonly level: number;
}

export function lettersOf(text: string): string[] {
  return Array.from(letters.segment(text), ({ segment }) => segment);
}

/** Unicode's rule: from the deepest level outwards, each stretch at that level or deeper is reversed. */
function fromTheLeft<Face>(runs: Run<Face>[]): Run<Face>[] {
  for (let level = Math.max(0, ...runs.map((run) => run.level)); level > 0; level--) {
    for (let start = 0, end = 0; start < runs.length; start = ++end) {
      while ((runs[end]?.level ?? -1) >= level) end++;
      runs.splice(start, end - start, ...runs.slice(start, end).reverse());
    }
  }
  return runs;
}

/** Cuts a line wherever its font or its direction changes, and lists the parts from the left. */
export function textRuns<Face>(
  text: string,
  direction: 'ltr' | 'rtl' | 'auto',
  faceOf: (letter: string) => Face,
): Run<Face>[] {
  const { levels } = bidi.getEmbeddingLevels(text, direction);
  const runs: Run<Face>[] = [];
  let index = 0;
  for (const typed of lettersOf(text)) {
    const level = levels[index] ?? 0;
    index += typed.length;
    const letter = (level % 2 === 1 && bidi.getMirroredCharacter(typed)) || typed;
    const [face, last] = [faceOf(letter), runs.at(-1)];
    if (last?.face === face && last.level === level) last.text += letter;
    else runs.push({ text: letter, face, level });
  }
  return fromTheLeft(runs);
}
