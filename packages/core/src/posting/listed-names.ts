import { isAndOr, isFunctionWord, isJoined, isPastForm, phraseKey } from '../text';
import { findMentions, termMeantBy } from '../vocabulary';
import { propose, type Proposal } from './proposal';
import type { Sentence } from './sentences';

/** "Accounts payable and receivable" names two terms, as does "MIG or TIG welding". */
function sharingAWord({ tokens }: Sentence, named: Proposal[]): Proposal[] {
  const conjunct = (from: number, step: 1 | -1): number => {
    if (isAndOr(tokens[from + step])) return from + 2 * step;
    return /^(, | & )$/.test(tokens[step === 1 ? from + 1 : from]?.gap ?? '') ? from + step : -1;
  };
  return named.flatMap(({ first, last, origin }) => {
    if (origin !== 'vocabulary' || last - first !== 1) return [];
    const [before, after] = [conjunct(first, -1), conjunct(last, 1)];
    const runsOn = isJoined(tokens[after + 1]) && !isFunctionWord(tokens[after + 1]?.key ?? '');
    const pairs = [
      ...(runsOn ? [] : [{ at: after, words: [tokens[first], tokens[after]] }]),
      ...(named.some((other) => other.last === before)
        ? []
        : [{ at: before, words: [tokens[before], tokens[last]] }]),
    ];
    return pairs.flatMap(({ at, words }): Proposal[] => {
      const pair = words.flatMap((token) => (token ? [{ ...token, gap: ' ' }] : []));
      const mention = findMentions(pair).find((found) => found.last > found.first);
      return mention
        ? [{ first: at, last: at, origin: 'vocabulary', term: mention.term, wording: mention.wording }]
        : [];
    });
  });
}

/** The vocabulary's names in a sentence. */
export function namedInVocabulary(sentence: Sentence): Proposal[] {
  const named = findMentions(sentence.tokens).map(({ first, last, term, nested, key, wording }) => {
    const proposal = { ...propose(sentence, first, last, nested ? 'nested' : 'vocabulary'), term };
    // Half of a slash pair has no stretch of its own to quote.
    return phraseKey(proposal.wording) === key ? proposal : { ...proposal, wording };
  });
  return [...named, ...sharingAWord(sentence, named)];
}

/** Verbs that are a skill of the vocabulary by themselves: "Troubleshoot". */
export function namedByVerb(sentence: Sentence, verbs: readonly boolean[]): Proposal[] {
  return sentence.tokens.flatMap(({ text, key }, at): Proposal[] => {
    // "As scheduled" asks for no scheduling.
    const isDeed = at === 0 || (verbs[at] && !isPastForm(key));
    const term = isDeed ? termMeantBy(text) : undefined;
    // Only an activity has a verb: "Excel at teamwork" names no product.
    return term?.kind === 'skill' ? [{ ...propose(sentence, at, at, 'reworded'), term }] : [];
  });
}
