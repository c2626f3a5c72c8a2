// What the case of its letters says about a text.
import { isFunctionWord } from '../../text';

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

const WORD = /[^ ,;/|()]+/g;

function caseOf(word: string): 'capitalized' | 'lower' | 'neither' {
  if (/[\p{Lu}\p{Lt}]/u.test(word)) return 'capitalized';
  return /^(?!\d).*?\p{Ll}/u.test(word) && !isFunctionWord(word) ? 'lower' : 'neither';
}

/** The share of words that have a capital, function words and numbers aside. Names are near 1, sentences near 0. */
export function capitalizedShare(text: string): number {
  // Most names have no word that opens in lower case, and need no counting.
  if (!/(?:^|[ ,;/|()])[^ ,;/|()A-Z\d–-]/.test(text)) return 1;
  let capitalized = 0;
  let lower = 0;
  for (const word of text.match(WORD) ?? []) {
    const kind = caseOf(word);
    if (kind === 'capitalized') capitalized++;
    else if (kind === 'lower') lower++;
  }
  return lower > 0 ? capitalized / (capitalized + lower) : 1;
}
