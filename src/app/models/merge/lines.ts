import { diffArrays } from 'diff';
import { type Shape, whole } from './merge';

/** Past this many changed lines a text counts as rewritten, which keeps the comparison quick. */
const MAX_CHANGED_LINES = 1000;

/** Puts `lines` in place of the base's lines from `start` up to `end`. */
interface Hunk {
  readonly start: number;
  end: number;
  lines: string[];
}

function linesOf(text: string): string[] {
  return text.split(/\r\n|\r|\n/);
}

function hunksOf(base: string[], changed: string[]): Hunk[] {
  const parts = diffArrays(base, changed, { maxEditLength: MAX_CHANGED_LINES });
  if (!parts) return [{ start: 0, end: base.length, lines: changed }];
  const hunks: Hunk[] = [];
  let at = 0;
  for (const { added, removed, value } of parts) {
    if (added || removed) {
      const last = hunks.at(-1);
      const hunk = last?.end === at ? last : { start: at, end: at, lines: [] };
      if (hunk !== last) hunks.push(hunk);
      if (added) hunk.lines = value;
      else hunk.end += value.length;
    }
    if (!added) at += value.length;
  }
  return hunks.flatMap(lineByLine);
}

/** Lines that were each reworded in place are separate changes, which the other side may share. */
function lineByLine(hunk: Hunk): Hunk[] {
  const { start, end, lines } = hunk;
  if (lines.length !== end - start) return [hunk];
  return lines.map((line, i) => ({ start: start + i, end: start + i + 1, lines: [line] }));
}

/**
 * A chart's text, by line. If both sides changed the same lines, or added different ones in the
 * same place, the whole text clashes: half of each version could be a chart that nobody wrote.
 */
export const byLine: Shape<string> = (base, mine, theirs) => {
  if (!base) return whole(base, mine, theirs);
  const lines = linesOf(base.value);
  const hunks = [...hunksOf(lines, linesOf(mine)), ...hunksOf(lines, linesOf(theirs))];
  const merged: string[][] = [];
  let last: Hunk | undefined;
  for (const hunk of hunks.sort((a, b) => a.start - b.start || a.end - b.end)) {
    const samePlace = last?.start === hunk.start && last.end === hunk.end;
    if (samePlace && last?.lines.join('\n') === hunk.lines.join('\n')) continue;
    if (samePlace || hunk.start < (last?.end ?? 0)) return whole(base, mine, theirs);
    merged.push(lines.slice(last?.end, hunk.start), hunk.lines);
    last = hunk;
  }
  return { merged: [...merged.flat(), ...lines.slice(last?.end)].join('\n'), clashes: [] };
};
