import { InputError } from '../errors';
import { linesOf, type PlacedLine, type Resume } from '../resume';
import { atOnce, stretch, withoutProgress, type Steps } from '../steps';
import { offerFor, type Offer } from './offer';
import { requestFor, type Request, type RequestInput, type Task } from './request';
import type { Background, Change } from './tailoring-types';
import { mostInNeed } from './wording/choose-lines';
import { draftOf, type Draft } from './wording/drafts';
import { inMidSentence } from './wording/posting-wording';

export type PlanInput = Background & RequestInput;

export interface Plan extends Offer, Request {
  input: PlanInput;
  /** What each bullet of `content` is to word, in the same order. */
  sent: (Draft | Change)[];
}

const taskFor = (item: Draft | Change): Task =>
  'kind' in item
    ? { text: item.after, task: 'summary' }
    : { text: item.plain, task: 'clarity', terms: item.wanted.map(inMidSentence) };

const firstLineOf = (resume: Resume): PlacedLine | undefined =>
  linesOf(resume).find(({ line, group }) => !group && line.text.trim());

/** Says why a resume cannot be tailored, if it cannot. */
export function obstacleToTailoring(resume: Resume): InputError | undefined {
  if ((resume.language ?? 'en') !== 'en')
    return new InputError('nothing-to-tailor', 'Tailoring works on resumes in English only.');
  return firstLineOf(resume)
    ? undefined
    : new InputError(
        'nothing-to-tailor',
        'This resume has no lines to reword yet. Add a bullet to a job or project, then tailor it.',
      );
}

/** Decides what to change, words what rules can, and masks the little that a model is asked to word. */
export function* planTailoringInSteps(input: PlanInput, chooseLines = mostInNeed): Steps<Plan> {
  const { resume } = input;
  const [obstacle, firstLine] = [obstacleToTailoring(resume), firstLineOf(resume)];
  if (obstacle || !firstLine) throw obstacle;
  const offer = yield* stretch(0, 0.9, offerFor(input));
  const sent = [...offer.changes.filter(({ kind }) => kind === 'summary'), ...chooseLines(offer)];
  // The server checks the plan, and takes no empty request.
  if (sent.length === 0) sent.push(draftOf(firstLine, 'past'));
  const request = yield* withoutProgress(requestFor(input, sent.map(taskFor)));
  return { ...offer, ...request, input, sent };
}

export const planTailoring = atOnce(planTailoringInSteps);
