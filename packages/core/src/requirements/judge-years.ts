import { entriesOf, formatMonths, rolesOf, yearsOfWork, type Entry, type Resume } from '../resume';
import { isKnownWork, relevanceOf } from './relevant-work';
import type { Finding, YearsCriterion } from './requirement';

/** Time in these is seldom counted in full. */
const isPartial = ({ title }: Entry): boolean => /\b(?:intern(?:ship)?|part[- ]time|volunteer|student|trainee|seasonal|summer)\b/i.test(title);

export function judgeYears({ months, work }: YearsCriterion, resume: Resume, jobTitle: string, today: string): Finding {
  const roles = rolesOf(resume).map((entry) => ({ entry, relevance: relevanceOf(entry, work, jobTitle) }));
  const sure = yearsOfWork(roles.flatMap(({ entry, relevance }) => (relevance === 'sure' && !isPartial(entry) ? [entry] : [])), today);
  if (sure.months >= months) return { verdict: 'met', evidence: `${sure.working}.` };

  const all = yearsOfWork(rolesOf(resume), today);
  if (!all.counted.length) return { verdict: 'ask', evidence: 'Your resume has no dated jobs to count.' };
  if (all.counted.length === roles.length && all.monthsAtMost < months)
    return { verdict: 'notMet', evidence: `All the jobs that you list come to ${formatMonths(all.months)}.` };

  const near = [
    ...roles.flatMap(({ entry, relevance }) => (relevance === 'unrelated' ? [] : [entry])),
    ...entriesOf(resume, 'volunteering').filter((entry) => relevanceOf(entry, work, jobTitle) === 'sure'),
  ];
  const perhaps = yearsOfWork(near, today);
  const verdict = perhaps.monthsAtMost >= months || perhaps.counted.length < near.length || !(sure.months > 0 || isKnownWork(work, jobTitle)) ? 'ask' : 'notMet';
  if (!near.length) return { verdict, evidence: 'None of your jobs plainly shows this work.' };
  if (!perhaps.counted.length) return { verdict, evidence: 'The jobs that may count have no dates.' };
  return { verdict, evidence: `${verdict === 'ask' ? 'These may count' : 'The nearest that you list'}: ${perhaps.working}.` };
}
