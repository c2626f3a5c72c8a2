import { hasContent, linesOf, mapLineLists, oneLine, standardHeading } from '@honest-resume/core/resume';
import type { Entry, Line, Resume } from '@honest-resume/core/resume';

const isFilled = ({ id, bullets, careerBreak, ...facts }: Entry) =>
  bullets.length > 0 || Object.values(facts).some((fact) => fact?.trim());

/**
 * A resume is stored as it is typed. This takes out what typing leaves behind: blank items, stray spaces, and breaks,
 * each of which starts a new line. A resume with none of those is returned as it is.
 */
export function tidied(typed: Resume): Resume {
  const ids = new Set(linesOf(typed).map(({ line }) => line.id));
  const freeId = (id: string): string => (ids.has(id) ? freeId(`${id}+`) : (ids.add(id), id));
  const partsOf = (line: Line): Line[] =>
    line.text
      .split('\n')
      .map(oneLine)
      .filter(Boolean)
      .map((text, index) => ({ ...line, id: index === 0 ? line.id : freeId(line.id), text }));

  const { contact, sections } = mapLineLists(typed, (lines) => lines.flatMap(partsOf));
  const resume = {
    ...typed,
    contact: { ...contact, email: contact.email.trim(), links: contact.links.map(oneLine).filter(Boolean) },
    sections: sections
      .map((section) => ({
        ...section,
        skillGroups: section.skillGroups.filter(({ label, skills }) => label || skills.length),
        entries: section.entries.filter(isFilled),
      }))
      .filter(
        (section) =>
          hasContent(section) ||
          !['', standardHeading(section.kind, typed.language)].includes(section.heading),
      ),
  };
  return JSON.stringify(resume) === JSON.stringify(typed) ? typed : resume;
}
