import { parseChart } from '../chordpro/parse';
import { boundsOf } from '../geometry';
import type { SpotAnchor } from '../ink/anchor';
import { type Mark, pointsOf } from '../ink/mark';
import { type Anchored, markReader } from './anchored';
import { ChartEdit } from './edit';
import { type Glyph, Glyphs } from './glyphs';

function lastLike({ row, spot }: Glyph, glyphs: Glyphs): Glyph | undefined {
  return glyphs.inRow(row).findLast((other) => other.spot.of === spot.of);
}

/** A note beyond the end of a line is about the line, whatever its last word becomes. */
function isInMargin({ mark, glyphs: [first] }: Anchored, glyphs: Glyphs): boolean {
  const left = boundsOf(pointsOf(mark)).x;
  return !mark.anchor.span && first === lastLike(first, glyphs) && left > first.text.length;
}

/** The most glyphs that still come in their order. The others' lines were moved away. */
function stillInOrder(glyphs: readonly Glyph[]): Glyph[] {
  const stretches: Glyph[][] = [];
  glyphs.forEach((glyph, i) => {
    if (glyph.row >= (glyphs[i - 1]?.row ?? Infinity)) stretches.at(-1)?.push(glyph);
    else stretches.push([glyph]);
  });
  return stretches.sort((a, b) => b.length - a.length)[0] ?? [];
}

/**
 * The marks of a chart, anchored in its edited text. Each stays on what is left of its letters
 * or chords, and is left out if nothing is.
 */
export function carryMarks(marks: readonly Mark[], oldText: string, newText: string): Mark[] {
  if (marks.length === 0 || oldText === newText) return [...marks];
  const before = new Glyphs(parseChart(oldText).rows);
  const after = new Glyphs(parseChart(newText).rows);
  const edit = new ChartEdit(before, after);
  const survivors = (glyphs: readonly Glyph[]) => glyphs.flatMap((g) => edit.follow(g) ?? []);

  /** Where a block held a row to its end, it still does, whatever words were added there. */
  const blockEnd = (glyphs: readonly Glyph[], side: 0 | -1): Glyph | undefined => {
    const [was, now] = [glyphs.at(side), stillInOrder(survivors(glyphs)).at(side)];
    const whole = was && was === before.lineOf(was.row).at(side);
    return (whole && now && after.lineOf(now.row).at(side)) || now;
  };

  const carried = (anchored: Anchored): SpotAnchor | undefined => {
    const { mark, glyphs } = anchored;
    const { span, block } = mark.anchor;
    if (block) {
      const [first, last] = [blockEnd(glyphs, 0), blockEnd(glyphs, -1)];
      return first && last && { spot: first.spot, block: { ...block, last: last.spot } };
    }
    if (isInMargin(anchored, before)) {
      const end = survivors(before.inRow(glyphs[0].row)).at(-1);
      return end && { spot: (lastLike({ ...end, spot: glyphs[0].spot }, after) ?? end).spot };
    }
    const [first, ...rest] = survivors(glyphs);
    if (!first || !span) return first && { spot: first.spot };
    const last = after.between(first, rest.at(-1)).at(-1) ?? first;
    return { spot: first.spot, span: { ...span, last: last.spot } };
  };

  const read = markReader(before, oldText);
  return marks.flatMap((mark) => {
    const anchored = read(mark);
    const anchor = anchored && carried(anchored);
    return anchor ? { ...anchored.mark, anchor } : [];
  });
}

/** How many of the marks that the chart shows would go with this edit. */
export function droppedMarks(marks: readonly Mark[], oldText: string, newText: string): number {
  const read = markReader(new Glyphs(parseChart(oldText).rows), oldText);
  const shown = marks.filter((mark) => read(mark));
  return shown.length - carryMarks(shown, oldText, newText).length;
}
