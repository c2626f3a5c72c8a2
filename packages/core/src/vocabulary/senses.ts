import {
  isAcronym,
  isCapitalized,
  isFunctionWord,
  isJoined,
  opensSentence,
  phraseKey,
  type Phrase,
  type Token,
} from '../text';
import { isUsedAsName } from './everyday-names';
import type { Name, Term } from './term';

/** Whether these words, one after another, spell a phrase in which the term's name means something else. */
function hasOtherSense(term: Term | undefined, words: readonly Token[]): boolean {
  if (!term?.notIn) return false;
  const spelled = words.map(({ key }) => (/^(19|20)\d\d$/.test(key) ? 'yyyy' : key)).join('');
  return term.notIn.some((phrase) => phraseKey(phrase) === spelled);
}

/** "in design" is not InDesign, nor "work day" Workday; "Power Point" is PowerPoint. */
function isSplitByChance(words: readonly Token[], wording: string, term: Term | undefined): boolean {
  if (words.length < 2 || /[^A-Za-z]/.test(wording)) return false;
  if (words.some((word, at) => at > 0 && word.gap.includes('/')) && !isAcronym(wording)) return true;
  if (hasOtherSense(term, words) && !words.every(isCapitalized)) return true;
  if (words.every((word, at) => word.text.length === 1 && (at === 0 || word.gap === ' '))) return true;
  const spaced = words.every((word, at) => at === 0 || word.gap === ' ');
  if (spaced && words[0]?.key === 'no') return true;
  if (!spaced || words.every(isCapitalized)) return false;
  return /^[A-Z]+[a-z]*$/.test(wording) || isFunctionWord(words[0]?.key ?? '');
}

function isInOtherSense(tokens: readonly Token[], at: number, term: Term): boolean {
  const spells = (first: number, last: number) => hasOtherSense(term, tokens.slice(first, last + 1));
  if (at > 0 && isJoined(tokens[at]) && spells(at - 1, at)) return true;
  const after = tokens[at + 1];
  if (!isJoined(after) || !(spells(at, at + 1) || spells(at, at + 2))) return false;
  // "Excel in a busy office" is still Excel, unless the capital only opens the sentence.
  return !isFunctionWord(after.key) || opensSentence(tokens, at) || !isCapitalized(tokens[at]);
}

/** A store has a service desk too. With no sign either way, "at the service desk" is only a place. */
function isOtherWork(
  tokens: readonly Token[],
  { first, last }: Phrase,
  signs: Required<Term>['signs'],
): boolean {
  const near = tokens.slice(Math.max(0, first - 20), last + 20);
  const isNear = (sign: string) => near.some(({ text, key }) => key === sign || text === sign);
  if (signs.for.some(isNear)) return false;
  const next = tokens[last + 1];
  const isPlace = tokens[first - 1]?.key === 'the' && tokens[first - 2]?.key !== 'on';
  const endsPhrase = next?.gap !== ' ' || isFunctionWord(next.key);
  return signs.against.some(isNear) || (isPlace && endsPhrase);
}

/** Whether a phrase that is spelled like a name also means it. */
export function meansName(
  tokens: readonly Token[],
  phrase: Phrase,
  { term, wording }: Partial<Name> & { wording: string },
): boolean {
  const { first, last } = phrase;
  const isEveryday = term?.everyday?.includes(wording);
  if (isEveryday && term?.signs && isOtherWork(tokens, phrase, term.signs)) return false;
  if (first !== last) return !isSplitByChance(tokens.slice(first, last + 1), wording, term);
  if (term?.notIn && isInOtherSense(tokens, first, term)) return false;
  if (!/[A-Z]/.test(wording)) return true;
  const written = tokens[first]?.text.replace(/[^A-Za-z]/g, '') ?? '';
  // PACS is not a PAC, nor Canvas Canva, although their keys agree.
  if (/(S|[a-z]s)$/.test(wording) && !/s$/i.test(written)) return false;
  const isOrdinary = isEveryday || /^[A-Za-z]{1,2}$/.test(wording) || isFunctionWord(wording.toLowerCase());
  return !isOrdinary || isUsedAsName(tokens, first, wording);
}
