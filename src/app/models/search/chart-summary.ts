import * as v from 'valibot';
import { NAMINGS } from '../chordpro/chords/note';
import { parseChart } from '../chordpro/parse';
import type { Song } from '../library/song';
import { parseTags } from '../library/tags';
import { searchable } from './words';

/** Raise it when a change to the parser or to `searchable` makes kept summaries wrong. */
export const SUMMARY_VERSION = 2;

const ChartSummarySchema = v.object({
  tonality: v.object({
    key: v.string(),
    guess: v.string(),
    naming: v.picklist(NAMINGS),
    capo: v.number(),
    steps: v.number(),
    triads: v.pipe(v.array(v.object({ fifths: v.number(), minor: v.boolean() })), v.readonly()),
  }),
  artist: v.string(),
  tags: v.array(v.string()),
  /** As `searchable` gives them. */
  lyrics: v.object({ text: v.string(), words: v.string() }),
});

/** What lists need to know of a chart without opening it. */
export type ChartSummary = v.InferOutput<typeof ChartSummarySchema>;

/** Summaries by their charts' file names. */
export const SummariesSchema = v.array(v.tuple([v.string(), ChartSummarySchema]));

export function summarize(text: string): ChartSummary {
  const { rows, tonality, details } = parseChart(text);
  const sung = rows
    .filter(
      ({ kind, recalledAt }) => (kind === 'lyrics' || kind === 'title') && recalledAt === undefined,
    )
    .map(({ words }) => words.flatMap((word) => word.map((segment) => segment.text)).join(''));
  // Songbooks part syllables as "A - ma - zing" or "Glo___ria" to make room for chords.
  const joined = sung.join('\n').replace(/(?<=\p{L}) {0,9}[-_][ _-]{0,40}(?=\p{Ll})/gu, '-');
  const lyrics = searchable(joined);
  const words = [...new Set(lyrics.split(' '))].join(' ');
  return { tonality, artist: details.artist, tags: details.tags, lyrics: { text: lyrics, words } };
}

/** A chart from an earlier release takes the artist and tags in its text, and keeps what was typed. */
export function withChartRead({ unread, ...song }: Song, summary: ChartSummary): Song {
  if (!unread) return song;
  const tags = parseTags([...song.tags, ...summary.tags].join(','));
  return { ...song, artist: song.artist || summary.artist, tags };
}
