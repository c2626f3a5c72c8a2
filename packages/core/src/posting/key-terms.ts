import type { Steps } from '../steps';
import { lazy, phraseKey } from '../text';
import { overlap } from './candidates';
import type { Described } from './features';
import type { KeyTerm } from './posting';
import { areAlternatives, demandOf } from './demands';
import { chanceAt, weigh, weightsFrom, type Signs } from './ranker';
import WEIGHTS from './ranker-weights.json';
import { postedWordingsOf } from './wordings';

const MOST_TERMS = 25;
const LONGEST_CONTEXT = 300;
const CHANCE_IF_PLAINLY_ASKED = 0.35;
/** Leaving out one side of "A or B" would call the term missing for someone who has it. */
const LEAST_CHANCE_AS_ALTERNATIVE = 0.12;

/** The ranker is least sure in trades that the vocabulary lacks, so a short list takes likely terms more readily. */
const leastChanceAfter = (chosen: number): number => 0.15 + (0.2 * chosen) / MOST_TERMS;

export function keyTermOf(wordings: string[], required: boolean): KeyTerm {
  return { id: wordings.map(phraseKey).sort().join('|'), wordings, required };
}

/** Whether a candidate adds nothing to one already chosen: they share words, and are not halves of a slash pair. */
function repeats(next: Described, chosen: Described): boolean {
  const [best] = next.occurrences;
  const { sentence, first, last } = best;
  const isHalfOfPair =
    best.origin === 'vocabulary' && sentence.tokens.slice(first, last + 2).some(({ gap }) => gap === '/');
  const [chosenBest] = chosen.occurrences;
  return (
    !(isHalfOfPair && chosen.term) &&
    chosen.occurrences.some((one) => (one === chosenBest || one.origin !== 'nested') && overlap(best, one))
  );
}

/** A name that is most of its own bullet under a requirements heading is a term, however new it is to us. */
function isPlainlyAsked({ features, shared, occurrences: [{ sentence, whole }] }: Described): boolean {
  const isUnderHeading = /^(required|preferred)$/.test(sentence.zone) && !sentence.adrift && sentence.isItem;
  const { schooling, soft, notices } = shared.features;
  const isOffTopic = features.offTopicWord || schooling || soft || notices;
  return isUnderHeading && whole && !isOffTopic && Boolean(features.askedName && features.askedAlone);
}

/** One ordinary word out of a longer phrase, as "Slide" is out of "Slide decks", names nothing. */
const isFragment = ({ term, features }: Described): boolean =>
  Boolean(!term && features['words.1'] && !features.whole && !features.nameShaped && !features['rarest.3']);

/** "Payroll savings" in a list of benefits asks for no payroll. */
const isBenefit = ({ occurrences, shared: { features } }: Described): boolean =>
  !features.asks &&
  !features.opensWithVerb &&
  occurrences.every(({ sentence }) => sentence.zone === 'benefits' && !sentence.adrift);

/** What the employer says of itself asks nothing of anyone. */
const isBoast = ({ occurrences }: Described): boolean =>
  occurrences.every(({ sentence }) => sentence.role === 'company' && sentence.chances.company > 0.55);

const inPostingOrder = (a: Described, b: Described): number =>
  a.occurrences[0].first - b.occurrences[0].first;

const weights = lazy(() => ({ all: weightsFrom(WEIGHTS.all), unknown: weightsFrom(WEIGHTS.unknown) }));

/** A candidate that the vocabulary lacks has a second weight for each general sign, since it needs more of them. */
function logOddsOf(signs: Signs): { known: number; unknown: number } {
  const known = weigh(signs, weights().all);
  return { known, unknown: known + weigh({ features: signs.features, words: [] }, weights().unknown) };
}

interface Ranked {
  item: Described;
  /** That a recruiter would search for it. */
  chance: number;
}

function* likeliestFirst(candidates: Described[]): Steps<Ranked[]> {
  const ofSentences = new Map<Signs, ReturnType<typeof logOddsOf>>();
  const ranked: Ranked[] = [];
  for (const item of candidates) {
    if (isFragment(item) || isBenefit(item) || isBoast(item)) continue;
    const ofSentence = ofSentences.get(item.shared) ?? logOddsOf(item.shared);
    ofSentences.set(item.shared, ofSentence);
    const kind = item.term ? 'known' : 'unknown';
    const learned = chanceAt(logOddsOf(item)[kind] + ofSentence[kind]);
    const chance = Math.max(learned, isPlainlyAsked(item) ? CHANCE_IF_PLAINLY_ASKED : 0);
    if (chance >= LEAST_CHANCE_AS_ALTERNATIVE) ranked.push({ item, chance });
    yield;
  }
  return ranked.sort((a, b) => b.chance - a.chance);
}

/** The likeliest candidates, with alternatives ("Epic or Cerner") in one group. */
function* chooseGroups(ranked: Ranked[]): Steps<Described[][]> {
  const groups: Described[][] = [];
  for (const { item, chance } of ranked) {
    if (groups.some((group) => group.some((chosen) => repeats(item, chosen)))) continue;
    const joined = groups.filter((group) => group.some((chosen) => areAlternatives(item, chosen)));
    const [group, ...bridged] = joined;
    if (group) {
      group.push(item, ...bridged.flat());
      for (const other of bridged) groups.splice(groups.indexOf(other), 1);
    } else if (chance >= leastChanceAfter(groups.length) && groups.length < MOST_TERMS) groups.push([item]);
    yield;
  }
  return groups;
}

/** The key terms of a posting, required ones first and otherwise likeliest first. */
export function* findKeyTerms(candidates: Described[], title: string): Steps<KeyTerm[]> {
  const groups = yield* chooseGroups(yield* likeliestFirst(candidates));
  const demands = groups.map((group) => group.flatMap(({ occurrences }) => occurrences.map(demandOf)));
  // A posting that only lists duties requires them.
  const enough = demands.some((list) => list.includes('required')) ? 'required' : 'mentioned';
  return groups
    .map((group, at) => ({
      context: `${title}. ${group[0]?.occurrences[0].sentence.text.slice(0, LONGEST_CONTEXT).trim()}`,
      ...keyTermOf(
        group.sort(inPostingOrder).flatMap(postedWordingsOf),
        demands[at]?.includes(enough) ?? false,
      ),
    }))
    .sort((a, b) => Number(b.required) - Number(a.required));
}
