import { rarityOf } from '../vocabulary/wording';
import { mean } from '../lists';
import { mapInSteps, type Steps } from '../steps';
import { isAcronym, isFunctionWord, tokenize, type Token } from '../text';
import { broaderTerms, relatedTerms, wordUse, type Term } from '../vocabulary';
import type { Candidate, Occurrence } from './candidates';
import { cuesOf, type Cues } from './cues';
import type { PostingHeader } from './header';
import { isUnderHeading } from './roles';
import type { Sentence } from './sentences';
import { vagueNouns } from './words';
import type { Zone } from './zones';

/** What is known about a sentence and its surroundings. */
export interface Setting {
  cues: Cues;
  /** The average of each cue over the nearby sentences of its block. */
  around: Record<keyof Cues, number>;
  /** From 0 at the top of the posting to 1 at the bottom. */
  place: number;
  /** Above 0 where it is about the job rather than the employer, the pay or the paperwork. */
  relevance: number;
  /** The vocabulary's terms in it. */
  named: Occurrence[];
  /** The shares of its words that are rare, that the vocabulary uses, and that follow a comma. */
  texture: { jargon: number; tradeTalk: number; commas: number };
}

/** What the whole posting says, against which each candidate is judged. */
export interface Survey {
  settings: Map<Sentence, Setting>;
  companyKeys: string[];
  titleStems: Set<string>;
  /** Words that the posting writes in lower case somewhere, and so are no names. */
  lowerCaseKeys: Set<string>;
  /** For each acronym in brackets, the word before them: "authority" for "Housing Authority (HA)". */
  spelledOutAs: Map<string, string>;
  /** In how many relevant sentences each stem stands. */
  stemCounts: Map<string, number>;
  /** The vocabulary's terms in relevant sentences. */
  terms: Set<Term>;
  fieldCounts: Map<string, number>;
  toolCount: number;
  broader: Set<Term>;
  related: Set<Term>;
}

function tally(items: string[]): Map<string, number> {
  const counts = new Map<string, number>();
  for (const item of items) counts.set(item, (counts.get(item) ?? 0) + 1);
  return counts;
}

const ZONE_RELEVANCE: Record<Zone, number> = {
  title: 1,
  required: 1.5,
  preferred: 1.5,
  duties: 1,
  unmarked: 0.3,
  company: -1,
  benefits: -1.5,
  notices: -1.5,
};
const NEARBY_SENTENCES = 4;

function relevanceOf(sentence: Sentence, cues: Cues, around: Setting['around']): number {
  const byZone = ZONE_RELEVANCE[sentence.role] * (isUnderHeading(sentence) ? 1 : 0.7);
  const byNeighbors = around.asks + around.opensWithVerb - around.benefits - around.notices - around.company;
  const inFavor = Number(cues.asks) + 0.3 * Number(cues.addressesReader);
  return (
    byZone +
    byNeighbors +
    inFavor -
    cues.benefits -
    cues.notices -
    cues.company -
    cues.physical -
    Number(cues.schooling)
  );
}

function textureOf({ tokens }: Sentence): Setting['texture'] {
  const words = tokens.filter(({ key }) => !isFunctionWord(key));
  const share = (fits: (word: Token) => boolean) => words.filter(fits).length / (words.length + 1);
  return {
    jargon: share(({ key }) => rarityOf(key) >= 2),
    tradeTalk: share(({ key }) => wordUse(key).names > 0 && !vagueNouns.has(key)),
    commas: share(({ gap }) => gap.includes(',')),
  };
}

function* settingsOf(sentences: Sentence[], companyKey: string): Steps<Map<Sentence, Setting>> {
  const read = yield* mapInSteps(sentences, (sentence) => ({ sentence, cues: cuesOf(sentence, companyKey) }));
  return new Map(
    yield* mapInSteps(read, ({ sentence, cues }, at): [Sentence, Setting] => {
      const nearby = read
        .slice(Math.max(0, at - NEARBY_SENTENCES), at + NEARBY_SENTENCES + 1)
        .filter((other) => other.sentence.block === sentence.block);
      const names = Object.keys(cues) as (keyof Cues)[];
      const around = Object.fromEntries(
        names.map((name) => [name, mean(nearby.map((other) => Number(other.cues[name])))]),
      ) as Setting['around'];
      return [
        sentence,
        {
          cues,
          around,
          place: at / sentences.length,
          relevance: relevanceOf(sentence, cues, around),
          named: [],
          texture: textureOf(sentence),
        },
      ];
    }),
  );
}

export function* surveyPosting(
  sentences: Sentence[],
  candidates: Candidate[],
  header: PostingHeader,
): Steps<Survey> {
  const companyKeys = tokenize(header.company).map(({ key }) => key);
  const settings = yield* settingsOf(sentences, companyKeys[0] ?? '');
  for (const occurrence of candidates.flatMap(({ occurrences }) => occurrences)) {
    if (occurrence.origin === 'vocabulary') settings.get(occurrence.sentence)?.named.push(occurrence);
  }
  const relevant = [...settings].filter(([, { relevance }]) => relevance > 0);
  const terms = [...new Set(relevant.flatMap(([, { named }]) => named.flatMap(({ term }) => term ?? [])))];
  return {
    settings,
    companyKeys,
    titleStems: new Set(tokenize(header.title).map(({ stem }) => stem)),
    lowerCaseKeys: new Set(
      sentences.flatMap(({ tokens }) =>
        tokens.filter(({ text }) => /^[a-z]/.test(text)).map(({ key }) => key),
      ),
    ),
    spelledOutAs: new Map(
      sentences.flatMap(({ tokens }) =>
        tokens.flatMap(({ text, key, gap }, at) =>
          gap.includes('(') && isAcronym(text) ? [[key, tokens[at - 1]?.key ?? ''] as const] : [],
        ),
      ),
    ),
    stemCounts: tally(relevant.flatMap(([{ tokens }]) => [...new Set(tokens.map(({ stem }) => stem))])),
    terms: new Set(terms),
    fieldCounts: tally(terms.map(({ field }) => field)),
    toolCount: terms.filter(({ kind }) => kind === 'tool').length,
    broader: new Set(terms.flatMap(broaderTerms)),
    related: new Set(terms.flatMap(relatedTerms)),
  };
}
