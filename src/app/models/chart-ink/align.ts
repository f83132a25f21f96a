import { diffArrays } from 'diff';

export interface Alignment<T> {
  readonly pairs: Map<T, T>;
  /** The runs that found no partner: what went, and what came in its place. */
  readonly gaps: (readonly [gone: readonly T[], come: readonly T[]])[];
}

/** A comparison takes its lists' length times their differences. Past these limits it gives up. */
const MAX_STEPS = 2e7;
const MAX_DIFFERENCES = 600;

interface Run {
  readonly gone: number;
  readonly come: number;
  readonly same: boolean;
}

function commonLength(most: number, isSame: (index: number) => boolean): number {
  let length = 0;
  while (length < most && isSame(length)) length++;
  return length;
}

function runsOf(a: string[], b: string[]): Run[] {
  const most = Math.min(a.length, b.length);
  const sameFromEnd = (i: number) => a.at(-1 - i) === b.at(-1 - i);
  // Where a copy was put in front, the original is the later of the two.
  const onlyInFront = commonLength(most, sameFromEnd) === most;
  const head = onlyInFront ? 0 : commonLength(most, (i) => a[i] === b[i]);
  const tail = commonLength(most - head, sameFromEnd);
  const [gone, come] = [a.slice(head, a.length - tail), b.slice(head, b.length - tail)];
  const maxEditLength = Math.min(MAX_DIFFERENCES, MAX_STEPS / (gone.length + come.length + 1));
  const middle = diffArrays(gone, come, { maxEditLength })?.map(({ count, added, removed }) => ({
    gone: added ? 0 : count,
    come: removed ? 0 : count,
    same: !added && !removed,
  })) ?? [{ gone: gone.length, come: come.length, same: false }];
  const kept = (count: number) => ({ gone: count, come: count, same: true });
  return [kept(head), ...middle, kept(tail)];
}

/** Pairs the items of two lists, in order. Each key is tried in the gaps that the earlier left. */
export function align<T>(
  before: readonly T[],
  after: readonly T[],
  ...keys: ((item: T) => string)[]
): Alignment<T> {
  const pairs = new Map<T, T>();
  const pairUp = ([a, b]: Alignment<T>['gaps'][number], key: (item: T) => string) => {
    const gaps: Alignment<T>['gaps'] = [];
    let [i, j, gapI, gapJ] = [0, 0, 0, 0];
    for (const { gone, come, same } of runsOf(a.map(key), b.map(key))) {
      if (same) {
        if (i > gapI || j > gapJ) gaps.push([a.slice(gapI, i), b.slice(gapJ, j)]);
        a.slice(i, i + gone).forEach((item, k) => pairs.set(item, b[j + k] ?? item));
        [gapI, gapJ] = [i + gone, j + come];
      }
      [i, j] = [i + gone, j + come];
    }
    return gaps;
  };
  let gaps: Alignment<T>['gaps'] = [[before, after]];
  for (const key of keys) gaps = gaps.flatMap((gap) => pairUp(gap, key));
  return { pairs, gaps };
}
