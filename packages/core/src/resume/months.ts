const ABBREVIATIONS = ['Jan', 'Feb', 'Mar', 'Apr', 'May', 'Jun', 'Jul', 'Aug', 'Sep', 'Oct', 'Nov', 'Dec'];

/** The source of a pattern for a month's name, in full or abbreviated. */
export const MONTH_PATTERN =
  '(?:Jan(?:uary)?|Feb(?:ruary)?|Mar(?:ch)?|Apr(?:il)?|May|June?|July?|Aug(?:ust)?|Sep(?:t(?:ember)?)?|Oct(?:ober)?|Nov(?:ember)?|Dec(?:ember)?)';

/** The source of a pattern for a day of the month: "5", "21st". */
export const DAY_PATTERN = '(?:[0-2]?\\d|3[01])(?:st|nd|rd|th)?';

const MONTH_NAME = new RegExp(`^${MONTH_PATTERN}$`, 'i');

export const isMonthName = (word: string): boolean => MONTH_NAME.test(word);

/** From 1 to 12, for a name in any case. */
export const monthNumber = (name: string): number =>
  ABBREVIATIONS.indexOf(name.charAt(0).toUpperCase() + name.slice(1, 3).toLowerCase()) + 1;

export const monthAbbreviation = (month: number): string => ABBREVIATIONS[month - 1] ?? '';
