import { isCareerBreak, type Entry, type ParseMark } from '../../resume';
import { mentions } from '../languages';
import { hasDate } from '../words/dates';
import { isOpenEnded } from '../words/line-ends';
import { isLikelyOrganization, isTitle, titleEvidence } from '../words/names';
import { namesIn } from '../words/punctuation';
import { markAt, titleMark } from './mark';

const LONGEST_NAME = 72;

const hasDates = ({ startDate, endDate }: Entry): boolean => startDate !== null || endDate !== null;

const employerMark = ({ id, title, organization }: Entry, message: string): ParseMark =>
  markAt(`${id}.organization`, organization || title, message);

const isGarbled = (name: string): boolean =>
  name.length > LONGEST_NAME ||
  hasDate(name) ||
  isOpenEnded(name) ||
  /:|\p{Ll}{4}\. \p{Lu}\p{Ll}{3}/u.test(name) ||
  name.split('(').length !== name.split(')').length;

/** "Cook, Acme Foods" as a title. */
const holdsEmployer = (title: string): boolean =>
  / at \p{Lu}/u.test(title) ||
  namesIn(title).some((part, _, parts) => parts.length > 1 && isLikelyOrganization(part));

function namesMark(job: Entry, isFirst: boolean): ParseMark | undefined {
  const { title, organization } = job;
  if (isCareerBreak(job)) return undefined;
  if (!hasDates(job) && !isFirst && !(isTitle(title) && organization))
    return titleMark(job, 'This may be part of the job above, and no job of its own.', 'join');
  if (!title) return titleMark(job, 'We found no title for this job.');
  const employerIsTitle =
    isTitle(organization) && !isLikelyOrganization(organization) && !mentions(organization, 'selfEmployed');
  if (employerIsTitle && !isTitle(title))
    return titleMark(job, 'The title and the employer may have changed places.', 'swap');
  if (!organization && !mentions(title, 'selfEmployed'))
    return employerMark(job, 'We found no employer for this job.');
  if (isGarbled(title) || holdsEmployer(title)) return titleMark(job, 'This may hold more than the title.');
  if (titleEvidence(title) === 0 && !isLikelyOrganization(organization))
    return titleMark(job, 'This does not read like a job title.');
  if (isGarbled(organization)) return employerMark(job, 'This may hold more than the employer.');
  return employerIsTitle ? employerMark(job, 'This reads like a job title.') : undefined;
}

/** What is implausible about each job's title, employer and dates. */
export function jobMarks(jobs: Entry[]): ParseMark[] {
  const areDated = jobs.some(hasDates);
  const datesMark = (job: Entry) =>
    areDated && !hasDates(job)
      ? markAt(`${job.id}.startDate`, job.title, 'We found no dates for this job.')
      : [];
  return jobs.flatMap((job, index) => namesMark(job, index === 0) ?? datesMark(job));
}
