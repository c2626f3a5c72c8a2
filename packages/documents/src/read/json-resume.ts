import { FILE_LIMITS } from '@honest-resume/core/pages';
import {
  emptySection,
  hasContent,
  lostItsMonth,
  parseDate,
  standardHeading,
  withSeekingAsLine,
  writesDayFirst,
} from '@honest-resume/core/resume';
import type {
  Contact,
  Entry,
  Language,
  Line,
  Resume,
  ResumeDate,
  Section,
  SectionKind,
  SkillGroup,
} from '@honest-resume/core/resume';
import type { JsonEntry, JsonResume } from '@honest-resume/core/schemas';
import { fileProblem } from './problems';

const joined = (separator: string, ...parts: (string | undefined)[]): string =>
  parts.filter(Boolean).join(separator);
const labeled = (label: string, value: string): string => (label && value ? `${label}: ${value}` : '');

/** An embedded photo, a key, or indentation. */
const NOT_CONTENT = /"data:[^"]*"|"\w+": ?|\n\s*/g;

async function validate(text: string): Promise<JsonResume> {
  if (text.replace(NOT_CONTENT, '').length > FILE_LIMITS.characters) throw fileProblem('too-many-pages');
  let data: unknown;
  try {
    // A resume copied out of a chat keeps its Markdown fence.
    data = JSON.parse(text.trim().replace(/^```\w*|```$/g, ''));
  } catch {
    throw fileProblem('invalid-json');
  }
  const { jsonResumeSchema } = await import('@honest-resume/core/schemas');
  const result = jsonResumeSchema.safeParse(data);
  if (result.success) return result.data;
  const path = result.error.issues[0]?.path.join('.');
  throw fileProblem('not-json-resume', path && `The value at ${path} has the wrong type.`);
}

function dateOf(text: string, dayFirst?: boolean): ResumeDate {
  const date = parseDate(text.replace(/[T ]\d\d?:.*$/, ''), dayFirst);
  if (date === undefined || lostItsMonth(date, text)) throw fileProblem('unreadable-date');
  return date;
}

/** In JSON Resume, a start with no end means that the post is still held. */
function datesOf(item: JsonEntry, dayFirst?: boolean): Pick<Entry, 'startDate' | 'endDate'> {
  const single = dateOf(item.date || item.releaseDate, dayFirst);
  const startDate = dateOf(item.startDate, dayFirst);
  return {
    startDate: startDate ?? single,
    endDate: dateOf(item.endDate, dayFirst) ?? single ?? ((item.current ?? startDate) ? 'present' : null),
  };
}

function contactOf({ basics }: JsonResume): Contact {
  const place = basics?.location ?? '';
  const profiles =
    basics?.profiles.map(
      ({ asWritten, url, network, username }) => asWritten || url || joined(': ', network, username),
    ) ?? [];
  return {
    fullName: basics?.name ?? '',
    location:
      typeof place === 'string'
        ? place
        : joined(
            ', ',
            place.address,
            place.city,
            joined(' ', place.region, place.postalCode),
            place.countryCode,
          ),
    phone: basics?.phone ?? '',
    email: basics?.email || basics?.emailAsWritten || '',
    links: [basics?.url, basics?.website, ...profiles].filter((link): link is string => Boolean(link)),
  };
}

/** Makes the parts of a resume, each with an id of its own. */
function builderFor(dayFirst: boolean | undefined, language?: Language) {
  let count = 0;
  const id = (kind: string) => `${kind}-${++count}`;
  const lines = (texts: string[]): Line[] => texts.filter(Boolean).map((text) => ({ id: id('line'), text }));
  const prose = (...texts: string[]): Line[] =>
    lines(texts.flatMap((text) => text.split('\n'))).map((line) => ({ ...line, prose: true }));
  const group = (label: string, skills: string[]): SkillGroup => ({
    id: id('group'),
    label,
    skills: lines(skills),
  });
  const section = (kind: SectionKind, content: Partial<Section>): Section => ({
    ...emptySection(id('section'), kind, standardHeading(kind, language)),
    ...content,
  });
  const entry = (item: JsonEntry, title: string, organization: string): Entry => ({
    id: id('entry'),
    title,
    organization,
    location: joined(' · ', item.location, item.roles.join(', '), item.url),
    ...datesOf(item, dayFirst),
    ...(item.startAsWritten && { startWritten: item.startAsWritten }),
    ...(item.endAsWritten && { endWritten: item.endAsWritten }),
    ...(typeof item.careerBreak === 'boolean' && { careerBreak: item.careerBreak }),
    bullets: [
      ...prose(item.description, item.summary),
      ...lines(item.highlights),
      ...prose(
        labeled('Grade', item.score),
        labeled('Courses', item.courses.join(', ')),
        labeled('Keywords', item.keywords.join(', ')),
      ),
    ],
  });
  return { lines, prose, group, section, entry };
}

