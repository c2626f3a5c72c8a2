import { dateOf, dateWords, fullYear, mentionsIn, PRESENT, type DateMention } from './date-mentions';
import { writesDayFirst } from './dates';
import { anyOf, inAnyLanguage } from './languages';
import type { ResumeDate } from './resume';

/** One date or a range of two, and where it stands in its text. */
export interface Period {
  start: number;
  end: number;
  startDate: ResumeDate;
  /** The same as `startDate` for a single date, and null where only the start is given, as in "From 2019". */
  endDate: ResumeDate;
  isRange: boolean;
  /** A year and nothing else, which may as well be a count or a version. */
  bareYear: boolean;
  /** Set where a date says more than its month and year: "Summer 2021", "Expected May 2028". */
  startWritten?: string;
  endWritten?: string;
}

const RANGE_MARK = new RegExp(
  String.raw`^\s*(?:[-‐‑‒–—―−~→]{1,3}(?:\s*to\b)?|${dateWords('to')}(?![a-zà-ÿ]))\s*`,
  'i',
);
/** The "–11" of "2008–11". */
const SHORT_END = /^(?:\s?[-–—]\s?|\/)['’]?(\d\d)(?![\d%])/;
/** By convention, "2019 –" has not ended. */
const OPEN_END = /^\s+onwards?\b|^\s*[-–—](?=\s*(?:$|[|)]))/i;
const REMARK = `${dateWords('remarks')}(?: (?:date|in|on))?`;
const REMARK_BEFORE = new RegExp(String.raw`(?<![a-zà-ÿ])${REMARK}:? $`, 'i');
const REMARK_BETWEEN = new RegExp(String.raw`^${REMARK}:? $`, 'i');
const REMARK_AFTER = new RegExp(String.raw`^ ?\(${REMARK}\)|^,? ${REMARK}$`, 'i');
/** What parts the years of "2021, 2022 and 2023". */
const LIST_MARK = /^(?:, ?|,? (?:and|&) )$/;
const END_OF_FIELD = /^\s*(?:$|[|)])/;
const sideWord = (side: 'from' | 'until') => anyOf(inAnyLanguage(({ dates }) => dates.printed[side]));
const ONE_SIDED = new RegExp(`(?<=^|[|(] ?)(?:(${sideWord('from')})|${sideWord('until')}) $`);
const SINCE = new RegExp(String.raw`\b${dateWords('since')}\s+$`, 'i');
/** How many characters around a date can make it a range. */
const REACH = { before: 14, after: 40 };

/** `start` and `end` are positions in the text. */
export const rangeOf = (start: number, end: number, startDate: ResumeDate, endDate: ResumeDate): Period => ({
  start,
  end,
  startDate,
  endDate,
  isRange: true,
  bareYear: false,
});

/** How many of the characters after a date say "to present"; 0 if they do not. */
function presentLength(after: string, mark: string): number {
  const rest = mark ? after.slice(mark.length) : after.trimStart();
  const word = PRESENT.exec(rest)?.[0];
  const needsMark = word !== undefined && !mark && !/^(?:present|current|on-?going|\S+ \S)/i.test(word);
  return word && !needsMark ? after.length - rest.length + word.length : 0;
}

/** A date with no second one after it is single, unless the words around it make it a range. */
function periodAround(text: string, { start, end, month, bareYear }: DateMention, year: number): Period {
  const date = dateOf(year, month);
  const before = text.slice(Math.max(0, start - REACH.before), start);
  const after = text.slice(end, end + REACH.after);

  const shortEnd = bareYear || /^ ?[-–—] ?\d\d$/.test(after) ? SHORT_END.exec(after) : null;
  const endYear = shortEnd?.[1] ? fullYear(shortEnd[1]) : 0;
  if (shortEnd && date && endYear >= year)
    return rangeOf(start, end + shortEnd[0].length, date, String(endYear));

  const since = SINCE.exec(before)?.[0];
  if (since) return rangeOf(start - since.length, end, date, 'present');

  const side = END_OF_FIELD.test(after) ? ONE_SIDED.exec(before) : null;
  if (side?.[1]) return rangeOf(start - side[0].length, end, date, null);
  if (side) return rangeOf(start - side[0].length, end, null, date);

  const openEnd = OPEN_END.exec(after)?.[0];
  if (openEnd) return rangeOf(start, end + openEnd.length, date, 'present');
  return { start, end, startDate: date, endDate: date, isRange: false, bareYear };
}

