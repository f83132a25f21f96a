import type { Content } from './content';

/** A run of text, ready to be drawn. Lengths are in ems. */
export interface Shaped {
  readonly width: number;
  /** It starts at the origin, on the baseline, with y running up. */
  draw(content: Content): void;
}

/** One way of drawing letters. */
export interface Face {
  has(letter: string): boolean;
  shape(text: string, rightToLeft: boolean): Shaped;
}
