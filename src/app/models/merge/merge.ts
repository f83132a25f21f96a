// The one rule for two versions of a thing, be they from a bandmate, another device or another tab.
// The base is the last version that both sides had. Clocks decide nothing.
import { sameValue } from '../fields';
import { mergeOrder } from './order';

/** Something that both sides changed, each in its own way. Mine is what the result holds. */
export interface Clash {
  /** The fields and ids that lead to it, such as ["setlist", "e1", "note"]. */
  readonly path: readonly string[];
  readonly mine: unknown;
  readonly theirs: unknown;
}

export interface Merged<T> {
  readonly merged: T;
  readonly clashes: readonly Clash[];
}

/** Null stands for no base, because undefined is the value of an optional field. */
type Base<T> = { readonly value: T } | null;

/** How one type is merged, once both sides are known to have changed it. */
export type Shape<T> = (base: Base<T>, mine: T, theirs: T) => Merged<T>;

function mergeFrom<T>(shape: Shape<T>, base: Base<T>, mine: T, theirs: T): Merged<T> {
  if (sameValue(mine, theirs)) return { merged: mine, clashes: [] };
  if (base && sameValue(base.value, theirs)) return { merged: mine, clashes: [] };
  if (base && sameValue(base.value, mine)) return { merged: theirs, clashes: [] };
  return shape(base, mine, theirs);
}

/** A change on one side arrives. Without a base the result is a union, which deletes nothing. */
export function merge<T>(shape: Shape<T>, base: T | null, mine: T, theirs: T): Merged<T> {
  return mergeFrom(shape, base === null ? null : { value: base }, mine, theirs);
}

function under(step: string, clashes: readonly Clash[]): Clash[] {
  return clashes.map((clash) => ({ ...clash, path: [step, ...clash.path] }));
}

function isBlank(value: unknown): boolean {
  return (value ?? '') === '';
}

/** A value that is taken whole. Mine stays, unless there is no base and only theirs is filled in. */
export function whole<T>(base: Base<T>, mine: T, theirs: T): Merged<T> {
  if (!base && (isBlank(mine) || isBlank(theirs))) {
    return { merged: isBlank(mine) ? theirs : mine, clashes: [] };
  }
  return { merged: mine, clashes: [{ path: [], mine, theirs }] };
}

/** A value that no musician chose, such as the time of a save. It is taken whole, and nobody is told. */
export function quiet<T>(base: Base<T>, mine: T, theirs: T): Merged<T> {
  return { merged: whole(base, mine, theirs).merged, clashes: [] };
}

/** A record, field by field. A field that has no shape here is taken whole. */
export function byField<T extends object>(shapes: { [K in keyof T]?: Shape<T[K]> } = {}): Shape<T> {
  return (base, mine, theirs) => {
    const merged = { ...mine };
    const clashes: Clash[] = [];
    for (const key of Object.keys({ ...mine, ...theirs }) as (keyof T & string)[]) {
      const was = base && { value: base.value[key] };
      const field = mergeFrom(shapes[key] ?? whole, was, mine[key], theirs[key]);
      merged[key] = field.merged;
      clashes.push(...under(key, field.clashes));
    }
    return { merged, clashes };
  };
}

/** As `shape` where both sides have a value, and otherwise whole. */
export function orNull<T>(shape: Shape<T>): Shape<T | null> {
  return (base, mine, theirs) =>
    mine === null || theirs === null
      ? whole(base, mine, theirs)
      : merge(shape, base?.value ?? null, mine, theirs);
}

/**
 * A list, by its items' ids: either side's additions, removals and moves hold. An item that one
 * side changed and the other removed stays. `differs` says what counts as a change for that.
 */
export function byId<T>(
  idOf: (item: T) => string,
  shape: Shape<T> = whole,
  differs = (before: T, after: T) => !sameValue(before, after),
): Shape<T[]> {
  const index = (list: readonly T[]) => new Map(list.map((item) => [idOf(item), item]));
  return (base, mine, theirs) => {
    const [was, ours, others] = [index(base?.value ?? []), index(mine), index(theirs)];
    const kept = new Map<string, T>();
    const clashes: Clash[] = [];
    for (const [id, item] of new Map([...others, ...ours])) {
      const [before, other] = [was.get(id), ours.has(id) ? others.get(id) : undefined];
      if (other !== undefined) {
        const both = merge(shape, before ?? null, item, other);
        kept.set(id, both.merged);
        clashes.push(...under(id, both.clashes));
      } else if (before === undefined || differs(before, item)) kept.set(id, item);
    }
    // Without a base, what both have is taken to stand where they have it, so that mine decides.
    const start = base ? [...was.keys()] : [...others.keys()].filter((id) => ours.has(id));
    const order = mergeOrder(start, [...ours.keys()], [...others.keys()], new Set(kept.keys()));
    return { merged: order.map((id) => kept.get(id) as T), clashes };
  };
}
