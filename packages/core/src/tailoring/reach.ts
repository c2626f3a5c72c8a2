import {
  matchTerms,
  provenMatches,
  questionsFor,
  withAnswer,
  type Meanings,
  type Question,
} from '../evidence';
import { keyTermOf } from '../posting';
import { linesOf, type Resume } from '../resume';
import { scoreTotal, type ScoreInput } from '../scoring';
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

export function reachOf(input: ScoreInput, meanings: Meanings): Reach {
  const totalFor = (resume: Resume) => {
    const { changes } = offerFor({ ...input, resume, meanings });
    return scoreTotal({ ...input, resume: withAllAccepted(resume, changes) }, meanings);
  };
  const { resume, target } = input;
  const questions = questionsFor(resume, matchTerms(resume, target.terms, meanings));
  const byRewording = totalFor(resume);
  if (questions.length === 0) return { byRewording, byConfirming: byRewording };
  const confirmed = questions.reduce((answered, question) => withAnswer(answered, question, true), resume);
  return { byRewording, byConfirming: totalFor(confirmed) };
}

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
