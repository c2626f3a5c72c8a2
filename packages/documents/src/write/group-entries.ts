import type { Entry } from '@honest-resume/core/resume';

/** What templates and anonymized resumes say in place of a name. Two of these are not one employer. */
const UNNAMED_EMPLOYER =
  /^\W*((company|employer|organi[sz]ation|business|school)( name)?|confidential|undisclosed|various|n\/a)\W*$/i;

const shareOrganization = (a: Entry, b: Entry): boolean =>
  a.organization !== '' &&
  a.organization === b.organization &&
  !UNNAMED_EMPLOYER.test(a.organization) &&
  a.title !== '' &&
  b.title !== '';

/** Adjacent titles at one employer, together. */
export function groupByOrganization(entries: Entry[]): [Entry, ...Entry[]][] {
  const groups: [Entry, ...Entry[]][] = [];
  for (const entry of entries) {
    const group = groups.at(-1);
    if (group && shareOrganization(group[0], entry)) group.push(entry);
    else groups.push([entry]);
  }
  return groups;
}
