import { anyOf, inAnyLanguage } from './languages';
import { emptySection, type Entry, type Line, type Resume, type Section, type SkillGroup } from './resume';
import { SECTIONS, type SectionKind } from './section-kinds';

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

export const isWorkSection = (section: Section): boolean => SECTIONS[section.kind].isWork;

const BREAK_TITLE = new RegExp(
  `^${anyOf(inAnyLanguage(({ dates }) => dates.careerBreaks)).replaceAll('-', '[- ]')}(?:$| ?[,:(/|–—\\d-]| (?:for|to|and) )`,
  'i',
);

/** "Career break", "Parental leave (twins)". */
export const namesCareerBreak = (title: string): boolean => BREAK_TITLE.test(title);

/** Time away from work. It is listed among the jobs, needs no employer, and counts as work nowhere. */
export const isCareerBreak = ({ careerBreak, title }: Entry): boolean =>
  careerBreak ?? namesCareerBreak(title);

export const entriesOf = (resume: Resume, kind: SectionKind): Entry[] =>
  resume.sections.filter((section) => section.kind === kind).flatMap((section) => section.entries);

/** Jobs and internships, as listed, without career breaks. */
export const rolesOf = (resume: Resume): Entry[] =>
  entriesOf(resume, 'experience').filter((entry) => !isCareerBreak(entry));

const placedBullets = (section: Section, entries = section.entries): PlacedLine[] =>
  entries.flatMap((entry) => entry.bullets.map((line) => ({ line, section, entry })));

/** Every line of every section, in reading order. */
export const linesOf = (resume: Resume): PlacedLine[] =>
  resume.sections.flatMap((section) => [
    ...section.lines.map((line) => ({ line, section })),
    ...section.skillGroups.flatMap((group) => group.skills.map((line) => ({ line, section, group }))),
    ...placedBullets(section),
  ]);

/** The lines that describe work: bullets of jobs, projects and volunteering. */
export const bulletsOf = (resume: Resume): PlacedLine[] =>
  resume.sections.filter(isWorkSection).flatMap((section) =>
    placedBullets(
      section,
      section.entries.filter((entry) => !isCareerBreak(entry)),
    ),
  );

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

/** Makes version 1's "Seeking …" line an ordinary one, which opens the summary. */
export function withSeekingAsLine({ seeking, ...resume }: Resume): Resume {
  if (!seeking) return resume;
  const summary =
    resume.sections.find(({ kind }) => kind === 'summary') ?? emptySection('seeking-section', 'summary', '');
  const opened = { ...summary, lines: [{ id: 'seeking', text: seeking, prose: true }, ...summary.lines] };
  const sections = resume.sections.includes(summary) ? resume.sections : [summary, ...resume.sections];
  return { ...resume, sections: sections.map((section) => (section === summary ? opened : section)) };
}

/** What templates and anonymized resumes put where a name belongs. It is kept as written, and names nobody. */
export const isPlaceholderName = (name: string): boolean =>
  /^\W*((company|employer|organi[sz]ation|business|school)( name)?|confidential|undisclosed|various|n\/a)\W*$/i.test(
    name,
  );
