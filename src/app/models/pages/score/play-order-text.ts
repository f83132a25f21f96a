// A list of pages as a musician types it: "1-6, 3-4, 9-200".
import { MAX_SONG_PAGES } from '../../library/page';
import type { ShownPage } from '../../library/page-order';
import { countOf } from '../../phrases';

/** Numbers that follow one another, as the first and last of each run. */
export function runsOf(numbers: readonly number[]): { first: number; last: number }[] {
  const runs: { first: number; last: number }[] = [];
  for (const number of numbers) {
    const run = runs.at(-1);
    if (run?.last === number - 1) run.last = number;
    else runs.push({ first: number, last: number });
  }
  return runs;
}

export function formatPlayOrder(pages: readonly ShownPage[]): string {
  return runsOf(pages.map(({ shownNumber }) => shownNumber))
    .map(({ first, last }) => (first === last ? `${first}` : `${first}-${last}`))
    .join(', ');
}

/** The pages, or a message that names the first wrong entry. */
export type ParsedOrder =
  { readonly pages: readonly ShownPage[]; readonly wrong?: undefined } | { readonly wrong: string };

/**
 * Commas, semicolons or spaces part the entries, and any dash makes a range. "9-" runs to the last
 * page. An empty text plays every page.
 */
export function parsePlayOrder(text: string, numbered: readonly ShownPage[]): ParsedOrder {
  const entries = text
    .normalize('NFKC')
    .replace(/\s+/g, ' ')
    .replace(/ ?[\p{Pd}−] ?/gu, '-')
    .split(/[ ,;、]+/)
    .filter(Boolean);
  const places = new Map(numbered.map(({ shownNumber }, index) => [shownNumber, index]));
  const pages: ShownPage[] = [];
  for (const entry of entries) {
    const wrong = (why: string) => ({ wrong: `“${entry}” ${why}` });
    const [, first, dash, last] = /^(\d+)(-?)(\d*)$/.exec(entry) ?? [];
    if (!first) return wrong('is not a page or a range. Write it like 1-6, 3-4, 9.');
    const ends = [Number(first), Number(dash ? last || numbered.at(-1)?.shownNumber : first)];
    const [from, to] = ends.map((number) => places.get(number));
    if (from === undefined || to === undefined) {
      const missing = ends[from === undefined ? 0 : 1];
      return wrong(`names page ${missing}, but this song has ${formatPlayOrder(numbered)}.`);
    }
    if (from > to) return wrong('runs backwards. Put the lower page first.');
    if (pages.push(...numbered.slice(from, to + 1)) > MAX_SONG_PAGES) {
      return wrong(`takes the song past ${countOf(MAX_SONG_PAGES, 'page')}.`);
    }
  }
  return { pages: entries.length > 0 ? pages : numbered };
}
