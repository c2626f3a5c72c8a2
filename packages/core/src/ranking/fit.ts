import { cosine, provenMatchesInSteps, type Meanings, type TermMatch } from '../evidence';
import { countOf } from '../lists';
import type { KeyTerm, Target } from '../posting';
import { judgeRequirementsInSteps, summaryOf } from '../requirements';
import { rolesOf, linesOf, type Resume } from '../resume';
import { scoreTotalInSteps, shareOf, type ScoreInput } from '../scoring';
import { atOnce, type Steps } from '../steps';

/** Best first. A job of another kind comes last, even if it states nothing that the resume fails. */
const STANDINGS = ['open', 'barred', 'otherWork'] as const;
type Standing = (typeof STANDINGS)[number];

export const STANDING_NAMES: Record<Standing, string> = {
  open: 'Your line of work',
  barred: 'Your line of work, with a requirement not met',
  otherWork: 'Further from your experience',
};

/** How well one resume suits one posting. */
export interface Fit {
  standing: Standing;
  score: number;
  /** The score with the posting's words for what the resume already shows. It is near to what tailoring reaches. */
  reach: number;
  /** How alike the job and the resume's latest work are, up to 1. */
  closeness: number;
  /** "Do I qualify?", in a sentence. */
  requirements: string;
  /** The names of the hard requirements that are not met. */
  unmet: string[];
  missing: KeyTerm[];
}

const LATEST_ROLES = 3;
/** About nine in ten postings of a resume's own trade lie above this, and more of the others below it. */
const SAME_WORK = 0.4;

function closenessOf(resume: Resume, { title, terms }: Target, meanings: Meanings): number {
  const roles = rolesOf(resume).slice(0, LATEST_ROLES);
  const lines = roles.flatMap((role) => [role.title, ...role.bullets.map(({ text }) => text)]);
  // With no job yet, studies and projects tell the field.
  const work = roles.length > 0 ? lines : linesOf(resume).map(({ line }) => line.text);
  const job = [title, ...terms.flatMap(({ wordings }) => wordings)];
  const byWork = cosine(meanings.embed(work.join('. ')), meanings.embed(job.join(', ')));
  const titles = [resume.headline, ...roles.map((role) => role.title)].filter(Boolean);
  if (!title || titles.length === 0) return byWork;
  return (byWork + Math.max(...titles.map((own) => meanings.similarity(own, title)))) / 2;
}

/** It plans no edits and makes no guesses, so that hundreds of postings can be compared. */
export function* fitOfInSteps(input: ScoreInput, meanings: Meanings): Steps<Fit> {
  const { resume, target, today } = input;
  const matches = yield* provenMatchesInSteps(resume, target.terms, meanings);
  const pointsFor = (...states: TermMatch['state'][]) =>
    shareOf(
      'keyword',
      countOf(matches, ({ state }) => states.includes(state)),
      matches.length,
    );
  const judgments = yield* judgeRequirementsInSteps(resume, target, today);
  const unmet = judgments.filter(({ verdict }) => verdict === 'notMet').map(({ name }) => name);
  const closeness = closenessOf(resume, target, meanings);
  const score = yield* scoreTotalInSteps(input, meanings);
  const isReworded = (resume.language ?? 'en') === 'en';
  return {
    standing: closeness < SAME_WORK ? 'otherWork' : unmet.length > 0 ? 'barred' : 'open',
    score,
    reach: isReworded ? score + pointsFor('found', 'saidDifferently') - pointsFor('found') : score,
    closeness,
    requirements: summaryOf(judgments),
    unmet,
    missing: matches.filter(({ state }) => state === 'missing').map(({ term }) => term),
  };
}

export const fitOf = atOnce(fitOfInSteps);

/** Orders the better fit first. Among jobs of other kinds a score says little, so the nearest leads. */
export const byFit = (a: Fit, b: Fit): number =>
  STANDINGS.indexOf(a.standing) - STANDINGS.indexOf(b.standing) ||
  (a.standing === 'otherWork' && b.closeness - a.closeness) ||
  a.unmet.length - b.unmet.length ||
  b.reach - a.reach ||
  b.closeness - a.closeness;

export const scoresOf = ({ score, reach }: Fit): string =>
  reach > score ? `Scores ${score} now, about ${reach} reworded` : `Scores ${score}`;
