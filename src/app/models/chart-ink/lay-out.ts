// Sets a chart's marks by their words, wherever those have been laid out: on stage or on paper.
import { readsRightToLeft } from '../chordpro/chart';
import { inOneStaff } from '../chordpro/columns';
import { outOfFrame } from '../ink/frame';
import { keptOn } from '../ink/bounds';
import { type Mark, pointsOf, withPoints } from '../ink/mark';
import type { Anchored } from './anchored';
import { overStacks, stacksOf } from './block';
import type { Glyph, Glyphs } from './glyphs';
import { type GlyphBox, runsOf } from './place';
import { alongRuns, noteInRoom, type Room, squeezed } from './shape';
import { heightOfLines, textFits, textLines } from './text';

/** A chart as it is laid out. All its lengths are in one unit, and y points down. */
export interface ChartLayout {
  readonly glyphs: Glyphs;
  /** How far ink may reach: the sides of the screen or the paper. */
  readonly room: Room;
  /** Leaves out the glyphs that are not shown. */
  boxes(glyphs: readonly Glyph[]): GlyphBox[];
  /** The size of a row's letters, and the sides of its column. */
  row(index: number): (Room & { readonly em: number }) | undefined;
  /** The top of the `Aside` that has been made for the text with this id, if one has. */
  aside?(id: string): number | undefined;
}

/** Room to be made under a row, for a text that does not fit where it was put. */
export interface Aside {
  readonly id: string;
  readonly row: number;
  readonly height: number;
}

/** A mark, or the part of one that is on one line or in one column, in the layout's unit. */
export interface Piece {
  readonly row: number;
  readonly mark: Mark;
}

/** Marks that are laid out together, by a key that lasts. A handwritten note's strokes are one group. */
export function markGroups(marks: readonly Anchored[]): Map<Glyph | string, Anchored[]> {
  return Map.groupBy(marks, ({ mark, glyphs }) =>
    mark.kind !== 'stroke' || mark.anchor.span || mark.anchor.block ? mark.id : glyphs[0],
  );
}

/** A mark by its glyph, just as it was put there. */
export function asPut<T extends Mark>(mark: T, { left, y }: GlyphBox, em: number): T {
  return outOfFrame(mark, { x: left, y, width: em, height: em });
}

/** The asides that these marks need, in a layout that has none yet. */
export function asidesFor(marks: readonly Anchored[], layout: ChartLayout): Aside[] {
  const { glyphs, room } = layout;
  return marks.flatMap(({ mark, glyphs: [glyph] }) => {
    if (mark.kind !== 'text') return [];
    const [[box], column] = [layout.boxes([glyph]), layout.row(glyph.row)];
    if (!box || !column) return [];
    const text = asPut(mark, box, column.em);
    const leansTo = glyph.row + ((pointsOf(mark)[0]?.y ?? 0) < 0 ? -1 : 1);
    const near = layout.boxes([...glyphs.inRow(glyph.row), ...glyphs.inRow(leansTo)]);
    if (textFits(text, box, near, column, room)) return [];
    let { row } = glyph;
    while (inOneStaff(glyphs.rows[row]?.kind, glyphs.rows[row + 1]?.kind)) row++;
    return { id: mark.id, row, height: heightOfLines(text, column) };
  });
}

export function layOut(group: readonly Anchored[], layout: ChartLayout): Piece[] {
  const boxes = layout.boxes(group[0]?.glyphs ?? []);
  const [mark, box] = [group[0]?.mark, boxes[0]];
  const column = box && layout.row(box.glyph.row);
  if (!mark || !box || !column) return [];
  const [{ em }, { row }, { room }] = [column, box.glyph, layout];
  const { span, block } = mark.anchor;

  if (mark.kind !== 'stroke') {
    const placed = asPut(mark, box, em);
    const top = layout.aside?.(mark.id);
    if (placed.kind === 'text' && top !== undefined)
      return textLines(placed, column, top).map((line) => ({ row, mark: line }));
    // Wide tablature is itself outside the room, and keeps its marks where they were put.
    if (box.right > room.right) return [{ row, mark: placed }];
    const strip = { x: room.left, width: room.right - room.left, y: -1e9, height: 2e9 };
    return [{ row, mark: keptOn(strip, placed) }];
  }
  if (block) {
    const stacks = stacksOf(boxes, em, (index) => layout.row(index));
    return overStacks(pointsOf(mark), block, stacks, em).map(({ stack, points }) => ({
      row: stack.row,
      mark: withPoints(mark, squeezed(points, stack, room), em),
    }));
  }
  if (span) {
    const [runs, words] = [runsOf(boxes, em), layout.glyphs.rows[row]];
    if (words && readsRightToLeft(words)) runs.reverse();
    return alongRuns(pointsOf(mark), span.ems, runs, em).map(({ run, points }) => ({
      row: run.boxes[0]?.glyph.row ?? row,
      mark: withPoints(mark, squeezed(points, run, room), em),
    }));
  }
  const strokes = group.map((one) => pointsOf(one.mark));
  const note = noteInRoom(strokes, box, em, column, room);
  return group.map((one, i) => ({ row, mark: withPoints(one.mark, note[i] ?? [], em) }));
}
