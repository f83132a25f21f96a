import { clamp, type Rect } from '../geometry';
import type { Glyph } from './glyphs';

/** A glyph as it is laid out. `y` is its middle. */
export interface GlyphBox {
  readonly glyph: Glyph;
  readonly left: number;
  readonly right: number;
  readonly y: number;
}

/** Glyphs that stand side by side. */
export interface Run {
  readonly boxes: readonly GlyphBox[];
  readonly left: number;
  readonly right: number;
  readonly y: number;
}

// In ems.
const FLAT = 0.55;
/** An underline belongs to the line above it, so it counts as this much higher than it is. */
const UNDERLINE = 0.3;
const REACH = 0.75;
const NARROWEST_MARK = 0.4;
export const TALLEST_RING = 3.6;
/** The widest gaps between two strokes of one handwritten note. */
const HANDWRITING = { across: 0.8, down: 0.4 };

function runOf(boxes: readonly GlyphBox[]): Run {
  const left = boxes.reduce((least, box) => Math.min(least, box.left), Infinity);
  const right = boxes.reduce((most, box) => Math.max(most, box.right), -Infinity);
  return { boxes, left, right, y: boxes[0]?.y ?? 0 };
}

/** Cuts glyphs of one sort, in reading order, wherever their line wraps. */
export function runsOf(boxes: readonly GlyphBox[], em: number): Run[] {
  const lines: GlyphBox[][] = [];
  for (const box of boxes) {
    const line = lines.at(-1);
    const last = line?.at(-1);
    if (last?.glyph.row === box.glyph.row && Math.abs(last.y - box.y) < em / 2) line?.push(box);
    else lines.push([box]);
  }
  return lines.map(runOf);
}

/** The chords, and the words or their parts between chords, that lie mostly within the ink's width. */
function covered({ boxes }: Run, { x, width }: Rect): GlyphBox[] {
  const syllables = Map.groupBy(boxes, ({ glyph }) => `${glyph.segment} ${glyph.word}`);
  return [...syllables.values()]
    .filter((syllable) => {
      const { left, right } = runOf(syllable);
      return Math.min(right, x + width) - Math.max(left, x) > (right - left) / 2;
    })
    .flat();
}

/** What a stroke with these bounds rings, underlines or strikes through. Undefined for a note. */
export function markedBy(ink: Rect, boxes: readonly GlyphBox[], em: number): Run | undefined {
  if (ink.width < NARROWEST_MARK * em || ink.height > TALLEST_RING * em) return undefined;
  const flat = ink.height < Math.max(FLAT * em, Math.min(em, ink.width / 6));
  const aim = ink.y + ink.height / 2 - (flat ? UNDERLINE * em : 0);
  const miss = ({ y }: Run) => Math.abs(y - aim);
  return [...Map.groupBy(boxes, ({ glyph }) => glyph.spot.of).values()]
    .flatMap((sort) => runsOf(sort, em))
    .filter((line) => miss(line) < REACH * em)
    .map((line) => runOf(covered(line, ink)))
    .filter((run) => run.boxes.length > 0)
    .sort((a, b) => miss(a) - miss(b) || b.boxes.length - a.boxes.length)[0];
}

/** From the middle of the ink to the nearest point of a box. */
export function distanceTo(box: Rect, { x, y, width, height }: Rect): number {
  const middle = { x: x + width / 2, y: y + height / 2 };
  return Math.hypot(
    clamp(middle.x, box.x, box.x + box.width) - middle.x,
    clamp(middle.y, box.y, box.y + box.height) - middle.y,
  );
}

/** Of the first row given: a margin note belongs to the row that it is level with, however short. */
export function nearestBox(
  ink: Rect,
  boxes: readonly GlyphBox[],
  em: number,
): GlyphBox | undefined {
  const distance = ({ left, right, y }: GlyphBox) =>
    distanceTo({ x: left, y: y - em / 3, width: right - left, height: em / 1.5 }, ink);
  const level = boxes.filter(({ glyph }) => glyph.row === boxes[0]?.glyph.row);
  return level.sort((a, b) => distance(a) - distance(b))[0];
}

/** Whether a stroke is the next letter of a note. Then they share an anchor, and no wrap parts them. */
export function continuesNote(ink: Rect, note: Rect, em: number): boolean {
  // A box from 0.2.0 is stored as a note, and what is drawn inside it is no part of it.
  if (note.height > 2 * TALLEST_RING * em) return false;
  const across = Math.max(ink.x - note.x - note.width, note.x - ink.x - ink.width);
  const down = Math.max(ink.y - note.y - note.height, note.y - ink.y - ink.height);
  return across < HANDWRITING.across * em && down < HANDWRITING.down * em;
}
