import { type Anchored, markReader } from '../../../models/chart-ink/anchored';
import { anchoredMark, type LastNote } from '../../../models/chart-ink/anchoring';
import { Glyphs } from '../../../models/chart-ink/glyphs';
import {
  asidesFor,
  asPut,
  type ChartLayout,
  layOut,
  markGroups,
} from '../../../models/chart-ink/lay-out';
import { sameValue } from '../../../models/fields';
import { boundsOf } from '../../../models/geometry';
import { CHART_INK_COLOURS, coversPrint } from '../../../models/ink/colours';
import { type Frame, outOfFrame } from '../../../models/ink/frame';
import { type Mark, movedMark, pointsOf, type TextMark, UNIT } from '../../../models/ink/mark';
import { retyped } from '../../../models/ink/nib';
import type { InkSheet } from '../../../services/library/ink-sheet';
import type { InkSurface, Paper, ShownMark } from '../../../services/stage/paper';
import type { ReadChart } from '../../../services/stage/stage-charts';
import type { ChartSheet } from '../../chart-sheet/chart-sheet';
import { emOf } from '../../chart-sheet/row-element';
import { glyphBoxes } from './glyph-boxes';
import { markSvg, svgElement } from './mark-svg';

/** A mark, or a part of one, in pixels from the corner of the row that holds its picture. */
interface DrawnPiece {
  readonly row: HTMLElement;
  readonly mark: Mark;
  readonly svg: SVGElement;
}

interface DrawnGroup {
  readonly group: readonly Anchored[];
  readonly pieces: readonly DrawnPiece[];
}

function frameOf(row: HTMLElement): Frame {
  const { x, y } = row.getBoundingClientRect();
  return { x: x + row.clientLeft, y: y + row.clientTop, ...UNIT };
}

function drawnPiece(onScreen: Mark, row: HTMLElement): DrawnPiece {
  const corner = frameOf(row);
  const mark = movedMark(onScreen, ({ x, y }) => ({ x: x - corner.x, y: y - corner.y }));
  const svg = svgElement('svg', { class: 'ink', 'aria-hidden': 'true' });
  if (!coversPrint(mark)) svg.style.zIndex = '2';
  svg.append(markSvg(mark, CHART_INK_COLOURS));
  return { row, mark, svg };
}

const marksIn = (group: readonly Anchored[]) => group.map(({ mark }) => mark);

/** Ink on one version of a chart. It is drawn inside its rows, wherever its glyphs now are. */
export class ChartInk implements InkSurface, Paper {
  private readonly glyphs: Glyphs;
  private readonly read: (mark: Mark) => Anchored | undefined;
  private drawn = new Map<unknown, DrawnGroup>();
  /** By the id of its text, each empty block that holds a row open. */
  private readonly asides = new Map<string, HTMLElement>();

  readonly colours = CHART_INK_COLOURS;

  constructor(
    private readonly view: ChartSheet,
    { chart, text }: ReadChart,
    readonly sheet: InkSheet,
    private readonly scroller: HTMLElement,
  ) {
    this.glyphs = new Glyphs(chart.rows);
    this.read = markReader(this.glyphs, text);
  }

  /** Opens room under the rows whose texts do not fit at the sheet's present width. */
  makeRoom(): void {
    this.clear();
    for (const { id, row, height } of asidesFor(this.anchored(this.sheet.kept()), this.layout())) {
      const aside = document.createElement('div');
      aside.style.height = `${height}px`;
      this.view.rowElements().get(row)?.element.append(aside);
      if (aside.parentNode) this.asides.set(id, aside);
    }
  }

  /** Measures only for marks that are not drawn yet. Call `clear` first if the words have moved. */
  draw(): void {
    const groups = markGroups(this.anchored(this.sheet.marks()));
    const before = this.drawn;
    this.drawn = new Map(
      [...groups].map(([key, group]): [unknown, DrawnGroup] => {
        const drawn = before.get(key);
        const same = drawn && sameValue(marksIn(drawn.group), marksIn(group));
        return [key, same ? drawn : { group, pieces: this.piecesOf(group) }];
      }),
    );
    // All is measured before the page is changed, so that the browser lays it out once.
    for (const [key, drawn] of before)
      if (this.drawn.get(key) !== drawn) for (const { svg } of drawn.pieces) svg.remove();
    for (const { row, svg } of this.pieces()) if (!svg.parentNode) row.append(svg);
  }

