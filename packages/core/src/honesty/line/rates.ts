import type { Word } from '../../text';
import { phraseFinder, type Listed } from './phrases';

/** How often something happens: "a day", "per day" and "daily" are one rate. */
export type Rate = Listed<string>;

const UNITS = 'minute hour shift day night week month quarter term semester season year'.split(' ');
const LEADS = 'a, an, per, each, every, once a, once per, once every, on a typical, on an average'.split(',');
const WEEKDAYS = 'monday tuesday wednesday thursday friday saturday sunday weekend'.split(' ');
const every = (units: string[]): string => units.map((unit) => `every ${unit}, each ${unit}`).join();

const findRates = phraseFinder<string>([
  ...UNITS.map((unit): [string, string] => [LEADS.map((lead) => `${lead} ${unit}`).join(), unit]),
  ['hourly', 'hour'],
  ['daily, on a daily basis, everyday, day to day', 'day'],
  [every(['morning', 'afternoon', 'evening']), 'day'],
  ['nightly', 'night'],
  [`weekly, on a weekly basis, ${every(WEEKDAYS)}`, 'week'],
  ['biweekly, bi weekly, fortnightly, every other week, every two weeks, every 2 weeks', 'two weeks'],
  ['semimonthly, semi monthly, twice a month, twice monthly', 'half month'],
  ['monthly, on a monthly basis', 'month'],
  ['quarterly, every three months, every 3 months, four times a year', 'quarter'],
  [
    'semiannual, semiannually, semi annual, biannual, twice a year, twice yearly, every six months, every 6 months',
    'half year',
  ],
  ['yearly, annual, annually, per annum, on an annual basis', 'year'],
]);

/** "In a year" is a length of time. */
const isLength = ({ words: [first] }: Rate, words: readonly Word[]): boolean =>
  !!first &&
  /^an?$/.test(first.key) &&
  /^(in|for|within|over|after|than)$/.test(words[first.index - 1]?.key ?? '');

/** The rates of a line, in order and each by its longest wording. */
export function ratesIn(words: readonly Word[]): Rate[] {
  const slashed = words.filter(({ gap, key }) => gap === '/' && UNITS.includes(key));
  const found = [...findRates({ words }), ...slashed.map((word) => ({ value: word.key, words: [word] }))];
  const taken = new Set<Word>();
  return found
    .sort((a, b) => b.words.length - a.words.length)
    .filter((rate) => {
      const isFree = !isLength(rate, words) && !rate.words.some((word) => taken.has(word));
      if (isFree) for (const word of rate.words) taken.add(word);
      return isFree;
    })
    .sort((a, b) => (a.words[0]?.index ?? 0) - (b.words[0]?.index ?? 0));
}
