// A typed text is rigid, and the words round it are not. Where it no longer fits, it goes under its row.
import { COLUMN_EMS } from '../chordpro/columns';
import { boundsOf } from '../geometry';
import { pointsOf, type TextMark, withPoints } from '../ink/mark';
import type { GlyphBox } from './place';
import type { Room } from './shape';

/** How far letters reach above and below their middle, as a part of their size. */
const HALF_LETTER = 0.35;
/** In ems. A text that is this near to the level of its glyph is on that glyph's line. */
const LEVEL = 0.45;
/** In the text's own size: about twenty letters. A longer text is a note, not a new word. */
const LONGEST_COVER = 10;
const LINE_HEIGHT = 1.2;
/** Keeps a text clear of a chorus's bar. */
const INSET = 0.8;

/** Whether a text, as it was put by `own`, stays in its column and off the glyphs `near` it. */
export function textFits(
  text: TextMark,
  own: GlyphBox,
  near: readonly GlyphBox[],
  column: Room & { readonly em: number },
  screen: Room,
): boolean {
  // Wide tablature is itself outside the screen, and keeps its marks where they were put.
  if (own.right > screen.right) return true;
  const { x, y, width } = boundsOf(pointsOf(text));
  const margin = (COLUMN_EMS.gutter / 2) * column.em;
  if (x < Math.max(screen.left, column.left - margin)) return false;
  if (x + width > Math.min(screen.right, column.right + margin)) return false;
  const lies = (box: GlyphBox, within: number) =>
    box.left < x + width && box.right > x && Math.abs(box.y - y) < within;
  // A short one that was put on its own glyph is meant to cover print, as after the white pen.
  if (width <= LONGEST_COVER * text.width && lies(own, LEVEL * column.em)) return true;
  return !near.some((box) => lies(box, HALF_LETTER * (column.em + text.width)));
}

/** A text in as many lines as its column needs, from `top` down. It keeps its size. */
export function textLines(text: TextMark, column: Room, top: number): TextMark[] {
  const { x, width } = boundsOf(pointsOf(text));
  const start = column.left + INSET * text.width;
  const room = column.right - start;
  const letter = width / Array.from(text.text).length;
  const most = Math.max(1, Math.floor(room / letter));
  const line = new RegExp(String.raw`\S.{0,${most - 1}}(?!\S)|\S{1,${most}}`, 'gu');
  const left = Math.max(start, Math.min(x, column.right - width));
  return (width > room ? (text.text.match(line) ?? []) : [text.text]).map((words, index) => {
    const y = top + (index + 0.5) * LINE_HEIGHT * text.width;
    const right = left + Array.from(words).length * letter;
    return withPoints({ ...text, text: words }, [
      { x: left, y },
      { x: right, y },
    ]);
  });
}

export function heightOfLines(text: TextMark, column: Room): number {
  return textLines(text, column, 0).length * LINE_HEIGHT * text.width;
}
