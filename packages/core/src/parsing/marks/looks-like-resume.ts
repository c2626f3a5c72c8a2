import { countOf } from '../../lists';
import { rolesOf } from '../../resume';
import type { ParsedResume } from '../parsed-resume';
import { hasRange } from '../words/dates';

/** A resume has a dated job, or two of the lesser signs. Its language may be one whose headings are not known. */
export function looksLikeResume({
  resume,
  readingOrder,
}: Pick<ParsedResume, 'resume' | 'readingOrder'>): boolean {
  if (rolesOf(resume).some(({ startDate }) => startDate)) return true;
  const { fullName, email, phone } = resume.contact;
  const kinds = new Set(
    resume.sections.filter(({ heading, kind }) => heading && kind !== 'other').map(({ kind }) => kind),
  );
  const signs = [
    fullName && (email || phone),
    kinds.size > (fullName && email ? 0 : 1),
    resume.sections.some(({ kind, entries }) => kind !== 'other' && entries.some(({ endDate }) => endDate)),
    countOf(readingOrder, hasRange) > 1,
  ];
  return countOf(signs, Boolean) > 1;
}
