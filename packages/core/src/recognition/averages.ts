import { sumOf } from '../lists';

/** The value that has half the weight on either side, which a few wild ones cannot move. */
export function medianOf<T>(items: T[], valueOf: (item: T) => number, weightOf: (item: T) => number): number {
  const sorted = items.map((item) => ({ value: valueOf(item), weight: weightOf(item) }));
  sorted.sort((a, b) => a.value - b.value);
  let rest = sumOf(sorted, ({ weight }) => weight) / 2;
  return sorted.find(({ weight }) => (rest -= weight) <= 0)?.value ?? 0;
}

export interface Sample {
  at: number;
  value: number;
  weight: number;
}

/** The straight line nearest the samples. `stiffness` holds it level where they span too little to tell. */
export function fitLine(samples: Sample[], stiffness = 0): { slope: number; valueAt(at: number): number } {
  const total = sumOf(samples, ({ weight }) => weight) || 1;
  const mean = (of: (sample: Sample) => number) => sumOf(samples, (s) => of(s) * s.weight) / total;
  const [middle, level] = [mean(({ at }) => at), mean(({ value }) => value)];
  const spread = mean(({ at }) => (at - middle) ** 2) + stiffness;
  const slope = spread && mean(({ at, value }) => (at - middle) * (value - level)) / spread;
  return { slope, valueAt: (at) => level + slope * (at - middle) };
}
