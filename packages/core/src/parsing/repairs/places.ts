// Taking lines and entries out of a resume, and putting them in.
import {
  emptySection,
  linesOf,
  mapLineLists,
  SECTIONS,
  standardHeading,
  type Destination,
  type Entry,
  type Line,
  type Resume,
  type Section,
} from '../../resume';

export type NewId = () => string;

export const withoutLines = (resume: Resume, lines: Line[]): Resume =>
  mapLineLists(resume, (list) => list.filter((line) => !lines.includes(line)));

export const withSection = (resume: Resume, id: string, change: (section: Section) => Section[]): Resume => ({
  ...resume,
  sections: resume.sections.flatMap((section) => (section.id === id ? change(section) : section)),
});

export const withEntry = (resume: Resume, id: string, change: (entry: Entry) => Entry[]): Resume => ({
  ...resume,
  sections: resume.sections.map((section) => ({
    ...section,
    entries: section.entries.flatMap((entry) => (entry.id === id ? change(entry) : entry)),
  })),
});

export const findLine = (resume: Resume, id: string) => linesOf(resume).find(({ line }) => line.id === id);

export const findEntry = ({ sections }: Resume, id: string) =>
  sections
    .flatMap((section) => section.entries.map((entry, index) => ({ section, entry, index })))
    .find(({ entry }) => entry.id === id);

function withAdded(section: Section, item: Line | Entry, newId: NewId): Section {
  if ('bullets' in item) return { ...section, entries: [...section.entries, item] };
  if (SECTIONS[section.kind].holds !== 'skills') return { ...section, lines: [...section.lines, item] };
  const plain = section.skillGroups.findLast(({ label }) => !label) ?? { id: newId(), label: '', skills: [] };
  const groups = section.skillGroups.includes(plain) ? section.skillGroups : [...section.skillGroups, plain];
  const skills = [...plain.skills, { id: item.id, text: item.text }];
  return { ...section, skillGroups: groups.map((group) => (group === plain ? { ...group, skills } : group)) };
}

/** Adds an item at the end of a destination; undefined if there is no such place for it. */
export function put(resume: Resume, item: Line | Entry, to: Destination, newId: NewId): Resume | undefined {
  const section = resume.sections.find(({ id, kind }) => ('id' in to ? id === to.id : kind === to.kind));
  if (section) return withSection(resume, section.id, () => [withAdded(section, item, newId)]);
  if ('kind' in to) {
    const made = emptySection(newId(), to.kind, standardHeading(to.kind, resume.language));
    return { ...resume, sections: [...resume.sections, withAdded(made, item, newId)] };
  }
  if ('bullets' in item || !findEntry(resume, to.id)) return undefined;
  return withEntry(resume, to.id, (entry) => [{ ...entry, bullets: [...entry.bullets, item] }]);
}
