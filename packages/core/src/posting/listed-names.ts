import { inflect, readLine, isAndOr, isFunctionWord, isJoined, isPastForm, phraseKey } from '../text';
import { findMentions, isListedRole, lookUp, termMeantBy } from '../vocabulary';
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

const STAFF = /^(staff|employee|personnel|crew|subordinate|team|worker)$/;

/** Verbs that are a skill of the vocabulary by themselves ("Troubleshoot"), or done to staff ("Supervises clerks"). */
export function namedByVerb(sentence: Sentence): Proposal[] {
  const { deeds } = readLine(sentence.text);
  return sentence.tokens.flatMap(({ text, key, verb }, at): Proposal[] => {
    // "As scheduled" asks for no scheduling.
    if (at > 0 && (!verb || isPastForm(key))) return [];
    const deed = deeds.find(({ word }) => word.index === at);
    const objects = [...(deed?.objects ?? []), ...(deed?.phrases[0]?.objects ?? [])];
    const isOnStaff = verb && objects.some(({ head }) => STAFF.test(head.key) || isListedRole(head.key));
    const onStaff = isOnStaff ? `${inflect(verb.base, 'gerund')} staff` : '';
    const term = termMeantBy(text) ?? (onStaff ? lookUp(onStaff) : undefined);
    // Only an activity has a verb: "Excel at teamwork" names no product.
    if (term?.kind !== 'skill') return [];
    return [
      {
        ...propose(sentence, at, at, 'reworded'),
        term,
        ...(term === lookUp(onStaff) && { wording: onStaff }),
      },
    ];
  });
}
