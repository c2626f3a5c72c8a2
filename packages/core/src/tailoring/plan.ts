import { REQUEST_LIMITS, type TailorBullet, type TailorContent } from '../contract';
import { InputError } from '../errors';
import { linesOf, type PlacedLine, type Resume } from '../resume';
import { createMask, type Placeholders } from './masking';
import { offerFor, type Offer, type OfferInput } from './offer';
import type { Change } from './tailoring-types';
import { mostInNeed } from './wording/choose-lines';
import { draftOf, type Draft } from './wording/drafts';
import { inMidSentence } from './wording/posting-wording';

export interface PlanInput extends OfferInput {
  /** Words that the user chose to hide, such as a client's name. */
  hiddenWords: string[];
}

/** Only `content` leaves the device. */
export interface Plan extends Offer {
  input: PlanInput;
  content: TailorContent;
  placeholders: Placeholders;
  /** What each bullet of `content` is to word, in the same order. */
  sent: (Draft | Change)[];
}

type Hide = (text: string) => string;

function taskFor(item: Draft | Change, hide: Hide): Omit<TailorBullet, 'id'> {
  const masked = (text: string) => hide(text).slice(0, REQUEST_LIMITS.bulletLength);
  if ('kind' in item) return { text: masked(item.after), task: 'summary' };
  // A term that is itself private could only come back as a placeholder too many.
  const terms = item.wanted.map(inMidSentence).filter((term) => hide(term) === term);
  const text = masked(item.plain);
  return terms.length > 0 ? { text, task: 'keyword', terms } : { text, task: 'clarity' };
}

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
export function planTailoring(input: PlanInput, chooseLines = mostInNeed): Plan {
  const { resume, target, hiddenWords } = input;
  const [obstacle, firstLine] = [obstacleToTailoring(resume), firstLineOf(resume)];
  if (obstacle || !firstLine) throw obstacle;
  const offer = offerFor(input);
  const sent = [...offer.changes.filter(({ kind }) => kind === 'summary'), ...chooseLines(offer)];
  // The server checks the plan, and takes no empty request.
  if (sent.length === 0) sent.push(draftOf(firstLine, 'past'));
  const { hide, placeholders } = createMask(
    resume,
    [...hiddenWords, target.company].filter(Boolean),
    target.terms.flatMap(({ wordings }) => wordings),
  );
  const content = {
    bullets: sent.map((item, place) => ({ id: String(place + 1), ...taskFor(item, hide) })),
    roleTitles: [],
    skills: [],
    posting: [target.title, ...target.terms.map(({ wordings }) => wordings.join(' or '))]
      .map(hide)
      .join('\n'),
  };
  return { ...offer, input, content, placeholders, sent };
}
