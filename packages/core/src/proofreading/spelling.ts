import { inflect, keyOf } from '../text';
import { wordUse } from '../vocabulary';
import { bandOf, correctionOf, holdsWord, isOrdinaryWord, rarityOf } from '../vocabulary/wording';

export type Dictionary = readonly string[][];

const LETTERS = [...'abcdefghijklmnopqrstuvwxyz'];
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

/** Every text that one slip of the fingers makes of a word. */
export function oneSlipFrom(word: string): string[] {
  const found: string[] = [];
  for (let at = 0; at <= word.length; at += 1) {
    const [head, tail] = [word.slice(0, at), word.slice(at)];
    found.push(head + tail.charAt(1) + tail.charAt(0) + tail.slice(2), head + tail.slice(1));
    for (const letter of LETTERS) found.push(head + letter + tail, head + letter + tail.slice(1));
  }
  return [...new Set(found)].filter((other) => other !== word);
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
    isOrdinaryWord(text) || rare.some((list) => holdsWord(list, text)) || wordUse(keyOf(text)).names > 0;
  const forms = [word, word.replace(PREFIX, '')];
  if (forms.some((form) => isListed(form) || rootsOf(form).some(isListed))) return true;
  for (let at = 4; at <= word.length - 3; at += 1)
    if (rarityOf(word.slice(0, at)) === 0 && rarityOf(word.slice(at)) === 0) return true;
  return false;
}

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
  return oneSlipFrom(word)
    .filter((other) => other[0] === word[0] && (!isShort || lettersOf(other) === lettersOf(word)))
    .filter((other) => bandOf(other) <= rarest)
    .sort((a, b) => bandOf(a) - bandOf(b) || b.length - a.length)[0];
}
