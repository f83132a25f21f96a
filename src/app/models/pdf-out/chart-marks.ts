// A chart's marks on paper. They are laid out by the same rules as on stage.
import { markReader } from '../chart-ink/anchored';
import { type Glyph, Glyphs } from '../chart-ink/glyphs';
import { asidesFor, type ChartLayout, layOut, markGroups } from '../chart-ink/lay-out';
import type { GlyphBox } from '../chart-ink/place';
import type { Chart } from '../chordpro/chart';
import { type Drawing, drawingsOf } from '../ink/drawing';
import { type Mark, UNIT } from '../ink/mark';
import { chartPages, type ChartSong } from './chart-pages';
import type { Measure, Print, SetText } from './lines';
import { type Press, textRoom } from './paginate';

/** A chart's text, what it reads as, and the marks that are anchored in it. */
export interface MarkedChart {
  readonly text: string;
  readonly chart: Chart;
  readonly marks: readonly Mark[];
}

/** In ems, from the baseline up to the middle of a line. */
const MIDDLE = 0.35;
/** A note may stand in the margin, up to where a printer stops. */
const EDGE = 18;

function boxOf(glyph: Glyph, row: readonly SetText[], measure: Measure): GlyphBox[] {
  const set = row.findLast(
    ({ source }) =>
      source?.of === glyph.spot.of &&
      source.segment === glyph.segment &&
      source.offset <= glyph.offset,
  );
  const start = glyph.offset - (set?.source?.offset ?? 0);
  if (!set || start >= set.text.length) return [];
  const end = glyph.spot.of === 'bracket' ? set.text.length : start + glyph.text.length;
  const [from = 0, to = 0, whole = 0] = [start, end, set.text.length].map((length) =>
    measure(set.text.slice(0, length), set.lettering),
  );
  const left = set.x + (set.rightToLeft ? whole - to : from);
  return [{ glyph, left, right: left + to - from, y: set.y - MIDDLE * set.lettering.size }];
}

function layoutOf(
  { texts, asides }: Print,
  glyphs: Glyphs,
  { paper, measure }: Press,
): ChartLayout {
  const rows = Map.groupBy(texts, ({ source }) => source?.row);
  return {
    glyphs,
    room: { left: EDGE, right: paper.width - EDGE },
    boxes: (wanted) => wanted.flatMap((glyph) => boxOf(glyph, rows.get(glyph.row) ?? [], measure)),
    aside: (wanted) => asides?.find(({ id }) => id === wanted)?.y,
    row(index) {
      const last = rows.get(index)?.at(-1);
      return last && { ...textRoom(paper), em: last.lettering.size };
    },
  };
}

/** A ring round lines that a page break parts is drawn round each part. */
export function markedPages(
  song: ChartSong,
  { text, chart, marks }: MarkedChart,
  press: Press,
): { print: Print; drawings: Drawing[] }[] {
  const glyphs = new Glyphs(chart.rows);
  const read = markReader(glyphs, text);
  const anchored = marks.flatMap((mark) => read(mark) ?? []);
  const groups = [...markGroups(anchored).values()];
  const plain = chartPages(song, chart, press);
  const asides = plain.flatMap((page) => asidesFor(anchored, layoutOf(page, glyphs, press)));
  return (asides.length > 0 ? chartPages(song, chart, press, asides) : plain).map((print) => {
    const layout = layoutOf(print, glyphs, press);
    const placed = groups.flatMap((group) => layOut(group, layout)).map(({ mark }) => mark);
    return { print, drawings: drawingsOf(placed, UNIT) };
  });
}
