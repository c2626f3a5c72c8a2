import { addTo } from '../../../lists';
import { isFunctionWord, type Token } from '../../../text';
import { isOrdinaryWord } from '../../../vocabulary/wording';
import type { PrivateKind } from '../spans';
import { wordsOfName, type Name } from './alias';

const LONGEST_ABBREVIATION = 10;

/** Two capitals, or a capital and a digit: "FedEx", "L.A.", "A1". */
const ABBREVIATION = /\p{Lu}.*[\p{Lu}\d]/u;

/** Whether the letters are the openings of successive words, small words aside: Fed-Ex, B-of-A, U-C-L-A. */
function opensWords(letters: string, [word, ...later]: string[]): boolean {
  if (!letters) return true;
  if (word === undefined) return false;
  for (let length = 1; length <= letters.length && word.startsWith(letters.slice(0, length)); length += 1)
    if (opensWords(letters.slice(length), later)) return true;
  return (word === 'n' || isFunctionWord(word)) && opensWords(letters, later);
}

/** An "&" is often spelled as "n": "JnJ". */
const keysOfName = (name: string): string[] =>
  wordsOfName(name.replace(/[&+]|\band\b/gi, ' n ')).map(({ key }) => key);

/** A campus is known with its town, and a town with its state: "UCLA", "SATX". */
export interface PlacedName extends Name {
  place?: string;
}

/** Builds a finder of words that shorten one of the names, even where they pass for a skill or a code. */
export function abbreviationFinder(names: PlacedName[]): (token: Token) => PrivateKind | undefined {
  const byInitial = new Map<string, { kind: PrivateKind; words: string[]; withPlace: string[] }[]>();
  for (const { kind, text, place = '' } of names) {
    const entry = {
      kind,
      words: keysOfName(text.replace(/^the /i, '')),
      withPlace: keysOfName(`${text} ${place}`),
    };
    for (const initial of new Set(keysOfName(text).map((word) => word.charAt(0))))
      addTo(byInitial, initial, entry);
  }

  return ({ text, key }) => {
    if (key.length > LONGEST_ABBREVIATION || !ABBREVIATION.test(text)) return undefined;
    const hasOtherMeaning = isFunctionWord(key) || (key.length > 2 && isOrdinaryWord(key));
    // Nothing but a name mixes its cases as "FedEx" does.
    if (hasOtherMeaning && !/\p{Ll}\p{Lu}/u.test(text)) return undefined;
    // Digits may tell namesakes apart: "RJM3".
    const letters = key.replace(/(?<=\D{3})\d+$/, '');
    return byInitial
      .get(letters.charAt(0))
      ?.find(({ words, withPlace }) => opensWords(letters, withPlace) && !words[0]?.startsWith(letters))
      ?.kind;
  };
}
