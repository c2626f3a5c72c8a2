import { matchTerms, provenMatches, type Meanings, type TermMatch } from '../evidence';
import { sumOf } from '../lists';
import type { Target } from '../posting';
import type { LayoutFacts, Resume } from '../resume';
import { keywordPart } from './keyword-part';
import { unmeasuredParts, whyUnmeasured } from './language-limits';
import { latestRoles } from './latest-role';
import { nearestIn } from './nearest-place';
import { parseRiskPart } from './parse-risk-part';
import { PART_WEIGHTS, pointsOf, type PartResult } from './parts';
import { quantificationPart } from './quantification-part';
import { recencyPart } from './recency-part';
import type { Part, Score } from './score-types';
import { titlePart } from './title-part';

export interface ScoreInput {
  resume: Resume;
  layout: LayoutFacts;
  target: Target;
  /** `yyyy-mm`. */
  today: string;
}

const MOST_STEPS = 3;

const largestFirst = (a: { points: number }, b: { points: number }) => b.points - a.points;

/** Each part is its weight less its deductions, and the total is 100 less all of them. */
export const scoreResume = (input: ScoreInput, meanings: Meanings): Score =>
  scoreOf(input, matchTerms(input.resume, input.target.terms, meanings), meanings);

/** The same total. No guess ever wins a point, so none has to be made. */
export const scoreTotal = (input: ScoreInput, meanings: Meanings): number =>
  scoreOf(input, provenMatches(input.resume, input.target.terms, meanings), meanings).total;

function scoreOf(
  { resume, layout, target, today }: ScoreInput,
  matches: TermMatch[],
  meanings: Meanings,
): Score {
  const latest = latestRoles(resume, today);
  const all: [Part, PartResult][] = [
    ['keyword', keywordPart(target, matches, latest, nearestIn(resume, meanings))],
    ['parseRisk', parseRiskPart(resume, layout)],
    ['quantification', quantificationPart(resume)],
    ['titleAlign', titlePart(latest, target)],
    ['recency', recencyPart(resume, today)],
  ];
  const unmeasured = unmeasuredParts(resume);
  const weightOf = (part: Part) => (unmeasured.includes(part) ? 0 : PART_WEIGHTS[part]);
  const results = all.map(([part, result]): [Part, PartResult] => [
    part,
    weightOf(part) ? result : { note: whyUnmeasured(resume), losses: [], steps: [] },
  ]);
  const byPart = <Value>(read: (result: PartResult, part: Part) => Value) =>
    Object.fromEntries(results.map(([part, result]) => [part, read(result, part)])) as Record<Part, Value>;

  const deductions = results.flatMap(([part, { losses }]) => losses.map((loss) => ({ part, ...loss })));
  const outOf = sumOf(results, ([part]) => weightOf(part));
  return {
    total: outOf - pointsOf(deductions),
    outOf,
    unmeasured,
    parts: byPart(({ losses }, part) => weightOf(part) - pointsOf(losses)),
    notes: byPart(({ note }) => note),
    deductions: deductions.sort(largestFirst),
    matches,
    nextSteps: results
      .flatMap(([part, { steps }]) => steps.map((step) => ({ part, ...step })))
      .filter(({ points }) => points > 0)
      .sort(largestFirst)
      .slice(0, MOST_STEPS),
  };
}
