import { unplaced } from './findings';
import { examine } from './old-check';
import { keepsPlaceholders, PLACEHOLDER } from './placeholders';
import { dropsFigure as losesFigure } from './rules';
import { compare } from './support';
import type { Rewrite, Verdict } from './verdict';

const FACTS = ['figure', 'skill', 'credential', 'negation'];

export function checkRewrite({ sources, after, confirmed = [], elsewhere = [] }: Rewrite): Verdict {
  const before = sources.join('. ');
  const isWhole =
    sources.length === 1
      ? keepsPlaceholders(before, after)
      : (after.match(PLACEHOLDER) ?? []).every((placeholder) => before.includes(placeholder));
  if (!isWhole)
    return { kind: 'madeUp', findings: [unplaced('placeholder', 'It loses or adds a private detail.')] };
  const { verdict } = examine([before, ...confirmed].join('. '), after, () => elsewhere);
  if (verdict.kind === 'supported') return verdict;
  if (verdict.kind === 'question')
    return { kind: 'reworded', added: [], dropped: [], question: verdict.question };
  const findings = FACTS.flatMap((fact) => verdict.findings.filter(({ kind }) => kind === fact));
  if (findings.length) return { kind: 'madeUp', findings };
  const added = verdict.findings.flatMap(({ start, end }) => (end > start ? [{ start, end }] : []));
  return { kind: 'reworded', added, dropped: [] };
}

/** Leaving out a figure is honest, but is never worth offering. */
export const dropsFigure = (before: string, after: string): boolean => losesFigure(compare(before, after));
