import type { Signs } from '../../packages/core/src/posting/ranker';
import { saveInCore } from '../training/files';
import { sortedBy } from '../training/random';
import type { Example } from './examples';

/** Few passes keep the weights small, in place of a penalty. */
const PASSES = 4;
const STEP = { general: 0.1, lexical: 0.15 };
/** A word earns a weight only where this many postings use it, so that none is learned from one employer. */
const FEWEST_POSTINGS = 3;
const SMALLEST_WEIGHT = 0.08;

const isLexical = (name: string): boolean => name.includes(':');

interface Parameter {
  value: number;
  step: number;
  slopeSquares: number;
  postings: Set<number>;
}

/** The same order every time, in which neighbors come from different postings. */
const interleaved = <Item>(items: Item[], pass: number): Item[] =>
  sortedBy(items, (at) => Math.imul(at + 1, 2654435761 + 40504 * pass) >>> 0);

const inputsOf = ({ features, words }: Signs) =>
  Object.entries(features)
    .flatMap(([name, value]) => (value ? { name, value: Number(value) } : []))
    .concat(words);

type Weights = [name: string, weight: number][];

/** Logistic regression by AdaGrad, on the examples of each posting. */
export function fit(postings: Example[][]): Weights {
  const parameters = new Map<string, Parameter>();
  const rows = postings.flatMap((examples, posting) =>
    examples.map(({ isRight, weight, ...signs }) => {
      const inputs = inputsOf(signs).map(({ name, value: input }) => {
        const step = isLexical(name) ? STEP.lexical : STEP.general;
        const parameter = parameters.get(name) ?? {
          value: name === 'bias' ? -3 : 0,
          step,
          slopeSquares: 1,
          postings: new Set(),
        };
        parameters.set(name, parameter);
        parameter.postings.add(posting);
        return { parameter, input };
      });
      return { inputs, wanted: Number(isRight), weight };
    }),
  );

  for (let pass = 0; pass < PASSES; pass++) {
    for (const { inputs, wanted, weight } of interleaved(rows, pass)) {
      const sum = inputs.reduce((total, { parameter, input }) => total + parameter.value * input, 0);
      const error = weight * (1 / (1 + Math.exp(-sum)) - wanted);
      for (const { parameter, input } of inputs) {
        if (parameter.postings.size < FEWEST_POSTINGS) continue;
        parameter.slopeSquares += (error * input) ** 2;
        parameter.value -= (parameter.step * error * input) / Math.sqrt(parameter.slopeSquares);
      }
    }
  }
  return [...parameters]
    .filter(([name, { value }]) => !isLexical(name) || Math.abs(value) >= SMALLEST_WEIGHT)
    .sort(([a], [b]) => (a < b ? -1 : 1))
    .map(([name, { value }]) => [name, Number(value.toFixed(2))]);
}

export function saveWeights(file: string, sets: Record<string, Weights>): void {
  const texts = Object.entries(sets).map(([name, weights]) => [name, JSON.stringify(weights)]);
  saveInCore(`src/posting/${file}`, `${JSON.stringify(Object.fromEntries(texts))}\n`);
}
