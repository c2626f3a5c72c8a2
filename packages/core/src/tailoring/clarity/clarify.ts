import { wordsOf } from '../../vocabulary/wording';
import { tryEdits, type Draft } from '../drafts';
import { mendCharacters, mendDoubledWords, mendSpacing, mendSpelling } from './mend';
import { dropSubject, hasWeakOpening, leadWithHandle, leadWithVerb } from './openings';
import { trimPadding } from './padding';

const LONG_SENTENCE = 28;

function rulesFor({ isWork, isWholeLine }: Draft) {
  const mends = [mendCharacters, mendSpelling, mendDoubledWords];
  if (!isWork) return mends;
  // In a paragraph, dropping one "I" would leave the others looking odd.
  return [
    ...mends,
    mendSpacing,
    ...(isWholeLine ? [dropSubject] : []),
    leadWithVerb,
    leadWithHandle,
    trimPadding,
  ];
}

/** Mends a sentence, and tightens it if it tells of work. */
export function clarify(draft: Draft, wordings: string[]): void {
  for (const rule of rulesFor(draft)) {
    const edit = rule(draft.after, draft.usualTense);
    if (edit) tryEdits(draft, [edit], 'clarity', wordings);
  }
}

/** Whether a model might tighten a sentence. */
export const isWordy = (sentence: string): boolean =>
  hasWeakOpening(sentence) || wordsOf(sentence).length > LONG_SENTENCE;
