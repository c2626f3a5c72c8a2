import { memoizeLines } from '../../text';
import { wordsOf, type Word } from '../../vocabulary/wording';
import { claimsIn, type Claim } from './claims';
import { ratesIn, type Rate } from './rates';

/** What the check needs to know of one sentence, worked out once for all its rules. */
export interface Reading {
  text: string;
  words: Word[];
  rates: Rate[];
  claims: Claim[];
}

export const readSentence = memoizeLines((text): Reading => {
  const words = wordsOf(text);
  const rates = ratesIn(words);
  return { text, words, rates, claims: claimsIn({ text, words, rates }) };
});

/** Whether a word is part of a figure or a rate. */
export const isMeasuring = (word: Word, { claims, rates }: Reading): boolean =>
  [...claims, ...rates].some(({ words }) => words.includes(word));
