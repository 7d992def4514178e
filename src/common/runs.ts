export type Run<Item> = [Item, ...Item[]];

/** Splits a list into stretches of neighbours that belong together. */
export function runsOf<Item>(items: Item[], belongTogether: (first: Item, next: Item) => boolean): Run<Item>[] {
  const runs: Run<Item>[] = [];
  for (const item of items) {
    const last = runs.at(-1);
    if (last && belongTogether(last[0], item)) last.push(item);
    else runs.push([item]);
  }
  return runs;
}
