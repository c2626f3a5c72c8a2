import type { Entry, Line, Resume, Section, SectionKind, SkillGroup } from './resume';

/** The headline is quoted and matched like any line, under this id. */
export const HEADLINE_ID = 'headline';

/** Text as a line holds it: with no breaks, control characters or runs of spaces. */
export const oneLine = (text: string): string => text.replace(/[\s\p{Cc}]+/gu, ' ').trim();

export interface PlacedLine {
  line: Line;
  section: Section;
  /** Set for a bullet. */
  entry?: Entry;
  /** Set for a skill. */
  group?: SkillGroup;
}

const WORK_KINDS: readonly SectionKind[] = ['experience', 'projects', 'volunteering'];

export const isWorkSection = (section: Section): boolean => WORK_KINDS.includes(section.kind);

export const entriesOf = (resume: Resume, kind: SectionKind): Entry[] =>
  resume.sections.filter((section) => section.kind === kind).flatMap((section) => section.entries);

/** Jobs and internships, as listed. */
export const rolesOf = (resume: Resume): Entry[] => entriesOf(resume, 'experience');

const placedBullets = (section: Section): PlacedLine[] =>
  section.entries.flatMap((entry) => entry.bullets.map((line) => ({ line, section, entry })));

/** Every line of every section, in reading order. */
export const linesOf = (resume: Resume): PlacedLine[] =>
  resume.sections.flatMap((section) => [
    ...section.lines.map((line) => ({ line, section })),
    ...section.skillGroups.flatMap((group) => group.skills.map((line) => ({ line, section, group }))),
    ...placedBullets(section),
  ]);

/** The lines that describe work: bullets of jobs, projects and volunteering. */
export const bulletsOf = (resume: Resume): PlacedLine[] =>
  resume.sections.filter(isWorkSection).flatMap(placedBullets);

export const skillsOf = (resume: Resume): Line[] =>
  resume.sections.flatMap((section) => section.skillGroups.flatMap((group) => group.skills));

/** Replaces each list of lines (loose lines, a skill group, an entry's bullets), given the id of its owner. */
export const mapLineLists = (resume: Resume, change: (lines: Line[], ownerId: string) => Line[]): Resume => ({
  ...resume,
  sections: resume.sections.map((section) => ({
    ...section,
    lines: change(section.lines, section.id),
    skillGroups: section.skillGroups.map((group) => ({ ...group, skills: change(group.skills, group.id) })),
    entries: section.entries.map((entry) => ({ ...entry, bullets: change(entry.bullets, entry.id) })),
  })),
});

export const updateLine = (resume: Resume, id: string, change: Partial<Omit<Line, 'id'>>): Resume =>
  mapLineLists(resume, (lines) => lines.map((line) => (line.id === id ? { ...line, ...change } : line)));
