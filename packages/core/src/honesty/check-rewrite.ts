import type { WithheldKind } from '../contract';
import { compare, differencesIn } from './comparison';
import { lineOf } from './line';
import { finding, madeUpClaims, madeUpFigures, madeUpNames } from './made-up';
import { hasOwnPlaceholders } from './placeholders';
import type { Rewrite, Verdict } from './verdict';

/** In characters: far beyond any sentence or paragraph. Some comparisons grow faster than the text. */
export const LONGEST_TEXT = 2_500;

const refusal = (kind: WithheldKind, why: string): Verdict => ({
  kind: 'madeUp',
  findings: [finding(kind, { start: 0, end: 0 }, why)],
});

/**
 * Supported only where each word has a source and stands as it did; made up only where a fact is new or changed, or a
 * bigger claim is plain; and otherwise reworded, for the user to judge.
 */
export function checkRewrite(rewrite: Rewrite): Verdict {
  const { sources, after, elsewhere = [] } = rewrite;
  if (!hasOwnPlaceholders(sources, after))
    return refusal('placeholder', 'It loses or adds a private detail.');
  if (sources.includes(after)) return { kind: 'supported' };
  if ([after, ...sources].some(({ length }) => length > LONGEST_TEXT))
    return refusal('wording', 'This is too long to check. Compare the two yourself.');
  const comparison = compare(rewrite);
  const differences = differencesIn(comparison);
  if (!differences) return { kind: 'supported' };
  const { findings: names, toAsk } = madeUpNames(comparison, elsewhere);
  const findings = [...madeUpFigures(comparison), ...names, ...madeUpClaims(comparison)];
  if (findings.length) return { kind: 'madeUp', findings };
  return {
    kind: 'reworded',
    ...differences,
    ...(toAsk.length > 0 && { question: `Was this ${toAsk.join(' and ')}?` }),
  };
}

/** Leaving out a figure is honest, but is never worth offering. */
export function dropsFigure(before: string, after: string): boolean {
  const kept = new Set(lineOf(after).amounts.map(({ value }) => value));
  return lineOf(before).amounts.some(({ value }) => !kept.has(value));
}
