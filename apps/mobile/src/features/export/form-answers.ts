import { formatDate, headingOf } from '@honest-resume/core/resume';
import type { Entry, Line, Resume, Section } from '@honest-resume/core/resume';

export interface Answer {
  label: string;
  text: string;
}

interface AnswerGroup {
  title: string;
  answers: Answer[];
}

const asText = (lines: Line[]): string =>
  lines
    .filter(({ text }) => text.trim())
    .map(({ text, prose }) => (prose ? text : `• ${text}`))
    .join('\n');

function entryGroup(entry: Entry, section: Section): AnswerGroup {
  const studies = section.kind === 'education';
  const organization = section.kind === 'experience' ? 'Employer' : 'Organization';
  return {
    title: [entry.title, entry.organization].filter(Boolean).join(', ') || headingOf(section),
    answers: [
      { label: studies ? 'Degree' : 'Title', text: entry.title },
      { label: studies ? 'School' : organization, text: entry.organization },
      { label: 'Location', text: entry.location },
      { label: 'Start date', text: formatDate(entry.startDate) },
      { label: 'End date', text: formatDate(entry.endDate) },
      { label: 'Description', text: asText(entry.bullets) },
    ],
  };
}

function sectionGroups(section: Section): AnswerGroup[] {
  const title = headingOf(section);
  const skills = section.skillGroups.flatMap((group) => group.skills.map(({ text }) => text.trim()));
  const answers = [
    { label: 'Text', text: asText(section.lines) },
    { label: 'List', text: skills.filter(Boolean).join(', ') },
  ];
  return [{ title, answers }, ...section.entries.map((entry) => entryGroup(entry, section))];
}

/** The resume cut up the way that application forms ask for it, without the parts that are empty. */
export function formAnswers({ contact, headline, sections }: Resume): AnswerGroup[] {
  const answers = [
    { label: 'Full name', text: contact.fullName },
    { label: 'Headline', text: headline },
    { label: 'Email', text: contact.email },
    { label: 'Phone', text: contact.phone },
    { label: 'Location', text: contact.location },
    ...contact.links.map((text) => ({ label: 'Link', text })),
  ];
  return [{ title: 'Contact', answers }, ...sections.flatMap(sectionGroups)]
    .map((group) => ({ ...group, answers: group.answers.filter(({ text }) => text.trim()) }))
    .filter((group) => group.answers.length);
}
