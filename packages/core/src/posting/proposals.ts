import { endsRegionName } from '../resume';
import { isCapitalized, isPossessive, type Stretch, type Token } from '../text';
import { lookUp, termMeantBy } from '../vocabulary';
import { namedByVerb, namedInVocabulary } from './listed-names';
import { actionOn, partsOfPhrase } from './phrase-parts';
import type { Proposal } from './proposal';
import type { Sentence } from './sentences';
import {
  credentialWords,
  emptyHeads,
  isPerson,
  placesAndDays,
  schoolingWords,
  softWords,
  vagueNouns,
} from './words';

/** The "II" of "Collector II". */
const GRADE = /^(i{1,3}|iv)$/;

function saysSomething(tokens: readonly Token[], { first, last, origin }: Proposal): boolean {
  const words = tokens.slice(first, last + 1);
  if (origin === 'credential') return true;
  if (
    words.some(
      ({ key, text }) => softWords.has(key) || placesAndDays.has(key) || endsRegionName(text.toLowerCase()),
    ) ||
    isPerson(words.findLast(({ key }) => !GRADE.test(key))?.key ?? '') ||
    words.slice(-1).some(isPossessive)
  )
    return false;
  return (
    words.length > 1 ||
    words.every(({ key }) => key.length > 1 && !vagueNouns.has(key) && !schoolingWords.has(key))
  );
}

/** "SQL queries" and "marketing automation tools" are a known term and padding; "Cisco Prime" is another name. */
function isPaddedName(
  tokens: readonly Token[],
  { first, last, origin }: Proposal,
  nameAt: Map<number, Proposal>,
): boolean {
  const name = nameAt.get(first) ?? nameAt.get(last);
  if (!name || origin === 'credential') return false;
  const rest = tokens.slice(first, last + 1).filter((_, offset) => !nameAt.has(first + offset));
  const isProper =
    name.term?.kind === 'licence' || (name.term?.kind === 'tool' && /[A-Z]/.test(name.term.name));
  return rest.every(
    (word) => emptyHeads.has(word.key) || credentialWords.has(word.key) || (isProper && !isCapitalized(word)),
  );
}

/** Every stretch of a sentence that could be a key term. */
export function proposalsIn(sentence: Sentence, verbs: readonly boolean[], phrases: Stretch[]): Proposal[] {
  const { tokens } = sentence;
  const named = namedInVocabulary(sentence);
  const nameAt = new Map<number, Proposal>();
  for (const name of named.filter(({ origin }) => origin === 'vocabulary')) {
    for (let at = name.first; at <= name.last; at++) nameAt.set(at, name);
  }
  const taken = new Set(named.map(({ first, last }) => `${first} ${last}`));
  const isNew = ({ first, last }: Stretch) => {
    const cutsAName = (nameAt.get(first)?.first ?? first) < first || last < (nameAt.get(last)?.last ?? last);
    return !cutsAName && !taken.has(`${first} ${last}`) && Boolean(taken.add(`${first} ${last}`));
  };
  const unnamed = phrases
    .flatMap((phrase) => [...partsOfPhrase(sentence, phrase), ...actionOn(sentence, verbs, phrase)])
    .filter((proposal) => isNew(proposal) && !isPaddedName(tokens, proposal, nameAt))
    .flatMap((proposal): Proposal[] => {
      const term = proposal.origin === 'action' && termMeantBy(proposal.wording);
      if (term) return [{ ...proposal, term, origin: 'reworded' }];
      // A listed name that was no mention has another sense here.
      const isOtherSense = proposal.first === proposal.last && lookUp(proposal.wording);
      return !isOtherSense && saysSomething(tokens, proposal) ? [proposal] : [];
    });
  const bareVerbs = namedByVerb(sentence).filter(({ first }) => !nameAt.has(first));
  const isReworded = ({ first, last }: Stretch) => first === last && first === 0 && bareVerbs[0]?.first === 0;
  return [...named, ...unnamed.filter((proposal) => !isReworded(proposal)), ...bareVerbs];
}
