export const sum = (values: number[]): number => values.reduce((total, value) => total + value, 0);

export const sumOf = <T>(items: readonly T[], valueOf: (item: T) => number): number =>
  items.reduce((total, item) => total + valueOf(item), 0);

export const mean = (values: number[]): number => sum(values) / (values.length || 1);

export const countOf = <T>(items: readonly T[], test: (item: T) => unknown): number =>
  items.reduce((count, item) => (test(item) ? count + 1 : count), 0);

export function maxBy<T>(items: readonly T[], valueOf: (item: T) => number): T | undefined {
  let best: T | undefined;
  let most = -Infinity;
  for (const item of items) {
    const value = valueOf(item);
    if (value > most) {
      best = item;
      most = value;
    }
  }
  return best;
}

/** The whole number that most weight falls on; the earliest in a tie. */
export function commonest<T>(
  items: readonly T[],
  keyOf: (item: T) => number,
  weightOf: (item: T) => number = () => 1,
): number | undefined {
  const tallies = new Map<number, { key: number; weight: number }>();
  for (const item of items) {
    const key = keyOf(item);
    const tally = tallies.get(key);
    if (tally) tally.weight += weightOf(item);
    else tallies.set(key, { key, weight: weightOf(item) });
  }
  return maxBy([...tallies.values()], ({ weight }) => weight)?.key;
}

/** As the array method, which engines run several times more slowly. */
export function flatMap<T, U>(items: readonly T[], expand: (item: T, index: number) => readonly U[]): U[] {
  const all: U[] = [];
  items.forEach((item, index) => {
    for (const each of expand(item, index)) all.push(each);
  });
  return all;
}

/** Runs of `size` items. The last may be shorter. */
export const chunksOf = <T>(items: readonly T[], size: number): T[][] =>
  Array.from({ length: Math.ceil(items.length / size) }, (_, at) => items.slice(at * size, (at + 1) * size));

/** Adds a value to the list that an index keeps under a key. */
export function addTo<Key, Value>(index: Map<Key, Value[]>, key: Key, value: Value): void {
  const values = index.get(key);
  if (values) values.push(value);
  else index.set(key, [value]);
}

/** Parts a list wherever an item does not continue the run before it. */
export function inRuns<T>(
  items: readonly T[],
  continues: (item: T, previous: T, run: T[]) => boolean,
): [T, ...T[]][] {
  const runs: [T, ...T[]][] = [];
  for (const item of items) {
    const run = runs.at(-1);
    if (run && continues(item, run.at(-1) as T, run)) run.push(item);
    else runs.push([item]);
  }
  return runs;
}
