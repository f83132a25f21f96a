// A chart on paper, with the rows that the stage shows for the same key, capo and reading.
import type { Aside } from '../chart-ink/lay-out';
import {
  type Bracket,
  type Chart,
  opensSection,
  readsRightToLeft,
  type Row,
  tabColumns,
} from '../chordpro/chart';
import { type KeyChoice, keyLabel, type Playing, playing } from '../chordpro/chords/playing';
import { bracketText, type DrawnRow, drawnRows } from '../chordpro/drawing';
import { clamp } from '../geometry';
import type { Song } from '../library/song';
import { type Lettering, type Line, type Print, PRINT_COLOURS, space, starting } from './lines';
import { paginate, type Press, textRoom } from './paginate';
import { partName } from './paper';
import { rowLines, type Shown, textLines } from './wrap';

/** A song as it is to be written. `note` is its setlist entry's. */
export type ChartSong = Song & KeyChoice & { readonly note?: string };

/** The size of the lyrics. */
export const EM = 12;
const ROW_SPACE = 0.3 * EM;
const CHORUS = { bar: 2.5, inset: 10 };
/** Tablature shrinks to keep its lines whole. Below this size it wraps instead. */
const SMALLEST_TAB = 7;

const { accent, muted, danger, text: black } = PRINT_COLOURS;
const CUE: Lettering = { size: 0.85 * EM, bold: true, colour: accent };
const LETTERINGS: Partial<Record<Row['kind'], Lettering>> = {
  comment: { size: EM, italic: true, colour: accent },
  label: CUE,
  title: { size: 1.3 * EM, bold: true },
  grid: { size: EM, mono: true },
};

function heading(song: ChartSong, played: Playing, press: Press): Line[] {
  const details = [
    song.artist,
    played.yours && partName(played.transposition.reading),
    played.key && `Key ${keyLabel(played)}`,
    played.capoLabel,
    song.tempoBpm && `${song.tempoBpm} BPM`,
    song.timeSig,
  ];
  const room = textRoom(press.paper);
  const lines = (text: string, lettering: Lettering) =>
    textLines(text, { lettering, room, measure: press.measure });
  const rule = { x: room.left, y: 4, width: room.right - room.left, height: 1, colour: black };
  return [
    ...lines(song.title, { size: 20, bold: true }),
    ...lines(details.filter(Boolean).join(' · '), { size: 10 }),
    ...lines([song.remarks, song.note].filter(Boolean).join(' · '), { size: 10, colour: muted }),
    { ...space(14), bars: [rule] },
  ];
}

/** Whether a row must be on the same page as the one before it. */
function clings(row: Row, before: Row | undefined): boolean {
  if (!before || ['label', 'title', 'comment'].includes(before.kind)) return true;
  return before.kind === 'chords' && row.kind === 'lyrics';
}

class ChartSetter {
  private readonly rows: readonly DrawnRow[];
  private readonly tab: Lettering;
  private readonly asides: ReadonlyMap<number, Aside[]>;

  constructor(
    chart: Chart,
    private readonly played: Playing,
    private readonly press: Press,
    asides: readonly Aside[],
  ) {
    this.asides = Map.groupBy(asides, ({ row }) => row);
    this.rows = drawnRows(chart, played.transposition);
    const { left, right } = textRoom(press.paper);
    const column = press.measure('-', { size: 1, mono: true });
    const fits = (right - left - CHORUS.inset - 1) / tabColumns(chart.rows) / column;
    this.tab = { size: clamp(fits, SMALLEST_TAB, 0.85 * EM), mono: true };
  }

