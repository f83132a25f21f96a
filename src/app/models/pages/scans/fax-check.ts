// PDF.js's fax decoder skips a code that makes no sense, draws streaks from there on, and tells
// nobody. So the codes are read a second time here, without drawing anything.
import { BLACK_RUNS, MODES, WHITE_RUNS } from './fax-codes';

/** A fax image's parameters, as a PDF names them. */
export interface FaxParameters {
  /** Below 0, each row is coded against the row above. At 0 none is. Above 0, a bit says which. */
  readonly K: number;
  readonly Columns: number;
  readonly EncodedByteAlign: boolean;
  readonly EndOfLine: boolean;
}

const LONGEST_CODE = 13;
const END_OF_LINE_ZEROS = 11;
/** Some encoders round a row up to whole bytes, or leave out the last rows of the margin. */
const SLACK = { pixels: 7, rows: 0.01 } as const;

/** Keyed by the code with a 1 before it, which tells 01 from 001. */
function table<T>(codes: readonly [string, T][]): ReadonlyMap<number, T> {
  return new Map(codes.map(([code, meaning]) => [parseInt(`1${code}`, 2), meaning]));
}
const [WHITE, BLACK, MODE] = [table(WHITE_RUNS), table(BLACK_RUNS), table(MODES)];

class Bits {
  private place = 0;

  constructor(private readonly bytes: Uint8Array) {}

  /** 0 past the end. */
  next(): number {
    return ((this.bytes[this.place >> 3] ?? 0) >> (7 - (this.place++ & 7))) & 1;
  }

  code<T>(codes: ReadonlyMap<number, T>): T | undefined {
    for (let length = 1, key = 1; length <= LONGEST_CODE; length++) {
      const meaning = codes.get((key = 2 * key + this.next()));
      if (meaning !== undefined) return meaning;
    }
    return undefined;
  }

  /** The length of a run of one colour, or NaN. */
  run(black: boolean): number {
    for (let total = 0; ;) {
      const pixels = this.code(black ? BLACK : WHITE) ?? NaN;
      total += pixels;
      if (!(pixels >= 64)) return total;
    }
  }

  /** Says whether there was one. */
  skipEndOfLine(): boolean {
    const start = this.place;
    while (this.place < 8 * this.bytes.length) {
      if (this.next() === 0) continue;
      if (this.place - start > END_OF_LINE_ZEROS) return true;
      break;
    }
    this.place = start;
    return false;
  }

  skipToByte(): void {
    this.place = 8 * Math.ceil(this.place / 8);
  }
}

/** Where a row changes colour, starting from white. Null if its codes make no sense. */
function readRow(bits: Bits, above: readonly number[] | null, width: number): number[] | null {
  const changes: number[] = [];
  for (let x = -1, index = 0; x < width;) {
    const [from, black] = [Math.max(x, 0), changes.length % 2 === 1];
    const mode = above ? bits.code(MODE) : 'runs';
    if (mode === undefined) return null;
    if (mode === 'runs') {
      changes.push((x = from + bits.run(black)));
      if (above) changes.push((x += bits.run(!black)));
    } else {
      // The row above's first change to the right of here that is to the other colour.
      while (index > 0 && (above?.[index - 1] ?? width) > x) index--;
      while ((above?.[index] ?? Infinity) <= x) index++;
      const first = index + ((index + changes.length) % 2);
      const changeAbove = (later: number) => Math.min(above?.[first + later] ?? width, width);
      if (mode === 'pass') x = changeAbove(1);
      else changes.push((x = changeAbove(0) + mode));
    }
    if (!(x >= from && x <= width + SLACK.pixels)) return null;
  }
  return changes;
}

/** Whether the data holds this many rows of the right width, or ends early and says so. */
export function isSoundFax(bytes: Uint8Array, rows: number, fax: FaxParameters): boolean {
  const bits = new Bits(bytes);
  let above: readonly number[] = [];
  for (let row = 0; row < rows; row++) {
    if (fax.EncodedByteAlign && !(fax.EndOfLine && fax.K >= 0)) bits.skipToByte();
    const lineEnded = bits.skipEndOfLine();
    const againstAbove = fax.K < 0 || (fax.K > 0 && bits.next() === 0);
    // Two ends of line in a row mark the end of the image.
    if (lineEnded && bits.skipEndOfLine()) return true;
    const changes = readRow(bits, againstAbove ? above : null, fax.Columns);
    if (!changes) return rows - row <= rows * SLACK.rows;
    above = changes;
  }
  return true;
}
