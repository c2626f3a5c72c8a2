import {
  matchTermsInSteps,
  provenMatches,
  questionsFor,
  withAnswer,
  type Meanings,
  type Question,
} from '../evidence';
import { keyTermOf } from '../posting';
import { linesOf, type Resume } from '../resume';
import { scoreTotalInSteps, type ScoreInput } from '../scoring';
import { atOnce, stretch, type Steps } from '../steps';
import { withAllAccepted } from './apply';
import { offerFor } from './offer';
import { addTerm, draftOf } from './wording/drafts';
import { usualVoiceOf } from './wording/tense';

export interface Reach {
  /** After Accept All on the changes that need no model, so tailoring always delivers it. */
  byRewording: number;
  /** The same, if every open question were answered with a yes. */
  byConfirming: number;
}

function* totalOnceTailored(input: ScoreInput, meanings: Meanings): Steps<number> {
  const { changes } = yield* stretch(0, 0.8, offerFor({ ...input, meanings }));
  const resume = withAllAccepted(input.resume, changes);
  return yield* stretch(0.8, 1, scoreTotalInSteps({ ...input, resume }, meanings));
}

export function* reachOfInSteps(input: ScoreInput, meanings: Meanings): Steps<Reach> {
  const { resume, target } = input;
  const matches = yield* stretch(0, 0.1, matchTermsInSteps(resume, target.terms, meanings));
  const questions = questionsFor(resume, matches);
  const byRewording = yield* stretch(0.1, 0.7, totalOnceTailored(input, meanings));
  if (questions.length === 0) return { byRewording, byConfirming: byRewording };
  const confirmed = questions.reduce((answered, question) => withAnswer(answered, question, true), resume);
  const byConfirming = yield* stretch(0.7, 1, totalOnceTailored({ ...input, resume: confirmed }, meanings));
  return { byRewording, byConfirming };
}

export const reachOf = atOnce(reachOfInSteps);

/** The quoted line as it would read after a yes. Undefined where the term would go under Skills instead. */
export function previewOf(resume: Resume, question: Question, meanings: Meanings): string | undefined {
  const placed = linesOf(resume).find(({ line }) => line.id === question.lineId);
  const terms = [keyTermOf([question.wording], false)];
  const [match] = provenMatches(withAnswer(resume, question, true), terms, meanings);
  const evidence = match?.evidence.find(({ id }) => id === question.lineId);
  if (!placed || !evidence) return undefined;
  const draft = draftOf(placed, placed.entry ? usualVoiceOf(placed.entry) : 'past');
  return addTerm(draft, evidence) ? draft.text : undefined;
}
