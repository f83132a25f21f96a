/** A reusable view, and the item that it holds. */
export interface Lane<T> {
  readonly id: number;
  readonly item: T;
}

/** Gives each item a view: the one it had, or else that of an item that has left, or else a new one. */
export function inLanes<T extends { key: string }>(
  before: readonly Lane<T>[],
  items: readonly T[],
): Lane<T>[] {
  const entering = items.filter(({ key }) => !before.some(({ item }) => item.key === key));
  const kept = before.flatMap(({ id, item: old }) => {
    const item = items.find(({ key }) => key === old.key) ?? entering.shift();
    return item ? [{ id, item }] : [];
  });
  const unused = (kept.at(-1)?.id ?? 0) + 1;
  return [...kept, ...entering.map((item, index) => ({ id: unused + index, item }))];
}
