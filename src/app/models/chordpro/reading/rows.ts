import type { Bracket, Row, RowKind, Word } from '../chart';

/** A longer line goes on in another row, so that the sheet can lay it out piece by piece. */
const MAX_WORDS = 100;
/** Past this many segments a recalled chorus is only named, so that a chart cannot grow without bound. */
const MAX_RECALLED = 50_000;

export type Source = Pick<Row, 'line' | 'chordLine' | 'recalledAt'>;

export interface Chorus {
  readonly rows: Row[];
  readonly label: string;
  /** What `{transpose}` added at its first line of music. */
  steps: number;
  linesOfMusic: number;
}

/** Collects a chart's rows, with one gap between sections. */
export class Rows {
  private readonly rows: Row[] = [];
  private recalled = 0;
  private chorus: Chorus | null = null;

  linesOfMusic = 0;
  /** What `{transpose}` adds to the rows that come next. */
  steps = 0;

  get lastKind(): RowKind | undefined {
    return this.rows.at(-1)?.kind;
  }

  get inChorus(): boolean {
    return this.chorus !== null;
  }

  add(kind: RowKind, words: readonly Word[], source: Source, isMusic = false): void {
    for (let start = 0; start < words.length; start += MAX_WORDS)
      this.push(kind, words.slice(start, start + MAX_WORDS), source);
    this.count(Number(isMusic));
  }

  gap(line: number): void {
    if (this.lastKind && this.lastKind !== 'gap') this.push('gap', [], { line });
  }

  /** Ends a chorus that is open, and starts another or a section of any other kind. */
  startSection(line: number, chorus: Chorus | null, keepsHeading: boolean): void {
    this.dropGap();
    this.chorus = null;
    // A comment just above a section is its heading, and stays with it.
    if (!keepsHeading || this.lastKind !== 'comment') this.gap(line);
    this.chorus = chorus;
  }

  /** Adds a chorus's rows again, each bracket as `changed` gives it. */
  recall(chorus: Chorus, recalledAt: number, changed: (bracket: Bracket) => Bracket): void {
    if (this.recalled > MAX_RECALLED) return;
    const again = (word: Word) => {
      this.recalled += word.reduce((size, { text }) => size + 1 + text.length / 16, 0);
      return word.map((segment) => ({
        ...segment,
        bracket: segment.bracket && changed(segment.bracket),
      }));
    };
    for (const { kind, words, line, chordLine, steps } of chorus.rows) {
      const source = { line, chordLine, recalledAt };
      this.push(kind, words.map(again), source, steps + this.steps - chorus.steps);
    }
    this.recalled += chorus.rows.length;
    this.count(chorus.linesOfMusic);
  }

  finish(): Row[] {
    this.dropGap();
    return this.rows;
  }

  private push(kind: RowKind, words: readonly Word[], source: Source, steps = this.steps): void {
    const row = { kind, chorus: this.inChorus, words, steps, ...source };
    this.rows.push(row);
    // The chorus's label is left out, because `{chorus}` shows its own.
    if (kind !== 'label' || this.chorus?.rows.length) this.chorus?.rows.push(row);
  }

  private count(lines: number): void {
    this.linesOfMusic += lines;
    if (this.chorus) this.chorus.linesOfMusic += lines;
  }

  private dropGap(): void {
    if (this.lastKind !== 'gap') return;
    if (this.rows.pop() === this.chorus?.rows.at(-1)) this.chorus?.rows.pop();
  }
}
