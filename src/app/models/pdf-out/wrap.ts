// Sets a row of words in lines, as the stage does: a chord stands over the start of its syllable,
// and a wide one pushes the next syllable along.
import type { Room } from '../chart-ink/shape';
import { type Bracket, readsRightToLeft, type Row, type Segment } from '../chordpro/chart';
import { endsMidWord, plainWords } from '../chordpro/reading/words';
import {
  type Bar,
  type Lettering,
  type Line,
  type Measure,
  PRINT_COLOURS,
  type SetText,
} from './lines';

// In ems.
const LINE_HEIGHT = 1.25;
const BASELINE = 0.97;
const AFTER_CHORD = { lyrics: 0.35, chords: 0.5 } as Partial<Record<Row['kind'], number>>;
const WRAP_INDENT = 0.8;
const HYPHEN = { width: 0.3, height: 0.07, above: 0.3 };

const LETTER = /\P{M}\p{M}*|\p{M}+/gsu;

export interface RowStyle {
  readonly lettering: Lettering;
  readonly room: Room;
  readonly measure: Measure;
  /** Of a chart's row: its index, and how its brackets are shown. */
  readonly index?: number;
  readonly nameOf?: (bracket: Bracket) => Shown;
}

export type Shown = Pick<SetText, 'text' | 'lettering'>;

/** A segment, or as much of one as fits a line. */
interface Cell extends Shown {
  readonly name?: Shown;
  readonly segment: number;
  readonly offset: number;
  readonly nameWidth: number;
  readonly textWidth: number;
  readonly width: number;
  readonly midWord: boolean;
}

function plainRow(text: string): Row {
  return { kind: 'comment', chorus: false, words: plainWords(text), line: 0, steps: 0 };
}

function sum(cells: readonly Cell[]): number {
  return cells.reduce((total, { width }) => total + width, 0);
}

/** Cuts a text between letters, into parts that fit. */
function partsOf(text: string, room: number, widthOf: (text: string) => number): string[] {
  if (widthOf(text.trimEnd()) <= room) return [text];
  const parts: string[] = [];
  let [part, used] = ['', 0];
  for (const letter of text.match(LETTER) ?? []) {
    if (part && used + widthOf(letter) > room) {
      parts.push(part);
      [part, used] = ['', 0];
    }
    part += letter;
    used += widthOf(letter);
  }
  return [...parts, part];
}

function letteringOf({ style }: Segment, base: Lettering): Lettering {
  if (!style) return base;
  return { ...base, ...(style !== 'italic' && { bold: true }), italic: style !== 'bold' };
}

/** The cells of each word. None is wider than `room`. */
function cellsOf(row: Row, { lettering: base, measure, nameOf }: RowStyle, room: number): Cell[][] {
  const stacked = row.kind === 'lyrics';
  const gap = (AFTER_CHORD[row.kind] ?? 0) * base.size;
  const fitted = ({ text, lettering }: Shown): Shown => {
    const scale = Math.min(1, (room - gap) / (stacked ? 1 : 2) / measure(text, lettering));
    return { text, lettering: { ...lettering, size: lettering.size * scale } };
  };
  let count = 0;
  return row.words.map((word) =>
    word.flatMap((part, index) => {
      const [segment, lettering] = [count++, letteringOf(part, base)];
      const name = part.bracket && nameOf ? fitted(nameOf(part.bracket)) : undefined;
      const named = name ? measure(name.text, name.lettering) : 0;
      const free = stacked ? room : room - (name ? named + gap : 0);
      let next = 0;
      return partsOf(part.text, free, (text) => measure(text, lettering)).map((text): Cell => {
        const offset = next;
        next += text.length;
        const [textWidth, lead] = [measure(text, lettering), name && !offset ? named + gap : 0];
        return {
          ...{ text, lettering, segment, offset, textWidth },
          ...(lead > 0 && { name }),
          nameWidth: named,
          width: stacked ? Math.max(lead, textWidth) : lead + textWidth,
          midWord: stacked && text !== '' && endsMidWord(word, index),
        };
      });
    }),
  );
}

