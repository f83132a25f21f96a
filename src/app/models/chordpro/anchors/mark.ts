import type { SpotAnchor } from '../../ink/anchor';
import type { Stroke } from '../../ink/stroke';
import { Format1Anchors } from './format-1';
import { Format2Anchors } from './format-2';
import type { Glyph, Glyphs } from './glyphs';

/** A stroke with what it is on. Its points are ems from the middle of the first glyph's left edge. */
export interface Mark {
  readonly stroke: Stroke & { readonly anchor: SpotAnchor };
  readonly glyphs: readonly [Glyph, ...Glyph[]];
}

/** Finds what strokes of any format are on. Undefined for one that is on nothing shown. */
export function markReader(glyphs: Glyphs, text: string): (stroke: Stroke) => Mark | undefined {
  let format1: Format1Anchors | undefined;
  let format2: Format2Anchors | undefined;
  const read = (stroke: Stroke): Mark | undefined => {
    const { anchor } = stroke;
    if (!anchor) return undefined;
    if (!('spot' in anchor)) {
      const found = (format1 ??= new Format1Anchors(glyphs, text)).find(anchor);
      if (!found) return undefined;
      const points = stroke.points.map((value, i) => value - found.origin[i % 2 ? 'y' : 'x']);
      return read({ ...stroke, points, anchor: { spot: found.glyph.spot } });
    }
    if (anchor.format === 2) {
      format2 ??= new Format2Anchors(glyphs, text);
      return read({ ...stroke, anchor: format2.find(anchor) });
    }
    const first = glyphs.at(anchor.spot);
    if (!first) return undefined;
    const [, ...rest] = glyphs.between(first, anchor.span && glyphs.at(anchor.span.last));
    return { stroke: { ...stroke, anchor }, glyphs: [first, ...rest] };
  };
  const known = new WeakMap<Stroke, Mark | undefined>();
  return (stroke) => {
    if (!known.has(stroke)) known.set(stroke, read(stroke));
    return known.get(stroke);
  };
}
