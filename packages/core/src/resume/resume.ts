import type { Section } from './schema';

export type {
  Answer,
  TermAnswer,
  Contact,
  Entry,
  Line,
  Resume,
  ResumeDate,
  Section,
  SkillGroup,
} from './schema';

export const SECTION_KINDS = [
  'summary',
  'experience',
  'projects',
  'volunteering',
  'education',
  'certificates',
  'skills',
  'other',
] as const;

export type SectionKind = (typeof SECTION_KINDS)[number];

/** What the imported file looked like. Later edits never change these facts. */
export interface LayoutFacts {
  /** False for pasted text and other sources that have no layout to check. */
  checked: boolean;
  columns: boolean;
  textInImages: boolean;
}

export const UNCHECKED_LAYOUT: LayoutFacts = { checked: false, columns: false, textInImages: false };

export const STANDARD_HEADINGS: Record<SectionKind, string> = {
  summary: 'Summary',
  experience: 'Experience',
  projects: 'Projects',
  volunteering: 'Volunteering',
  education: 'Education',
  certificates: 'Certifications',
  skills: 'Skills',
  other: 'Additional Information',
};

export const headingOf = (section: Section): string => section.heading || STANDARD_HEADINGS[section.kind];

export const hasContent = ({ lines, skillGroups, entries }: Section): boolean =>
  lines.length + skillGroups.length + entries.length > 0;

export const emptySection = (id: string, kind: SectionKind, heading = STANDARD_HEADINGS[kind]): Section => ({
  id,
  kind,
  heading,
  lines: [],
  skillGroups: [],
  entries: [],
});
