import { countOf, maxBy } from '../lists';
import type { Answer, Resume } from '../resume';
import { atOnce, type Steps } from '../steps';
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

/** What counts as equivalent depends on the job, so a yes is no claim to the thing itself. */
const withEquivalent = (judgment: Judgment, title: string, isFarShort = false): Judgment => ({
  ...judgment,
  key: `${judgment.key}:or equivalent:${title.toLowerCase()}`,
  verdict: isFarShort ? judgment.verdict : 'ask',
  evidence: `${judgment.evidence} The posting also accepts an equivalent.`,
  question: judgment.question.replace(/\?$/, ', or an equivalent?'),
});

/** The answer to keep with the resume. A condition's question needs its quote to be understood later. */
export const answerTo = ({ key, kind, question, quote }: Judgment, yes: boolean): Answer => ({
  kind: 'requirement',
  key,
  question: kind === 'other' ? `${question} “${quote}”` : question,
  yes,
});

function withAnswer(judgment: Judgment, { answers = [] }: Resume): Judgment {
  const answer = answers.find((one) => one.kind === 'requirement' && one.key === judgment.key);
  if (!answer) return judgment;
  const evidence = `You answered ${answer.yes ? 'yes' : 'no'}.`;
  return { ...judgment, verdict: answer.yes ? 'met' : 'notMet', answered: true, evidence };
}

/** "Two years of which as a supervisor" is put only to someone who has the whole. */
const isMoot = (criterion: Criterion, earlier: Judgment[]): boolean =>
  criterion.kind === 'years' &&
  Boolean(criterion.isPart) &&
  earlier.some(({ kind, verdict }) => kind === 'years' && verdict !== 'met');

/** Each hard requirement against the resume and the user's answers. Of several routes, the nearest is given. */
export function* judgeRequirementsInSteps(
  resume: Resume,
  { title, requirements = [] }: Job,
  today: string,
): Steps<Judgment[]> {
  const credentials = credentialsOf(resume, today);
  function* findingFor(criterion: Criterion): Steps<Finding> {
    yield;
    if (criterion.kind === 'years') return yield* judgeYears(criterion, resume, title, today);
    if (criterion.kind === 'degree') return judgeDegree(criterion, credentials, title);
    if (criterion.kind === 'licence') return judgeLicence(criterion, credentials, resume, today);
    return judgeCondition(criterion, resume);
  }

  function* judge(criterion: Criterion, { routes, orEquivalent }: Requirement): Steps<Judgment> {
    const { kind, quote } = criterion;
    const { isFarShort, ...finding } = yield* findingFor(criterion);
    const judgment = {
      kind,
      quote,
      ...nameOf(criterion, title),
      ...finding,
      answered: false,
      otherRoutes: routes.length - 1,
    };
    if (judgment.verdict === 'met') return judgment;
    return withAnswer(orEquivalent ? withEquivalent(judgment, title, isFarShort) : judgment, resume);
  }

  const judgments = new Map<string, Judgment>();
  for (const requirement of requirements) {
    const routes: Judgment[][] = [];
    for (const route of requirement.routes) {
      const judged: Judgment[] = [];
      for (const one of route) if (!isMoot(one, judged)) judged.push(yield* judge(one, requirement));
      routes.push(judged);
    }
    for (const one of maxBy(routes, nearness) ?? []) if (!judgments.has(one.key)) judgments.set(one.key, one);
  }
  return [...judgments.values()];
}

export const judgeRequirements = atOnce(judgeRequirementsInSteps);
