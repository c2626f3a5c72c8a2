import { wordSet } from '../../text';
import type { Span } from '../../vocabulary';
import { isContent, type Word } from '../../vocabulary/wording';

/** Whether there is a word, and it is one of these or its plural. */
export const isAny = (word: Word | undefined, ...keys: string[]): boolean =>
  word !== undefined && keys.includes(word.key);

/** Whether a comma or a stronger mark parts a word from the one before. */
export const followsBreak = ({ gap }: Word): boolean => gap !== ' ' && /[,;:.()]/.test(gap);

export const within = (words: Word[], { start, end }: Span): Word[] =>
  words.filter((word) => word.start < end && start < word.end);

/** Up to `count` words that stand just before a word, in reading order. */
export const wordsBefore = ({ index }: Word, words: Word[], count: number): Word[] =>
  words.slice(Math.max(0, index - count), index);

export const wordsAfter = ({ index }: Word, words: Word[], count: number): Word[] =>
  words.slice(index + 1, index + 1 + count);

/** The verbs of a word's clause. */
export const verbsOver = (word: Word, words: Word[]): Word[] =>
  words.filter(({ verb, clause }) => verb && clause === word.clause);

/** The words of a verb's own object: "sales reports" in "wrote sales reports for the owner". */
export const objectOf = ({ clause, index }: Word, words: Word[]): Word[] =>
  words.filter(
    (word) =>
      word.clause === clause && word.index > index && !word.verb && !word.preposition && isContent(word),
  );

const NOUNS_IN_LY = wordSet('supply family assembly reply anomaly rally tally ally fly july italy');

export const isAdverb = ({ lower }: Word): boolean => lower.endsWith('ly') && !NOUNS_IN_LY.has(lower);

/** Whether a noun ends its phrase, rather than describing the next one. */
export function isHead(noun: Word, words: Word[]): boolean {
  const next = words[noun.index + 1];
  return !next || !isContent(next) || !!next.verb || followsBreak(next) || isAdverb(next);
}
