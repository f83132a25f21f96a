// What the pen makes. Every mark here is on screen, in CSS pixels.
import type { Point } from '../geometry';
import { coversPrint, type InkColour } from './colours';
import { pointsOf, type Stroke, type SymbolMark, type TextMark, withPoints } from './mark';
import { OUTLINES } from './symbol-outlines';
import type { SymbolName } from './symbols';

/** Each nib's width in pixels, and the size of symbols and text beside the sheet's own lettering. */
export const WIDTHS = {
  thin: { pen: 1.3, white: 5, highlighter: 12, lettering: 0.7 },
  medium: { pen: 2.5, white: 10, highlighter: 20, lettering: 1 },
  thick: { pen: 5, white: 20, highlighter: 32, lettering: 1.5 },
} as const;
export type Width = keyof typeof WIDTHS;

export interface Nib {
  readonly color: InkColour;
  readonly width: Width;
  readonly highlight?: true;
}

/** Outlines are in thousandths of the lettering's size. */
const OUTLINE_EM = 1000;

export function nibWidth(nib: Nib): number {
  return WIDTHS[nib.width][nib.highlight ? 'highlighter' : coversPrint(nib) ? 'white' : 'pen'];
}

export function newStroke(id: string, nib: Nib, points: readonly Point[]): Stroke {
  return withPoints({ ...nib, kind: 'stroke', id, width: nibWidth(nib), points: [] }, points);
}

/** White is for covering print. A symbol or a text in white could not be seen. */
function legible(color: InkColour): InkColour {
  return color === 'white' ? 'black' : color;
}

/** A symbol with its middle at a point. `em` is the size of the sheet's lettering. */
export function newSymbol(
  id: string,
  { color, width }: Nib,
  symbol: SymbolName,
  { x, y }: Point,
  em: number,
): SymbolMark {
  const scale = (em * WIDTHS[width].lettering) / OUTLINE_EM;
  const [half, height] = [(OUTLINES[symbol].width * scale) / 2, OUTLINES[symbol].height * scale];
  const points = [x - half, y, x + half, y];
  return { kind: 'symbol', id, color: legible(color), width: height, symbol, points };
}

/** A text that starts at a point, and has no words yet. */
export function newText(id: string, { color, width }: Nib, { x, y }: Point, em: number): TextMark {
  const size = em * WIDTHS[width].lettering;
  const points = [x, y, x + size, y];
  return { kind: 'text', id, color: legible(color), width: size, text: '', points };
}

/** The text with other words, which are `ems` long. It keeps its start and its direction. */
export function retyped(mark: TextMark, text: string, ems: number): TextMark {
  const [start = { x: 0, y: 0 }, end = start] = pointsOf(mark);
  const angle = Math.atan2(end.y - start.y, end.x - start.x);
  const length = ems * mark.width;
  const newEnd = { x: start.x + length * Math.cos(angle), y: start.y + length * Math.sin(angle) };
  return withPoints({ ...mark, text }, [start, newEnd]);
}
