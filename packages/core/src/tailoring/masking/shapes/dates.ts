import { DAY_PATTERN as DAY, findPeriods, MONTH_PATTERN as MONTH } from '../../../resume';
import { wordSet } from '../../../text';
import { findTerms } from '../../../vocabulary';
import { isCommon } from '../common-words';
import type { PrivateSpan } from '../spans';
import { inAnyCase, matchAt, pattern, STARTS_NUMBER, type Match, type Shapes } from './shape';
import { followsStandard } from './standards';

const YEAR = String.raw`(?:19[5-9]\d|20[0-3]\d)`;
const LATEST_YEAR = 2039;
const MONTHS_IN_YEAR = 12;
const YEAR_OR_SHORT = String.raw`(?:${YEAR}|\d\d)`;
const ENDS_NUMBER = String.raw`(?![\d%]|[.,]\d)`;
const PART_OF_YEAR = 'FY|CY|AY|SY|[QH][1-4]|[1-4][QH]';
const SPOKEN_ONES = 'one|two|three|four|five|six|seven|eight|nine';

const UNITS =
  wordSet(`lb lbs pounds kg ton tons tonnes amp amps volt volts watt watts psi rpm sq square ft feet foot
  mile miles km gallon gallons liters litres hour hours bit mm grit`);
const LEADS_TO_DATE = /\b(?:in|since|during|until|till|circa|year|early|late|mid)[ -]$/i;
/** "ISO 27001:" and "ANSI Z87.1-". */
const OPENS_EDITION = /\b[A-Z]{2,5}(?:[ -]?[A-Z]?\d[\d.-]*[A-Z]?:| [A-Z]?\d[\d.]*[A-Z]?-)$/;

/** "Excel 2016". */
const followsTool = ({ before }: Match): boolean =>
  before.endsWith(' ') &&
  findTerms(before).some(({ term, end }) => term.kind === 'tool' && end === before.length - 1);

/** "2048-bit" and "2000 pallets", but not "the 2000 audits". */
function isAmount({ text, before, after }: Match): boolean {
  const next = /^\+?[ -](\p{Ll}+)/u.exec(after)?.[1] ?? '';
  const isRound = /^(19[5-9]0|2000)$/.test(text) && !/\b(?:the|our) $/i.test(before);
  const counts = /^(?:.{2,}s|people|staff|children)$/.test(next) || after.startsWith('+');
  return UNITS.has(next) || (isRound && counts) || Number(text) > LATEST_YEAR;
}

/** A year alone is taken for a date unless it is plainly something else: "the 2021 audit" tells when. */
function isOtherNumber(match: Match): boolean {
  if (!/^\d{4}$/.test(match.text) || LEADS_TO_DATE.test(match.before)) return false;
  return followsStandard(match) || OPENS_EDITION.test(match.before) || isAmount(match) || followsTool(match);
}

/** "CVE-2019-0708", "(EU) 2016/679". */
const isInReference = ({ before, text, after }: Match): boolean =>
  /\b(?:CVE|CWE|RHSA|EU|EC)[ )-]{1,2}(?:\d{4}[-/:])?$/.test(before) &&
  /^\d{4}[-/:]\d{3}|^\d{4}\b/.test(text + after);

/** "30/60/90". */
const hasNoMonth = ({ text }: Match): boolean =>
  /^\d\d\/\d\d\/\d\d$/.test(text) && text.split('/').every((part) => Number(part) > MONTHS_IN_YEAR);

const isNotADate = (match: Match): boolean =>
  isOtherNumber(match) || isInReference(match) || hasNoMonth(match);

/** The ways of writing a date that reading a resume has no need of. */
export const dateShapes = (): Shapes => ({
  year: { pattern: pattern`(?<![\d$£€]|\d[.,]|\b(?:ES|R))${YEAR}${ENDS_NUMBER}`, unless: isNotADate },
  shortYear: pattern`(?<![\p{L}\d])['’‘]\d\d\b|(?<=\bsince )\d\d(?![\w%]|[.,:/-]\d| \p{Ll})`,
  spokenYear: inAnyCase(
    pattern`\b(?:two thousand(?: and)?|twenty)[ -](?:ten|eleven|twelve|\w+teen|twenty(?:[ -](?:${SPOKEN_ONES}))?)\b`,
  ),
  twoYears: pattern`(?<![\d$£€,.:/-])${YEAR}[-/]\d\d${ENDS_NUMBER}(?![/-]\w)`,
  twoShortYears: /\b\d\d[-/]\d\d(?= (?:(?:school|academic|fiscal) year|season|term)\b)/gi,
  partOfYear: inAnyCase(
    pattern`\b(?:${PART_OF_YEAR})[ -]?['’]?${YEAR_OR_SHORT}(?:[-/]\d{2,4})?${ENDS_NUMBER}`,
  ),
  yearFirst: pattern`${STARTS_NUMBER}${YEAR}(?:[01]\d[0-3]\d|[ -]?[QH][1-4])\b`,
  season: pattern`\b(?:Spring|Summer|Fall|Autumn|Winter|(?:[Cc]lass|[Ss]pring|[Ss]ummer|[Aa]utumn|[Ww]inter) of) \d\d${ENDS_NUMBER}`,
  monthFirst: inAnyCase(
    pattern`\b${MONTH}\.?(?: of |[ /-])?['’]?(?:${YEAR}|${DAY}(?:-${DAY})?|\d\d)${ENDS_NUMBER}`,
  ),
  // In lower case, "may" is a verb.
  dayFirst: inAnyCase(pattern`\b${DAY}(?: of)?[ /-]?(?!may\b)${MONTH}(?:[/-]?${YEAR_OR_SHORT})?\b`),
  dayOfMay: pattern`\b${DAY}(?: of)?[ /-]?(?:May|MAY)\b`,
  inOtherLanguage: {
    pattern: pattern`\b${DAY}\.? (?:de )?\p{L}{3,12}(?= (?:de )?${YEAR}\b)`,
    unless: ({ text }) => isCommon(text.slice(text.lastIndexOf(' ') + 1)),
  },
  inDigits:
    /(?<![\d./-])(?:[0-3]?\d\/[0-3]?\d\/\d\d|[0-3]\d([.-])[01]\d\1\d\d|0[1-9]\/\d\d)(?![\d/%]|[.-]\d)/g,
  // No fraction has these below its line.
  monthAndYear: /(?<![\d./-])(?:[1-9]|1[0-2])\/(?:1[3-57-9]|2[1-35-9])(?![\d/%]|[.-]\d)/g,
  // "In 3/16 inch plate" is a size.
  monthAndDay: /(?<=\b(?:on|since|until|from|in) )(?:0?[1-9]|1[0-2])\/[1-3]\d(?![\d/"”]|[ -]in)/gi,
});

/** The dates and ranges that a resume's own headings use. "Since" stays, so that the sentence still reads. */
export const periodsIn = (text: string): PrivateSpan[] =>
  findPeriods(text)
    .map(({ start, end }): PrivateSpan => {
      const [since = ''] = /^since\s+/i.exec(text.slice(start, end)) ?? [];
      return { kind: 'DATE', start: start + since.length, end };
    })
    .filter((span) => !isNotADate(matchAt(text, span)));
