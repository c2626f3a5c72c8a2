import { warmUpInSteps } from '@honest-resume/core/evidence';
import type { ParsedResume } from '@honest-resume/core/parsing';
import type { Target } from '@honest-resume/core/posting';
import { finish } from '@honest-resume/core/steps';
import { loadMeanings } from './meanings';
import { requirementsReport } from './reports/requirements-report';
import { scoreReport } from './reports/score-report';
import { judgeToday, scoreAnswer, scoreToday, titleTarget } from './scoring';

function reportScore(parsed: Pick<ParsedResume, 'resume' | 'layout'>, posting?: Target, title?: string) {
  const target = posting ?? titleTarget(parsed.resume, title);
  const score = scoreToday(parsed, target);
  const requirements = posting && judgeToday(parsed.resume, posting);
  return {
    answer: scoreAnswer(score, requirements),
    lines: [...(requirements ? requirementsReport(requirements) : []), ...scoreReport(score, target)],
  };
}

/** Does what need not wait for the resume. */
export function prepareScoring(): typeof reportScore {
  finish(warmUpInSteps());
  loadMeanings();
  return reportScore;
}
