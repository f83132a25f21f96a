import { playedPages, type ShownPage } from '../library/page-order';
import type { Song } from '../library/song';
import { pageList } from './damage';

export type PageState = 'prepared' | 'waiting' | 'flawed' | 'no-room';

export interface GigReadiness {
  readonly state: 'ready' | 'preparing' | 'not-ready';
  readonly text: string;
}

/** The numbers of the pages that match, ascending and each once. */
export function numbersWhere(
  pages: readonly ShownPage[],
  matches: (page: ShownPage) => boolean,
): number[] {
  const numbers = new Set(pages.filter(matches).map(({ shownNumber }) => shownNumber));
  return [...numbers].sort((a, b) => a - b);
}

/** Null for a gig without songs. */
export function readinessOf(
  songs: readonly Song[],
  stateOf: (page: ShownPage) => PageState,
  lostCharts: ReadonlySet<string>,
): GigReadiness | null {
  if (songs.length === 0) return null;
  const pagesIn = (state: PageState, song: Song) =>
    numbersWhere(playedPages(song), (page) => stateOf(page) === state);
  const having = (state: PageState) => songs.filter((song) => pagesIn(state, song).length > 0);

  const [flawed, ...others] = songs.filter((song) =>
    song.chart ? lostCharts.has(song.chart.file) : pagesIn('flawed', song).length > 0,
  );
  if (flawed) {
    const pages = flawed.chart ? 'its text is missing' : pageList(pagesIn('flawed', flawed));
    const more = others.length > 0 ? `; also ${others.map(({ title }) => title).join(', ')}` : '';
    return { state: 'not-ready', text: `Not ready: ${flawed.title}, ${pages}${more}` };
  }
  const [crowded] = having('no-room');
  if (crowded)
    return { state: 'not-ready', text: `Not ready: no room to prepare ${crowded.title}` };
  if (having('waiting').length > 0) return { state: 'preparing', text: 'Preparing pages…' };
  return { state: 'ready', text: 'Ready' };
}
