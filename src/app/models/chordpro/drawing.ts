// A chart as it is drawn for one key, capo and reading. `drawnRows` gives its rows, and
// `bracketText` the text of each bracket in them.
import type { Bracket, Chart, Row, Segment } from './chart';
import { COUNT, movedChords } from './chords/chord';
import { movedKey, stepsLabel } from './chords/note';
import { inNumbers } from './chords/numbers';
import type { Transposition } from './chords/playing';

export interface DrawnRow extends Row {
  /** A line to show above the row. */
  readonly cue?: string;
  /** Shown after a row whose `unmoved` parts have stayed in the old key. */
  readonly warning?: string;
}

const NOT_TRANSPOSED = 'not transposed';
const NEEDS_KEY = 'Numbers need the song’s key. Confirm it in Transpose.';
/** A remark that says nothing to a singer: "N.C.", "x2", a bar line. */
const FOR_PLAYERS = new RegExp(String.raw`^\P{L}*(?:${COUNT})?\P{L}*$`, 'iu');

export function bracketText(bracket: Bracket, transposition: Transposition): string {
  const { above, accidental, capo, keySteps, steps } = transposition;
  if (!bracket.chords) {
    if (!bracket.capo || capo === bracket.capo) return bracket.text.replace(/^\*/, '');
    return capo > 0 ? `Capo ${capo}` : 'No capo';
  }
  const named = bracket.key ?? transposition.key;
  if (bracket.namesKey) {
    return movedChords(bracket.chords, { steps: keySteps + bracket.steps, accidental, key: named });
  }
  const key = bracket.key && above > 0 ? movedKey(named, -above) : named;
  if (transposition.reading === 'numbers' && transposition.keyIsKnown) {
    return inNumbers(bracket.chords, key);
  }
  return movedChords(bracket.chords, { steps: steps + bracket.steps, accidental, key });
}

function hidden(row: Row): Row {
  return { ...row, kind: 'hidden', words: [] };
}

function has({ words }: Row, test: (segment: Segment) => unknown): boolean {
  return words.some((word) => word.some(test));
}

/** Every letter keeps its segment and its offset there, so that marks on words stay. */
function withoutChords(row: Row): Row {
  const isForSingers = ({ chords, namesKey, unmoved, text }: Bracket) =>
    namesKey || (!chords && !unmoved && row.chordLine === undefined && !FOR_PLAYERS.test(text));
  if (row.kind === 'tab' || row.kind === 'grid') return hidden(row);
  if (row.kind === 'chords' && has(row, ({ bracket }) => bracket?.chords)) return hidden(row);

  let afterSpace = true;
  const words = row.words.map((word) =>
    word.map((segment) => {
      const bracket = segment.bracket && isForSingers(segment.bracket) ? segment.bracket : null;
      // Spaces that made room for chords are closed up.
      const letters = segment.text.trimEnd();
      const space = letters !== segment.text && (letters !== '' || !afterSpace) ? ' ' : '';
      afterSpace = letters + space === '' ? afterSpace && !bracket : space !== '';
      return { ...segment, bracket, text: letters + space };
    }),
  );
  const sung = { ...row, words };
  const isLeft = has(sung, ({ bracket, text }) => bracket ?? !FOR_PLAYERS.test(text));
  return isLeft || row.kind === 'gap' ? sung : hidden(row);
}

/** Hides each gap that no longer lies between two rows that are shown. */
function closedUp(rows: readonly Row[]): Row[] {
  const end = rows.findLastIndex(({ kind }) => kind !== 'gap' && kind !== 'hidden');
  let afterGap = true;
  return rows.map((row, index) => {
    const spare = row.kind === 'gap' && (afterGap || index > end);
    if (row.kind !== 'hidden') afterGap = row.kind === 'gap';
    return spare ? hidden(row) : row;
  });
}

/** Numbers stay the same through a `{transpose}`, so a cue tells of it. */
function withKeyChanges(rows: readonly Row[], { tonality }: Chart): DrawnRow[] {
  let { steps } = tonality;
  return rows.map((row) => {
    const by = row.steps - steps;
    if (by === 0 || !has(row, ({ bracket }) => bracket?.chords)) return row;
    steps = row.steps;
    return { ...row, cue: `Key ${stepsLabel(by)}` };
  });
}

function askingForKey(rows: readonly Row[], { tonality }: Chart): DrawnRow[] {
  const first = tonality.triads.length > 0 ? rows.findIndex(({ words }) => words.length > 0) : -1;
  return rows.map((row, index) => (index === first ? { ...row, cue: NEEDS_KEY } : row));
}

/**
 * One row for each of the chart's, with the same segments, because marks are found by those
 * indexes. A row that this reading leaves out has the kind "hidden" and no words.
 */
export function drawnRows(chart: Chart, transposition: Transposition): DrawnRow[] {
  const { reading, steps, keyIsKnown } = transposition;
  let rows = chart.rows;
  if (reading !== 'concert') {
    const isCapo = (row: Row) => row.kind === 'label' && row.words[0]?.[0]?.bracket?.capo;
    rows = rows.map((row) => (isCapo(row) ? hidden(row) : row));
    if (reading === 'lyrics') return closedUp(rows.map(withoutChords));
    rows = closedUp(rows);
  }
  if (reading === 'numbers') rows = (keyIsKnown ? withKeyChanges : askingForKey)(rows, chart);
  return rows.map((row) =>
    row.unmoved && (steps + row.steps) % 12 !== 0 ? { ...row, warning: NOT_TRANSPOSED } : row,
  );
}
