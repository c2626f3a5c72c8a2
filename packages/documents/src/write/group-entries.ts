import { isPlaceholderName, type Entry } from '@honest-resume/core/resume';

const shareOrganization = (a: Entry, b: Entry): boolean =>
  a.organization !== '' &&
  a.organization === b.organization &&
  !isPlaceholderName(a.organization) &&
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
