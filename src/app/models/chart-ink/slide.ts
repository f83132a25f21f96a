export interface Passage {
  readonly text: string;
  readonly opensSection: boolean;
}

/** An index into the old lines, and one into the new. */
type Place = [before: number, after: number];

function countWhile(holds: (count: number) => boolean): number {
  let count = 0;
  while (holds(count)) count++;
  return count;
}

/**
 * When added or removed lines read the same as the lines next to them, as when a chorus is pasted
 * under itself, the change fits in several places, and a comparison picks any of them. Musicians add
 * and remove whole sections, and build a song from the top, so this moves the change to the last place
 * where it is made of whole sections. A change at the very top stays there.
 */
export function slideToSections<T extends Passage>(
  before: readonly T[],
  after: readonly T[],
  pairs: ReadonlyMap<T, T>,
): Map<T, T> {
  const partners = new Map(after.map((line, index) => [line, index]));
  const places = before.flatMap((line, index): Place[] => {
    const partner = partners.get(pairs.get(line) as T);
    return partner === undefined ? [] : [[index, partner]];
  });
  const follows = (k: number, from: Place, by: number) =>
    places[k]?.[0] === from[0] + by && places[k][1] === from[1] + by;

  for (let k = 1; k <= places.length; k++) {
    const [last, next = [before.length, after.length]] = [places[k - 1] as Place, places[k]];
    const [removed, added] = [next[0] - last[0] - 1, next[1] - last[1] - 1];
    if (removed > 0 === added > 0) continue;
    const [side, lines, size] =
      added > 0 ? [1 as const, after, added] : [0 as const, before, removed];
    const start = last[side] + 1;
    const recurs = (at: number) => lines[at]?.text === lines[at + size]?.text;
    const whole = (at: number) => [at, at + size].every((i) => lines[i]?.opensSection ?? true);
    const earlier = countWhile((n) => follows(k - 1 - n, last, -n) && recurs(start - 1 - n));
    let by = countWhile((n) => follows(k + n, next, n) && recurs(start + n));
    while (by >= -earlier && !whole(start + by)) by--;
    if (by < -earlier) continue;
    for (const place of places.slice(k + Math.min(by, 0), k + Math.max(by, 0))) {
      place[side] -= Math.sign(by) * size;
    }
  }
  return new Map(places.map(([i, j]) => [before[i] as T, after[j] as T]));
}
