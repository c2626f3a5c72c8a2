import { REQUEST_LIMITS, type TailorBullet, type TailorContent } from '../contract';
import { InputError } from '../errors';
import type { Target } from '../posting';
import { rolesOf, skillsOf, type Resume } from '../resume';
import { mostInNeed } from './choose-lines';
import type { Draft } from './drafts';
import { inMidSentence } from './keywords/wording';
import { createMask, type Placeholders } from './masking';
import { editByRules, type RuleEdits } from './rule-edits';

interface PlanInput {
  resume: Resume;
  target: Target;
  /** Words that the user chose to hide, such as a client's name. */
  hiddenWords: string[];
}

/** Only `content` leaves the device. */
export interface Plan extends RuleEdits {
  content: TailorContent;
  placeholders: Placeholders;
  /** The draft behind each bullet of `content`, in the same order. */
  sent: Draft[];
}

type Hide = (text: string) => string;

function bulletFor({ before, wanted }: Draft, id: string, hide: Hide): TailorBullet {
  const text = hide(before).slice(0, REQUEST_LIMITS.bulletLength);
  // A term that is itself private could only come back as a placeholder too many.
  const terms = wanted.map(inMidSentence).filter((term) => hide(term) === term);
  return terms.length ? { id, text, task: 'keyword', terms } : { id, text, task: 'clarity' };
}

function contentFor({ resume, target }: PlanInput, sent: Draft[], hide: Hide): TailorContent {
  const hideAll = (texts: string[], most: number) =>
    [...new Set(texts.map(hide))]
      .filter((text) => text && text.length <= REQUEST_LIMITS.nameLength)
      .slice(0, most);
  const titles = rolesOf(resume).map(({ title }) => title);
  const skills = skillsOf(resume).map(({ text }) => text);
  return {
    bullets: sent.map((draft, place) => bulletFor(draft, String(place + 1), hide)),
    roleTitles: hideAll(titles, REQUEST_LIMITS.roleTitles),
    skills: hideAll(skills, REQUEST_LIMITS.skills),
    posting: [target.title, ...target.terms.map(({ wordings }) => wordings.join(' or '))]
      .map(hide)
      .join('\n'),
  };
}

/** Decides what to change, words what rules can, and masks the little that a model is asked to word. */
export function planTailoring(input: PlanInput, chooseLines = mostInNeed): Plan {
  const { resume, target, hiddenWords } = input;
  const edits = editByRules(resume, target);
  if (!edits.drafts.length)
    throw new InputError(
      'nothing-to-tailor',
      'This resume has no lines to reword yet. Add a bullet to a job or project, then tailor it.',
    );
  const sent = chooseLines(edits);
  const { hide, placeholders } = createMask(resume, hiddenWords, [
    ...target.terms.flatMap(({ wordings }) => wordings),
    ...(target.otherWordings ?? []),
  ]);
  return { ...edits, content: contentFor(input, sent, hide), placeholders, sent };
}
