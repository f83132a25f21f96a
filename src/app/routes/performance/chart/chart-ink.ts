import { type Glyph, Glyphs } from '../../../models/chordpro/anchors/glyphs';
import { type Mark, markReader } from '../../../models/chordpro/anchors/mark';
import {
  continuesNote,
  distanceTo,
  type GlyphBox,
  markedBy,
  nearestBox,
  runsOf,
} from '../../../models/chordpro/anchors/place';
import { alongRuns, noteInRoom, type Room, squeezed } from '../../../models/chordpro/anchors/shape';
import { readsRightToLeft } from '../../../models/chordpro/chart';
import { boundsOf, type Point, type Rect } from '../../../models/geometry';
import { CHART_INK_COLOURS, pointsOf, type Stroke } from '../../../models/ink/stroke';
import type { InkSheet } from '../../../services/library/ink-sheet';
import type { ReadChart } from '../../../services/stage/stage-charts';
import type { ChartSheet } from '../../chart-sheet/chart-sheet';
import { emOf } from '../../chart-sheet/row-element';
import type { InkSurface, PlacedStroke, StrokeOnScreen } from '../ink/ink-surface';
import { glyphBoxes } from './glyph-boxes';
import { cornerOf, type Piece, pieceOf, UNIT } from './ink-piece';

/** Strokes that are laid out together: one ring or line, or the letters of one note. */
interface Drawing {
  readonly marks: readonly Mark[];
  readonly pieces: readonly Piece[];
}

/** Ink on one version of a chart. It is drawn inside its rows, wherever its glyphs now are. */
export class ChartInk implements InkSurface {
  private readonly glyphs: Glyphs;
  private readonly markOf: (stroke: Stroke) => Mark | undefined;
  private drawings = new Map<unknown, Drawing>();

  readonly colours = CHART_INK_COLOURS;

  constructor(
    private readonly view: ChartSheet,
    { chart, text }: ReadChart,
    private readonly sheet: InkSheet,
    private readonly scroller: HTMLElement,
  ) {
    this.glyphs = new Glyphs(chart.rows);
    this.markOf = markReader(this.glyphs, text);
  }

  /** Measures only for strokes that are not drawn yet. Call `clear` first if the words have moved. */
  draw(): void {
    const marks = this.sheet.marks().flatMap((stroke) => this.markOf(stroke) ?? []);
    const groups = Map.groupBy(marks, ({ stroke, glyphs }) =>
      stroke.anchor.span ? stroke.id : glyphs[0],
    );
    const before = this.drawings;
    this.drawings = new Map(
      [...groups].map(([key, marks]): [unknown, Drawing] => {
        const drawn = before.get(key);
        const ids = (all: readonly Mark[]) => all.map(({ stroke }) => stroke.id).join();
        return [
          key,
          drawn && ids(drawn.marks) === ids(marks) ? drawn : { marks, pieces: this.layOut(marks) },
        ];
      }),
    );
    // All is measured before the page is changed, so that the browser lays it out once.
    for (const [key, drawing] of before)
      if (this.drawings.get(key) !== drawing) for (const { svg } of drawing.pieces) svg.remove();
    for (const { row, svg } of this.pieces()) if (!svg.parentNode) row.append(svg);
  }

  clear(): void {
    for (const { svg } of this.pieces()) svg.remove();
    this.drawings.clear();
  }

  place(points: readonly Point[]): PlacedStroke[] {
    const ink = boundsOf(points);
    const near = [...this.view.rowElements()]
      .filter(([, { segments }]) => segments.length > 0)
      .map(([index, { element }]) => ({
        index,
        element,
        distance: distanceTo(element.getBoundingClientRect(), ink),
      }))
      .sort((a, b) => a.distance - b.distance)
      .slice(0, 3);
    if (!near[0]) return [];
    const boxes = this.boxes(near.flatMap(({ index }) => this.glyphs.inRow(index)));
    const marked = markedBy(ink, boxes, emOf(near[0].element));
    const first =
      marked?.boxes[0] ?? this.noteBeside(ink) ?? nearestBox(ink, boxes, emOf(near[0].element));
    const row = first && this.rowAt(first.glyph.row);
    if (!row) return [];

    const em = emOf(row);
    const span = marked && {
      last: (marked.boxes.at(-1) ?? first).glyph.spot,
      ems: (marked.right - marked.left) / em,
    };
    const frame = { x: (marked ?? first).left, y: first.y, width: em, height: em };
    const anchor = { spot: first.glyph.spot, ...(span && { span }) };
    return [{ sheet: this.sheet, frame, points, anchor }];
  }

  strokesNear(): StrokeOnScreen[] {
    return [...Map.groupBy(this.pieces(), ({ row }) => row)].flatMap(([row, pieces]) => {
      const frame = { ...cornerOf(row), ...UNIT };
      return pieces.map(({ stroke }) => ({ sheet: this.sheet, stroke, frame }));
    });
  }

  /** The anchor of the note that is being written, if this is its next letter. */
  private noteBeside(ink: Rect): GlyphBox | undefined {
    const last = this.sheet.marks().at(-1);
    const glyph = last && this.markOf(last)?.glyphs[0];
    const note = this.drawings.get(glyph);
    const [box] = glyph ? this.boxes([glyph]) : [];
    const row = note?.pieces[0]?.row;
    if (!row || !box || note.marks.at(-1)?.stroke.id !== last?.id) return undefined;
    const corner = cornerOf(row);
    const local = { ...ink, x: ink.x - corner.x, y: ink.y - corner.y };
    const written = boundsOf(note.pieces.flatMap(({ stroke }) => pointsOf(stroke, UNIT)));
    return continuesNote(local, written, emOf(row)) ? box : undefined;
  }

  private layOut(marks: readonly Mark[]): Piece[] {
    const [mark] = marks;
    const boxes = this.boxes(mark?.glyphs ?? []);
    const row = boxes[0] && this.view.rowElements().get(boxes[0].glyph.row);
    if (!mark || !boxes[0] || !row) return [];
    const em = emOf(row.element);
    const { span } = mark.stroke.anchor;
    if (!span) {
      const note = marks.map(({ stroke }) => pointsOf(stroke, UNIT));
      const placed = noteInRoom(
        note,
        boxes[0],
        em,
        row.element.getBoundingClientRect(),
        this.room(),
      );
      return marks.map(({ stroke }, i) => pieceOf(stroke, placed[i] ?? [], row.element, em));
    }
    const runs = runsOf(boxes, em);
    if (readsRightToLeft(row.row)) runs.reverse();
    return alongRuns(pointsOf(mark.stroke, UNIT), span.ems, runs, em).map(({ run, points }) => {
      const element = this.rowAt(run.boxes[0]?.glyph.row ?? -1) ?? row.element;
      return pieceOf(mark.stroke, squeezed(points, run, this.room()), element, em);
    });
  }

  /** The screen's width, wherever wide tablature has been scrolled to. */
  private room(): Room {
    const { left } = this.scroller.getBoundingClientRect();
    const start = left - this.scroller.scrollLeft;
    return { left: start, right: start + this.scroller.clientWidth };
  }

  private boxes(glyphs: readonly Glyph[]): GlyphBox[] {
    return glyphBoxes(glyphs, this.view.rowElements());
  }

  private rowAt(index: number): HTMLElement | undefined {
    return this.view.rowElements().get(index)?.element;
  }

  private pieces(): Piece[] {
    return [...this.drawings.values()].flatMap(({ pieces }) => pieces);
  }
}
