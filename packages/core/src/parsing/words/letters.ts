// What the case of its letters says about a text.
import { countOf } from '../../lists';
import { isFunctionWord, memoizeLines } from '../../text';

export const hasWords = (text: string): boolean => /[\p{L}\p{N}]/u.test(text);
export const isCapitals = (text: string): boolean => !/\p{Ll}/u.test(text) && /\p{Lu}{2}/u.test(text);
export const opensInLowerCase = (text: string): boolean => /^\p{Ll}/u.test(text);

/** Opens with a word in lower case, which is not so of "iOS" or an address. */
export const startsLow = (text: string): boolean => /^\(?\p{Ll}+(?![\p{L}\p{N}]|\.\p{L}|:\/|@)/u.test(text);

export function countWords(text: string): number {
  let count = 1;
  for (let space = text.indexOf(' '); space >= 0; space = text.indexOf(' ', space + 1)) count++;
  return count;
}

const LOWER_CASE_WORD = /(?<![^ ,;/|()])(?!\d)[^ ,;/|()\p{L}]*\p{Ll}[^ ,;/|()\p{Lu}]*(?![^ ,;/|()])/gu;
const FROM_A_CAPITAL = /\p{Lu}[^ ,;/|()]*/gu;

/** The share of words that have a capital, function words and numbers aside. Names are near 1, sentences near 0. */
export const capitalizedShare = memoizeLines((text): number => {
  const lower = countOf(text.match(LOWER_CASE_WORD) ?? [], (word) => !isFunctionWord(word));
  if (lower === 0) return 1;
  const capitalized = text.match(FROM_A_CAPITAL)?.length ?? 0;
  return capitalized / (capitalized + lower);
});

export const readsAsSentence = (text: string): boolean => text.length > 25 && capitalizedShare(text) < 0.5;
