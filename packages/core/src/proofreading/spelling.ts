import { inflect, keyOf, memoizeWords } from '../text';
import { wordUse } from '../vocabulary';
import {
  correctionOf,
  holdsWord,
  isDictionaryWord,
  ordinaryWordsStarting,
  rarityOf,
} from '../vocabulary/wording';

export type Dictionary = readonly string[][];

const PREFIX =
  /^(?:re|pre|co|un|non|sub|de|multi|micro|inter|intra|over|under|up|on|off|out|post|auto|bio|cyber|tele|e)(?=.{4})/;
const SHORTEST_CHECKED = 4;
/** Any short word is near some other, so it must have that one's very letters: "wiht", "teaam". */
const SHORTEST_GUESSED = 6;
const LONGEST_CHECKED = 20;
/** A word with a capital may be a name, and short names are often one letter from a word. */
const SHORTEST_CAPITALIZED = 8;
const LONGER_THAN_NAMES = 11;

const lettersOf = (word: string): string => [...new Set(word)].sort().join('');

/** Whether one slip of the fingers parts two texts: a letter added, dropped, changed or swapped with the next. */
export function isOneSlipApart(a: string, b: string): boolean {
  if (Math.abs(a.length - b.length) > 1 || a === b) return false;
  let at = 0;
  while (a[at] === b[at]) at += 1;
  if (a.length !== b.length) return a.slice(at + 1) === b.slice(at) || a.slice(at) === b.slice(at + 1);
  const isSwapped = a[at] === b[at + 1] && a[at + 1] === b[at];
  return a.slice(at + (isSwapped ? 2 : 1)) === b.slice(at + (isSwapped ? 2 : 1));
}

/** The words that it could be made from by an ending: "sharded", "tasker", "advisor", "designee". */
function rootsOf(word: string): string[] {
  const stem = word.replace(/(?:ed|ing|[eo]rs?|ees?|s)$/, '');
  if (stem === word) return [];
  const isRegular = (root: string) => !/(?:ed|ing)$/.test(word) || inflect(root, 'gerund') === `${stem}ing`;
  return [stem, `${stem}e`].filter(
    (root) => isRegular(root) && (root === stem || !word.endsWith(`${stem}s`)),
  );
}

/** Dictionaries lag behind work: "rebranded", "backend" and "triaging" are made of words that they do have. */
function isWord(word: string, rare: Dictionary): boolean {
  const isListed = (text: string) =>
    isDictionaryWord(text) || rare.some((list) => holdsWord(list, text)) || wordUse(keyOf(text)).names > 0;
  const forms = [word, word.replace(PREFIX, '')];
  if (forms.some((form) => isListed(form) || rootsOf(form).some(isListed))) return true;
  for (let at = 4; at <= word.length - 3; at += 1)
    if (rarityOf(word.slice(0, at)) === 0 && rarityOf(word.slice(at)) === 0) return true;
  return false;
}

/** The likeliest first. People seldom get the first letter wrong, and more often drop a letter than add one. */
const nearWords = memoizeWords((word) =>
  ordinaryWordsStarting(word.charAt(0))
    .filter((other) => isOneSlipApart(word, other))
    .sort((a, b) => rarityOf(a) - rarityOf(b) || b.length - a.length),
);

/**
 * The word that was meant, if `written` is surely a misspelling. A word that is merely unknown is left alone: it
 * is more often a name or a term of the trade.
 */
export function spellingOf(written: string, isNameLike: boolean, rare: Dictionary): string | undefined {
  const word = written.toLowerCase();
  const known = correctionOf(word);
  if (known) return known;
  const isShort = word.length < SHORTEST_GUESSED;
  const shortest = isNameLike ? SHORTEST_CAPITALIZED : SHORTEST_CHECKED;
  if (word.length < shortest || word.length > LONGEST_CHECKED || isWord(word, rare)) return undefined;
  const rarest = isShort ? 0 : isNameLike && word.length < LONGER_THAN_NAMES ? 1 : 2;
  return nearWords(word).find(
    (other) => rarityOf(other) <= rarest && (!isShort || lettersOf(other) === lettersOf(word)),
  );
}
