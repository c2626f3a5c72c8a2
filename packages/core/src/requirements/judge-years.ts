import { entriesOf, formatMonths, rolesOf, yearsOfWork, type Entry, type Resume } from '../resume';
import { mapInSteps, type Steps } from '../steps';
import { isKnownWork, relevanceOf } from './relevant-work';
import type { Finding, YearsCriterion } from './requirement';

/** Time in these is seldom counted in full. */
export const isPartialWork = ({ title }: Entry): boolean =>
  /\b(?:intern(?:ship)?|part[- ]time|volunteer|student|trainee|seasonal|summer)\b/i.test(title);

/** The job as far as it lies within the last so many years. */
function since(entry: Entry, years: number | undefined, today: string): Entry {
  const from = `${Number(today.slice(0, 4)) - (years ?? 100)}${today.slice(4)}`;
  return entry.startDate && entry.startDate < from
    ? { ...entry, startDate: from, startWritten: undefined }
    : entry;
}

/** A shortfall that schooling could hardly make up. */
const isFarShort = (months: number, wanted: number): boolean =>
  wanted - months > 24 && 3 * months < 2 * wanted;

export function* judgeYears(
  { months, work, withinYears }: YearsCriterion,
  resume: Resume,
  jobTitle: string,
  today: string,
): Steps<Finding> {
  const roles = yield* mapInSteps(rolesOf(resume), (entry) => ({
    entry,
    relevance: relevanceOf(entry, work, jobTitle),
  }));
  const sure = yearsOfWork(
    roles.flatMap(({ entry, relevance }) =>
      relevance === 'sure' && !isPartialWork(entry) ? [since(entry, withinYears, today)] : [],
    ),
    today,
  );
  if (sure.months >= months) return { verdict: 'met', evidence: `${sure.working}.` };

  const all = yearsOfWork(rolesOf(resume), today);
  if (!all.counted.length) return { verdict: 'ask', evidence: 'Your resume has no dated jobs to count.' };
  if (all.counted.length === roles.length && all.monthsAtMost < months) {
    const evidence = `All the jobs that you list come to ${formatMonths(all.months)}.`;
    return { verdict: 'notMet', evidence, isFarShort: isFarShort(all.months, months) };
  }

  const near = [
    ...roles.flatMap(({ entry, relevance }) => (relevance === 'unrelated' ? [] : [entry])),
    ...entriesOf(resume, 'volunteering').filter((entry) => relevanceOf(entry, work, jobTitle) === 'sure'),
  ];
  const perhaps = yearsOfWork(near, today);
  if (perhaps.monthsAtMost >= months)
    return { verdict: 'ask', evidence: `These may count: ${perhaps.working}.` };
  if (perhaps.counted.length < near.length)
    return { verdict: 'ask', evidence: 'A job that may count has no dates.' };
  return {
    verdict: sure.months > 0 || isKnownWork(work, jobTitle) ? 'notMet' : 'ask',
    evidence: near.length
      ? `The nearest that you list: ${perhaps.working}.`
      : 'None of your jobs plainly shows this work.',
    isFarShort: isFarShort(perhaps.months, months),
  };
}
