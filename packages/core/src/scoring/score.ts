import { matchTermsInSteps, provenMatchesInSteps, type Meanings, type TermMatch } from '../evidence';
import { sumOf } from '../lists';
import type { KeyTerm, Target } from '../posting';
import type { LayoutFacts, Resume } from '../resume';
import { atOnce, stretch, type Steps } from '../steps';
import { keywordPart } from './keyword-part';
import { unmeasuredParts, whyUnmeasured } from './language-limits';
import { latestRoles } from './latest-role';
import { nearestIn } from './nearest-place';
import { parseRiskPart } from './parse-risk-part';
import { atEntry, PART_WEIGHTS, pointsOf, type PartResult, type Where } from './parts';
import { quantificationPart } from './quantification-part';
import { recencyPart } from './recency-part';
import type { Part, Score } from './score-types';
import { mostPromisingFirst, statementsOf, type Statement } from './statements';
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

/** What was found in the resume's lines. */
interface Findings {
  matches: TermMatch[];
  statements: Statement[];
  nearest(term: KeyTerm): Where;
}

/** Each part is its weight less its deductions, and the total is 100 less all of them. */
export function* scoreResumeInSteps(input: ScoreInput, meanings: Meanings): Steps<Score> {
  const { resume, target } = input;
  const matches = yield* stretch(0, 0.6, matchTermsInSteps(resume, target.terms, meanings));
  const nearest = yield* stretch(0.6, 0.65, nearestIn(resume, meanings));
  const counted = yield* stretch(0.65, 0.7, statementsOf(resume));
  const statements = yield* stretch(0.7, 1, mostPromisingFirst(counted));
  return scoreOf(input, { matches, statements, nearest });
}

/** The same total. No guess and no advice ever wins a point, so none has to be worked out. */
export function* scoreTotalInSteps(input: ScoreInput, meanings: Meanings): Steps<number> {
  const { resume, target } = input;
  const matches = yield* stretch(0, 0.9, provenMatchesInSteps(resume, target.terms, meanings));
  const statements = yield* stretch(0.9, 1, statementsOf(resume));
  return scoreOf(input, { matches, statements, nearest: () => atEntry(undefined) }).total;
}

export const scoreResume = atOnce(scoreResumeInSteps);
export const scoreTotal = atOnce(scoreTotalInSteps);

function scoreOf(
  { resume, layout, target, today }: ScoreInput,
  { matches, statements, nearest }: Findings,
): Score {
  const latest = latestRoles(resume, today);
  const all: [Part, PartResult][] = [
    ['keyword', keywordPart(target, matches, latest, nearest)],
    ['parseRisk', parseRiskPart(resume, layout)],
    ['quantification', quantificationPart(resume, statements)],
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
