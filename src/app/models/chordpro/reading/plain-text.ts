import { readChords } from '../chords/chord';
import { type ChordLine, chordsAmong, type ChordTest, readChordLine } from './chord-line';
import { MAY_HOLD_CHORDS } from './evidence';
import { fieldsIn, labelIn } from './headings';
import type { Item } from './items';
import { namingOf } from '../chords/naming';
import { isNumberChord } from '../chords/numbers';
import { readAnyChordLine } from './loose-line';
import { withoutTabs } from './monospace';
import { cutAtBrackets } from './words';

/** A string's name, if any, and then dashes, frets and the letters for hammers, pulls and bends. */
const STRING =
  /^\s*(?:[A-Za-z]{1,2}[#b]?\d? {0,3})?([|:[]{0,3}[-–—\d][-–—\d|:a-z~/\\()<>^*.=XHP]*)(?![^\s\]])/;

function stringIn(item?: Item): string | undefined {
  if (item?.kind !== 'text' || !/[-–—]/.test(item.text)) return undefined;
  const [whole, run = ''] = STRING.exec(item.text) ?? [];
  const dashed = (run.match(/[-–—]/g)?.length ?? 0) >= Math.max(3, run.length / 4);
  return dashed && (run.includes('|') || whole === item.text) ? run : undefined;
}

/** A run of dashes is tablature if it has a bar line, or lies beside another. */
function withTablature(items: readonly Item[]): Item[] {
  const strings = items.map(stringIn);
  return items.map((item, i) =>
    item.kind === 'text' &&
    strings[i] &&
    (strings[i].includes('|') || (strings[i - 1] ?? strings[i + 1]))
      ? { ...item, kind: 'tab' }
      : item,
  );
}

/** Text that is copied from a web page often has an empty line after every line. */
function singleSpaced(items: readonly Item[]): readonly Item[] {
  const doubled = items.every(
    ({ kind }, i) => kind !== 'text' || (items[i + 1]?.kind ?? 'gap') === 'gap',
  );
  return doubled
    ? items.filter(({ kind }, i) => kind !== 'gap' || items[i - 1]?.kind !== 'text')
    : items;
}

type LineReader = (text: string) => ChordLine | null;

/** "[Verse 2] G   C" over words that are indented past its name is a label, and chords over words. */
function withNamesApart(items: readonly Item[], readLine: LineReader): Item[] {
  let indent = 0;
  return items.flatMap((item, i): Item | Item[] => {
    if (item.kind !== 'text') return item;
    const [next, cut] = [items[i + 1], indent];
    indent = 0;
    if (cut > 0) return { ...item, text: withoutTabs(item.text).slice(cut) };
    if (next?.kind !== 'text' || !/^\s/.test(next.text) || !MAY_HOLD_CHORDS.test(item.text))
      return item;
    const { name = '', text = '' } = readLine(item.text) ?? {};
    const room = withoutTabs(next.text).search(/\S/);
    if (!name || room < name.length || readLine(next.text)) return item;
    indent = Math.min(room, name.length + text.slice(name.length).search(/\S/));
    const label = labelIn(name, true) ?? name.trim();
    return [
      { ...item, kind: 'label', text: label },
      { ...item, text: text.slice(indent) },
    ];
  });
}

/** Decides which lines are chords, by what they hold and by what stands around them. */
class ChordLines {
  private readonly lines: (ChordLine | null)[];

  constructor(
    private readonly items: readonly Item[],
    private readonly mayBeChord: ChordTest,
    readLine: LineReader,
  ) {
    this.lines = items.map((item) =>
      item.kind === 'text' && !fieldsIn(item.text) ? readLine(item.text) : null,
    );
    this.settleDoubts();
  }

  at(index: number): ChordLine | null {
    return this.lines[index] ?? null;
  }

  /** Whether the line after this one is words that have no chords of their own. */
  isOverWords(index: number): boolean {
    const next = this.items[index + 1];
    if (next?.kind !== 'text' || this.at(index)?.name) return false;
    if (this.at(index + 1)?.certainty === 'sure' || this.at(index + 1)?.certainty === 'likely')
      return false;
    const hasChords = cutAtBrackets(next.text).some(
      (part, i) => i % 2 === 1 && this.mayBeChord(part),
    );
    const isRemark = /^\s*\[[^[\]]*\]$/.test(next.text);
    return !hasChords && !isRemark && !labelIn(next.text, false) && !fieldsIn(next.text);
  }

  /** A doubtful line, such as "A" or "Do Re Mi", is chords only if others stand above words. */
  private settleDoubts(): void {
    const candidates = this.lines.filter((line, i) => line && this.isOverWords(i));
    const clear = candidates.filter((line) => line?.certainty !== 'doubtful');
    // Two different doubtful chords on lines of their own, such as "Am" and "Em", are proof too.
    const lone = candidates.filter((line) => /^ *\p{Lu}\S*$/u.test(line?.text ?? ''));
    const differ = new Set(lone.map((line) => line?.text.trim())).size > 1;
    const overWords = clear.length === 0 && differ ? lone : clear;
    const chordsOf = (line: ChordLine | null) => chordsAmong(line?.tokens ?? []);
    const naming = namingOf(new Set(overWords.flatMap(chordsOf)));
    const inNumbers = clear.some((line) => chordsOf(line).every(isNumberChord));
    const suits = (text: string) => readChords(text, naming) ?? (inNumbers && isNumberChord(text));
    this.lines.forEach((line, i) => {
      if (!line || line.certainty === 'sure') return;
      const above = this.at(i - 1);
      const chords = chordsOf(line);
      const wordsBelow = this.isOverWords(i) && !this.at(i + 1);
      const placed =
        line.certainty === 'likely' ||
        !above ||
        !!above.name ||
        (wordsBelow && chords.length === 1);
      const isChords = overWords.length > 0 && placed && chords.every(suits);
      this.lines[i] = isChords ? line : null;
    });
  }
}

/** Finds the tablature, the lines of chords and the labels that no braces or brackets mark. */
export function readPlainText(
  source: readonly Item[],
  mayBeChord: ChordTest,
  strict: boolean,
): Item[] {
  const readLine = (text: string) => (strict ? readChordLine : readAnyChordLine)(text, mayBeChord);
  const spaced = singleSpaced(source);
  const chordLines = (item: Item) => item.kind === 'text' && readLine(item.text)?.name === '';
  const whole = withTablature(
    spaced !== source && source.filter(chordLines).length > 1 ? spaced : source,
  );
  const items = strict ? whole : withNamesApart(whole, readLine);
  const lines = new ChordLines(items, mayBeChord, readLine);
  const read: Item[] = [];
  let paired = -1;
  items.forEach((item, i) => {
    const [chords, next] = [lines.at(i), items[i + 1]];
    if (i === paired) return;
    if (chords && next?.kind === 'text' && lines.isOverWords(i) && !lines.at(i + 1)) {
      const { line, text } = next;
      read.push({ kind: 'chords over text', line, text, chords, chordLine: item.line });
      paired = i + 1;
    } else if (chords) {
      read.push({ kind: 'chords', line: item.line, chords, overTab: next?.kind === 'tab' });
    } else {
      const startsSection = i === 0 || ['gap', 'directive'].includes(items[i - 1]?.kind ?? '');
      const label = item.kind === 'text' && labelIn(item.text, startsSection);
      read.push(label ? { kind: 'label', line: item.line, text: label } : item);
    }
  });
  return read;
}
