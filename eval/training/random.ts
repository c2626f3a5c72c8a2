/** Chance that is the same on every run, so that the same data gives the same weights. */
export interface Random {
  /** From 0 up to 1. */
  next(): number;
  pick<Item>(items: readonly Item[]): Item;
  shuffled<Item>(items: readonly Item[]): Item[];
}

export const sortedBy = <Item>(items: readonly Item[], placeOf: (at: number) => number): Item[] =>
  items
    .map((item, at) => ({ item, place: placeOf(at) }))
    .sort((a, b) => a.place - b.place)
    .map(({ item }) => item);

export function seeded(seed: number): Random {
  const next = () => (seed = (seed * 48271) % 2147483647) / 2147483647;
  return {
    next,
    pick: <Item>(items: readonly Item[]) => items[Math.floor(next() * items.length)] as Item,
    shuffled: (items) => sortedBy(items, next),
  };
}
