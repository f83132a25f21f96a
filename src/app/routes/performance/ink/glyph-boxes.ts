import type { Glyph } from '../../../models/chart-ink/glyphs';
import type { GlyphBox } from '../../../models/chart-ink/place';
import type { RowElement } from '../../chart-sheet/row-element';

/** Where these glyphs are in the window. Those of rows that are not laid out are left out. */
export function glyphBoxes(
  glyphs: readonly Glyph[],
  rows: ReadonlyMap<number, RowElement>,
): GlyphBox[] {
  const range = new Range();
  return glyphs.flatMap((glyph) => {
    const nodes = rows.get(glyph.row)?.segments[glyph.segment];
    if (!nodes) return [];
    // Lyrics only leaves the chords out, and their marks with them.
    if (glyph.spot.of === 'bracket' && !nodes.name) return [];
    if (nodes.name && glyph.spot.of === 'bracket') {
      range.selectNodeContents(nodes.name.node);
    } else {
      range.setStart(nodes.text, glyph.offset);
      range.setEnd(nodes.text, glyph.offset + glyph.text.length);
    }
    // At a wrap, WebKit also gives an empty box on the line before.
    const rects = [...range.getClientRects()];
    const rect = rects.find(({ width }) => width > 0) ?? rects[0];
    return rect ? { glyph, left: rect.left, right: rect.right, y: rect.top + rect.height / 2 } : [];
  });
}
