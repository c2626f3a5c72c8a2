import { expect, it } from 'vitest';
import { rows } from '../testing';
import type { Draft } from './drafts';
import { withModelWording } from './model-wording';

it.each(
  rows(`
  taken | certificate | material handling | Forklift training, renewed 2024 | Forklift training (material handling), renewed 2024
  passed over | certificate | material handling | Forklift training, renewed 2024 | Performed material handling in forklift training, renewed 2024
  taken | bullet | site inspections | Inspect the roofers’ work daily on site | Perform site inspections daily of the roofers’ work
  passed over | bullet | site inspections | Inspect the roofers’ work daily on site | Perform site inspections daily to inspect the roofers’ work
  passed over | bullet | project estimating | Work up quantities and costs for bids | Perform project estimating for work quantities and costs for bids`),
)('is %s for a %s that shows %s: "%s" as "%s"', (...[outcome, kind, wording, before, rewrite]) => {
  const draft = { before, after: before, wanted: [wording], isWork: kind === 'bullet' } as Draft;
  expect(withModelWording(draft, rewrite!).after).toBe(outcome === 'taken' ? rewrite : before);
});
