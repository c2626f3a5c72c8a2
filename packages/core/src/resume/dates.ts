import { dateOf, mentionsIn, PRESENT } from './date-mentions';
import { wordsIn, type Language } from './languages';
import type { ResumeDate } from './resume';

/** Whether `date` was written with a month that could not be told from its day. */
export const lostItsMonth = (date: ResumeDate, written: string): boolean =>
  date?.length === 4 && /\b\d\d?[./-]\d\d?[./-]\d\d/.test(written);

/** Whether the text's full numeric dates put the day first; undefined if none of them tells. */
export function writesDayFirst(text: string): boolean | undefined {
  if (!/\d[./-]\d\d?[./-]\d/.test(text)) return undefined;
  for (const [, first, mark, second] of text.matchAll(/\b(\d\d?)([./-])(\d\d?)\2\d{2,4}\b/g)) {
    if (Number(first) > 12 || mark === '.') return true;
    if (Number(second) > 12) return false;
  }
  return undefined;
}

/** Reads one typed date. Blank is unknown (null); anything unreadable is undefined. */
export function parseDate(text: string, dayFirst = writesDayFirst(text)): ResumeDate | undefined {
  const typed = text.trim().replace(/\s+/g, ' ');
  if (!typed) return null;
  if (PRESENT.exec(typed)?.[0] === typed) return 'present';
  const [mention] = mentionsIn(typed, dayFirst);
  return mention?.year && mention.end - mention.start === typed.length
    ? dateOf(mention.year, mention.month)
    : undefined;
}

export function formatDate(date: ResumeDate, language?: Language): string {
  if (date === null) return '';
  const { months, present } = wordsIn(language).dates.printed;
  if (date === 'present') return present;
  const [year = '', month] = date.split('-');
  return month ? `${months.split(' ')[Number(month) - 1]} ${year}` : year;
}

/** A moment's day by the user's own calendar, as `yyyy-mm-dd`. */
export const localDay = (time: Date): string =>
  [time.getFullYear(), time.getMonth() + 1, time.getDate()]
    .map((part) => String(part).padStart(2, '0'))
    .join('-');

export const localMonth = (time: Date): string => localDay(time).slice(0, 7);
