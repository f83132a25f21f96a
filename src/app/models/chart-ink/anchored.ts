import type { SpotAnchor } from '../ink/anchor';
import { type Mark, movedMark } from '../ink/mark';
import { Format1Anchors } from './format-1';
import { Format2Anchors } from './format-2';
import type { Glyph, Glyphs } from './glyphs';

/** A mark with what it is on. */
export interface Anchored {
  readonly mark: Mark & { readonly anchor: SpotAnchor };
  readonly glyphs: readonly [Glyph, ...Glyph[]];
}

/** Finds what marks of any format are on. Undefined for one that is on nothing shown. */
export function markReader(glyphs: Glyphs, text: string): (mark: Mark) => Anchored | undefined {
  let format1: Format1Anchors | undefined;
  let format2: Format2Anchors | undefined;
  const read = (mark: Mark): Anchored | undefined => {
    const { anchor } = mark;
    if (!anchor) return undefined;
    if (!('spot' in anchor)) {
      const found = (format1 ??= new Format1Anchors(glyphs, text)).find(anchor);
      if (!found) return undefined;
      const { origin, glyph } = found;
      const moved = movedMark(mark, ({ x, y }) => ({ x: x - origin.x, y: y - origin.y }));
      return read({ ...moved, anchor: { spot: glyph.spot } });
    }
    if (anchor.format === 2) {
      format2 ??= new Format2Anchors(glyphs, text);
      return read({ ...mark, anchor: format2.find(anchor) });
    }
    const first = glyphs.at(anchor.spot);
    if (!first) return undefined;
    const [head = first, ...rest] = anchor.block
      ? glyphs.across(first, glyphs.at(anchor.block.last))
      : glyphs.between(first, anchor.span && glyphs.at(anchor.span.last));
    return { mark: { ...mark, anchor }, glyphs: [head, ...rest] };
  };
  const known = new WeakMap<Mark, Anchored | undefined>();
  return (mark) => {
    if (!known.has(mark)) known.set(mark, read(mark));
    return known.get(mark);
  };
}
