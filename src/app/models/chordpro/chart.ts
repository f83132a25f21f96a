import type { ChordParts } from './chords/chord';
import type { Key } from './chords/note';
import type { Tonality } from './chords/playing';
import type { ChartDetails } from './details';

/** What stood in square brackets, or on a line of chords. */
export interface Bracket {
  readonly text: string;
  /** Null for a remark, which never moves. */
  readonly chords: ChordParts | null;
  /** What `{transpose}` adds to the player's steps here. */
  readonly steps: number;
  /** The key that it is written in, after a change of key. */
  readonly key: Key | null;
  /** The fret, if this is the label of the chart's capo, which follows the player's. */
  readonly capo?: number;
  /** Whether it names the key that the chart changes to. */
  readonly namesKey?: boolean;
  /** A remark that looks like chords. Transposing leaves it in the old key. */
  readonly unmoved?: boolean;
}

/** A bracket and the text that it stands over. */
export interface Segment {
  readonly bracket: Bracket | null;
  text: string;
  readonly style?: TextStyle;
  /** Its text has a word that looks like a chord. Transposing leaves it in the old key. */
  readonly unmoved?: boolean;
}

export type TextStyle = 'bold' | 'italic' | 'bold italic';

/** What stays together when a line wraps, with the spaces after it. */
export type Word = Segment[];

export type RowKind =
  /** Brackets stand above the text. In every other kind they stand within it. */
  | 'lyrics'
  | 'chords'
  | 'grid'
  | 'tab'
  | 'comment'
  | 'label'
  | 'title'
  | 'gap'
  /** Left out by what the player reads. Only `drawnRows` gives it. */
  | 'hidden';

export interface Row {
  readonly kind: RowKind;
  readonly chorus: boolean;
  readonly words: readonly Word[];
  /** The index in `sourceLines` of the line that it came from. Several rows may share one. */
  readonly line: number;
  /** The line that its chords came from, if they stood on their own above the words. */
  readonly chordLine?: number;
  /** In a chorus that is shown again, the line of the `{chorus}` that recalls it. */
  readonly recalledAt?: number;
  /** What `{transpose}` adds to the player's steps here. */
  readonly steps: number;
  /** One of its segments or brackets is `unmoved`. */
  readonly unmoved?: boolean;
}

export interface Chart {
  /** What the text says about the song. Empty or null where it says nothing usable. */
  readonly details: ChartDetails;
  readonly tonality: Tonality;
  readonly rows: readonly Row[];
  readonly linesOfMusic: number;
}

/** A section starts after a gap, or at a heading that is not under another. */
export function opensSection(rows: readonly Row[], index: number): boolean {
  const isHeading = (row?: Row) => row?.kind === 'label' || row?.kind === 'title';
  const [before, row] = [rows[index - 1], rows[index]];
  if (!before || before.kind === 'gap') return true;
  return isHeading(row) && !isHeading(before) && before.kind !== 'comment';
}

const RIGHT_TO_LEFT = /[\p{Script=Hebrew}\p{Script=Arabic}\p{Script=Syriac}\p{Script=Thaana}]/u;

/** The first letter of a row's words decides its direction. Tablature and grids run left to right. */
export function readsRightToLeft({ kind, words }: Row): boolean {
  if (kind === 'tab' || kind === 'grid') return false;
  for (const word of words) {
    for (const { text } of word) {
      const letter = /\p{L}/u.exec(text);
      if (letter) return RIGHT_TO_LEFT.test(letter[0]);
    }
  }
  return false;
}

/** A run of rows that is laid out in one go. */
export interface Block<R extends Row = Row> {
  /** The index of its first row in the chart. */
  readonly start: number;
  readonly rows: readonly R[];
}

/** About 150 ordinary lines, so that nearly every song is one block. */
const BLOCK_WEIGHT = 2000;

export function blocksOf<R extends Row>(rows: readonly R[]): Block<R>[] {
  const blocks: Block<R>[] = [];
  let start = 0;
  let weight = 0;
  rows.forEach((row, index) => {
    weight += 2;
    for (const word of row.words) for (const { text } of word) weight += 1 + text.length / 16;
    if (weight < BLOCK_WEIGHT && index < rows.length - 1) return;
    blocks.push({ start, rows: rows.slice(start, index + 1) });
    start = index + 1;
    weight = 0;
  });
  return blocks;
}

/** The length of the longest line of tablature. */
export function tabColumns(rows: readonly Row[]): number {
  const length = ({ kind, words }: Row) => (kind === 'tab' ? (words[0]?.[0]?.text.length ?? 0) : 0);
  return rows.reduce((longest, row) => Math.max(longest, length(row)), 1);
}

/** Whether the text relies on its columns, so that wrapping it would part chords from their words. */
export function isInColumns({ rows }: Chart): boolean {
  return rows.some(({ kind, chordLine }) => kind === 'tab' || chordLine !== undefined);
}
