import { dateTextOf, readWrittenDate, withDate } from '@honest-resume/core/resume';
import type { DateField, Entry, EntryDates, Language } from '@honest-resume/core/resume';
import type { Edited } from './editor';
import { keyOfField } from './field-keys';

export type DateTexts = Record<DateField, string>;

const DATE_FIELDS = ['startDate', 'endDate'] as const;
const OUT_OF_ORDER = 'This is before the start.';

export const dateTextsOf = (dates: EntryDates, language: Language | undefined): DateTexts => ({
  startDate: dateTextOf(dates, 'startDate', language),
  endDate: dateTextOf(dates, 'endDate', language),
});

export function dateProblem(texts: DateTexts, field: DateField): string | undefined {
  const date = readWrittenDate(texts[field])?.date;
  if (date === undefined) return 'Write it like “Mar 2021”, “2021”, “Expected May 2028” or “Present”.';
  if (field === 'startDate') return date === 'present' ? 'Give the year, or leave it empty.' : undefined;
  const start = readWrittenDate(texts.startDate)?.date;
  if (!date || !start || start === 'present') return undefined;
  // An end given as a year is compared with the start's year alone.
  return date < start.slice(0, date.length) ? OUT_OF_ORDER : undefined;
}

interface Typing {
  entryId: string;
  typed: Partial<DateTexts>;
  /** The entry's dates before this typing began. */
  good: EntryDates;
}

/** A date that can be used goes into its entry. Any other waits beside the resume, which keeps the good one. */
export function withTypedDates(
  { content, unreadDates }: Edited,
  { entryId, typed, good }: Typing,
): Partial<Edited> {
  const isTypedIn = ({ id }: Entry) => id === entryId;
  const dates = content.sections.flatMap(({ entries }) => entries).find(isTypedIn) ?? good;
  const texts = { ...dateTextsOf(dates, content.language), ...unreadDates[entryId], ...typed };
  const outOfOrder = dateProblem(texts, 'endDate') === OUT_OF_ORDER;
  const unread = DATE_FIELDS.filter((field) => outOfOrder || dateProblem(texts, field));
  const goodDates = {
    startDate: { date: good.startDate, written: good.startWritten },
    endDate: { date: good.endDate, written: good.endWritten },
  };
  const dateFor = (field: DateField) =>
    (!unread.includes(field) && readWrittenDate(texts[field])) || goodDates[field];
  const sections = content.sections.map((section) => ({
    ...section,
    entries: section.entries.map((entry) =>
      isTypedIn(entry)
        ? withDate(withDate(entry, 'startDate', dateFor('startDate')), 'endDate', dateFor('endDate'))
        : entry,
    ),
  }));
  const { [entryId]: _, ...others } = unreadDates;
  const waiting = Object.fromEntries(unread.map((field) => [field, texts[field]]));
  return {
    content: { ...content, sections },
    unreadDates: unread.length ? { ...others, [entryId]: waiting } : others,
  };
}

/** The first date that holds up Save. */
export function firstFaultyDate({ content, unreadDates }: Edited): { key: string; text: string } | undefined {
  return content.sections
    .flatMap(({ entries }) => entries)
    .flatMap((entry) => {
      const texts = { ...dateTextsOf(entry, content.language), ...unreadDates[entry.id] };
      const faulty = DATE_FIELDS.filter((field) => dateProblem(texts, field));
      return faulty.map((field) => ({ key: keyOfField(entry.id, field), text: texts[field] }));
    })[0];
}
