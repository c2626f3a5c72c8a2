import { countOf } from '../../lists';
import { followsBreak, type Deed, type Word } from '../../text';
import { isContent } from '../comparison';
import { finding, quote, type Rule } from './finding';

/** In words. Where more of the source has been put another way, there is no telling what stands for what. */
const MOST_REWORDED = 4;

const isOffer = ({ clause }: Deed): boolean => /\b(?:would|will|can|hope)\b|['’](?:d|ll)\b/.test(clause.text);

/** ", winning a repeat contract". */
const isSequel = ({ role, link, word }: Deed): boolean =>
  role === 'accompanying' && !link && followsBreak(word);

/**
 * A deed or a result with an object of its own, which nothing in the source can have turned into: the source's deeds
 * are all accounted for, and the rest of the rewrite has used up its words.
 */
export const newClauses: Rule = ({ source, rewrite, linkOf, hasKin, confirmed }) => {
  // "Handled AR" may be spelled out as several deeds.
  const isKept = ({ role, objects }: Deed) =>
    role !== 'main' || objects.every(({ words }) => words.filter(isContent).some(hasKin));
  if (!source.deeds.length || !source.deeds.every(isKept)) return [];
  const vouched = new Set(confirmed.flat());
  const isNew = (word: Word) => !hasKin(word) && !vouched.has(word);
  // The "lenses" of "edged lenses and sent lens orders" says a word of the source a second time.
  const isEcho = (word: Word) =>
    rewrite.words.some(
      (other) =>
        other !== word && other.key === word.key && !isNew(rewrite.clauseOf(other).deeds[0]?.word ?? word),
    );
  const spareWords = countOf(source.words, (word) => isContent(word) && !hasKin(word));
  const newWords = countOf(rewrite.words, (word) => isContent(word) && isNew(word));
  // In "did intake and filing" each item of the list is a deed.
  const isListed = ({ index }: Word) =>
    source.words
      .slice(Math.max(0, index - 2), index + 2)
      .some(
        (word) =>
          (word.part === 'conjunction' && !source.words[word.index + 1]?.verb) ||
          (word.index >= index && followsBreak(word)),
      );
  const spareDeeds =
    countOf(source.deeds, ({ word, role }) => role !== 'relative' && !linkOf.has(word)) +
    countOf(source.words, (word) => word.part === 'noun' && !hasKin(word) && isListed(word));
  const newDeeds = countOf(rewrite.deeds, ({ word }) => !linkOf.has(word));
  if (newDeeds <= spareDeeds) return [];

  return rewrite.deeds.flatMap((deed) => {
    const { word, role, objects, clause } = deed;
    if ((role !== 'main' && !isSequel(deed)) || !objects.length || !isNew(word) || isOffer(deed)) return [];
    const told = clause.words.filter(isContent);
    const spare = spareWords - Math.min(spareWords, newWords - countOf(told, isNew));
    const isAdded = told.every(isNew)
      ? spare <= 1 && told.length - spare >= 2 && spareWords <= MOST_REWORDED
      : spareWords === 0 && told.every((each) => isNew(each) || isEcho(each));
    const span = { start: word.start, end: told.at(-1)?.end ?? word.end };
    return isAdded
      ? [
          finding(
            role === 'main' ? 'role' : 'outcome',
            span,
            `The original does not say ${quote(rewrite, span)}.`,
          ),
        ]
      : [];
  });
};
