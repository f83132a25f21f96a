// A chart as ChordPro text, with the chords that the stage shows for a key, capo and reading. It is
// written from the rows, so chords that were typed above their words come out in brackets.
import type { Bracket, Chart, Row, Segment } from '../chordpro/chart';
import { playing, type Transposition } from '../chordpro/chords/playing';
import { bracketText, type DrawnRow, drawnRows } from '../chordpro/drawing';
import { formatDuration } from '../library/duration';
import type { ChartSong } from './chart-pages';

const TAGS = { bold: ['b'], italic: ['i'], 'bold italic': ['b', 'i'] };

function directive(name: string, value: string | number | null | undefined): string[] {
  return value ? [`{${name}: ${String(value).replace(/\s+/g, ' ')}}`] : [];
}

/** ChordPro's key is that of the chords as they are written: with a capo, the key of the shapes. */
function writtenKey(song: ChartSong, { tonality }: Chart): string {
  const { key, yours, transposition } = playing(song, tonality);
  if (!transposition.keyIsKnown) return '';
  if (transposition.capo === 0) return yours || key;
  const transposeSteps = song.transposeSteps - transposition.capo;
  return playing({ ...song, capo: 0, transposeSteps }, tonality).key;
}

function rowText(row: Row, transposition: Transposition): string {
  const name = (bracket: Bracket) => {
    const text = bracket.chords ? bracketText(bracket, transposition) : bracket.text;
    return row.kind === 'grid' ? text : `[${text}]`;
  };
  const styled = ({ text, style }: Segment) =>
    (style ? TAGS[style] : []).reduce((inner, tag) => `<${tag}>${inner}</${tag}>`, text);
  const segments = row.words.flat();
  return segments
    .map((segment) => (segment.bracket ? name(segment.bracket) : '') + styled(segment))
    .join('')
    .trimEnd();
}

function rowLines(row: DrawnRow, transposition: Transposition): string[] {
  const brackets = row.words.flat().flatMap(({ bracket }) => bracket ?? []);
  // The capo is among the details, at the top.
  if (brackets.some(({ capo }) => capo)) return [];
  const key = brackets.find(({ namesKey }) => namesKey);
  if (key) {
    // Like the first key, it names the shapes, even if the chart named what is heard.
    const keySteps = transposition.steps - transposition.above;
    return directive('key', bracketText(key, { ...transposition, keySteps }));
  }
  const text = rowText(row, transposition);
  const said = row.kind === 'comment' || row.kind === 'label';
  return [
    ...directive('comment', row.cue),
    ...(said || row.kind === 'title' ? directive('comment', text) : [text]),
    ...directive('comment', row.warning && `The line above is ${row.warning}`),
  ];
}

/** The sections that a row is in, the outer one first. */
function sectionsOf(row: Row | undefined): string[] {
  const inner = row?.kind;
  return [
    ...(row?.chorus ? ['chorus'] : []),
    ...(inner === 'tab' || inner === 'grid' ? [inner] : []),
  ];
}

export function chordProText(song: ChartSong, chart: Chart): string {
  const { transposition } = playing(song, chart.tonality);
  const rows = drawnRows(chart, transposition).filter(({ kind }) => kind !== 'hidden');
  let open: string[] = [];
  const body = [...rows, undefined].flatMap((row) => {
    const sections = sectionsOf(row);
    const ended = open.filter((name, depth) => name !== sections[depth]).reverse();
    const started = sections.filter((name, depth) => name !== open[depth]);
    open = sections;
    return [
      ...ended.map((name) => `{end_of_${name}}`),
      ...started.map((name) => `{start_of_${name}}`),
      ...(row ? rowLines(row, transposition) : []),
    ];
  });
  const details = [
    ...directive('title', song.title),
    ...directive('subtitle', song.remarks),
    ...directive('artist', song.artist),
    ...directive('key', writtenKey(song, chart)),
    ...directive('capo', transposition.capo),
    ...directive('tempo', song.tempoBpm),
    ...directive('time', song.timeSig),
    ...directive('duration', song.durationSeconds && formatDuration(song.durationSeconds)),
  ];
  return [...details, '', ...body, ''].join('\n');
}
