import { lazy } from '../text';
import WEIGHTS from './ranker-weights.json';

/** General signs for or against something, by name. */
export type Features = Record<string, number | boolean>;

/** A particular word in a particular place, such as `head:license`, and how much it counts. */
export type WordSign = [name: string, value: number];

export interface Signs {
  features: Features;
  words: WordSign[];
}

export type Weights = ReadonlyMap<string, number>;

export const weightsFrom = (saved: Record<string, number>): Weights => new Map(Object.entries(saved));

/** A candidate that the vocabulary lacks has a second weight for each general sign, since it needs more of them. */
export function forEachInput({ features, words }: Signs, take: (name: string, value: number) => void): void {
  take('bias', 1);
  for (const name in features) {
    const value = Number(features[name]);
    if (value) take(name, value);
    if (value && features.known === false) take(`unknown.${name}`, value);
  }
  for (const [name, value] of words) take(name, value);
}

/** By logistic regression. */
export function chanceOf(signs: Signs, weights: Weights): number {
  let sum = 0;
  forEachInput(signs, (name, value) => (sum += value * (weights.get(name) ?? 0)));
  return 1 / (1 + Math.exp(-sum));
}

const termWeights = lazy(() => weightsFrom(WEIGHTS));

/** The chance that a recruiter would search for a candidate. */
export const chanceOfTerm = (candidate: Signs): number => chanceOf(candidate, termWeights());
