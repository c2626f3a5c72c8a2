import type { Entry, Section } from '@honest-resume/core/resume';

const idsOf = (items: { id: string }[]) => items.map(({ id }) => id);

/** The ids of every heading, line, skill list, skill and entry, from the top down. */
export const rowIdsOf = (sections: Section[]): string[] =>
  sections.flatMap(({ id, lines, skillGroups, entries }) => [
    id,
    ...idsOf(lines),
    ...skillGroups.flatMap((group) => [group.id, ...idsOf(group.skills)]),
    ...entries.flatMap((entry) => [entry.id, ...idsOf(entry.bullets)]),
  ]);

/** Leaves out every other row. A skill list is one text, so it is never cut. A whole entry keeps its identity. */
export function onlyRows(sections: Section[], ids: ReadonlySet<string>): Section[] {
  const isKept = ({ id }: { id: string }) => ids.has(id);
  const cut = (entry: Entry) =>
    entry.bullets.every(isKept) ? entry : { ...entry, bullets: entry.bullets.filter(isKept) };
  return sections.filter(isKept).map((section) => ({
    ...section,
    lines: section.lines.filter(isKept),
    skillGroups: section.skillGroups.filter(isKept),
    entries: section.entries.filter(isKept).map(cut),
  }));
}
