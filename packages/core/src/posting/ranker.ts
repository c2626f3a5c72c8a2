import { sumOf } from '../lists';

// Both trained parts are logistic regressions: the weights of the signs add up to the log of the odds.

/** General signs for or against something, by name. */
export type Features = Record<string, number | boolean>;

/** A particular word in a particular place, such as `head:license`, and how much it counts. */
export interface WordSign {
  name: string;
  value: number;
}

export interface Signs {
  features: Features;
  words: WordSign[];
}

type Weights = ReadonlyMap<string, number>;

/** Weights are kept as text, which costs a bundle nothing until it is first needed. */
export const weightsFrom = (saved: string): Weights => new Map(JSON.parse(saved) as [string, number][]);

export function weigh({ features, words }: Signs, weights: Weights): number {
  let sum = sumOf(words, ({ name, value }) => value * (weights.get(name) ?? 0));
  for (const name in features) if (features[name]) sum += Number(features[name]) * (weights.get(name) ?? 0);
  return sum;
}

export const chanceAt = (logOdds: number): number => 1 / (1 + Math.exp(-logOdds));
