import { clamp } from '../geometry';
import { UNSPACED } from '../phrases';
import type { Spot } from '../ink/anchor';
import type { Row } from '../chordpro/chart';

/** A letter or a bracket, and where it is in its row. */
export interface Glyph {
  readonly spot: Spot;
  readonly text: string;
  readonly row: number;
  /** Which of the row's segments holds it, and where in that segment's text. */
  readonly segment: number;
  readonly offset: number;
  /** Which word of the row it is in. A bracket is in the word that it stands before. */
  readonly word: number;
}

const LETTER = /\S\p{M}*/gu;
/** A mark goes on over this many rows, when its line has been cut into several. */
const SPAN_ROWS = 4;
/** More rows than any screen shows. */
const BLOCK_ROWS = 150;

function lineKey({ line, recalledAt }: Pick<Spot, 'line' | 'recalledAt'>): string {
  return `${line}/${recalledAt}`;
}

function countIn({ words }: Row): Record<Spot['of'], number> {
  const count = { letter: 0, bracket: 0 };
  for (const { bracket, text } of words.flat()) {
    count.bracket += Number(!!bracket);
    count.letter += text.match(LETTER)?.length ?? 0;
  }
  return count;
}

/** The letters and brackets of a chart, which are the same at every width, zoom and key. */
export class Glyphs {
  private rowsByLine?: Map<string, [number, Row][]>;
  /** For each row, how much of its line the rows before it hold. */
  private readonly starts = new Map<number, Record<Spot['of'], number>>();
  private readonly known = new Map<number, Glyph[]>();

  constructor(readonly rows: readonly Row[]) {}

  inRow(index: number): Glyph[] {
    const glyphs = this.known.get(index) ?? this.read(index);
    this.known.set(index, glyphs);
    return glyphs;
  }

  at(spot: Spot): Glyph | undefined {
    const rows = this.rowsOf(spot);
    const found = rows.findLast(([index, row]) => this.start(index, row)[spot.of] <= spot.index);
    return found
      ? this.inRow(found[0]).find(({ spot: s }) => s.of === spot.of && s.index === spot.index)
      : undefined;
  }

  /** From `first` to `last`, those of `first`'s sort. Just `first` if `last` does not follow it. */
  between(first: Glyph, last = first): Glyph[] {
    const length = Math.min(SPAN_ROWS, last.row - first.row + 1);
    const all = Array.from({ length }, (_, i) => this.inRow(first.row + i))
      .flat()
      .filter(({ spot }) => spot.of === first.spot.of);
    const [from, to] = [all.indexOf(first), all.indexOf(last)];
    return from >= 0 && to >= from ? all.slice(from, to + 1) : [first];
  }

  /** What makes a row a line of the chart: its letters, or its brackets if it has no letters. */
  lineOf(index: number): Glyph[] {
    const letters = this.inRow(index).filter(({ spot }) => spot.of === 'letter');
    return letters.length > 0 ? letters : this.inRow(index);
  }

  /** The lines from `first` to `last`. Just `first`'s if `last` does not follow it. */
  across(first: Glyph, last = first): Glyph[] {
    const length = clamp(last.row - first.row + 1, 1, BLOCK_ROWS);
    const all = Array.from({ length }, (_, i) => this.lineOf(first.row + i)).flat();
    const [from, to] = [Math.max(0, all.indexOf(first)), all.indexOf(last)];
    return all.slice(from, to >= from ? to + 1 : undefined);
  }

  private rowsOf(line: Pick<Spot, 'line' | 'recalledAt'>): [number, Row][] {
    this.rowsByLine ??= Map.groupBy(this.rows.entries(), ([, row]) => lineKey(row));
    return this.rowsByLine.get(lineKey(line)) ?? [];
  }

  private start(index: number, row: Row): Record<Spot['of'], number> {
    const sum = { letter: 0, bracket: 0 };
    if (!this.starts.has(index)) {
      for (const [other, sibling] of this.rowsOf(row)) {
        this.starts.set(other, { ...sum });
        const count = countIn(sibling);
        sum.letter += count.letter;
        sum.bracket += count.bracket;
      }
    }
    return this.starts.get(index) ?? sum;
  }

  private read(index: number): Glyph[] {
    const row = this.rows[index];
    if (!row) return [];
    const { line, recalledAt } = row;
    const next = { ...this.start(index, row) };
    const glyphs: Glyph[] = [];
    let word = 0;
    let inWord = false;
    const endWord = () => {
      word += Number(inWord);
      inWord = false;
    };
    row.words.flat().forEach(({ bracket, text }, segment) => {
      const add = (of: Spot['of'], glyph: string, offset: number) => {
        const spot = {
          line,
          index: next[of]++,
          of,
          ...(recalledAt === undefined ? {} : { recalledAt }),
        };
        glyphs.push({ spot, text: glyph, row: index, segment, offset, word });
      };
      if (bracket) add('bracket', bracket.text, 0);
      if (/^\s/.test(text)) endWord();
      for (const { 0: letter, index: offset } of text.matchAll(LETTER)) {
        add('letter', letter, offset);
        inWord = true;
        const spaceFollows = /\s/.test(text.charAt(offset + letter.length));
        if (spaceFollows || row.kind === 'tab' || UNSPACED.test(letter)) endWord();
      }
    });
    return glyphs;
  }
}
