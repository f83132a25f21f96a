// The order of a list that two sides have changed. It deals in ids only.

/** The ids of `list` that keep the order they have in `base`: as many as can. The rest have moved. */
function unmoved(list: readonly string[], base: readonly string[]): Set<string> {
  const places = new Map(base.map((id, place) => [id, place]));
  interface Run {
    readonly id: string;
    readonly place: number;
    readonly before: Run | undefined;
  }
  // For each length, the rising run of that length that ends lowest.
  const runs: Run[] = [];
  for (const id of list) {
    const place = places.get(id);
    if (place === undefined) continue;
    let [low, high] = [0, runs.length];
    while (low < high) {
      const middle = (low + high) >> 1;
      if ((runs[middle]?.place ?? 0) < place) low = middle + 1;
      else high = middle;
    }
    runs[low] = { id, place, before: runs[low - 1] };
  }
  const ids = new Set<string>();
  for (let run = runs.at(-1); run; run = run.before) ids.add(run.id);
  return ids;
}

/** For each id, how many of the fixed ids come before it. */
function gapsOf(list: readonly string[], fixed: ReadonlySet<string>): Map<string, number> {
  let gap = 0;
  return new Map(list.map((id) => [id, fixed.has(id) ? gap++ : gap]));
}

/**
 * Puts the `kept` ids in order. Those that neither side moved stay fixed, and each of the others
 * goes between the same two fixed ones as on the side that added or moved it. Where both moved an
 * id, or put ids in the same place, mine comes first. From A B C, mine A B C D and theirs C A B
 * give C A B D.
 */
function interleave(
  base: readonly string[],
  mine: readonly string[],
  theirs: readonly string[],
  kept: ReadonlySet<string>,
): string[] {
  const stillInTheirs = unmoved(theirs, base);
  const fixed = unmoved(
    mine.filter((id) => stillInTheirs.has(id)),
    base,
  );
  const [inBase, inMine, inTheirs] = [
    gapsOf(base, fixed),
    gapsOf(mine, fixed),
    gapsOf(theirs, fixed),
  ];
  const followsTheirs = (id: string) =>
    !inMine.has(id) ||
    (inTheirs.has(id) && inMine.get(id) === inBase.get(id) && inMine.get(id) !== inTheirs.get(id));

  const placed = [
    ...mine.filter((id) => !followsTheirs(id)).map((id) => ({ id, gap: inMine.get(id) ?? 0 })),
    ...theirs.filter(followsTheirs).map((id) => ({ id, gap: inTheirs.get(id) ?? 0 })),
  ];
  return placed
    .filter(({ id }) => kept.has(id))
    .sort((a, b) => a.gap - b.gap || Number(fixed.has(a.id)) - Number(fixed.has(b.id)))
    .map(({ id }) => id);
}

/** As `interleave`. An id that is kept although mine removed it first returns to its old place. */
export function mergeOrder(
  base: readonly string[],
  mine: readonly string[],
  theirs: readonly string[],
  kept: ReadonlySet<string>,
): string[] {
  const ours = new Set(mine);
  const returning = new Set(base.filter((id) => kept.has(id) && !ours.has(id)));
  const others = base.filter((id) => !returning.has(id));
  const restored = interleave(others, mine, base, new Set([...ours, ...returning]));
  return interleave(base, restored, theirs, kept);
}
