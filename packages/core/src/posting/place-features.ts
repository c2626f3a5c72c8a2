import { isAndOr, wordSet, type WordSet } from '../text';
import { namesSomeoneElse } from '../vocabulary';
import type { Occurrence } from './candidates';
import type { Features } from './ranker';
import type { Sentence } from './sentences';
import type { Setting } from './survey';
import { credentialWords, institutionWords, isPerson } from './words';

const leadsToTerm =
  wordSet(`experience knowledge proficiency proficient familiar familiarity understanding expertise
  skill skilled background exposure experienced fluent fluency competency command certification certified
  certificate license valid using use`);
const followsTerm = wordSet('experience knowledge skill expertise background proficiency required preferred');
const leadsToExample = wordSet('such eg including like ie');
const experience = wordSet('experience');
const degrees = wordSet('degree bachelor master major diploma credit ba bs bsc baccalaureate');

/** What all the candidates of a sentence have in common. */
export function sentenceFeatures(
  sentence: Sentence,
  { cues, around, relevance, place, texture }: Setting,
): Features {
  return {
    ...cues,
    ...texture,
    ...Object.fromEntries(Object.entries(around).map(([name, value]) => [`around.${name}`, value])),
    [`zone.${sentence.zone}`]: sentence.adrift ? 0.5 : 1,
    [`role.${sentence.role}`]: true,
    ...Object.fromEntries(
      Object.entries(sentence.chances).map(([role, chance]) => [`chance.${role}`, chance]),
    ),
    relevance: relevance / 2,
    irrelevant: relevance < 0,
    place,
    opening: sentence.block === 0 && place < 0.4,
    isItem: sentence.isItem,
    sentenceLength: Math.log(sentence.tokens.length) / 3,
  };
}

/** What stands around a candidate. */
export function placeFeatures(occurrence: Occurrence, setting: Setting): Features {
  const { sentence, first, last } = occurrence;
  const { tokens } = sentence;
  const [before, token, after] = [tokens[first - 1], tokens[first], tokens[last + 1]];
  const within = (reach: number, words: WordSet) =>
    tokens.slice(Math.max(0, first - reach), first).some(({ key }) => words.has(key));
  const distances = setting.named.map((other) => ({
    other,
    distance: Math.max(other.first - last, first - other.last),
  }));
  const neighbors = distances.filter(({ distance }) => distance > 0);
  const listedBefore = /[,/(;&:]/.test(token?.gap ?? '') || isAndOr(before);
  const listedAfter = /[,/);&]/.test(after?.gap ?? '') || /^(and|or|etc)$/.test(after?.key ?? '');
  return {
    inDuty: occurrence.inDuty,
    depth: Math.log(1 + first) / 3,
    shareOfSentence: (last - first + 1) / tokens.length,
    isObject: occurrence.isObject,
    someoneElse:
      occurrence.term?.kind === 'licence' &&
      namesSomeoneElse(tokens, { first, last, term: occurrence.term, wording: occurrence.term.name }),
    askedBefore: within(3, leadsToTerm),
    askedEarlier: within(25, leadsToTerm),
    askedAfter: tokens.slice(last + 1, last + 3).some(({ key }) => followsTerm.has(key)),
    fieldOfStudy: within(20, degrees) && !within(20, experience),
    isExample: within(8, leadsToExample),
    credentialAfter: credentialWords.has(after?.key ?? ''),
    beforePerson: after?.gap === ' ' && (isPerson(after.key) || institutionWords.has(after.key)),
    afterArticle: /^(the|our|their|a|an)$/.test(before?.key ?? ''),
    afterPurpose: /^(to|for|from|by|at)$/.test(before?.key ?? ''),
    beforeOf: after?.key === 'of',
    isLabel: first === 0 && Boolean(after?.gap.includes(':')),
    inBrackets: /\([^)]*$/.test(sentence.text.slice(Math.max(0, (token?.start ?? 0) - 80), token?.start)),
    listed: Number(listedBefore) / 2 + Number(listedAfter) / 2,
    holdsTerm: occurrence.origin !== 'vocabulary' && neighbors.length < distances.length,
    besideTerm: neighbors.some(({ distance }) => distance <= 2),
    besideTool: neighbors.some(({ other, distance }) => distance <= 3 && other.term?.kind === 'tool'),
    crowd: Math.log(1 + neighbors.length) / 2,
  };
}
