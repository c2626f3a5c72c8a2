import WEIGHTS from './ranker-weights.json';

/** Named signs for or against a candidate. A name with a colon stands for a particular word: `head:license`. */
export type Features = Record<string, number | boolean>;

export type Weights = Record<string, number>;

export const isLexical = (name: string): boolean => name.includes(':');

/** A candidate that the vocabulary lacks has a second weight for each general sign, since it needs more of them. */
export function forEachInput(features: Features, take: (name: string, value: number) => void): void {
  take('bias', 1);
  for (const name in features) {
    const value = Number(features[name]);
    if (!value) continue;
    take(name, value);
    if (!features.known && !isLexical(name)) take(`unknown.${name}`, value);
  }
}

/** The chance that a recruiter would search for the candidate, by logistic regression. */
export function chanceOf(features: Features, weights: Weights = WEIGHTS): number {
  let sum = 0;
  forEachInput(features, (name, value) => (sum += value * (weights[name] ?? 0)));
  return 1 / (1 + Math.exp(-sum));
}
