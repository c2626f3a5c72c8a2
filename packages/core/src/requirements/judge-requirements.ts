import { countOf, maxBy } from '../lists';
import type { Resume } from '../resume';
import { judgeCondition } from './conditions';
import { credentialsOf } from './credentials';
import { judgeDegree } from './judge-degree';
import { judgeLicence } from './judge-licence';
import { judgeYears } from './judge-years';
import { nameOf } from './naming';
import type { Criterion, Finding, Judgment, Requirement, Verdict } from './requirement';

/** The parts of a target that judging needs. */
interface Job {
  title: string;
  requirements?: Requirement[];
}

/** The worst of the verdicts, which is the answer to "Do I qualify?". */
export const overallVerdict = (judgments: Pick<Judgment, 'verdict'>[]): Verdict =>
  (['notMet', 'ask'] as const).find((verdict) => judgments.some((one) => one.verdict === verdict)) ?? 'met';

/** Any route that is met beats any that is open, and that any that is failed. */
function nearness(route: Judgment[]): number {
  const count = (verdict: Verdict) => countOf(route, (one) => one.verdict === verdict);
  return { met: 200, ask: 100, notMet: 0 }[overallVerdict(route)] - 2 * count('notMet') - count('ask');
}

/** Each hard requirement against the resume and the user's answers. Of several routes, the nearest is given. */
export function judgeRequirements(resume: Resume, { title, requirements = [] }: Job, today: string): Judgment[] {
  const credentials = credentialsOf(resume, today);
  const findingFor = (criterion: Criterion): Finding => {
    if (criterion.kind === 'years') return judgeYears(criterion, resume, title, today);
    if (criterion.kind === 'degree') return judgeDegree(criterion, credentials, title);
    if (criterion.kind === 'licence') return judgeLicence(criterion, credentials, resume, today);
    return judgeCondition(criterion, resume);
  };

  const judge = (criterion: Criterion, { routes, orEquivalent }: Requirement): Judgment => {
    const { kind, quote } = criterion;
    const judgment = { kind, quote, ...nameOf(criterion, title), ...findingFor(criterion), answered: false, otherRoutes: routes.length - 1 };
    if (judgment.verdict === 'met') return judgment;
    const open = orEquivalent && kind !== 'other' ? withEquivalent(judgment, title) : judgment;
    const yes = ANSWER(resume, open.id);
    if (yes === undefined) return open;
    return { ...open, verdict: yes ? 'met' : 'notMet', answered: true, evidence: `You answered ${yes ? 'yes' : 'no'}.` };
  };

  const seen = new Set<string>();
  return requirements
    .flatMap((requirement) => maxBy(requirement.routes.map((route) => route.map((criterion) => judge(criterion, requirement))), nearness) ?? [])
    .filter(({ id }) => !seen.has(id) && seen.add(id));
}

/** What counts as equivalent depends on the job, so a yes is no claim to the thing itself. */
const withEquivalent = (judgment: Judgment, title: string): Judgment => ({
  ...judgment,
  id: `${judgment.id}:or equivalent:${title.toLowerCase()}`,
  verdict: 'ask',
  evidence: `${judgment.evidence} The posting also accepts an equivalent.`,
  question: 'Do you have this, or its equivalent?',
});
const ANSWER = (_r: Resume, _id: string): boolean | undefined => undefined;
