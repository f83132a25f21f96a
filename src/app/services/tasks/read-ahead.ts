const BYTES_AHEAD = 16 * 1024 * 1024;

/** Gives each item's result in order, while a few small ones after it are already on their way. */
export async function* readAhead<Item extends { size: number }, Result>(
  items: readonly Item[],
  filesAhead: number,
  read: (item: Item, index: number) => Promise<Result>,
): AsyncGenerator<[Item, Result]> {
  const started: { item: Item; result: Promise<Result> }[] = [];
  let [next, bytes] = [0, 0];
  const fits = ({ size }: Item) =>
    started.length === 0 || (started.length < filesAhead && bytes + size <= BYTES_AHEAD);
  for (;;) {
    for (let item = items[next]; item && fits(item); item = items[++next]) {
      const result = read(item, next);
      // Its failure is thrown in its turn, unless an earlier one has ended the loop.
      result.catch(() => null);
      started.push({ item, result });
      bytes += item.size;
    }
    const first = started.shift();
    if (!first) return;
    yield [first.item, await first.result];
    bytes -= first.item.size;
  }
}
