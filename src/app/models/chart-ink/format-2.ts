import type { Spot, SpotAnchor } from '../ink/anchor';
import type { Row } from '../chordpro/chart';
import { parseChart } from '../chordpro/parse';
import { align } from './align';
import { type Glyph, Glyphs } from './glyphs';

/** The line of the text that a glyph was typed on. Chords above words have a line of their own. */
function lineOf({ spot, row }: Glyph, { rows }: Glyphs): number {
  return (spot.of === 'bracket' ? rows[row]?.chordLine : undefined) ?? spot.line;
}

/** The glyphs that were typed on one line, in their order there. */
function onLine(glyphs: Glyphs, line: number, recalledAt?: number): Glyph[] {
  const holds = (row: Row) =>
    row.recalledAt === recalledAt && (row.line === line || row.chordLine === line);
  return glyphs.rows
    .flatMap((row, index) => (holds(row) ? glyphs.inRow(index) : []))
    .filter((glyph) => lineOf(glyph, glyphs) === line);
}

function characters(glyphs: readonly Glyph[]): { text: string; glyph: Glyph }[] {
  return glyphs.flatMap((glyph) =>
    Array.from(glyph.text.replace(/\s/g, ''), (text) => ({ text, glyph })),
  );
}

/**
 * Version 0.2.0 took some chords for words, so it numbered their lines differently. This finds the
 * characters that one of its spots was on, and gives the spot that they have now.
 */
export class Format2Anchors {
  private readonly before: Glyphs;

  constructor(
    private readonly glyphs: Glyphs,
    text: string,
  ) {
    this.before = new Glyphs(parseChart(text, { strict: true }).rows);
  }

  find({ spot, span }: SpotAnchor): SpotAnchor | undefined {
    const first = this.follow(spot);
    const last = span && this.follow(span.last);
    return first && { spot: first, ...(span && { span: { ...span, last: last ?? first } }) };
  }

  private follow(spot: Spot): Spot | undefined {
    const old = this.before.at(spot);
    if (!old) return undefined;
    const line = lineOf(old, this.before);
    const then = characters(onLine(this.before, line, spot.recalledAt));
    const now = characters(onLine(this.glyphs, line, spot.recalledAt));
    const { pairs } = align(then, now, ({ text }) => text);
    // A code that is now hidden, such as "[ch]", leaves its mark to what follows it.
    const rest = then.slice(then.findIndex(({ glyph }) => glyph === old));
    const found = rest.flatMap((character) => pairs.get(character) ?? [])[0] ?? now.at(-1);
    return (found?.glyph ?? this.nearest(line))?.spot;
  }

  /** For a line that is now hidden: the first glyph below it, or else the chart's last. */
  private nearest(line: number): Glyph | undefined {
    const { rows } = this.glyphs;
    const below = rows.findIndex((row) => row.line > line && row.words.length > 0);
    return this.glyphs.inRow(below)[0] ?? this.glyphs.inRow(rows.length - 1).at(-1);
  }
}
