import { isContent, type Word } from '../../vocabulary/wording';
import { finding, quote, spanOver, unplaced } from '../findings';
import { isAny, isFreeOf, isNegator, wordsAfter, wordsBefore } from '../reading';
import type { Rule } from './rule';

const LONGEST_DENIAL = 8;

const endsDenial = (word: Word): boolean =>
  /[,;.]/.test(word.gap) || word.main || !(isContent(word) || isAny(word, 'or', 'a', 'an', 'the', 'any'));

/** The words that a negator denies: the phrase after it, or the word before "-free". */
function deniedBy(negator: Word, words: Word[]): Word[] {
  if (isFreeOf(negator)) return wordsBefore(negator, words, 1);
  const following = wordsAfter(negator, words, negator.key === 'non' ? 1 : LONGEST_DENIAL);
  if (isAny(following[0], 'only', 'just', 'limited')) return [];
  const denied: Word[] = [];
  for (const word of following) {
    if (denied.length && endsDenial(word)) break;
    if (isContent(word)) denied.push(word);
  }
  return denied;
}

const denialsIn = (words: Word[]) =>
  words.filter(isNegator).map((negator) => ({ negator, denied: deniedBy(negator, words) }));

/** What the line denies, the rewrite must deny or leave out; and it may deny nothing else. */
export const checkNegation: Rule = ({ before, after, said, written, sourcesOf, comesOnlyFrom }) => {
  const original = denialsIn(said);
  // A negator in the rewrite alone is a word with no support.
  if (!original.length) return [];
  const rewritten = denialsIn(written);
  const wasDenied = new Set(original.flatMap(({ denied }) => denied));
  const isDenied = new Set(rewritten.flatMap(({ denied }) => denied));
  const dropped = original.filter(({ denied }) => {
    const survivors = written.filter((word) => comesOnlyFrom(word, (source) => denied.includes(source)));
    return survivors.length > 0 && !survivors.some((word) => isDenied.has(word));
  });
  const added = rewritten.filter(
    ({ denied }) => denied.length > 0 && !denied.flatMap(sourcesOf).some((source) => wasDenied.has(source)),
  );
  return [
    ...dropped.map(({ negator }) =>
      unplaced('negation', `It leaves out ${quote(before, negator)}, which turns the meaning around.`),
    ),
    ...added.map(({ negator, denied }) => {
      const span = spanOver([negator, ...denied].sort((a, b) => a.start - b.start));
      return finding('negation', span, `The original line does not say ${quote(after, span)}.`);
    }),
  ];
};
