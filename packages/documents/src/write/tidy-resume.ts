import type { Entry, Line, Resume, Section } from '@honest-resume/core/resume';
import { printable } from './printable';

const tidyLines = (lines: Line[]): Line[] =>
  lines.map((line) => ({ ...line, text: printable(line.text) })).filter((line) => line.text);

const tidyEntry = (entry: Entry): Entry => ({
  ...entry,
  title: printable(entry.title),
  organization: printable(entry.organization),
  location: printable(entry.location),
  ...(entry.startWritten && { startWritten: printable(entry.startWritten) }),
  ...(entry.endWritten && { endWritten: printable(entry.endWritten) }),
  bullets: tidyLines(entry.bullets),
});

const saysSomething = ({ title, organization, location, startDate, endDate, bullets }: Entry) =>
  title || organization || location || startDate || endDate || bullets.length;

const tidySection = (section: Section): Section => ({
  ...section,
  heading: printable(section.heading),
  lines: tidyLines(section.lines),
  skillGroups: section.skillGroups
    .map((group) => ({ ...group, label: printable(group.label), skills: tidyLines(group.skills) }))
    .filter((group) => group.skills.length),
  entries: section.entries.map(tidyEntry).filter(saysSomething),
});

/** The resume as it is printed: clean text, without the lines, entries and sections left empty in editing. */
export const tidyResume = ({
  contact,
  headline,
  seeking = '',
  language = 'en',
  sections,
}: Resume): Required<Omit<Resume, 'answers' | 'hyperlinks'>> => ({
  contact: {
    fullName: printable(contact.fullName),
    location: printable(contact.location),
    phone: printable(contact.phone),
    email: printable(contact.email),
    links: contact.links.map(printable).filter(Boolean),
  },
  headline: printable(headline),
  seeking: printable(seeking),
  language,
  sections: sections
    .map(tidySection)
    .filter(({ lines, skillGroups, entries }) => lines.length + skillGroups.length + entries.length),
});
