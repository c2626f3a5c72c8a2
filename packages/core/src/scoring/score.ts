import { matchTermsInSteps, provenMatchesInSteps, type Meanings, type TermMatch } from '../evidence';
import { sumOf } from '../lists';
import type { Target } from '../posting';
import { bulletsOf, hasFigure, type LayoutFacts, type Resume } from '../resume';
import { atOnce, mapInSteps, stretch, type Steps } from '../steps';
import { keywordPart } from './keyword-part';
import { unmeasuredParts, whyUnmeasured } from './language-limits';
import { latestRoles } from './latest-role';
import { nearestIn } from './nearest-place';
import { bestPlaceIn } from './numbers/places';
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
export function* scoreResumeInSteps(input: ScoreInput, meanings: Meanings): Steps<Score> {
  const matches = yield* stretch(0, 0.8, matchTermsInSteps(input.resume, input.target.terms, meanings));
  return yield* stretch(0.8, 1, scoreOf(input, matches, meanings));
}

/** The same total. No guess ever wins a point, so none has to be made. */
export function* scoreTotalInSteps(input: ScoreInput, meanings: Meanings): Steps<number> {
  const matches = yield* stretch(0, 0.8, provenMatchesInSteps(input.resume, input.target.terms, meanings));
  return (yield* stretch(0.8, 1, scoreOf(input, matches, meanings))).total;
}

export const scoreResume = atOnce(scoreResumeInSteps);
export const scoreTotal = atOnce(scoreTotalInSteps);

function* scoreOf(
  { resume, layout, target, today }: ScoreInput,
  matches: TermMatch[],
  meanings: Meanings,
): Steps<Score> {
  yield* mapInSteps(bulletsOf(resume), ({ line }) => [
    meanings.embed(line.text),
    hasFigure(line.text) || bestPlaceIn(line.text),
  ]);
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
