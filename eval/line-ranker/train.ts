// Rebuilds the strength of a line and of a skill, from the examples in this folder.
import { loadMeanings } from '@honest-resume/cli/meanings';
import { signsOf, type StrengthModel } from '../../packages/core/src/tailoring/selection/strength';
import { linesOf, saveInCore } from '../training/files';

const ROUNDS = 60;
/** How hard each kind of weight is pulled toward 0. A word that few lines hold should say little. */
const SHRINK = { sign: 1, meaning: 0.6 };
const NEGLIGIBLE = 0.004;

interface Example {
  text: string;
  worth: number;
}

const examplesOf = (worths: Record<string, number>): Example[] =>
  Object.entries(worths).flatMap(([name, worth]) =>
    linesOf(new URL(`${name}.txt`, import.meta.url)).map((text) => ({ text, worth })),
  );

/** Ridge regression, one weight at a time. The same examples always give the same weights. */
function fit(examples: Example[]): StrengthModel {
  const meanings = loadMeanings();
  const columns = new Map<string | number, { row: { error: number }; value: number }[]>();
  for (const { text, worth } of examples) {
    const row = { error: worth };
    for (const [name, value] of [...Object.entries(signsOf(text)), ...meanings.embed(text).entries()])
      columns.set(name, [...(columns.get(name) ?? []), { row, value }]);
  }
  const weights = new Map<string | number, number>();
  for (let round = 0; round < ROUNDS; round++) {
    for (const [name, cells] of columns) {
      const [weight, shrink] = [
        weights.get(name) ?? 0,
        typeof name === 'string' ? SHRINK.sign : SHRINK.meaning,
      ];
      const slope = cells.reduce((sum, { row, value }) => sum + row.error * value, -shrink * weight);
      const step = slope / cells.reduce((sum, { value }) => sum + value ** 2, shrink);
      for (const { row, value } of cells) row.error -= step * value;
      weights.set(name, weight + step);
    }
  }
  const rounded = [...weights].map(([name, weight]) => [name, Number(weight.toFixed(3))] as const);
  return {
    signs: Object.fromEntries(
      rounded.filter(([name, weight]) => typeof name === 'string' && Math.abs(weight) > NEGLIGIBLE),
    ),
    meaning: rounded.flatMap(([name, weight]) => (typeof name === 'number' ? weight : [])),
  };
}

const line = fit(examplesOf({ filler: 0, routine: 1 / 3, solid: 2 / 3, results: 1 }));
const skill = fit(examplesOf({ traits: 0, skills: 1 }));
saveInCore('src/tailoring/selection/strength-weights.json', JSON.stringify({ line, skill }));
