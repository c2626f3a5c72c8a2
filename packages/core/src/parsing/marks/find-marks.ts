import {
  entriesOf,
  sectionKindOf,
  SECTIONS,
  WHOLE_RESUME,
  withoutAccents,
  type ParseMark,
  type Resume,
  type Section,
} from '../../resume';
import { countWords } from '../words/letters';
import { isLikelyTitle, isTitle } from '../words/names';
import { findEmail, findPhone } from '../words/reach';
import { jobMarks } from './job-marks';
import { bulletMarks, lostJobMark } from './line-marks';

const whole = (message: string): ParseMark => ({ key: WHOLE_RESUME, quote: '', message });

const sharesName = (email: string, name: string): boolean =>
  (
    withoutAccents(name)
      .toLowerCase()
      .match(/\p{L}{3,4}/gu) ?? ['']
  ).some((part) => email.toLowerCase().includes(part));

function contactMarks({ contact, headline }: Resume, readingOrder: string[]): ParseMark[] {
  const top = readingOrder.slice(0, 12);
  const missing = (field: string, what: string) => ({
    key: `contact.${field}`,
    quote: '',
    message: `We could not tell ${what}.`,
  });
  const isForeign =
    contact.email !== '' &&
    contact.fullName !== '' &&
    !top.some((line) => line.includes(contact.email)) &&
    !sharesName(contact.email, contact.fullName);
  return [
    isForeign
      ? {
          key: 'contact.email',
          quote: contact.email,
          message: 'This stands far from your name, and may be someone else’s.',
        }
      : [],
    !contact.fullName && (contact.email || contact.phone || !isLikelyTitle(headline))
      ? missing('fullName', 'your name')
      : [],
    !contact.email && readingOrder.some((line) => findEmail(line))
      ? missing('email', 'your email address')
      : [],
    !contact.phone && top.some((line) => (findPhone(line)?.length ?? 0) > 9)
      ? missing('phone', 'your phone number')
      : [],
  ].flat();
}

function sectionMarks(section: Section, hasJobs: boolean): ParseMark[] {
  const { kind, lines, entries } = section;
  if (kind === 'experience') {
    const loose = lines.flatMap((line) => lostJobMark(line) ?? []);
    const [first] = lines;
    // A section of bullets alone is a functional resume's, if the jobs are listed elsewhere.
    if (first && loose.length === 0 && (entries.length > 0 || !hasJobs))
      loose.push({
        key: first.id,
        quote: first.text,
        message: 'This belongs to no job.',
        repair: { kind: 'job', id: first.id },
      });
    return [...loose, ...jobMarks(entries), ...entries.flatMap(bulletMarks)];
  }
  // A line or two, or details such as "Nationality: Irish", are at home under Additional Information.
  const unplaced =
    kind === 'other' && !section.heading ? lines.filter(({ text }) => !/^[^:]{2,30}:/.test(text)) : [];
  if (unplaced.length > 2)
    return unplaced.map(
      (line) =>
        lostJobMark(line) ?? {
          key: line.id,
          quote: line.text,
          message: 'We could not place this line.',
          repair: { kind: 'move', id: line.id },
        },
    );
  const isUnknown = kind === 'other' && !sectionKindOf(section.heading);
  if (hasJobs && !isUnknown && kind !== 'summary' && kind !== 'skills') return [];
  const strayJobs = entries
    .filter(
      ({ title, organization, startDate }) =>
        !SECTIONS[kind].isPost && kind !== 'education' && isTitle(title) && organization && startDate,
    )
    .map(({ id, title }): ParseMark => ({
      key: `${id}.title`,
      quote: title,
      message: 'This reads like a job.',
      repair: { kind: 'job', id },
    }));
  return [...(kind === 'education' ? [] : lines.flatMap((line) => lostJobMark(line) ?? [])), ...strayJobs];
}

/** A heading in the user's own words may end the jobs too soon, or may not head jobs at all. */
function headingMark({ id, heading, kind, lines }: Section, above: Section | undefined): ParseMark | [] {
  if (!heading || sectionKindOf(heading)) return [];
  const at = { key: id, quote: heading };
  if (kind === 'experience') return { ...at, message: 'We took this section for your jobs.' };
  const mayBeJob =
    above?.kind === 'experience' && lines.some(({ prose, text }) => !prose && countWords(text) > 4);
  return mayBeJob ? { ...at, message: 'We took this for a heading, but it may be a job.' } : [];
}

/** The places where the result is implausible, after those that the parser itself doubted. */
export function findMarks(resume: Resume, readingOrder: string[], doubted: ParseMark[]): ParseMark[] {
  const hasJobs = entriesOf(resume, 'experience').length > 0;
  const marks = [
    ...(resume.language === 'other'
      ? [
          whole(
            'This resume is in a language that is not read yet. Its text is kept, but check where each part went.',
          ),
        ]
      : []),
    ...contactMarks(resume, readingOrder),
    ...resume.sections.flatMap((section) => sectionMarks(section, hasJobs)),
    ...resume.sections.flatMap((section, i) => headingMark(section, resume.sections[i - 1])),
    ...doubted,
  ];
  const keys = new Set<string>();
  return marks.filter(({ key }) => !keys.has(key) && keys.add(key));
}
