export interface Random {
  /** From 0 up to 1. */
  next(): number;
  shuffled<Item>(items: readonly Item[]): Item[];
}

export function seeded(seed: number): Random {
  const next = () => (seed = (Math.imul(seed, 1664525) + 1013904223) >>> 0) / 2 ** 32;
  return {
    next,
    shuffled: (items) =>
      items
        .map((item) => ({ item, order: next() }))
        .sort((a, b) => a.order - b.order)
        .map(({ item }) => item),
  };
}
