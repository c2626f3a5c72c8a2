import { countOf, maxBy } from '../lists';
import type { Answer, Resume } from '../resume';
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
const withoutMootParts = (route: Criterion[], judgments: Judgment[]): Judgment[] =>
  judgments.filter((_, at) => {
    const criterion = route[at];
    const isMoot = judgments.slice(0, at).some(({ kind, verdict }) => kind === 'years' && verdict !== 'met');
    return !(criterion?.kind === 'years' && criterion.isPart && isMoot);
  });

/** Each hard requirement against the resume and the user's answers. Of several routes, the nearest is given. */
export function judgeRequirements(
  resume: Resume,
  { title, requirements = [] }: Job,
  today: string,
): Judgment[] {
  const credentials = credentialsOf(resume, today);
  const findingFor = (criterion: Criterion): Finding => {
    if (criterion.kind === 'years') return judgeYears(criterion, resume, title, today);
    if (criterion.kind === 'degree') return judgeDegree(criterion, credentials, title);
    if (criterion.kind === 'licence') return judgeLicence(criterion, credentials, resume, today);
    return judgeCondition(criterion, resume);
  };

  const judge = (criterion: Criterion, { routes, orEquivalent }: Requirement): Judgment => {
    const { kind, quote } = criterion;
    const { isFarShort, ...finding } = findingFor(criterion);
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
  };

  const nearestRoute = (requirement: Requirement): Judgment[] => {
    const routes = requirement.routes.map((route) =>
      withoutMootParts(
        route,
        route.map((one) => judge(one, requirement)),
      ),
    );
    return maxBy(routes, nearness) ?? [];
  };
  const seen = new Set<string>();
  return requirements.flatMap(nearestRoute).filter(({ key }) => !seen.has(key) && seen.add(key));
}
