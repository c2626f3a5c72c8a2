import { anyOf, inAnyLanguage } from './languages';
import { ANY_MONTH_PATTERN as MONTH, DAY_PATTERN as DAY, MONTH_PATTERN, monthNumber } from './months';
import type { ResumeDate } from './resume';

/** One date as written. A month's name alone has no year. */
export interface DateMention {
  start: number;
  end: number;
  year?: number;
  month?: number;
  bareYear: boolean;
  /** Has a two-digit year without an apostrophe, as "3/21" has, and so may be no date at all. */
  brief: boolean;
  /** Names a season or a quarter, which says more than its year. */
  seasonal: boolean;
}

export const dateWords = (list: 'seasons' | 'present' | 'to' | 'since' | 'of' | 'remarks'): string =>
  anyOf(inAnyLanguage(({ dates }) => dates[list]));

const SEASON = `(?:${dateWords('seasons')}|q[1-4]|fy)`;
const OF = `(?: ${dateWords('of')})?`;
const YEAR = '(?:19[5-9]\\d|20[0-4]\\d|20[xyz]{2})';
const MM = '(?:1[0-2]|0?[1-9])';
const SHORT_YEAR = "['’‘`]\\s?\\d\\d";

const FORMS = [
  // March 2021, 15 March 2021, March 15, 2021, Mar '21
  `(?:${DAY}${OF}[ ./-]{1,2})?(?<name>${MONTH})\\.?(?: ${DAY}(?:, ?| )(?=\\d{4})|${OF}[ ,./-]{0,3}|['’](?=\\d{4}))(?<nameYear>${YEAR}|${SHORT_YEAR})`,
  // Mar-21
  `(?<briefName>${MONTH_PATTERN})\\.?[ /-](?<briefYear>\\d\\d)(?![\\d,]|st|nd|rd|th)`,
  // 2021 March
  `(?<yearFirst>${YEAR})(?:[ ./]|, |-(?=[a-z]+ ?[-–]))(?<nameAfter>${MONTH})(?![a-zà-ÿ]|[ .,]*['’\\d]| de )\\.?`,
  // Spring 2021, Q3 '21
  `(?:${SEASON} ?[/&–-] ?)?${SEASON}(?: semester| term)?${OF}[ ,-]{0,2}(?<seasonYear>${YEAR}|${SHORT_YEAR})`,
  // 15/03/2021, 3/15/21
  `(?<first>\\d\\d?)[./-](?<second>\\d\\d?)[./-](?<dayYear>${YEAR}|(?<=/\\d\\d?/)\\d\\d)`,
  // 03/2021
  `(?<mm>${MM})(?: ?/ ?|[.-])(?<mmYear>${YEAR})`,
  // 2021-03, 2021-03-15
  `(?<isoYear>${YEAR})[./-](?<isoMonth>1[0-2]|0[1-9]|(?<=[./])[1-9])(?:[./-]\\d\\d(?![\\d./]))?(?![./]\\d{4})`,
  // 03/21
  `(?<briefMm>${MM})/(?<briefMmYear>\\d\\d)(?![./]\\d)`,
  `(?<year>${YEAR})`,
  `(?<loneMonth>${MONTH})(?![a-zà-ÿ])\\.?`,
];
const NOT_AFTER_WORD_OR_AMOUNT = '(?<![a-zà-ÿ\\d$£€#]|\\d[.,])';
/** The year of a standard's edition: "ISO 9001-2008". */
const NOT_AN_EDITION = '(?<!\\b(?!19|20)\\d{4,5}[-:])';
const NOT_AN_AMOUNT = '(?![\\d%+]|[.,]\\d{3}(?!\\d))';
const MENTION = new RegExp(
  `${NOT_AFTER_WORD_OR_AMOUNT}${NOT_AN_EDITION}(?:${FORMS.join('|')})${NOT_AN_AMOUNT}`,
  'gi',
);

/** Stands for a template's "20XX", which is a date's place with no date in it. */
const BLANK_YEAR = -1;

export function fullYear(text: string): number {
  if (text.length === 4 && Number(text) > 100) return Number(text);
  if (/[xyz]/i.test(text)) return BLANK_YEAR;
  const year = Number(text.slice(-2));
  return year + (year < 50 ? 2000 : 1900);
}

/** In 03/04/2021 either number may be the month, and we never make one up. */
function monthAmong(first: number, second: number, dayFirst: boolean | undefined): number | undefined {
  if (first > 12) return second <= 12 ? second : undefined;
  if (second > 12 || first === second) return first;
  if (dayFirst === undefined) return undefined;
  return dayFirst ? second : first;
}

type Groups = Record<string, string | undefined>;

function monthIn(groups: Groups, dayFirst: boolean | undefined): number | undefined {
  const name = groups.name ?? groups.briefName ?? groups.nameAfter ?? groups.loneMonth;
  if (name) return monthNumber(name);
  const month = groups.first
    ? monthAmong(Number(groups.first), Number(groups.second), dayFirst)
    : Number(groups.mm ?? groups.isoMonth ?? groups.briefMm);
  return month || undefined;
}

function mentionOf(match: RegExpExecArray, dayFirst: boolean | undefined): DateMention {
  const groups: Groups = match.groups ?? {};
  const briefYear = groups.briefYear ?? groups.briefMmYear;
  const year =
    groups.nameYear ??
    groups.mmYear ??
    groups.year ??
    groups.yearFirst ??
    groups.seasonYear ??
    groups.dayYear ??
    groups.isoYear ??
    briefYear;
  return {
    start: match.index,
    end: match.index + match[0].length,
    year: year ? fullYear(year) : undefined,
    month: monthIn(groups, dayFirst),
    bareYear: groups.year !== undefined,
    brief: briefYear !== undefined,
    seasonal: groups.seasonYear !== undefined,
  };
}

export function mentionsIn(text: string, dayFirst: boolean | undefined): DateMention[] {
  const mentions: DateMention[] = [];
  // `matchAll` would copy this large pattern on every call.
  for (let match = MENTION.exec(text); match; match = MENTION.exec(text))
    mentions.push(mentionOf(match, dayFirst));
  return mentions;
}

export function dateOf(year: number, month?: number): ResumeDate {
  if (year <= BLANK_YEAR) return null;
  return month ? `${year}-${String(month).padStart(2, '0')}` : String(year);
}

/** A word for "until now", at the start of a text. */
export const PRESENT = new RegExp(
  `^(?:${dateWords('to')}\\s+)?(?:the\\s+)?${dateWords('present')}(?![a-zà-ÿ])`,
  'i',
);
