import { diffArrays } from 'diff';
import { sameValue } from '../fields';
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

function isSame(a: Hunk, b: Hunk): boolean {
  return a.start === b.start && a.end === b.end && sameValue(a.lines, b.lines);
}

/** Whether two changes are to the same lines, or add lines in the same place. */
function meet(a: Hunk, b: Hunk): boolean {
  return (a.start === b.start && a.end === b.end) || (a.start < b.end && b.start < a.end);
}

/** The lines with all of my changes, and those of theirs that meet none of mine. */
function withChanges(lines: string[], mine: Hunk[], theirs: Hunk[]): string {
  const hunks = [...mine, ...theirs.filter((their) => !mine.some((my) => meet(my, their)))];
  hunks.sort((a, b) => a.start - b.start || a.end - b.end);
  const parts = hunks.flatMap((hunk, i) => [
    lines.slice(hunks[i - 1]?.end, hunk.start),
    hunk.lines,
  ]);
  return [...parts.flat(), ...lines.slice(hunks.at(-1)?.end)].join('\n');
}

/**
 * A chart's text, by line. If both sides changed the same lines, or added different ones in the
 * same place, the whole text clashes: half of each version could be a chart that nobody wrote.
 */
export const byLine: Shape<string> = (base, mine, theirs) => {
  if (!base) return whole(base, mine, theirs);
  const lines = linesOf(base.value);
  const [ours, others] = [hunksOf(lines, linesOf(mine)), hunksOf(lines, linesOf(theirs))];
  const clash = ours.some((my) => others.some((their) => meet(my, their) && !isSame(my, their)));
  return clash
    ? whole(base, mine, theirs)
    : { merged: withChanges(lines, ours, others), clashes: [] };
};

/** Whether at least half of the longer line's words and chords are in the other. */
function resemble(...pair: [string | undefined, string | undefined]): boolean {
  const [a = [], b = []] = pair.map((line): string[] => line?.match(/[\p{L}\p{N}]+/gu) ?? []);
  const shared = a.filter((word) => b.includes(word)).length;
  return shared > 0 && 2 * shared >= Math.max(a.length, b.length);
}

/** Parts the lines that were corrected at either end of a change from those that came or went. */
function withCorrectionsApart(base: string[], { start, end, lines }: Hunk): Hunk[] {
  const most = Math.min(end - start, lines.length);
  let [head, tail] = [0, 0];
  while (head < most && resemble(base[start + head], lines[head])) head++;
  while (head + tail < most && resemble(base[end - 1 - tail], lines.at(-1 - tail))) tail++;
  return [
    { start, end: start + head, lines: lines.slice(0, head) },
    { start: start + head, end: end - tail, lines: lines.slice(head, lines.length - tail) },
    { start: end - tail, end, lines: lines.slice(lines.length - tail) },
  ].flatMap(lineByLine);
}

/** For a player who has been told of a clash: my version of those lines, and both sides' other changes. */
export function withMyLines(base: string, mine: string, theirs: string): string {
  const lines = linesOf(base);
  const changesIn = (text: string) =>
    hunksOf(lines, linesOf(text)).flatMap((hunk) => withCorrectionsApart(lines, hunk));
  return withChanges(lines, changesIn(mine), changesIn(theirs));
}