  clear(): void {
    for (const { svg } of this.pieces()) svg.remove();
    for (const aside of this.asides.values()) aside.remove();
    this.drawn.clear();
    this.asides.clear();
  }

  paperAt(): Paper {
    return this;
  }

  em(): number {
    const rows = [...this.view.rowElements().values()];
    return emOf(
      (rows.find(({ row }) => row.kind === 'lyrics') ?? rows[0])?.element ?? this.scroller,
    );
  }

  shown(): ShownMark[] {
    return [...Map.groupBy(this.pieces(), ({ row }) => row)].flatMap(([row, pieces]) => {
      const frame = frameOf(row);
      return pieces.map(({ mark }) => ({ mark, frame }));
    });
  }

  stored(mark: Mark): Mark | undefined {
    const rows = [...this.view.rowElements()]
      .filter(([, { segments }]) => segments.length > 0)
      .map(([index, { element }]) => {
        const { x, y, width, height } = element.getBoundingClientRect();
        return { index, x, y, width, height };
      });
    return anchoredMark(mark, this.layout(), rows, this.lastNote());
  }

  onScreen(mark: Mark): Mark | undefined {
    const [anchored, layout] = [this.read(mark), this.layout()];
    if (!anchored) return undefined;
    const pieces = layOut([anchored], layout);
    if (pieces.length < 2) return pieces[0]?.mark;
    // One that a wrap or a column has broken is given as it was drawn.
    const [box] = layout.boxes(anchored.glyphs);
    const em = box && layout.row(box.glyph.row)?.em;
    if (!em) return undefined;
    const whole = asPut(mark, box, em);
    if (mark.kind !== 'text') return whole;
    // A text starts where its first line does.
    const [[from], [to]] = [pointsOf(whole), pointsOf(pieces[0]?.mark ?? whole)];
    return (
      from && to && movedMark(whole, ({ x, y }) => ({ x: x + to.x - from.x, y: to.y + y - from.y }))
    );
  }

  /** It keeps its anchor, wherever it is shown for now. */
  retyped(mark: TextMark, text: string, ems: number): Mark {
    return retyped(mark, text, ems);
  }

  private anchored(marks: readonly Mark[]): Anchored[] {
    return marks.flatMap((mark) => this.read(mark) ?? []);
  }

  /** The note that is being written, if the newest mark is a stroke of one. */
  private lastNote(): LastNote | undefined {
    const last = this.sheet.marks().at(-1);
    const glyph = last && this.read(last)?.glyphs[0];
    const note = this.drawn.get(glyph);
    if (!glyph || !note || note.group.at(-1)?.mark.id !== last.id) return undefined;
    const points = note.pieces.flatMap(({ mark, row }) => pointsOf(outOfFrame(mark, frameOf(row))));
    return { glyph, ink: boundsOf(points) };
  }

  private piecesOf(group: readonly Anchored[]): DrawnPiece[] {
    return layOut(group, this.layout()).flatMap(({ row, mark }) => {
      const element = this.view.rowElements().get(row)?.element;
      return element ? drawnPiece(mark, element) : [];
    });
  }

  private layout(): ChartLayout {
    const rows = this.view.rowElements();
    // The screen's width, wherever wide tablature has been scrolled to.
    const left = this.scroller.getBoundingClientRect().left - this.scroller.scrollLeft;
    return {
      glyphs: this.glyphs,
      room: { left, right: left + this.scroller.clientWidth },
      boxes: (glyphs) => glyphBoxes(glyphs, rows),
      aside: (id) => this.asides.get(id)?.getBoundingClientRect().top,
      row: (index) => {
        const element = rows.get(index)?.element;
        if (!element) return undefined;
        const { left, right } = element.getBoundingClientRect();
        return { left, right, em: emOf(element) };
      },
    };
  }

  private pieces(): DrawnPiece[] {
    return [...this.drawn.values()].flatMap(({ pieces }) => pieces);
  }
}
