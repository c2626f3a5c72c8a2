import { mapInSteps, stretch, type Steps } from '../steps';
import { findCandidates, type Candidate, type Occurrence } from './candidates';
import type { PostingHeader } from './header';
import { candidateWords, sentenceWords } from './lexical-features';
import { placeFeatures, sentenceFeatures } from './place-features';
import type { Features, Signs } from './ranker';
import type { Sentence } from './sentences';
import { surveyPosting } from './survey';
import { termFeatures, wordFeatures } from './word-features';

/** A candidate with its most telling occurrence first. */
export interface Described extends Candidate, Signs {
  /** The signs of that occurrence's sentence, the same object for all its candidates. */
  shared: Signs;
}

/** Later steps compare occurrences in pairs, and the best few tell them all that they need. */
const MOST_OCCURRENCES = 8;

/** Signs that count for more together than apart, which a linear model cannot see for itself. */
function inCombination(features: Features, shared: Features): Features {
  const isAsked =
    Boolean(shared['role.required'] || shared['role.preferred'] || features.askedEarlier) &&
    !shared.schooling;
  const isName =
    Boolean(features.nameShaped || features.capitalized || features['rarest.3']) && !features.institution;
  return {
    askedName: isAsked && isName,
    askedAlone: isAsked && Number(features.shareOfSentence) >= 0.25,
    listedName: isName && features.listed === 1,
    rareInDuty: Boolean(features.inDuty && (features['rarest.2'] || features['rarest.3'])),
    strayName: isName && Boolean(shared.irrelevant || shared.speaksOfItself),
  };
}

function* describeCandidates(
  sentences: Sentence[],
  candidates: Candidate[],
  header: PostingHeader,
): Steps<Described[]> {
  const posting = yield* stretch(0, 0, surveyPosting(sentences, candidates, header));
  const openers = new Map([...sentences].reverse().map((sentence) => [sentence.block, sentence]));
  const signsOf = new Map<Sentence, Signs>();
  for (const [one, setting] of posting.settings) {
    signsOf.set(one, {
      features: sentenceFeatures(one, setting),
      words: sentenceWords(one, openers.get(one.block) ?? one),
    });
    yield;
  }
  const relevance = ({ sentence }: Occurrence) => posting.settings.get(sentence)?.relevance ?? 0;
  const merit = (one: Occurrence) =>
    relevance(one) +
    0.5 * Number(one.whole) -
    Number(one.origin === 'nested') -
    0.5 * Number(one.origin === 'reworded');

  return yield* mapInSteps(candidates, ({ key, term, occurrences: inOrder }) => {
    const occurrences: Candidate['occurrences'] = [...inOrder];
    const [best] = occurrences.sort((a, b) => merit(b) - merit(a));
    const setting = posting.settings.get(best.sentence);
    const relevant = new Set(occurrences.filter((one) => relevance(one) > 0).map(({ sentence }) => sentence));
    const features: Features = {
      bias: true,
      known: Boolean(term),
      [`origin.${best.origin}`]: true,
      whole: best.whole,
      repeats: Math.log(relevant.size || 1),
      strayRepeats: Math.log(1 + occurrences.filter((one) => relevance(one) <= 0).length),
      alsoInTitle: occurrences.some(({ sentence }) => sentence.zone === 'title'),
      alsoInDuties: occurrences.some(({ inDuty, sentence }) => inDuty || sentence.role === 'duties'),
      onlyOfEmployer: occurrences.every(({ sentence }) => sentence.role === 'company'),
      postingTerms: Math.log(1 + posting.terms.size) / 3,
      postingTools: Math.log(1 + posting.toolCount) / 3,
      postingCandidates: Math.log(1 + candidates.length) / 5,
    };
    const shared = signsOf.get(best.sentence) as Signs;
    Object.assign(
      features,
      setting && placeFeatures(best, setting),
      wordFeatures(best, posting),
      term && termFeatures(term, posting),
    );
    Object.assign(features, inCombination(features, shared.features));
    occurrences.length = Math.min(occurrences.length, MOST_OCCURRENCES);
    return { key, term, occurrences, features, words: candidateWords(best, key), shared };
  });
}

/** "Apex" is a programming language, but not in a posting by Apex Companies. */
function isEmployer({ term, occurrences: [{ wording }] }: Candidate, company: string): boolean {
  const employer = ` ${company.toLowerCase()} `.replace(/[,.]/g, ' ');
  const words = ` ${wording.toLowerCase()} `;
  return term
    ? term.kind === 'tool' && employer.startsWith(words)
    : employer.includes(words) && /^[A-Z]/.test(wording);
}

/** Every candidate of a posting with its features, which is also what the ranker is trained on. */
export function* describePosting(sentences: Sentence[], header: PostingHeader): Steps<Described[]> {
  const found = yield* stretch(0, 0.5, findCandidates(sentences));
  const candidates = found.filter((candidate) => !isEmployer(candidate, header.company));
  return yield* stretch(0.5, 1, describeCandidates(sentences, candidates, header));
}
