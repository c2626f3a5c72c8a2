import { compare, differencesIn } from './comparison';
import { checkInParts, LONGEST_TEXT } from './in-parts';
import { lineOf } from './line';
import { finding, madeUpClaims, madeUpFigures, madeUpNames } from './made-up';
import { hasOwnPlaceholders } from './placeholders';
import type { Rewrite, Verdict } from './verdict';

const LOST_DETAIL: Verdict = {
  kind: 'madeUp',
  findings: [finding('placeholder', { start: 0, end: 0 }, 'It loses or adds a private detail.')],
};

/**
 * Supported only where each word has a source and stands as it did; made up only where a fact is new or changed, or a
 * bigger claim is plain; and otherwise reworded, for the user to judge.
 */
export function checkRewrite(rewrite: Rewrite): Verdict {
  const { sources, after } = rewrite;
  if (!hasOwnPlaceholders(sources, after)) return LOST_DETAIL;
  if (sources.includes(after)) return { kind: 'supported' };
  const isLong = [after, ...sources].some(({ length }) => length > LONGEST_TEXT);
  return isLong ? checkInParts(rewrite, checkWording) : checkWording(rewrite);
}

function checkWording(rewrite: Rewrite): Verdict {
  const comparison = compare(rewrite);
  const differences = differencesIn(comparison);
  if (!differences) return { kind: 'supported' };
  const { findings: names, toAsk } = madeUpNames(comparison, rewrite.elsewhere ?? []);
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
