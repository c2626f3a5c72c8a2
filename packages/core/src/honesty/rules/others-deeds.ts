import { isDeterminer } from '../../text';
import { isContent, type Word } from '../../vocabulary/wording';
import { isAny, isHead, isPerson, isSetting, isSingular, verbsOf, verbsOver, wordsBefore } from '../reading';
import type { Comparison } from '../support';
import { wordRule } from './rule';

/** Verbs of getting someone else to do a thing. */
const hasDone =
  verbsOf(`ask hire schedule teach train tell direct remind coach show get allow enable encourage assign
  instruct invite recruit pay book send dispatch persuade arrange motivate prompt contract`);
const oversees = verbsOf('supervise oversee schedule inspect approve order arrange monitor observe');

/** How many words before a deed its doer may stand. */
const REACH = { sharedDoer: 6, when: 4 };

const isOther = (word: Word | undefined): boolean => isPerson(word) || isSetting(word);

/** In "a nurse who trains aides" and "served as a nurse who trains aides", the nurse is the writer. */
const opensWithWriter = (deed: Word, words: Word[]): boolean =>
  !words.slice(0, deed.index).some(({ main }) => main) || words[deed.index - 2]?.preposition === 'as';

/** "Trained by senior nurses", but not "sorted by hand". */
function isPassive(verb: Word, words: Word[]): boolean {
  const doer = words[verb.index + 2];
  const isMeans =
    !!doer?.verb || isAny(doer, 'hand', 'phone', 'email', 'mail') || /^\d/.test(doer?.key ?? '');
  return isAny(words[verb.index + 1], 'by') && !isMeans;
}

/** In "who hired staff and managed the budget", both may be the other's. */
function continuesOthersDeeds(deed: Word, words: Word[]): boolean {
  if (!isAny(words[deed.index - 1], 'and')) return false;
  const joined = wordsBefore(deed, words, REACH.sharedDoer).findLast(({ verb }) => verb);
  return (
    !!joined?.verb?.forms.includes('past') &&
    isAny(words[joined.index - 1], 'who') &&
    hasOtherDoer(joined, words)
  );
}

/** "Hired a firm to rewire", "taught pupils how to weld", "for the attorney to sign". */
function isDelegated(deed: Word, words: Word[]): boolean {
  const doer = words[deed.index - (isAny(words[deed.index - 2], 'how') ? 3 : 2)];
  if (!doer || !isOther(doer)) return false;
  return (
    verbsOver(doer, words).some(hasDone) ||
    (doer.preposition === 'for' && isPerson(doer) && hasNoObject(deed, words))
  );
}

/** "For managers to cut costs" may be the writer's aim; "for managers to sign" is not. */
function hasNoObject(deed: Word, words: Word[]): boolean {
  const next = words[deed.index + 1];
  return !next || next.gap !== ' ' || !(isContent(next) || isDeterminer(next));
}

/** "Supervised the cleaning", "for dentists performing extractions". */
function isOthersActivity(deed: Word, previous: Word, words: Word[]): boolean {
  if (!deed.preposition && verbsOver(deed, words).some(oversees)) return true;
  const followsPeople = !!previous.preposition && isPerson(previous) && !isSingular(previous);
  return followsPeople && !opensWithWriter(deed, words) && !isHead(deed, words);
}

/** Whether the words around a deed give it a doer other than the writer. */
function hasOtherDoer(deed: Word, words: Word[]): boolean {
  const [previous, subject] = [words[deed.index - 1], words[deed.index - 2]];
  if (!previous || /[,;.:]/.test(deed.gap)) return false;
  if (deed.main) return continuesOthersDeeds(deed, words);
  // "My manager negotiated", "our Denver branch won".
  if (deed.clause === 0 && isDeterminer(words[0]) && isOther(previous) && !previous.preposition) return true;
  if (isAny(previous, 'who')) return !opensWithWriter(deed, words);
  // "At a firm that won".
  if (isAny(previous, 'that', 'which'))
    return !opensWithWriter(deed, words) && !!subject?.preposition && isSetting(subject);
  if (isAny(previous, 'to', 'how')) return isDelegated(deed, words);
  if (deed.lower.endsWith('ing') && !deed.verb) return isOthersActivity(deed, previous, words);
  // "Designs approved by the director".
  if (isAny(words[deed.index + 1], 'by'))
    return !deed.verb && (isDeterminer(words[deed.index + 2]) || isOther(words[deed.index + 2]));
  // "When sales doubled".
  const isInAside = wordsBefore(deed, words, REACH.when).some((word) => isAny(word, 'when', 'while'));
  return deed.lower.endsWith('ed') && isContent(previous) && isInAside;
}

function takesDeed(word: Word, { said, written, sourcesOf, comesOnlyFrom }: Comparison): boolean {
  if (!word.verb) return false;
  if (
    word.main &&
    comesOnlyFrom(word, (source) => hasOtherDoer(source, said)) &&
    !hasOtherDoer(word, written)
  )
    return true;
  const deeds = sourcesOf(word).filter(({ verb }) => verb);
  const wasPassive = deeds.length > 0 && deeds.every((deed) => isPassive(deed, said));
  return wasPassive && !isPassive(word, written);
}

export const checkOthersDeeds = wordRule(
  'role',
  takesDeed,
  (quoted) => `${quoted} is something that someone else did in the original line.`,
);
