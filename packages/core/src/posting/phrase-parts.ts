import { isActionNoun, isCapitalized, isJoined, type Stretch, type Token } from '../text';
import { rarityOf } from '../vocabulary/wording';
import { isNameShaped } from './term-runs';
import { propose, type Origin, type Proposal } from './proposal';
import type { Sentence } from './sentences';
import { emptyHeads, havingWords, isPerson } from './words';

const LONGEST_TERM = 4;
const LONGEST_CREDENTIAL = 5;

const CREDENTIAL =
  /^(certified|licensed|registered|journeyman|chartered|licen[sc]e|certificat\w+|registration|endorsement)$/;

/** A title that is earned: "Certified Records Manager", "a license as a Boiler Operating Engineer". */
function isCredential(tokens: readonly Token[], { first, last }: Stretch): boolean {
  const isTitle = tokens.slice(first, last + 1).every(isCapitalized) && isPerson(tokens[last]?.key ?? '');
  return isTitle && tokens.slice(Math.max(0, first - 3), last).some(({ key }) => CREDENTIAL.test(key));
}

/** Whether its initials follow in brackets: "Turbine Blade Polishing (TBP)". */
export function isAbbreviatedAfter(tokens: readonly Token[], { first, last }: Stretch): boolean {
  const initials = tokens.slice(first, last + 1).map(({ key }) => key.charAt(0).toUpperCase());
  const next = tokens[last + 1];
  return last > first && next?.gap === ' (' && next.text.startsWith(initials.join(''));
}

/** A noun phrase, and each part of it that could be a term by itself. */
export function partsOfPhrase(sentence: Sentence, { first, last }: Stretch): Proposal[] {
  const { tokens } = sentence;
  if (last - first < LONGEST_CREDENTIAL && isCredential(tokens, { first, last }))
    return [propose(sentence, first, last, 'credential')];
  const parts: Proposal[] = [];
  const add = (from: number, to: number, origin: Origin) => {
    const splitsAWord =
      (from > first && tokens[from]?.gap === '-') || (to < last && tokens[to + 1]?.gap === '-');
    if (from <= to && to - from < LONGEST_TERM && !splitsAWord)
      parts.push(propose(sentence, from, to, origin));
  };
  add(first, last, 'phrase');
  if (parts.length && isAbbreviatedAfter(tokens, { first, last })) return parts;
  for (let at = first; at <= last; at++) {
    const token = tokens[at];
    if (!token || !(isNameShaped(token) || (at > 0 && isCapitalized(token)))) continue;
    const from = at;
    while (at < last && isCapitalized(tokens[at + 1])) at++;
    add(from, at, 'name');
  }
  const head = tokens[last]?.key ?? '';
  const end = emptyHeads.has(head) || isPerson(head) ? last - 1 : last;
  add(first, end, 'part');
  if (end > first) add(end - 1, end, 'part');
  // A rare word can carry a phrase alone, as "asbestos" does in "asbestos hazards".
  for (let at = first; at <= end; at++) if (rarityOf(tokens[at]?.key ?? '') >= 2) add(at, at, 'part');
  return parts;
}

/** "Administering medication" and "installation of equipment": an action with its object. */
export function actionOn(
  sentence: Sentence,
  verbs: readonly boolean[],
  { first, last }: Stretch,
): Proposal[] {
  const { tokens } = sentence;
  if (last - first > 1) return [];
  if (verbs[first - 1] && isJoined(tokens[first])) return [propose(sentence, first - 1, last, 'action')];
  const noun = tokens[first - 1]?.key === 'of' ? (tokens[first - 2]?.key ?? '') : '';
  return isActionNoun(noun) && !havingWords.has(noun) ? [propose(sentence, first - 2, last, 'action')] : [];
}
