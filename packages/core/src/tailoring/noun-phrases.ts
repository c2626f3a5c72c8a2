import { isContent, type Word } from '../vocabulary/wording';

// How the words of a sentence hang together in lists and noun phrases.

export const isJoiner = (word: Word | undefined): boolean => word?.key === 'and' || word?.key === 'or';

/** Whether a word opens an item of a list, other than the first. */
export const startsItem = (word: Word, words: Word[]): boolean =>
  !isJoiner(word) && (/[,&/;]/.test(word.gap) || isJoiner(words[word.index - 1]));

const WHEN_OR_HOW = /ly$|^(twice|once|using|today|overnight|ahead|early|late|near)$/;
const BREAK = /[;:.()]|\s[-–—]/;

/** The last word of the noun phrase, or list of them, that runs on from a word. */
export function endOfPhrase(from: Word, words: Word[]): Word {
  let last = from;
  for (const word of words.slice(from.index + 1)) {
    if (word.verb || BREAK.test(word.gap) || WHEN_OR_HOW.test(word.lower)) break;
    if (isContent(word)) last = word;
    else if (!isJoiner(word)) break;
  }
  return last;
}

/** Whether a noun only describes the next, as "service" does in "customer service score". */
export function describesNext(word: Word, words: Word[]): boolean {
  const next = words[word.index + 1];
  if (next?.gap !== ' ' || !isContent(next) || /^\d/.test(next.key)) return false;
  const isParticiple = /(ing|ed)$/.test(next.lower) && words[next.index + 1]?.gap === ' ';
  return !isParticiple && endOfPhrase(word, words) !== word;
}
