// Text on paper. Lengths are in points, from the top left corner, with y running down.
import type { Glyph } from '../chart-ink/glyphs';
import type { Rect } from '../geometry';

export const PRINT_COLOURS = {
  text: '#000000',
  muted: '#545b78',
  accent: '#1534b4',
  danger: '#b3261e',
} as const;

export interface Lettering {
  readonly size: number;
  readonly colour?: string;
  readonly bold?: boolean;
  readonly italic?: boolean;
  /** All letters are equally wide. */
  readonly mono?: boolean;
}

/** The width of a text. */
export type Measure = (text: string, lettering: Lettering) => number;

/** A piece of text in its place. `x` is its left edge in either direction, and `y` its baseline. */
export interface SetText {
  readonly text: string;
  readonly lettering: Lettering;
  readonly x: number;
  readonly y: number;
  readonly rightToLeft?: boolean;
  /** What it shows of a chart, so that marks can find it. */
  readonly source?: Pick<Glyph, 'row' | 'segment' | 'offset'> & {
    readonly of: Glyph['spot']['of'];
  };
}

/** A filled rectangle: a rule, a hyphen, or the bar beside a chorus. */
export interface Bar extends Rect {
  readonly colour: string;
}

export interface Print {
  readonly texts: readonly SetText[];
  readonly bars: readonly Bar[];
  /** The top of each room that is left empty for a typed mark, with that mark's id. */
  readonly asides?: readonly { readonly id: string; readonly y: number }[];
}

/** What a page break never cuts, such as words with the chords above them. */
export interface Line extends Print {
  readonly height: number;
  /** What it starts. A page starts with a section if it can, and else with a row. */
  readonly starts?: 'section' | 'row';
}

export function space(height: number): Line {
  return { height, texts: [], bars: [] };
}

/** The lines, of which the first starts something. */
export function starting(starts: Line['starts'], lines: readonly Line[]): Line[] {
  return lines.map((line, index) => (index === 0 ? { ...line, starts } : line));
}
