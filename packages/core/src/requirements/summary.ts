import { counted, countOf } from '../lists';
import type { Judgment, Verdict } from './requirement';

export const VERDICT_NAMES: Record<Verdict, string> = { met: 'Met', notMet: 'Not met', ask: 'To confirm' };

/** The answer to "Do I qualify?", in a sentence or two. */
export function summaryOf(judgments: Judgment[]): string {
  if (!judgments.length) return 'We found no required years, degree, license or condition in this posting.';
  const count = (wanted: Verdict) => countOf(judgments, ({ verdict }) => verdict === wanted);
  const [met, notMet, ask] = [count('met'), count('notMet'), count('ask')];
  const all = counted(judgments.length, 'hard requirement');
  if (met === judgments.length)
    return met === 1
      ? 'You meet the one hard requirement that we found.'
      : `You meet the ${all} that we found.`;
  const parts = [met && `${met} met`, notMet && `${notMet} not met`, ask && `${ask} to confirm`];
  return `${all}: ${parts.filter(Boolean).join(', ')}.`;
}
