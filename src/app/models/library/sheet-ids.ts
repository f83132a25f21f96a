import { withPageIds } from './page-order';
import { sheetsOf, type Song } from './song';

/** The song with other ids for its chart or its pages. `idFor` is asked once for each. */
export function withSheetIds(song: Song, idFor: (id: string) => string): Song {
  const ids = new Map(sheetsOf(song).map(({ id }) => [id, idFor(id)]));
  const renamed = (id: string) => ids.get(id) ?? id;
  const chart = song.chart && { ...song.chart, id: renamed(song.chart.id) };
  return withPageIds({ ...song, chart }, renamed);
}
