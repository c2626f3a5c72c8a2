import { anyOf, LANGUAGES } from './languages';

const spellingsIn = (months: string): [string, number][] =>
  months
    .split(', ')
    .flatMap((month, index) => month.split(' ').map((name): [string, number] => [name, index + 1]));

const NUMBERS = new Map(Object.values(LANGUAGES).flatMap(({ dates }) => spellingsIn(dates.months)));

/** The source of a pattern for a month's English name, in full or abbreviated. */
export const MONTH_PATTERN = anyOf(
  spellingsIn(LANGUAGES.en.dates.months).map(([name]) => name.charAt(0).toUpperCase() + name.slice(1)),
);

/** The same in any language that is read, in lower case. */
export const ANY_MONTH_PATTERN = anyOf([...NUMBERS.keys()]);

/** The source of a pattern for a day of the month: "5", "21st". */
export const DAY_PATTERN = '(?:[0-2]?\\d|3[01])(?:st|nd|rd|th)?';

const MONTH_NAME = new RegExp(`^${MONTH_PATTERN}$`, 'i');

export const isMonthName = (word: string): boolean => MONTH_NAME.test(word);

/** From 1 to 12, for a name in any case. */
export const monthNumber = (name: string): number | undefined => NUMBERS.get(name.toLowerCase());
