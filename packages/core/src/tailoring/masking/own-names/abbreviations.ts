import { addTo, isFunctionWord, type Token } from '../../../text';
import { isOrdinaryWord } from '../../../vocabulary/wording';
import type { PrivateKind } from '../spans';
import { wordsOfName, type Name } from './alias';
import type { Text } from './match-alias';

const LONGEST_ABBREVIATION = 10;
/** Fewer letters would fit too many names by chance. */
const SHORTEST_LOOSE_FIT = 3;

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

function isSubsequence(letters: string, whole: string): boolean {
  let from = 0;
  return [...letters].every((letter) => (from = whole.indexOf(letter, from) + 1) > 0);
}

/**
 * Some of the initials ("DL" for Delta Air Lines, "DHS" for a county's Department of Human Services),
 * or the bones of the first words ("WMT", "STL").
 */
function fitsLoosely(letters: string, words: string[]): boolean {
  const initials = words.map((word) => word.charAt(0)).join('');
  const opening = words.slice(0, 2).join('');
  const [isLong, opensAlike] = [letters.length >= SHORTEST_LOOSE_FIT, letters[0] === opening[0]];
  return (
    ((isLong || opensAlike) && isSubsequence(letters, initials)) ||
    (isLong && opensAlike && isSubsequence(letters, opening))
  );
}

/** An "&" is often spelled as "n": "JnJ". */
const keysOfName = (name: string): string[] =>
  wordsOfName(name.replace(/[&+]|\band\b/gi, ' n ')).map(({ key }) => key);

/** A campus is known with its town, and a town with its state: "UCLA", "SATX". */
export interface PlacedName extends Name {
  place?: string;
}

/** Builds a finder of words that shorten one of the names in a way that no list could foresee. */
export function abbreviationFinder(
  names: PlacedName[],
  knownWords: ReadonlySet<string>,
): (token: Token, text: Text) => PrivateKind | undefined {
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

  return ({ text, key, start }, { terms }) => {
    if (key.length > LONGEST_ABBREVIATION || !ABBREVIATION.test(text)) return undefined;
    const hasOtherMeaning = isFunctionWord(key) || (key.length > 2 && isOrdinaryWord(key)) || !!terms[start];
    // Nothing but a name mixes its cases as "FedEx" does.
    if (hasOtherMeaning && !/\p{Ll}\p{Lu}/u.test(text)) return undefined;
    // Digits may tell namesakes apart: "RJM3".
    const letters = key.replace(/(?<=\D{3})\d+$/, '');
    const mayFitLoosely = !hasOtherMeaning && !knownWords.has(key);
    return byInitial
      .get(letters.charAt(0))
      ?.find(
        ({ kind, words, withPlace }) =>
          (opensWords(letters, withPlace) && !words[0]?.startsWith(letters)) ||
          (kind !== 'NAME' && mayFitLoosely && fitsLoosely(letters, words)),
      )?.kind;
  };
}
