import { flatMap } from '../../lists';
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
import { lineMark, markAt, titleMark } from './mark';

const sharesName = (email: string, name: string): boolean =>
  (
    withoutAccents(name)
      .toLowerCase()
      .match(/\p{L}{3,4}/gu) ?? ['']
  ).some((part) => email.toLowerCase().includes(part));

function contactMarks({ contact, headline }: Resume, readingOrder: string[]): ParseMark[] {
  const { fullName, email, phone } = contact;
  const top = readingOrder.slice(0, 12);
  const marks: ParseMark[] = [];
  const mark = (field: 'fullName' | 'email' | 'phone', message: string) =>
    marks.push(markAt(`contact.${field}`, contact[field], message));
  if (email && fullName && !top.some((line) => line.includes(email)) && !sharesName(email, fullName))
    mark('email', 'This stands far from your name, and may be someone else’s.');
  if (!fullName && (email || phone || !isLikelyTitle(headline)))
    mark('fullName', 'We could not tell your name.');
  if (!email && readingOrder.some(findEmail)) mark('email', 'We could not tell your email address.');
  if (!phone && top.some((line) => (findPhone(line)?.length ?? 0) > 9))
    mark('phone', 'We could not tell your phone number.');
  return marks;
}

function experienceMarks({ lines, entries }: Section, hasJobs: boolean): ParseMark[] {
  const loose = lines.flatMap((line) => lostJobMark(line) ?? []);
  // A section of bullets alone is a functional resume's, if the jobs are listed elsewhere.
  if (lines[0] && loose.length === 0 && (entries.length > 0 || !hasJobs))
    loose.push(lineMark(lines[0], 'job', 'This belongs to no job.'));
  return loose.concat(jobMarks(entries), flatMap(entries, bulletMarks));
}

function sectionMarks(section: Section, hasJobs: boolean): ParseMark[] {
  const { kind, heading, lines, entries } = section;
  if (kind === 'experience') return experienceMarks(section, hasJobs);
  // A line or two, or details such as "Nationality: Irish", are at home under Additional Information.
  const unplaced = kind === 'other' && !heading ? lines.filter(({ text }) => !/^[^:]{2,30}:/.test(text)) : [];
  if (unplaced.length > 2)
    return unplaced.map(
      (line) => lostJobMark(line) ?? lineMark(line, 'move', 'We could not place this line.'),
    );
  const mayHoldJobs =
    !hasJobs || kind === 'summary' || kind === 'skills' || (kind === 'other' && !sectionKindOf(heading));
  if (!mayHoldJobs || kind === 'education') return [];
  const strayJobs = entries
    .filter(
      ({ title, organization, startDate }) =>
        !SECTIONS[kind].isPost && organization && startDate && isTitle(title),
    )
    .map((entry) => titleMark(entry, 'This reads like a job.', 'job'));
  return [...lines.flatMap((line) => lostJobMark(line) ?? []), ...strayJobs];
}

/** A heading in the user's own words may end the jobs too soon, or may not head jobs at all. */
function headingMark({ id, heading, kind, lines }: Section, above: Section | undefined): ParseMark | [] {
  const isByJobs = kind === 'experience' || above?.kind === 'experience';
  if (!heading || !isByJobs || sectionKindOf(heading)) return [];
  if (kind === 'experience') return markAt(id, heading, 'We took this section for your jobs.');
  const mayBeJob = lines.some(({ prose, text }) => !prose && countWords(text) > 4);
  return mayBeJob ? markAt(id, heading, 'We took this for a heading, but it may be a job.') : [];
}

const UNREAD_LANGUAGE =
  'This resume is in a language that is not read yet. Its text is kept, but check where each part went.';

/** The places where the result is implausible, and those that the parser itself doubted. Each place gets one mark. */
export function findMarks(resume: Resume, readingOrder: string[], doubted: ParseMark[]): ParseMark[] {
  const hasJobs = entriesOf(resume, 'experience').length > 0;
  const marks = [
    ...(resume.language === 'other' ? [markAt(WHOLE_RESUME, '', UNREAD_LANGUAGE)] : []),
    ...contactMarks(resume, readingOrder),
    ...flatMap(resume.sections, (section) => sectionMarks(section, hasJobs)),
    ...resume.sections.flatMap((section, i) => headingMark(section, resume.sections[i - 1])),
    ...doubted,
  ];
  const keys = new Set<string>();
  return marks.filter(({ key }) => !keys.has(key) && keys.add(key));
}
