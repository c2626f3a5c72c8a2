import type { Steps } from '../steps';
import { phraseKey } from '../text';
import type { Term } from '../vocabulary';
import { findTermRuns } from './term-runs';
import type { Proposal } from './proposal';
import { proposalsIn } from './proposals';
import type { Sentence } from './sentences';

export interface Occurrence extends Proposal {
  sentence: Sentence;
  /** It is a whole noun phrase, not part of one. */
  whole: boolean;
  /** The sentence opens with a verb, as a duty does. */
  inDuty: boolean;
  /** It follows a verb directly. */
  isObject: boolean;
}

/** Everything in a posting that could be one key term. */
export interface Candidate {
  /** The same for each of its names. */
  key: string;
  term?: Term;
  occurrences: [Occurrence, ...Occurrence[]];
}

export const overlap = (a: Occurrence, b: Occurrence): boolean =>
  a.sentence === b.sentence && a.first <= b.last && b.first <= a.last;

function occurrencesIn(sentence: Sentence): Occurrence[] {
  const { tokens } = sentence;
  const verbs = tokens.map(({ part }) => part === 'verb');
  const phrases = findTermRuns(tokens);
  const continuesPhrase = tokens.map(() => false);
  for (const { first, last } of phrases) continuesPhrase.fill(true, first + 1, last + 1);
  // "No cold calling" and "no prior sales experience needed" ask for nothing.
  const isDenied = ({ first }: Proposal) =>
    tokens[first]?.gap === ' ' &&
    tokens
      .slice(Math.max(0, first - 2), first)
      .some(({ key }, at, lead) => key === 'no' && (lead[at + 1]?.gap ?? ' ') === ' ');
  return proposalsIn(sentence, verbs, phrases)
    .filter((proposal) => !isDenied(proposal))
    .map((proposal) => ({
      ...proposal,
      sentence,
      whole: !continuesPhrase[proposal.first] && !continuesPhrase[proposal.last + 1],
      inDuty: verbs[0] ?? false,
      isObject: verbs[proposal.first - 1] ?? false,
    }));
}

/** The vocabulary's terms, noun phrases and names in a posting, with repeats and other names gathered. */
export function* findCandidates(sentences: Sentence[]): Steps<Candidate[]> {
  const candidates = new Map<string, Candidate>();
  for (const [done, sentence] of sentences.entries()) {
    for (const occurrence of occurrencesIn(sentence)) {
      const key = phraseKey(occurrence.term?.name ?? occurrence.wording);
      const known = candidates.get(key);
      if (known) {
        known.occurrences.push(occurrence);
        known.term ??= occurrence.term;
      } else candidates.set(key, { key, term: occurrence.term, occurrences: [occurrence] });
    }
    yield done / sentences.length;
  }
  return [...candidates.values()];
}
