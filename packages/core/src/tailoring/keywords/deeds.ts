import { isDeterminer, wordSet } from '../../text';
import { conjugate, isContent, limitsOf, type Word } from '../../vocabulary/wording';
import type { Site } from './site';

/** After one of these, the words before cannot be taken for the verb's whole object. */
export const RUNS_ON = wordSet('and or of that which who into from how what up out running');

/** The verb that the wording takes, in the sentence's tense. */
export const verbForWording = ({ wording, tense }: Site): string => conjugate(wording.verb, tense);

/** The main verbs of the site's clause, if the term is work and the person plainly did the deed themselves. */
export function ownVerbs({ words, first, wording }: Site): Word[] {
  const verbs = words.filter((word) => word.main && word.clause === first.clause);
  const [lead] = verbs;
  if (!lead || wording.shape !== 'work') return [];
  const isLimited = limitsOf(words).some(
    (limit) => limit.group !== 'degree' && [...limit.words, ...limit.covers].includes(lead),
  );
  const previous = words[lead.index - 1];
  // After "have" or an adverb, a new verb would need more than a change of form.
  const isPlain = !previous || /^(and|then|i)$/.test(previous.key) || lead.gap.includes(',');
  const isJoined = words[lead.index + 1]?.gap.includes('/');
  return !isLimited && isPlain && !isJoined && !lead.verb?.forms.includes('gerund') ? verbs : [];
}

/** Whether a word starts a verb's direct object, such as "the accounts" or "about 80 claims". */
export function startsObject(word: Word, words: Word[]): boolean {
  const isRoughCount = /^(about|around|over)$/.test(word.key) && /^\d/.test(words[word.index + 1]?.key ?? '');
  return (isContent(word) && !word.lower.endsWith('ly')) || isDeterminer(word) || isRoughCount;
}
