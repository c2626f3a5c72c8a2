// An entry's two dates, with what the user wrote around them.
import { dateOf, mentionsIn } from './date-mentions';
import { formatDate, parseDate, writesDayFirst } from './dates';
import { wordsIn, type Language } from './languages';
import type { Entry, ResumeDate } from './resume';
import { SECTIONS, type SectionKind } from './section-kinds';

export type EntryDates = Pick<Entry, 'startDate' | 'endDate' | 'startWritten' | 'endWritten'>;
export type DateField = 'startDate' | 'endDate';

export interface WrittenDate {
  date: ResumeDate;
  /** Set where the text says more than the date does. */
  written?: string;
}

const WRITTEN = { startDate: 'startWritten', endDate: 'endWritten' } as const;
const LONGEST_WRITTEN = 50;

/** Reads a date with any words around it: "Expected May 2028". Blank is unknown; undefined if it is not one date. */
export function readWrittenDate(text: string, dayFirst = writesDayFirst(text)): WrittenDate | undefined {
  const written = text.trim().replace(/\s+/g, ' ');
  const [mention, ...others] = mentionsIn(written, dayFirst).filter(({ year }) => year);
  const plain = mention?.seasonal ? undefined : parseDate(written, dayFirst);
  if (plain !== undefined) return { date: plain };
  if (!mention?.year || others.length > 0 || written.length > LONGEST_WRITTEN) return undefined;
  const around = `${written.slice(0, mention.start)} ${written.slice(mention.end)}`;
  const isRemark = around.trim() === '' || (/\p{L}/u.test(around) && !/\d|[-–—]/.test(around));
  return isRemark ? { date: dateOf(mention.year, mention.month), written } : undefined;
}

/** Sets one date, and drops what was written around the one that it replaces. */
export function withDate<Dated extends EntryDates>(
  entry: Dated,
  field: DateField,
  { date, written }: WrittenDate,
): Dated {
  const { [WRITTEN[field]]: _, ...rest } = entry;
  return { ...rest, [field]: date, ...(written && { [WRITTEN[field]]: written }) } as Dated;
}

/** One date as it prints. */
export const dateTextOf = (entry: EntryDates, field: DateField, language?: Language): string =>
  entry[WRITTEN[field]] ?? formatDate(entry[field], language);

/** A post with one unknown side says so, and does not read as a single date. A graduation year stands alone. */
export function datesTextOf(entry: EntryDates, kind: SectionKind, language?: Language): string {
  const start = dateTextOf(entry, 'startDate', language);
  const end = dateTextOf(entry, 'endDate', language);
  const { from, until } = wordsIn(language).dates.printed;
  if (!end) return start && (entry.startWritten ?? `${from} ${start}`);
  if (start) return start === end ? start : `${start} – ${end}`;
  const standsAlone = entry.endWritten || entry.endDate === 'present' || !SECTIONS[kind].isWork;
  return standsAlone ? end : `${until} ${end}`;
}
