import {
  emptySection,
  SECTIONS,
  standardHeading,
  type Language,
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
  startDate: null,
  endDate: null,
  bullets: [newLine()],
});

export const newCareerBreak = (): Entry => ({ ...newEntry(), title: 'Career break', careerBreak: true });

export function newSection(kind: SectionKind, language?: Language): Section {
  const section = emptySection(newId(), kind, standardHeading(kind, language));
  const { holds } = SECTIONS[kind];
  if (holds === 'skills') return { ...section, skillGroups: [newSkillGroup()] };
  if (holds === 'entries') return { ...section, entries: [newEntry()] };
  return { ...section, lines: [{ ...newLine(), prose: kind === 'summary' }] };
}
