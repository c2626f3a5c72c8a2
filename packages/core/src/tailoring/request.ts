import {
  REQUEST_LIMITS,
  type TailorBullet,
  type TailorContent,
  type TailorSuccess,
  type WithheldKind,
} from '../contract';
import { checkRewrite, type Rewrite } from '../honesty';
import type { Target } from '../posting';
import { sentencesOf, skillsOf, type Resume } from '../resume';
import { mapInSteps, type Steps } from '../steps';
import { createMask, restoreText, type Placeholders } from './masking';

export type Task = Omit<TailorBullet, 'id'>;

export interface RequestInput {
  resume: Resume;
  target: Target;
  /** Words that the user chose to hide, such as a client's name. */
  hiddenWords: string[];
}

/** Only `content` leaves the device. */
export interface Request {
  content: TailorContent;
  placeholders: Placeholders;
  /** Skills from the rest of the resume, which the check may ask about. */
  elsewhere: string[];
}

/** Masks the tasks, and numbers them from 1. */
export function* requestFor({ resume, target, hiddenWords }: RequestInput, tasks: Task[]): Steps<Request> {
  yield;
  const wordings = target.terms.map((term) => term.wordings);
  const { hide, placeholders } = createMask(
    resume,
    [...hiddenWords, target.company].filter(Boolean),
    wordings.flat(),
  );
  const bullets = yield* mapInSteps(tasks, ({ text, task, terms = [] }, place): TailorBullet => {
    const masked = { id: String(place + 1), text: hide(text).slice(0, REQUEST_LIMITS.bulletLength), task };
    // A term that is itself private could only come back as a placeholder too many.
    const open = terms.filter((term) => hide(term) === term);
    return open.length > 0 ? { ...masked, task: 'keyword', terms: open } : masked;
  });
  const asked = [target.title, ...wordings.map((names) => names.join(' or '))];
  const posting = (yield* mapInSteps(asked, hide)).join('\n');
  const elsewhere = skillsOf(resume).map(({ text }) => text);
  return { content: { bullets, roleTitles: [], skills: [], posting }, placeholders, elsewhere };
}

/** A model's answer to a task, as the honesty check takes it. The facts of a summary or a letter are its sentences. */
export const rewriteOf = ({ text, task, terms }: Task, after: string): Rewrite => ({
  sources:
    task === 'summary' || task === 'letter' ? sentencesOf(text).map((sentence) => sentence.text) : [text],
  after,
  confirmed: task === 'clarity' ? [] : terms,
});

/** Neither is set where the model left the text as it was, or never reached it. */
export interface Answer {
  wording?: string;
  withheld?: WithheldKind;
}

/** The answer to each task, checked against what was sent and then unmasked. Only the first under an id is read. */
export const answersIn = (
  reply: TailorSuccess,
  { content, placeholders, elsewhere }: Request,
): Steps<Answer[]> =>
  mapInSteps(content.bullets, (sent): Answer => {
    const isForIt = ({ bulletId }: { bulletId: string }) => bulletId === sent.id;
    const after = reply.changes.find(isForIt)?.after;
    if (after === undefined) return { withheld: reply.withheld.find(isForIt)?.kind };
    const verdict = checkRewrite({ ...rewriteOf(sent, after), elsewhere });
    return verdict.kind === 'madeUp'
      ? { withheld: verdict.findings[0]?.kind ?? 'wording' }
      : { wording: restoreText(after, placeholders) };
  });
