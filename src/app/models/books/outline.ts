import type { Page } from '../library/page';
import type { OutlineEntry } from '../pages/score/finding-pages';
import type { Tune, TuneList, Unusable } from './tune';

/** The outline's depths. The one with most entries is likely to hold the tunes, not the chapters. */
export function levelsOf(outline: readonly OutlineEntry[]): { depths: number[]; fullest: number } {
  const depths = [...new Set(outline.map(({ depth }) => depth))].sort((a, b) => a - b);
  const count = (level: number) => outline.filter(({ depth }) => depth === level).length;
  return { depths, fullest: depths.toSorted((a, b) => count(b) - count(a))[0] ?? 0 };
}

/**
 * Makes a tune of each entry at this level, and of each higher entry that has no children. An
 * outline lists parents before their children.
 */
export function outlinedTunes(
  outline: readonly OutlineEntry[],
  level: number,
  book: readonly Page[],
): TuneList {
  const places = new Map(book.map(({ number }, index) => [number, index + 1] as const).reverse());
  const bounds = outline.flatMap(({ page, depth }) => (depth <= level && places.get(page)) || []);
  const starts = [...new Set(bounds)].sort((a, b) => a - b);
  const tunes: Tune[] = [];
  const unusable: Unusable[] = [];
  for (const [index, { title, page, depth }] of outline.entries()) {
    const isParent = (outline[index + 1]?.depth ?? -1) > depth;
    if (depth > level || (depth < level && isParent)) continue;
    const source = `Bookmark ${index + 1}`;
    const first = places.get(page);
    const next = first && starts.find((start) => start > first);
    if (first) tunes.push({ source, title, first, last: next ? next - 1 : book.length });
    else unusable.push({ source, title, why: 'Its page is not in this song any more.' });
  }
  return { tunes, unusable };
}
