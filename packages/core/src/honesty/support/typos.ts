import { diffChars } from 'diff';
import { findTerms } from '../../vocabulary';
import { correctionOf, isOrdinaryWord, verbOf, type Word } from '../../vocabulary/wording';
import type { Support } from './links';

const MOST_TYPOS = 8;
/** Letters added and removed. One wrong letter, or two swapped, is one of each. */
const MOST_CHANGES = 2;

const isKnown = ({ text }: Word): boolean =>
  isOrdinaryWord(text) || !!verbOf(text) || findTerms(text).length > 0;

/** A capital in mid-sentence marks a name, which is spelled as its owner likes. */
const mayBeTypo = (word: Word): boolean =>
  !!correctionOf(word.lower) ||
  (/^\p{L}\p{Ll}{3,24}$/u.test(word.text) &&
    (word.index === 0 || word.text === word.lower) &&
    !isKnown(word));

/** "Keeped" and "writed" are a verb with the wrong ending. */
function isWrongPast(typed: string, word: Word): boolean {
  const base = verbOf(word.lower)?.base;
  return (
    !!base && typed.endsWith('ed') && [1, 2, 3].some((cut) => verbOf(typed.slice(0, -cut))?.base === base)
  );
}

/** Any more would let "hypertension" become "hypotension". */
function isOneSlip(typed: string, word: Word): boolean {
  if (typed[0] !== word.lower[0] || /\P{L}/u.test(word.text)) return false;
  return !!diffChars(typed, word.lower, { maxEditLength: MOST_CHANGES }) && isKnown(word);
}

export const mendedTypos: Support = (open, { said, kept }) => {
  const typos = said.filter((word) => !kept.has(word) && mayBeTypo(word)).slice(0, MOST_TYPOS);
  return open.map((word) => ({
    words: [word],
    sources: typos.filter(
      ({ lower }) => correctionOf(lower) === word.lower || isWrongPast(lower, word) || isOneSlip(lower, word),
    ),
  }));
};
