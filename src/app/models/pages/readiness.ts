import type { Page } from '../library/page';
import type { Song } from '../library/song';
import { pageList } from './damage';

export type PageState = 'prepared' | 'waiting' | 'flawed' | 'no-room';

export interface GigReadiness {
  readonly state: 'ready' | 'preparing' | 'not-ready';
  readonly text: string;
}

/** Where in its song each page in this state is, counted from 1. */
export function pagesIn(
  state: PageState,
  pages: readonly Page[],
  stateOf: (page: Page) => PageState,
): number[] {
  return pages.flatMap((page, index) => (stateOf(page) === state ? [index + 1] : []));
}

/** Null for a gig without songs. */
export function readinessOf(
  songs: readonly Song[],
  stateOf: (page: Page) => PageState,
  lostCharts: ReadonlySet<string>,
): GigReadiness | null {
  if (songs.length === 0) return null;
  const having = (state: PageState) =>
    songs.filter(({ pages }) => pages.some((page) => stateOf(page) === state));

  const [flawed, ...others] = songs.filter(({ chart, pages }) =>
    chart ? lostCharts.has(chart.file) : pages.some((page) => stateOf(page) === 'flawed'),
  );
  if (flawed) {
    const pages = flawed.chart
      ? 'its text is missing'
      : pageList(pagesIn('flawed', flawed.pages, stateOf));
    const more = others.length > 0 ? `; also ${others.map(({ title }) => title).join(', ')}` : '';
    return { state: 'not-ready', text: `Not ready: ${flawed.title}, ${pages}${more}` };
  }
  const [crowded] = having('no-room');
  if (crowded)
    return { state: 'not-ready', text: `Not ready: no room to prepare ${crowded.title}` };
  if (having('waiting').length > 0) return { state: 'preparing', text: 'Preparing pages…' };
  return { state: 'ready', text: 'Ready' };
}
