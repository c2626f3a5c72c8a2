import type { TermMatch } from '../evidence';
import { isPartialWork, relevanceOf } from '../requirements';
import { formatMonths, rolesOf, yearsOfWork, type Entry } from '../resume';
import { mapInSteps, withoutProgress, type Steps } from '../steps';
import { jobOf, listed, withArticle, type Background, type SourcedSentence } from '../tailoring';
import { wordKeysOf } from '../text';
import { lookUp, titleLikeness } from '../vocabulary';

/** "Administrative experience" is experience of administrative work. */
const ADJECTIVE = /^[a-z]+(?:ive|ial|ical|sory)$/;
const READS_AS_TITLE = 0.8;

/** The working names each job that is counted, and any that might add to the figure. */
function counting(roles: Entry[], doubtful: Entry[], today: string, wording: string): SourcedSentence[] {
  const { months, working, counted } = yearsOfWork(
    roles.filter((role) => !isPartialWork(role)),
    today,
  );
  const left = [...new Set([...roles, ...doubtful])].filter((role) => !counted.includes(role));
  const most = yearsOfWork([...counted, ...left], today).months;
  const mayCount = `Not counted: ${listed([...new Set(left.map(jobOf))])}. If you did this there too, it is up to ${formatMonths(most)}`;
  const sources = formatMonths(most) === formatMonths(months) ? [working] : [working, mayCount];
  return months > 0 ? [{ text: `I have ${formatMonths(months)} of ${wording}.`, sources }] : [];
}

function* those(roles: Entry[], test: (role: Entry) => boolean): Steps<Entry[]> {
  const passes = yield* withoutProgress(mapInSteps(roles, test));
  return roles.filter((_, at) => passes[at]);
}

/** A clinic nurse has worked as a nurse, and a nurse aide has not. */
const endsIn = (title: string, name: string): boolean =>
  ` ${wordKeysOf(title).join(' ')}`.endsWith(` ${wordKeysOf(name).join(' ')}`);

/** A line shows that a job included some work, and not for how much of it. The sentence claims no more. */
export function* yearsWith(
  name: string,
  { evidence }: TermMatch,
  background: Background,
): Steps<SourcedSentence[]> {
  const { resume, target, today } = background;
  const roles = rolesOf(resume);
  const near = yield* those(roles, (role) => relevanceOf(role, [name], target.title) !== 'unrelated');
  if (!lookUp(name) && titleLikeness(name) >= READS_AS_TITLE) {
    const titled = roles.filter(({ title }) => endsIn(title, name));
    return counting(titled, near, today, `experience as ${withArticle(name)}`);
  }
  const proofs = new Set(evidence.flatMap(({ certainty, id }) => (certainty === 'probable' ? [] : id)));
  // By its title alone a job can be "nursing", but not "pediatric nursing".
  const isNamedByTitle = (role: Entry) =>
    !name.includes(' ') && relevanceOf({ ...role, bullets: [] }, [name], target.title) === 'sure';
  const showing = yield* those(
    roles,
    (role) => [role, ...role.bullets].some(({ id }) => proofs.has(id)) || isNamedByTitle(role),
  );
  const work = ADJECTIVE.test(name) ? `${name} work` : name;
  return counting(showing, near, today, `experience in roles that involved ${work}`);
}

/** For a question that names no work: first in jobs like the posting's, then in all. */
export function* yearsInAll({ resume, target, today }: Background): Steps<SourcedSentence[]> {
  const roles = rolesOf(resume);
  const alike = yield* those(roles, (role) => relevanceOf(role, [], target.title) === 'sure');
  return [
    ...counting(alike, [], today, 'experience in related roles'),
    ...(alike.length < roles.length ? counting(roles, [], today, 'work experience in all') : []),
  ];
}
