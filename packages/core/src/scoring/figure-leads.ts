import { memoizeLines, tokensOf, type Stretch, type Token } from '../text';
import { FUNDS, MEASURES, TAKINGS, TIME_SAVING_VERBS } from './figure-cues';
import { findChange, findCountable, findNoun, findTeam, periodOf, phraseEndingAt } from './figure-places';

export type FigureUnit = 'percent' | 'currency' | 'count' | 'time';

/** The likeliest figure behind a sentence that has none. */
export interface FigureLead {
  /** From 0 to 5: results first, then money and people, then volume. */
  promise: number;
  /** Jogs the memory, and never suggests a number. */
  question: string;
  unit: FigureUnit;
}

/** `quote` gives a phrase in the person's words, if it is short enough to ask about. */
type Reader = (
  tokens: readonly Token[],
  quote: (phrase: Stretch | undefined) => string | undefined,
) => FigureLead | undefined;

const LONGEST_QUOTE = 5;

const result: Reader = (tokens, quote) => {
  const change = findChange(tokens);
  if (!change) return undefined;
  const changed = quote(change);
  const gained = tokens[change.first]?.key ?? '';
  if (change.verb === 'save' || (change.verb === 'raise' && /^(?:fund|money|donation)$/.test(gained))) {
    return gained === 'time'
      ? { promise: 5, question: 'About how much time did this save?', unit: 'time' }
      : { promise: 5, question: `About how much money did this ${change.verb}?`, unit: 'currency' };
  }
  // "Played music to boost mood" states an aim, which few people will have measured.
  const isOnlyAim =
    tokens[change.first - 2]?.key === 'to' &&
    !tokens.slice(change.first, change.last + 1).some(({ key }) => MEASURES.has(key));
  const question = `By how much did you ${change.verb} ${changed ?? 'this'}? Think of before and after.`;
  return { promise: isOnlyAim ? 1 : 5, question, unit: 'percent' };
};

const money: Reader = (tokens) => {
  const fund = tokens[findNoun(tokens, FUNDS)];
  if (fund) return { promise: 4, question: `How large was the ${fund.key}?`, unit: 'currency' };
  const takings = tokens[findNoun(tokens, TAKINGS)];
  if (!takings) return undefined;
  const period = takings.key === 'cash' || takings.key === 'deposit' ? 'day' : 'year';
  return { promise: 4, question: `About how much money was that in a typical ${period}?`, unit: 'currency' };
};

const people: Reader = (tokens) => {
  const team = tokens[findTeam(tokens)];
  return team && { promise: 4, question: `How many people were on the ${team.key}?`, unit: 'count' };
};

const timeSaved: Reader = ([verb]) =>
  verb && TIME_SAVING_VERBS.plainForm(verb.stem)
    ? {
        promise: 4,
        question: 'About how much time did this save? Think of how long it took before.',
        unit: 'time',
      }
    : undefined;

const volume: Reader = (tokens, quote) => {
  const index = findCountable(tokens);
  const noun = tokens[index];
  if (!noun) return undefined;
  const period = periodOf(noun);
  const things = quote(phraseEndingAt(tokens, index)) ?? noun.text;
  return { promise: period ? 3 : 2, question: `About how many ${things}${period ?? ''}?`, unit: 'count' };
};

const NO_LEAD: FigureLead = {
  promise: 0,
  question: 'How often did you do this, or for how many people?',
  unit: 'count',
};

export const figureLeadOf = memoizeLines((text): FigureLead => {
  const tokens = tokensOf(text);
  const quote = (phrase: Stretch | undefined) =>
    phrase && phrase.last - phrase.first < LONGEST_QUOTE
      ? text.slice(tokens[phrase.first]?.start, tokens[phrase.last]?.end)
      : undefined;
  for (const read of [result, money, people, timeSaved, volume]) {
    const lead = read(tokens, quote);
    if (lead) return lead;
  }
  return NO_LEAD;
});
