import { datesTextOf, headingOf } from '@honest-resume/core/resume';
import type { Contact, Entry, Language, Line, Resume, Section, SkillGroup } from '@honest-resume/core/resume';
import { groupByOrganization } from './group-entries';
import { emailLink, phoneLink, webLink, withHyperlinks, withLinks } from './links';
import { tidyResume } from './tidy-resume';

export interface Span {
  text: string;
  /** A `label` is set strong and an `aside` quiet. A `separator` parts fields, and goes where a line wraps. */
  role?: 'label' | 'aside' | 'separator';
  link?: string;
}

export type BlockKind =
  | 'name'
  | 'headline'
  | 'contact'
  | 'heading'
  /** The first line of a job, degree or project. */
  | 'entry'
  /** The line under it: the employer under a title, or the first title under an employer. */
  | 'entryDetail'
  /** A further title under the same employer. */
  | 'furtherTitle'
  | 'paragraph'
  | 'bullet'
  | 'dateline'
  /** A paragraph of a letter. */
  | 'passage'
  /** What follows a line break within one. */
  | 'nextLine';

/** A paragraph of the document. PDF, Word and plain text each set the same list of these. */
export interface Block {
  kind: BlockKind;
  spans: Span[];
  dates?: string;
  /** The line, entry or skills that it prints. */
  ids?: string[];
}

export const SEPARATOR: Span = { text: ' · ', role: 'separator' };

const fields = (...spans: Span[]): Span[] =>
  spans.filter((span) => span.text).flatMap((span, index) => (index ? [SEPARATOR, span] : [span]));

const contactSpans = ({ location, phone, email, links }: Contact): Span[] =>
  fields(
    { text: location },
    { text: phone, link: phoneLink(phone) },
    { text: email, link: emailLink(email) },
    ...links.map((text) => ({ text, link: webLink(text) })),
  );

const lineBlock = (line: Line): Block => ({
  kind: line.prose ? 'paragraph' : 'bullet',
  spans: withLinks(line.text),
  ids: [line.id],
});

function skillsBlock({ label, skills }: SkillGroup): Block {
  const names = skills.map((skill) => skill.text);
  const holdsComma = (name: string) => name.replace(/\([^()]*\)/g, '').includes(',');
  const list = names.join(names.some(holdsComma) ? '; ' : ', ');
  return {
    kind: 'paragraph',
    spans: label ? [{ text: `${label}: `, role: 'label' }, { text: list }] : [{ text: list }],
    ids: skills.map(({ id }) => id),
  };
}

const placed = (text: string, location: string): Span[] =>
  fields({ text }, { text: location, role: 'aside' });

type DatesOf = (entry: Entry) => string;

function titleFirst(entry: Entry, datesOf: DatesOf): Block[] {
  const { title, organization, location } = entry;
  const heads: Block[] =
    title && organization
      ? [
          { kind: 'entry', spans: [{ text: title }], dates: datesOf(entry) },
          { kind: 'entryDetail', spans: placed(organization, location) },
        ]
      : [{ kind: 'entry', spans: placed(title || organization, location), dates: datesOf(entry) }];
  return [...heads.map((head) => ({ ...head, ids: [entry.id] })), ...entry.bullets.map(lineBlock)];
}

function organizationFirst(group: [Entry, ...Entry[]], datesOf: DatesOf): Block[] {
  const [first] = group;
  if (!first.title || !first.organization) return titleFirst(first, datesOf);
  const onePlace = group.every(({ location }) => !location || location === first.location);
  return [
    { kind: 'entry', spans: placed(first.organization, onePlace ? first.location : ''), ids: [first.id] },
    ...group.flatMap((entry, index): Block[] => [
      {
        kind: index ? 'furtherTitle' : 'entryDetail',
        spans: placed(entry.title, onePlace ? '' : entry.location),
        dates: datesOf(entry),
        ids: [entry.id],
      },
      ...entry.bullets.map(lineBlock),
    ]),
  ];
}

/** Where one employer heads several titles, every employer of the section leads, so that entries read alike. */
function entryBlocks({ entries, kind }: Section, language?: Language): Block[] {
  const datesOf: DatesOf = (entry) => datesTextOf(entry, kind, language);
  const groups = groupByOrganization(entries);
  return groups.length < entries.length
    ? groups.flatMap((group) => organizationFirst(group, datesOf))
    : entries.flatMap((entry) => titleFirst(entry, datesOf));
}

const sectionBlocks = (section: Section, language?: Language): Block[] => [
  { kind: 'heading', spans: [{ text: headingOf(section, language) }] },
  ...section.lines.map(lineBlock),
  ...section.skillGroups.map(skillsBlock),
  ...entryBlocks(section, language),
];

export function outlineOf(resume: Resume): Block[] {
  const { contact, headline, seeking, sections, language } = tidyResume(resume);
  const blocks: Block[] = [
    { kind: 'name', spans: fields({ text: contact.fullName }) },
    { kind: 'headline', spans: fields({ text: headline }) },
    { kind: 'headline', spans: fields({ text: seeking }) },
    { kind: 'contact', spans: contactSpans(contact) },
    ...sections.flatMap((section) => sectionBlocks(section, language)),
  ];
  const { hyperlinks = [] } = resume;
  return blocks
    .filter((block) => block.spans.length || block.dates)
    .map((block) => ({
      ...block,
      spans: withHyperlinks(
        block.spans,
        hyperlinks.filter(({ id }) => block.ids?.includes(id)),
      ),
    }));
}

/** A heading stays with what it heads, and the last bullet of a list never starts a page alone. */
export function keepsWithNext(blocks: Block[], index: number): boolean {
  const [kind, next, afterNext] = blocks.slice(index, index + 3).map((block) => block.kind);
  if (kind === 'heading') return true;
  if (kind === 'bullet') return next === 'bullet' && afterNext !== 'bullet';
  const headsEntry = kind === 'entry' || kind === 'entryDetail' || kind === 'furtherTitle';
  return headsEntry && (next === 'entryDetail' || next === 'bullet' || next === 'paragraph');
}
