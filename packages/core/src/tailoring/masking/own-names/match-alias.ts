import { isCapitalized, isGerund, isPossessive, type Token } from '../../../text';
import { isContent, verbOf } from '../../../vocabulary/wording';
import { GENERIC } from '../common-words';
import type { termsByOffset } from '../spans';
import { isLinking, type Alias } from './alias';

/** Words of a text that spell an alias, with their neighbors. */
interface Occurrence {
  first: Token;
  words: Token[];
  previous: Token | undefined;
  next: Token | undefined;
}

interface Text {
  tokens: Token[];
  terms: ReturnType<typeof termsByOffset>;
}

/** "Anchor", but also "eBright" and "3M". */
const isNotLowerCase = ({ text }: Token): boolean => /^\P{Ll}|\p{Lu}/u.test(text);
const isInCapitals = ({ text }: Token): boolean => /^[\p{Lu}\d.&]+(['’]?s)?$|&/u.test(text);

/** "Stocked at target" names the employer without its capital; "for target readers" does not. */
function isWorkplace({ previous, next }: Occurrence): boolean {
  if (previous?.key === 'at') return true;
  const endsPhrase =
    next?.gap !== ' ' ||
    !isContent(next) ||
    GENERIC.has(next.key) ||
    isGerund(next.key) ||
    /^\d|ly$/.test(next.key);
  return endsPhrase && (previous?.key === 'for' || previous?.key === 'joined');
}

/** "At Memorial" and "Memorial's", but not "for Memorial Day". */
const standsAlone = ({ first, previous, next }: Occurrence): boolean =>
  isCapitalized(first) &&
  (isPossessive(first) ||
    (/^(at|for|joined|left|across)$/.test(previous?.key ?? '') && !isCapitalized(next)));

/** Underscores and hash signs mark a handle, in which nobody writes capitals. */
const isInHandle = ({ first, next }: Occurrence): boolean =>
  [first, next].some((token) => /^[_.]$|[#~\\]$/.test(token?.gap ?? ''));

function isWrittenAs({ kind, needs }: Alias, occurrence: Occurrence): boolean {
  const { words } = occurrence;
  const named = words.every(isLinking) ? words : words.filter((word) => !isLinking(word));
  if (needs === 'anyCase') return true;
  if (needs === 'alone') return standsAlone(occurrence);
  if (kind === 'EMPLOYER' && isWorkplace(occurrence) && (needs === 'capital' || words.every(isContent)))
    return true;
  // Software is named in lower case: "anchor-deploy".
  if (kind === 'EMPLOYER' && needs === 'capital' && occurrence.next?.gap === '-') return true;
  return needs === 'capitals'
    ? named.every(isInCapitals)
    : named.every(isNotLowerCase) || isInHandle(occurrence);
}

/** "Bill of Lading" is not about Bill, but an employer's product is about the employer. */
function isInLongerTerm({ kind }: Alias, word: Token, { terms }: Text): boolean {
  const mention = terms[word.start];
  if (!mention || mention.end - mention.start <= `${word.text}’s`.length) return false;
  return kind !== 'EMPLOYER' || mention.term.kind !== 'tool';
}

/** "Bill the insurer", but not "Mark the Plumber". */
const isOpeningVerb = ({ first, previous, next }: Occurrence, { tokens }: Text): boolean =>
  !previous &&
  !!verbOf(first.text) &&
  next?.gap === ' ' &&
  /^(the|a|an|all|up|each|every)$/.test(next.text) &&
  !isCapitalized(tokens[2]);

/** Whether the words from `at` on are an alias, and not ordinary words that are spelled like it. */
export function matchesAlias(alias: Alias, text: Text, at: number): boolean {
  const { keys, needs } = alias;
  const words = text.tokens.slice(at, at + keys.length);
  const [first] = words;
  if (!first || !keys.every((key, offset) => words[offset]?.key === key)) return false;
  const occurrence = { first, words, previous: text.tokens[at - 1], next: text.tokens[at + keys.length] };
  const mayBeOrdinary = needs === 'capital' && keys.length === 1 && !isPossessive(first);
  if (mayBeOrdinary && (isInLongerTerm(alias, first, text) || isOpeningVerb(occurrence, text))) return false;
  return isWrittenAs(alias, occurrence);
}