function periodFrom(text: string, from: DateMention, next: DateMention | undefined): Period | undefined {
  const after = text.slice(from.end, from.end + REACH.after);
  const mark = RANGE_MARK.exec(after)?.[0] ?? '';
  const between = next ? text.slice(from.end + mark.length, next.start) : '';
  if (mark && next?.year && (!between || REMARK_BETWEEN.test(between))) {
    // "Nov – Feb 2023" began the year before.
    const year = from.year ?? next.year - Number((from.month ?? 0) > (next.month ?? 12));
    return rangeOf(from.start, next.end, dateOf(year, from.month), dateOf(next.year, next.month));
  }
  if (from.year && from.month && next?.month) {
    // "2016 May – Nov".
    const sharesYear =
      mark &&
      !between &&
      !next.year &&
      next.month > from.month &&
      text.startsWith(String(from.year), from.start);
    const lostItsDash = between === ' ' && !mark && (next.year ?? -Infinity) >= from.year;
    const endDate = dateOf(next.year ?? from.year, next.month);
    if (sharesYear || lostItsDash)
      return rangeOf(from.start, next.end, dateOf(from.year, from.month), endDate);
  }
  if (!from.year) return undefined;
  const present = presentLength(after, mark);
  if (present) return rangeOf(from.start, from.end + present, dateOf(from.year, from.month), 'present');
  return from.brief ? undefined : periodAround(text, from, from.year);
}

/** Years that follow one another in a list make a range: "Summers 2021, 2022 and 2023". */
function listedYears(text: string, mentions: DateMention[], at: number): Period | undefined {
  const first = mentions[at] as DateMention;
  let last = first;
  for (let next = mentions[++at]; next?.bareYear && !first.month; next = mentions[++at]) {
    if (next.year !== (last.year ?? 0) + 1 || !LIST_MARK.test(text.slice(last.end, next.start))) break;
    last = next;
  }
  return last === first ? undefined : rangeOf(first.start, last.end, String(first.year), String(last.year));
}

/** Takes in the words that go with a period's last date, and keeps as written the dates that need it. */
function withWording(text: string, period: Period, first: DateMention, last: DateMention): Period {
  const season = first.seasonal && period.startDate ? text.slice(first.start, first.end) : undefined;
  if (first === last && period.isRange) return season ? { ...period, startWritten: season } : period;
  const before = REMARK_BEFORE.exec(text.slice(Math.max(0, last.start - REACH.after), last.start))?.[0] ?? '';
  const after = REMARK_AFTER.exec(text.slice(last.end, last.end + REACH.after))?.[0] ?? '';
  const [from, end] = [last.start - before.length, last.end + after.length];
  const endWritten = (before || after || last.seasonal) && period.endDate ? text.slice(from, end) : undefined;
  if (!season && !endWritten && !before) return period;
  const startWritten = first === last ? endWritten : season;
  return { ...period, start: Math.min(period.start, from), end, bareYear: false, startWritten, endWritten };
}

/** A quick test that most text without a date fails. */
export const mayHoldDate = (text: string): boolean =>
  /\d\d/.test(text) &&
  /(?:19|20)\d\d|20[X-Zx-z]{2}|['’‘`/] ?\d\d|[A-Za-z]\.?[ -]\d\d ?(?:[-–—]|to )/.test(text);

/** Every date and range of dates in a line. Words without a year, such as "may", start only a range. */
export function findPeriods(text: string, dayFirst?: boolean): Period[] {
  if (!mayHoldDate(text)) return [];
  const mentions = mentionsIn(text, dayFirst ?? writesDayFirst(text));
  const periods: Period[] = [];
  let readUpTo = 0;
  mentions.forEach((mention, i) => {
    const period =
      mention.start >= readUpTo &&
      (listedYears(text, mentions, i) ?? periodFrom(text, mention, mentions[i + 1]));
    if (!period) return;
    let last = i;
    while ((mentions[last + 1]?.start ?? Infinity) < period.end) last++;
    const worded = withWording(text, period, mention, mentions[last] as DateMention);
    periods.push(worded);
    readUpTo = worded.end;
  });
  return periods;
}
