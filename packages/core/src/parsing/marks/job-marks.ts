import { isCareerBreak, type Entry, type ParseMark } from '../../resume';
import { hasDate } from '../words/dates';
import { isOpenEnded } from '../words/line-ends';
import { isTitle, LIKELY_ORGANIZATION, organizationEvidence, titleEvidence } from '../words/names';

const SELF_EMPLOYED = /freelanc|self[- ]employed|independent|private /i;
const LONGEST_NAME = 72;

const at = (job: Entry, field: 'title' | 'organization' | 'startDate', message: string): ParseMark => ({
  key: `${job.id}.${field}`,
  quote: (field === 'organization' && job.organization) || job.title || job.organization,
  message,
});

const isGarbled = (name: string): boolean =>
  name.length > LONGEST_NAME ||
  hasDate(name) ||
  isOpenEnded(name) ||
  /:|\p{Ll}{4}\. \p{Lu}\p{Ll}{3}/u.test(name) ||
  name.split('(').length !== name.split(')').length;

/** "Cook, Acme Foods" as a title. */
const holdsEmployer = (title: string): boolean =>
  / at \p{Lu}/u.test(title) ||
  title
    .split(/, | [-–—] | at /)
    .some((part, _, parts) => parts.length > 1 && organizationEvidence(part) >= LIKELY_ORGANIZATION);

function namesMark(job: Entry, isFirst: boolean): ParseMark | undefined {
  const { id, title, organization, startDate, endDate } = job;
  if (isCareerBreak(job)) return undefined;
  if (!startDate && !endDate && !isFirst && !(isTitle(title) && organization))
    return {
      ...at(job, 'title', 'This may be part of the job above, and no job of its own.'),
      repair: { kind: 'join', id },
    };
  if (!title) return at(job, 'title', 'We found no title for this job.');
  const employerIsTitle =
    isTitle(organization) &&
    organizationEvidence(organization) < LIKELY_ORGANIZATION &&
    !SELF_EMPLOYED.test(organization);
  if (employerIsTitle && !isTitle(title))
    return {
      ...at(job, 'title', 'The title and the employer may have changed places.'),
      repair: { kind: 'swap', id },
    };
  if (!organization && !SELF_EMPLOYED.test(title))
    return at(job, 'organization', 'We found no employer for this job.');
  if (isGarbled(title) || holdsEmployer(title)) return at(job, 'title', 'This may hold more than the title.');
  if (titleEvidence(title) === 0 && organizationEvidence(organization) < LIKELY_ORGANIZATION)
    return at(job, 'title', 'This does not read like a job title.');
  if (isGarbled(organization)) return at(job, 'organization', 'This may hold more than the employer.');
  return employerIsTitle ? at(job, 'organization', 'This reads like a job title.') : undefined;
}

/** What is implausible about each job's title, employer and dates. */
export function jobMarks(jobs: Entry[]): ParseMark[] {
  const isDated = ({ startDate, endDate }: Entry) => startDate !== null || endDate !== null;
  const areDated = jobs.some(isDated);
  return jobs.flatMap((job, index) => {
    const mark = namesMark(job, index === 0);
    if (mark) return mark;
    return areDated && !isDated(job) ? at(job, 'startDate', 'We found no dates for this job.') : [];
  });
}