type Builder = ReturnType<typeof builderFor>;

/** A skill with keywords names a group of them. Those without make a plain list. */
function skillGroupsOf(skills: JsonResume['skills'], { group, lines }: Builder): SkillGroup[] {
  const groups: SkillGroup[] = [];
  for (const skill of skills) {
    const { name, level, keywords } =
      typeof skill === 'string' ? { name: skill, level: '', keywords: [] } : skill;
    const label = joined(' ', name, level && `(${level})`);
    const last = groups.at(-1);
    if (keywords.length > 0) groups.push(group(label, keywords));
    else if (last && !last.label) last.skills.push(...lines([label]));
    else if (label) groups.push(group('', [label]));
  }
  return groups;
}

const isOnlyName = ({ organization, location, endDate, bullets }: Entry): boolean =>
  !organization && !location && !endDate && bullets.length === 0;

function sectionsOf(json: JsonResume, builder: Builder): Section[] {
  const { lines, prose, section, entry } = builder;
  const post = (item: JsonEntry) =>
    entry(item, item.position || item.title, item.name || item.company || item.organization);
  const feat = (item: JsonEntry) =>
    entry(item, item.name || item.title, item.entity || item.issuer || item.awarder || item.publisher);
  const study = (item: JsonEntry) => entry(item, joined(', ', item.studyType, item.area), item.institution);
  const list = (heading: string, texts: string[]) => section('other', { heading, lines: lines(texts) });

  const skillGroups = skillGroupsOf(json.skills, builder);
  const certificates = json.certificates.map(feat);
  const languages = json.languages.map(({ language, fluency }) => joined(': ', language, fluency));
  const interests = json.interests.map(({ name, keywords }) => joined(': ', name, keywords.join(', ')));
  const references = json.references.map(({ name, reference }) => joined(': ', name, reference));
  return [
    section('summary', { lines: prose(json.basics?.summary ?? '') }),
    section('experience', { entries: json.work.map(post) }),
    section('projects', { entries: json.projects.map(feat) }),
    section('volunteering', { entries: json.volunteer.map(post) }),
    section('education', { entries: json.education.map(study) }),
    section('certificates', {
      lines: lines(certificates.filter(isOnlyName).map(({ title }) => title)),
      entries: certificates.filter((certificate) => !isOnlyName(certificate)),
    }),
    section('skills', { skillGroups }),
    section('other', { heading: 'Awards', entries: json.awards.map(feat) }),
    section('other', { heading: 'Publications', entries: json.publications.map(feat) }),
    list('Languages', languages),
    list('Interests', interests),
    list('References', references),
    ...json.otherSections.map((other) =>
      section('other', {
        heading: other.heading,
        lines: lines(other.lines),
        entries: other.entries.map(post),
      }),
    ),
  ].filter(hasContent);
}

/** Our own export lists its sections. Several of one kind share a field, and so the standard heading. */
function asListed(sections: Section[], listed: { kind: string; heading: string }[]): Section[] {
  const placed = sections.map((section) => {
    const [first, second] = listed.filter(({ kind, heading }) =>
      section.kind === 'other' ? heading === section.heading : kind === section.kind,
    );
    const heading = (!second && first?.heading) || section.heading;
    return { section: { ...section, heading }, place: first ? listed.indexOf(first) : listed.length };
  });
  return placed.sort((a, b) => a.place - b.place).map(({ section }) => section);
}

export async function readJsonResume(text: string): Promise<Resume> {
  const json = await validate(text);
  const { label = '', seeking } = json.basics ?? {};
  const { language, sections: listed = [] } = json.meta ?? {};
  const resume = {
    contact: contactOf(json),
    headline: label,
    ...(language && { language }),
    sections: asListed(sectionsOf(json, builderFor(writesDayFirst(text), language)), listed),
  };
  if (!resume.contact.fullName && resume.sections.length === 0) throw fileProblem('not-json-resume');
  return withSeekingAsLine({ ...resume, seeking });
}
