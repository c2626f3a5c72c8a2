import { headingOf } from '@honest-resume/core/resume';
import type {
  Entry,
  Language,
  Line,
  Resume,
  ResumeDate,
  Section,
  SectionKind,
} from '@honest-resume/core/resume';
import { isEmail, webLink } from './links';
import { tidyResume } from './tidy-resume';

const textsOf = (lines: Line[]): string[] => lines.map((line) => line.text);
const isoDate = (date: ResumeDate) => (date === 'present' ? null : date);

/** In JSON Resume a start without an end means "present", so a case that would be misread says what it is. */
function currentFlag({ startDate, endDate }: Entry): boolean | null {
  if (startDate && !endDate) return false;
  return !startDate && endDate === 'present' ? true : null;
}

const period = (entry: Entry) => ({
  startDate: isoDate(entry.startDate),
  endDate: isoDate(entry.endDate),
  current: currentFlag(entry),
  startAsWritten: entry.startWritten,
  endAsWritten: entry.endWritten,
  careerBreak: entry.careerBreak,
});

/** An opening paragraph is the entry's summary; the rest are its highlights. */
function description({ bullets }: Entry) {
  const summary = bullets[0]?.prose ? bullets[0].text : '';
  return { summary, highlights: textsOf(bullets.slice(summary ? 1 : 0)) };
}

const position = (entry: Entry) => ({
  position: entry.title,
  location: entry.location,
  ...period(entry),
  ...description(entry),
});

/** The schema wants a full URL, which is rarely what a resume prints. */
function profile(link: string) {
  const url = webLink(link);
  return url ? { url, asWritten: url === link ? '' : link } : { username: link };
}

const job = (entry: Entry) => ({ name: entry.organization, ...position(entry) });
const post = (entry: Entry) => ({ organization: entry.organization, ...position(entry) });

function project(entry: Entry) {
  const { summary, highlights } = description(entry);
  const { title, organization, location } = entry;
  return { name: title, entity: organization, location, ...period(entry), description: summary, highlights };
}

const study = (entry: Entry) => ({
  institution: entry.organization,
  studyType: entry.title,
  location: entry.location,
  ...period(entry),
  ...description(entry),
});

const certificate = (entry: Entry) => ({
  name: entry.title,
  issuer: entry.organization,
  location: entry.location,
  date: isoDate(entry.endDate) ?? isoDate(entry.startDate),
  ...description(entry),
});

const KINDS_WITH_ENTRIES: SectionKind[] = [
  'experience',
  'volunteering',
  'projects',
  'education',
  'certificates',
];
const KINDS_WITH_LINES: SectionKind[] = ['summary', 'certificates'];

const skillGroups = (section: Section) =>
  section.skillGroups.map((group) => ({ name: group.label, keywords: textsOf(group.skills) }));

/** What the schema has no field for, under its own heading. The schema allows extra fields. */
function leftOver(section: Section, language: Language) {
  const lines = KINDS_WITH_LINES.includes(section.kind) ? [] : textsOf(section.lines);
  const entries = KINDS_WITH_ENTRIES.includes(section.kind) ? [] : section.entries.map(job);
  return lines.length || entries.length ? [{ heading: headingOf(section, language), lines, entries }] : [];
}

function toJsonResume(resume: Resume) {
  const { contact, headline, seeking, language, sections } = tidyResume(resume);
  const ofKind = (kind: SectionKind) => sections.filter((section) => section.kind === kind);
  const entries = (kind: SectionKind) => ofKind(kind).flatMap((section) => section.entries);
  const lines = (kind: SectionKind) => ofKind(kind).flatMap((section) => textsOf(section.lines));
  return {
    $schema: 'https://unpkg.com/@jsonresume/schema@1.3.1/schema.json',
    basics: {
      name: contact.fullName,
      label: headline,
      seeking,
      // The schema refuses an address that is malformed.
      [isEmail(contact.email) ? 'email' : 'emailAsWritten']: contact.email,
      phone: contact.phone,
      summary: lines('summary').join('\n'),
      location: contact.location && { address: contact.location },
      profiles: contact.links.map(profile),
    },
    work: entries('experience').map(job),
    volunteer: entries('volunteering').map(post),
    education: entries('education').map(study),
    projects: entries('projects').map(project),
    certificates: [
      ...lines('certificates').map((name) => ({ name })),
      ...entries('certificates').map(certificate),
    ],
    skills: sections.flatMap(skillGroups),
    otherSections: sections.flatMap((section) => leftOver(section, language)),
    meta: {
      language: language === 'en' ? null : language,
      sections: sections.map((section) => ({ kind: section.kind, heading: headingOf(section, language) })),
    },
  };
}

const withoutBlanks = (_key: string, value: unknown): unknown =>
  value === null || value === '' || (Array.isArray(value) && !value.length) ? undefined : value;

export const writeJsonResume = (resume: Resume): string =>
  `${JSON.stringify(toJsonResume(resume), withoutBlanks, 2)}\n`;
