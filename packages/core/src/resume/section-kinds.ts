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

/** What a kind of section calls its entries and their two names. */
export interface EntryWords {
  noun: string;
  title: string;
  organization: string;
}

interface SectionTraits {
  /** What it is mostly made of. Any section may hold all three. */
  holds: 'lines' | 'skills' | 'entries';
  /** Its bullets describe work, and so are scored and tailored. */
  isWork: boolean;
  /** Its entries are posts held at an organization. */
  isPost: boolean;
  /** A degree or a license that it names is one that the person holds. */
  listsCredentials: boolean;
  entry: EntryWords;
}

const LINES = {
  holds: 'lines',
  isWork: false,
  isPost: false,
  listsCredentials: true,
  entry: { noun: 'entry', title: 'Title', organization: 'Organization' },
} as const;
const POSTS = { holds: 'entries', isWork: true, isPost: true, listsCredentials: false } as const;

/** What each kind of section is. Its headings are in each language's folder. */
export const SECTIONS: Record<SectionKind, SectionTraits> = {
  summary: { ...LINES, listsCredentials: false },
  experience: { ...POSTS, entry: { noun: 'role', title: 'Job title', organization: 'Employer' } },
  projects: {
    ...POSTS,
    isPost: false,
    entry: { noun: 'project', title: 'Project', organization: 'For whom' },
  },
  volunteering: { ...POSTS, entry: { noun: 'volunteer role', title: 'Role', organization: 'Organization' } },
  education: {
    ...LINES,
    holds: 'entries',
    entry: { noun: 'school', title: 'Degree or course', organization: 'School' },
  },
  certificates: LINES,
  skills: { ...LINES, holds: 'skills', listsCredentials: false },
  other: LINES,
};
