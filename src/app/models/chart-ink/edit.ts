import { opensSection } from '../chordpro/chart';
import { align, type Alignment } from './align';
import { UNSPACED } from '../phrases';
import type { Glyph, Glyphs } from './glyphs';
import { type Passage, slideToSections } from './slide';
import { pairGlyphs, wordKey } from './words';

/** A row that has something to mark. */
interface Line extends Passage {
  readonly row: number;
  readonly lyrics: string;
  readonly chords: string;
}

/** How far from its place a rewritten row is looked for. */
const REACH = 30;
const WORD = new RegExp(String.raw`${UNSPACED.source}|[^\s|-]+`, 'gu');

function linesOf({ rows }: Glyphs): Line[] {
  return rows.flatMap(({ words, recalledAt }, row) => {
    let [lyrics, chords] = ['', ''];
    for (const word of words) {
      for (const { bracket, text } of word) {
        lyrics += text;
        if (bracket) chords += ` ${bracket.text}`;
      }
    }
    if (words.length === 0) return [];
    // A recalled chorus is taken for a written one only where nothing else is left.
    const text = `${recalledAt !== undefined} ${lyrics.trim()}${chords}`;
    return { row, lyrics: lyrics.trim(), chords, text, opensSection: opensSection(rows, row) };
  });
}

/** The words alone. A row without any is known by its chords. */
function sung({ lyrics, chords }: Line): string {
  return /\p{L}{2}/u.test(lyrics) ? lyrics : lyrics + chords;
}

function near<T>(list: readonly T[], middle: number): T[] {
  return list.slice(Math.max(0, middle - REACH), middle + REACH);
}

/** Compares two versions of a chart, and tells where each letter and bracket went. */
export class ChartEdit {
  private readonly lines: Map<number, Line>;
  private readonly pairs: Map<Line, Line>;
  private readonly taken: Set<Line>;
  private readonly gaps = new Map<Line, Alignment<Line>['gaps'][number]>();
  private readonly words = new Map<Line, Set<string>>();
  private readonly followed = new Map<number, Map<Glyph, Glyph>>();

  constructor(
    private readonly before: Glyphs,
    private readonly after: Glyphs,
  ) {
    const [old, now] = [linesOf(before), linesOf(after)];
    const { pairs, gaps } = align(old, now, ({ text }) => text, sung);
    this.lines = new Map(old.map((line) => [line.row, line]));
    this.pairs = slideToSections(old, now, pairs);
    this.taken = new Set(this.pairs.values());
    for (const gap of gaps) for (const line of gap[0]) this.gaps.set(line, gap);
    if (this.gaps.size > 0) this.pairMoved(old, now);
  }

  /** Undefined if it is gone. */
  follow(glyph: Glyph): Glyph | undefined {
    const moves = this.followed.get(glyph.row) ?? this.followRow(glyph.row);
    this.followed.set(glyph.row, moves);
    return moves.get(glyph);
  }

  /** A line that each text has just once may have moved anywhere, and its neighbours with it. */
  private pairMoved(old: readonly Line[], now: readonly Line[]): void {
    const [oldPlaces, newPlaces] = [old, now].map((lines) =>
      Map.groupBy(lines.entries(), ([, line]) => sung(line)),
    );
    const pair = (a?: Line, b?: Line) => {
      if (!a || !b || this.pairs.has(a) || this.taken.has(b) || sung(a) !== sung(b)) return false;
      this.pairs.set(a, b);
      this.taken.add(b);
      return true;
    };
    for (const [text, [from, ...repeats]] of oldPlaces ?? []) {
      const [to, ...copies] = newPlaces?.get(text) ?? [];
      if (!from || !to || repeats.length + copies.length > 0 || !pair(from[1], to[1])) continue;
      for (const way of [1, -1]) {
        for (let by = way; pair(old[from[0] + by], now[to[0] + by]);) by += way;
      }
    }
  }

  private followRow(row: number): Map<Glyph, Glyph> {
    const line = this.lines.get(row);
    if (!line) return new Map();
    const same = this.pairs.get(line);
    return same ? this.glyphPairs(line, same) : this.followRewritten(line);
  }

  /** It may have been cut in two, or joined to another. What a liker old line claims is not its. */
  private followRewritten(line: Line): Map<Glyph, Glyph> {
    const [gone = [], come = []] = this.gaps.get(line) ?? [];
    const place = gone.indexOf(line);
    const rivals = near(gone, place).filter((other) => !this.pairs.has(other));
    const heirs = near(come, Math.round((place * come.length) / gone.length))
      .filter((heir) => !this.taken.has(heir) && this.likeness(line, heir) > 0)
      .sort((a, b) => this.likeness(line, b) - this.likeness(line, a));
    const moves = new Map<Glyph, Glyph>();
    for (const [rank, heir] of heirs.slice(0, 3).entries()) {
      const liker = rivals.filter((r) => this.likeness(r, heir) > this.likeness(line, heir));
      const claimed = new Set(
        liker.slice(0, 3).flatMap((r) => [...this.glyphPairs(r, heir).values()]),
      );
      const rest = this.before.inRow(line.row).filter((glyph) => !moves.has(glyph));
      const free = this.after.inRow(heir.row).filter((glyph) => !claimed.has(glyph));
      const pairs = pairGlyphs(rest, free);
      // A further line is a part of this one only if most of it came from here.
      if (rank > 0 && pairs.size * 2 <= free.length) continue;
      for (const [from, to] of pairs) moves.set(from, to);
    }
    return moves;
  }

  private glyphPairs(from: Line, to: Line): Map<Glyph, Glyph> {
    return pairGlyphs(this.before.inRow(from.row), this.after.inRow(to.row));
  }

  /** The share of their words that two lines have in common, or 0 if it is too few to be kin. */
  private likeness(a: Line, b: Line): number {
    const [x, y] = [this.wordsOf(a), this.wordsOf(b)];
    const common = [...x].filter((word) => y.has(word)).length;
    const share = common / Math.max(x.size, y.size);
    return share >= 0.5 || common * 2 > Math.min(x.size, y.size) ? share : 0;
  }

  private wordsOf(line: Line): Set<string> {
    const words = this.words.get(line) ?? new Set(sung(line).match(WORD)?.map(wordKey));
    this.words.set(line, words);
    return words;
  }
}
