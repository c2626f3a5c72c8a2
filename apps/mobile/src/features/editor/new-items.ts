import {
  emptySection,
  type Entry,
  type Line,
  type Section,
  type SectionKind,
  type SkillGroup,
} from '@honest-resume/core/resume';
import { newId } from '@/platform/new-id';

export const newLine = (): Line => ({ id: newId(), text: '' });

export const newSkillGroup = (): SkillGroup => ({ id: newId(), label: '', skills: [] });

export const newEntry = (): Entry => ({
  id: newId(),
  title: '',
  organization: '',
  location: '',
  startDate: '',
  endDate: '',
  bullets: [newLine()],
});

export interface EntryWords {
  noun: string;
  title: string;
  organization: string;
}

/** What the kinds of section that are made of entries call them. */
const ENTRY_WORDS: Partial<Record<SectionKind, EntryWords>> = {
  experience: { noun: 'role', title: 'Job title', organization: 'Employer' },
  projects: { noun: 'project', title: 'Project', organization: 'For whom' },
  volunteering: { noun: 'volunteer role', title: 'Role', organization: 'Organization' },
  education: { noun: 'school', title: 'Degree or course', organization: 'School' },
};

const OTHER_ENTRY_WORDS: EntryWords = { noun: 'entry', title: 'Title', organization: 'Organization' };

export const entryWordsOf = (kind: SectionKind): EntryWords => ENTRY_WORDS[kind] ?? OTHER_ENTRY_WORDS;

export const isMadeOfEntries = (kind: SectionKind): boolean => kind in ENTRY_WORDS;

export function newSection(kind: SectionKind): Section {
  const section = emptySection(newId(), kind);
  if (kind === 'skills') return { ...section, skillGroups: [newSkillGroup()] };
  if (isMadeOfEntries(kind)) return { ...section, entries: [newEntry()] };
  return { ...section, lines: [{ ...newLine(), prose: kind === 'summary' }] };
}