  lines(): Line[] {
    const lines: Line[][] = [];
    let before: Row | undefined;
    for (let index = 0, row = this.rows[0]; row; row = this.rows[index]) {
      const staff = this.staffAt(index);
      const own = staff.length > 0 ? this.staff(staff) : this.row(row, index);
      const starts = opensSection(this.rows, index) ? 'section' : 'row';
      lines.push(row.kind === 'gap' || clings(row, before) ? own : starting(starts, own));
      lines.push(this.barred(this.roomUnder(staff.at(-1) ?? index), row));
      if (row.kind !== 'hidden') before = this.rows[staff.at(-1) ?? index];
      index += staff.length || 1;
    }
    return lines.flat();
  }

  private roomUnder(index: number): Line[] {
    const asides = this.asides.get(index) ?? [];
    return asides.map(({ id, height }) => ({ ...space(height), asides: [{ id, y: 0 }] }));
  }

  /** The indexes of the lines of tablature that start here, with the chords above them. */
  private staffAt(start: number): number[] {
    let end = this.rows[start]?.kind === 'grid' ? start + 1 : start;
    if (this.rows[end]?.kind !== 'tab') return [];
    while (this.rows[end]?.kind === 'tab') end++;
    return Array.from({ length: end - start }, (_, offset) => start + offset);
  }

  /** A staff that is too long goes on below, all its strings together. */
  private staff(indexes: readonly number[]): Line[] {
    const strings = indexes.map((index) => this.words(index, this.tab));
    const systems = strings.reduce((most, { length }) => Math.max(most, length), 0);
    const lines = Array.from({ length: systems }, (_, system) => {
      const parts = [...strings.flatMap((string) => string[system] ?? []), space(2 * ROW_SPACE)];
      return system > 0 ? starting('row', parts) : parts;
    });
    return this.barred(lines.flat(), this.rows[indexes[0] ?? 0]);
  }

  private row(row: DrawnRow, index: number): Line[] {
    if (row.kind === 'hidden') return [];
    if (row.kind === 'gap') return this.barred([space(0.9 * EM)], row);
    const lettering = LETTERINGS[row.kind] ?? { size: EM };
    return this.barred([...this.words(index, lettering), space(ROW_SPACE)], row);
  }

  private words(index: number, lettering: Lettering): Line[] {
    const row = this.rows[index];
    if (!row) return [];
    const whole = textRoom(this.press.paper);
    const inset = row.chorus ? CHORUS.inset : 0;
    const room = readsRightToLeft(row)
      ? { ...whole, right: whole.right - inset }
      : { ...whole, left: whole.left + inset };
    const style = { lettering, room, measure: this.press.measure };
    const nameOf = (bracket: Bracket) => this.name(bracket, row, lettering);
    const warning = { size: 8, bold: true, colour: danger };
    return [
      ...textLines(row.cue ?? '', { ...style, lettering: CUE }),
      ...rowLines(row, { ...style, index, nameOf }),
      ...textLines(row.warning ? `↑ ${row.warning}` : '', { ...style, lettering: warning }),
    ];
  }

  private name(bracket: Bracket, { kind }: Row, around: Lettering): Shown {
    const text = bracketText(bracket, this.played.transposition);
    const chord = { bold: true, italic: false, colour: accent };
    const remark = kind === 'label' ? {} : { bold: false, italic: true, colour: muted };
    return { text, lettering: { ...around, ...(bracket.chords ? chord : remark) } };
  }

  /** A chorus has a bar on the side where its lines start. */
  private barred(lines: Line[], row: Row | undefined): Line[] {
    if (!row?.chorus) return lines;
    const { left, right } = textRoom(this.press.paper);
    const x = readsRightToLeft(row) ? right - CHORUS.bar : left;
    return lines.map((line) => {
      const bar = { x, y: 0, width: CHORUS.bar, height: line.height, colour: accent };
      return { ...line, bars: [...line.bars, bar] };
    });
  }
}

export function chartPages(
  song: ChartSong,
  chart: Chart,
  press: Press,
  asides: readonly Aside[] = [],
): Print[] {
  const played = playing(song, chart.tonality);
  const music = new ChartSetter(chart, played, press, asides).lines();
  return paginate([...heading(song, played, press), ...music], song.title, press);
}
