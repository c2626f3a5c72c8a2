import type { ParsedResume } from '@honest-resume/core/parsing';
import type { Target } from '@honest-resume/core/posting';
import { judgeRequirements, type Judgment } from '@honest-resume/core/requirements';
import { localMonth, type Resume } from '@honest-resume/core/resume';
import { defaultTargetTitle, scoreResume, targetForTitle } from '@honest-resume/core/scoring';
import type { Score } from '@honest-resume/core/scoring';
import { loadMeanings } from './meanings';

export const thisMonth = (): string => localMonth(new Date());

/** Without a posting, a resume is scored against the title given, or else its own. */
export const titleTarget = (resume: Resume, title?: string): Target =>
  targetForTitle(title || defaultTargetTitle(resume, thisMonth()));

export function scoreToday(
  { resume, layout }: Pick<ParsedResume, 'resume' | 'layout'>,
  target: Target,
): Score {
  return scoreResume({ resume, layout, target, today: thisMonth() }, loadMeanings());
}

export const judgeToday = (resume: Resume, target: Target): Judgment[] =>
  judgeRequirements(resume, target, thisMonth());

/** The score as `score --json` prints it. */
export const scoreAnswer = ({ total, outOf, parts, deductions }: Score, requirements?: Judgment[]) => ({
  total,
  ...(outOf < 100 && { outOf }),
  ...parts,
  deductions: deductions.map(({ part, points, quote, message }) => ({
    component: part,
    points,
    line: quote,
    message,
  })),
  requirements: requirements?.map(({ kind, verdict, name, quote, evidence }) => ({
    kind,
    verdict,
    name,
    quote,
    evidence,
  })),
});
