import type { Word } from '../../vocabulary/wording';
import { isAny } from './clauses';
import { keysOf } from './word-kinds';

/** How often something happens: "a day", "per day", "daily" and "on a daily basis" are one rate. */
export interface Rate {
  period: string;
  words: Word[];
}

export const isPeriod = keysOf(
  'minute hour shift day night morning evening weekend week month quarter term semester season year',
);

const PERIOD_OF_ADVERB = new Map(
  Object.entries({
    hourly: 'hour',
    daily: 'day',
    nightly: 'night',
    weekly: 'week',
    monthly: 'month',
    quarterly: 'quarter',
    yearly: 'year',
    annual: 'year',
    annually: 'year',
    annum: 'year',
  }),
);

/** The words that make a rate of a period, itself included: "per day", "a typical day", "/day". */
function rateEndingAt(period: Word, words: Word[]): Word[] | undefined {
  if (period.gap === '/') return [period];
  const isDescribed = isAny(words[period.index - 1], 'typical', 'average', 'normal', 'busy', 'single');
  const from = period.index - (isDescribed ? 2 : 1);
  // "In a year" and "a week early" are lengths of time.
  const isLength =
    (!isDescribed && isAny(words[from - 1], 'in', 'for', 'within', 'over', 'after', 'than')) ||
    isAny(words[period.index + 1], 'ahead', 'early', 'before', 'after', 'late');
  const isRate = isAny(words[from], 'per', 'each', 'every') || (isAny(words[from], 'a', 'an') && !isLength);
  return isRate ? words.slice(from, period.index + 1) : undefined;
}

export function ratesIn(words: Word[]): Rate[] {
  const rates: Rate[] = [];
  for (const word of words) {
    const period = PERIOD_OF_ADVERB.get(word.lower);
    const phrase = period ? [word] : isPeriod(word) && rateEndingAt(word, words);
    if (phrase) rates.push({ period: period ?? word.key, words: phrase });
  }
  return rates;
}
