/** The first of the options that cost least. There must be at least one. */
export function cheapest<Option>(
  options: readonly Option[],
  costOf: (option: Option) => number,
): Option {
  const costs = options.map(costOf);
  return options[costs.indexOf(Math.min(...costs))]!;
}

/** The first of the items that occur most. There must be at least one. */
export function commonest<Item>(items: Item[]): Item {
  const counts = new Map<Item, number>();
  for (const item of items) counts.set(item, (counts.get(item) ?? 0) + 1);
  return cheapest([...counts], ([, count]) => -count)[0];
}
