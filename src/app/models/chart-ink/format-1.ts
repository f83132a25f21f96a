import type { Point } from '../geometry';
import type { WordAnchor } from '../ink/anchor';
import { align } from './align';
import { type Format1Row, format1Rows, type Format1Word } from './format-1-rows';
import type { Glyph, Glyphs } from './glyphs';
import { readsRightToLeft } from '../chordpro/chart';

const SEARCH_ROWS = 100;

/** Lengths in the sheet of 0.1.0, in ems. */
const HALF_LETTER = 0.55;
const CHORD_TO_LYRIC = 1.15;
const TOP_TO_LYRIC = 1.875;
const SPACE = { tab: 0.6, other: 0.28 };

function textOf({ words }: Format1Row): string {
  const joined = (part: 'text' | 'bracket', by: string) =>
    words
      .flat()
      .map((s) => s[part])
      .join(by);
  return (joined('text', '').trim() || joined('bracket', ' ')).slice(0, 200);
}

function wordsOf(text: string): Set<string> {
  return new Set(text.toLowerCase().match(/[\p{L}\p{N}]+/gu));
}

/** One character of a line, in the word that it was in or the glyph that it is in now. */
interface Character {
  readonly text: string;
  readonly word?: Format1Word;
  readonly glyph?: Glyph;
}

function characters(text: string, owner: Omit<Character, 'text'>): Character[] {
  return Array.from(text.replace(/\s/g, ''), (text) => ({ text, ...owner }));
}

/** Finds the word that 0.1.0 showed a stroke on, and then that word in the chart as it reads now. */
export class Format1Anchors {
  private readonly rows: Format1Row[];
  private readonly rowsByText: Map<string, Format1Row[]>;

  constructor(
    private readonly glyphs: Glyphs,
    text: string,
  ) {
    this.rows = format1Rows(text);
    this.rowsByText = Map.groupBy(this.rows, textOf);
  }

  /** `origin` is the middle of the glyph's left edge, in ems from the corner that the word had. */
  find(anchor: WordAnchor): { glyph: Glyph; origin: Point } | undefined {
    const equal = this.rowsByText.get(anchor.text);
    const row = equal?.[anchor.repeat] ?? equal?.at(-1) ?? this.likest(anchor);
    const word = row?.words[anchor.word] ?? row?.words.at(-1);
    if (!row || !word) return undefined;

    const found = this.glyphsFrom(row, word);
    const shown = found[0] && this.glyphs.rows[found[0].glyph.row];
    // A word's corner is its top left, whichever way it reads.
    const backwards = !!shown && readsRightToLeft(shown);
    const glyph = ((backwards && found.findLast((c) => c.word === word)) || found[0])?.glyph;
    if (!glyph) return undefined;

    const written = word.map(({ bracket, text }) => bracket + text).join('');
    const spaces = written.length - (backwards ? written.trimEnd() : written.trimStart()).length;
    const stacked = row.kind === 'lyrics' && word.some(({ bracket }) => bracket);
    const lyric = stacked && word.length > 1 ? TOP_TO_LYRIC : HALF_LETTER;
    const above = stacked && glyph.spot.of === 'bracket' ? CHORD_TO_LYRIC : 0;
    const x = spaces * (row.kind === 'tab' ? SPACE.tab : SPACE.other);
    return { glyph, origin: { x, y: lyric - above } };
  }

  /** What is still shown of a row from one of its words on. */
  private glyphsFrom(row: Format1Row, word: Format1Word): { word?: Format1Word; glyph: Glyph }[] {
    const words = this.rows.filter(({ line }) => line === row.line).flatMap((r) => r.words);
    const then = words.flatMap((word) =>
      word.flatMap(({ bracket, text }) => characters(bracket + text, { word })),
    );
    const now = this.glyphs.rows.flatMap(({ line, chordLine = line, recalledAt }, index) => {
      if (recalledAt !== undefined || (line !== row.line && chordLine !== row.line)) return [];
      return this.glyphs
        .inRow(index)
        .filter(({ spot }) => (spot.of === 'bracket' ? chordLine : line) === row.line)
        .flatMap((glyph) => characters(glyph.text, { glyph }));
    });
    const { pairs } = align(then, now, ({ text }) => text);
    const rest = new Set(words.slice(words.indexOf(word)));
    return then.flatMap((character) => {
      const glyph = pairs.get(character)?.glyph;
      return glyph && character.word && rest.has(character.word)
        ? { word: character.word, glyph }
        : [];
    });
  }

  /** For a line that was rewritten under 0.1.0: the row most like it, and among equals the nearest. */
  private likest({ text, row }: WordAnchor): Format1Row | undefined {
    const wanted = wordsOf(text);
    const from = Math.max(0, Math.min(row, this.rows.length) - SEARCH_ROWS);
    let best: { row: Format1Row; score: number } | undefined;
    for (const [offset, candidate] of this.rows.slice(from, row + SEARCH_ROWS).entries()) {
      const words = wordsOf(textOf(candidate));
      const shared =
        [...wanted].filter((word) => words.has(word)).length / Math.max(wanted.size, words.size, 1);
      const score = (shared >= 0.5 ? shared : 0) - Math.abs(from + offset - row) / 1e4;
      if (candidate.words.length > 0 && (!best || score > best.score))
        best = { row: candidate, score };
    }
    return best?.row;
  }
}