/** A word moves to the next line whole, unless it is wider than a line. */
function filled(words: readonly Cell[][], first: number, later: number): Cell[][] {
  const lines: Cell[][] = [];
  let free = -Infinity;
  for (const cells of words.flatMap((word) =>
    sum(word) > later ? word.map((c) => [c]) : [word],
  )) {
    if (sum(cells) > free) {
      free = lines.length > 0 ? later : first;
      lines.push([]);
    }
    lines.at(-1)?.push(...cells);
    free -= sum(cells);
  }
  return lines;
}

/**
 * The cells from the side where the line starts. Words in a script that runs the other way, such as
 * two Hebrew words in an English line, change places.
 */
function inOrder(cells: readonly Cell[], rightToLeft: boolean): { cell: Cell; turned: boolean }[] {
  const against = cells.map(({ text }) =>
    /\p{L}/u.test(text) ? readsRightToLeft(plainRow(text)) !== rightToLeft : undefined,
  );
  const ordered: { cell: Cell; turned: boolean }[] = [];
  for (let start = 0; start < cells.length;) {
    const stop = against.indexOf(false, start);
    // With no stop this searches from -1, which is the end of the line.
    const end = against[start] ? against.lastIndexOf(true, stop) : start;
    const run = cells.slice(start, end + 1).map((cell) => ({ cell, turned: !!against[start] }));
    ordered.push(...run.reverse());
    start = end + 1;
  }
  return ordered;
}

function lineOf(cells: readonly Cell[], row: Row, style: RowStyle, indent: number): Line {
  const { lettering, room, measure, index } = style;
  const [em, rightToLeft, stacked] = [lettering.size, readsRightToLeft(row), row.kind === 'lyrics'];
  const above = stacked && cells.some(({ name }) => name) ? LINE_HEIGHT * em : 0;
  const y = above + BASELINE * em;
  const [names, words, bars]: [SetText[], SetText[], Bar[]] = [[], [], []];
  /** The left edge of something that starts this far into the line. */
  const left = (from: number, width: number) =>
    rightToLeft ? room.right - from - width : room.left + from;

  let from = indent;
  for (const { cell, turned } of inOrder(cells, rightToLeft)) {
    const { name, segment, offset, textWidth, width } = cell;
    const source = (of: 'letter' | 'bracket') =>
      index === undefined ? {} : { source: { row: index, segment, offset, of } };
    if (name) {
      names.push({ ...name, x: left(from, cell.nameWidth), y: y - above, ...source('bracket') });
    }
    const text = cell.text.trimEnd();
    const x = left(stacked ? from : from + width - textWidth, measure(text, cell.lettering));
    if (text) {
      const direction = { rightToLeft: rightToLeft !== turned };
      words.push({ text, lettering: cell.lettering, x, y, ...direction, ...source('letter') });
    }
    const hyphen = { width: HYPHEN.width * em, height: HYPHEN.height * em };
    if (cell.midWord && width - textWidth > 1.2 * hyphen.width) {
      const start = left(from + (textWidth + width - hyphen.width) / 2, hyphen.width);
      bars.push({ ...hyphen, x: start, y: y - HYPHEN.above * em, colour: PRINT_COLOURS.muted });
    }
    from += width;
  }
  return { height: above + LINE_HEIGHT * em, texts: [...names, ...words], bars };
}

/** The rest of a wrapped line of lyrics is set in, so that it does not read as a new one. */
export function rowLines(row: Row, style: RowStyle): Line[] {
  const room = style.room.right - style.room.left;
  const indent = row.kind === 'lyrics' ? WRAP_INDENT * style.lettering.size : 0;
  return filled(cellsOf(row, style, room - indent), room, room - indent).map((cells, index) =>
    lineOf(cells, row, style, index > 0 ? indent : 0),
  );
}

/** Text without chords. Its own line breaks are kept. */
export function textLines(text: string, style: RowStyle): Line[] {
  return text.split('\n').flatMap((line) => rowLines(plainRow(line), style));
}
