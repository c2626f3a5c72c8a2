import { formatDate, oneLine, parseDate, type Entry, type Resume } from '@honest-resume/core/resume';
import { tidyLines } from '../resume/tidy-lines';
import { keyOfField } from './field-keys';

// While the editor is open, a resume's dates are text as typed, and it may hold blank items.

const DATE_FIELDS = ['startDate', 'endDate'] as const;
export type DateField = (typeof DATE_FIELDS)[number];

/** Dates that the user typed and we cannot read yet, by their fields' keys. */
export type UnreadDates = Record<string, string>;

function mapDates(resume: Resume, change: (entry: Entry, field: DateField) => string | null): Resume {
  const sections = resume.sections.map((section) => ({
    ...section,
    entries: section.entries.map((entry) => ({
      ...entry,
      startDate: change(entry, 'startDate'),
      endDate: change(entry, 'endDate'),
    })),
  }));
  return { ...resume, sections };
}

export const toTyped = (resume: Resume, unread: UnreadDates): Resume =>
  mapDates(resume, (entry, field) => unread[keyOfField(entry.id, field)] ?? formatDate(entry[field]));

export function dateProblem(entry: Pick<Entry, DateField>, field: DateField): string | undefined {
  const date = parseDate(entry[field] ?? '');
  if (date === undefined) return 'Write it like “Mar 2021”, “2021” or “Present”.';
  if (field === 'startDate') return date === 'present' ? 'Give the year, or leave it empty.' : undefined;
  const start = parseDate(entry.startDate ?? '');
  if (!date || !start || start === 'present') return undefined;
  // An end given as a year is compared with the start's year alone.
  return date < start.slice(0, date.length) ? 'This is before the start.' : undefined;
}

export const faultyDates = (typed: Resume): UnreadDates =>
  Object.fromEntries(
    typed.sections
      .flatMap((section) => section.entries)
      .flatMap((entry) =>
        DATE_FIELDS.filter((field) => dateProblem(entry, field)).map((field) => [
          keyOfField(entry.id, field),
          entry[field] ?? '',
        ]),
      ),
  );

const isFilled = ({ id, bullets, ...fields }: Entry) =>
  bullets.length > 0 || Object.values(fields).some((value) => typeof value === 'string' && value.trim());

/** The resume to store: dates read, and blank items left out. */
export function fromTyped(typed: Resume): Resume {
  const dated = mapDates(typed, (entry, field) => parseDate(entry[field] ?? '') ?? null);
  const { contact, sections, ...rest } = tidyLines(dated);
  return {
    ...rest,
    contact: { ...contact, email: contact.email.trim(), links: contact.links.map(oneLine).filter(Boolean) },
    sections: sections
      .map((section) => ({
        ...section,
        skillGroups: section.skillGroups.filter(({ label, skills }) => label || skills.length),
        entries: section.entries.filter(isFilled),
      }))
      .filter(({ lines, skillGroups, entries }) => lines.length + skillGroups.length + entries.length > 0),
  };
}
