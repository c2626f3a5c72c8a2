import { dropsFigure, tellingStems } from '../../honesty';
import { countOf, maxBy, sumOf } from '../../lists';
import { sentencesOf } from '../../resume';
import { tokensOf } from '../../text';
import type { SourcedSentence } from '../tailoring-types';
import { plainnessOf } from '../wording/choose-lines';
import { isGarbled } from '../wording/worth-offering';

const WORDS = { fewest: 20, most: 70 };
const MOST_SENTENCES = 4;
const SHARED_WORDS = 2;

/** Gives each sentence of a model's wording the sources of our sentences that it draws on. */
export function withSources(wording: string, ours: SourcedSentence[]): SourcedSentence[] {
  return sentencesOf(wording).map(({ text }) => {
    const stems = tellingStems(text);
    const shared = (sentence: SourcedSentence) =>
      countOf([...new Set(tellingStems(sentence.text))], (stem) => stems.includes(stem));
    const nearest = maxBy(ours, shared);
    const drawnOn = ours.filter((sentence) => sentence === nearest || shared(sentence) >= SHARED_WORDS);
    return { text, sources: [...new Set(drawnOn.flatMap(({ sources }) => sources))] };
  });
}

const PRAISE = /\b(?:proficien|skilled|expert|successful|proven|strong|adept)/gi;
const TIGHTER = 0.92;

const plainnessIn = (text: string): number =>
  sumOf(sentencesOf(text).slice(1), (sentence) => plainnessOf(sentence.text));

/** A model likes "years of experience", which would put years under other titles under this one. */
export const withOurYears = (ours: string, wording: string): string =>
  ours.includes('years in the field')
    ? wording.replace('years of experience', 'years in the field')
    : wording;

/** Whether a model's summary is sound, and tighter or more professional than ours. */
export function improvesSummary(ours: string, wording: string): boolean {
  const praiseIn = (text: string) => text.match(PRAISE)?.length ?? 0;
  const words = tokensOf(wording);
  return (
    (wording.length < TIGHTER * ours.length || plainnessIn(wording) < plainnessIn(ours)) &&
    praiseIn(wording) <= praiseIn(ours) &&
    wording.endsWith('.') &&
    words.length >= WORDS.fewest &&
    words.length <= WORDS.most &&
    sentencesOf(wording).length <= MOST_SENTENCES &&
    !words.some(({ key }) => /^(i|my|he|she|his|her|they)$/.test(key)) &&
    !isGarbled(ours, wording) &&
    !dropsFigure(ours, wording)
  );
}
