import { inRuns } from '../lists';
import type { Steps } from '../steps';
import { MUST } from './demand-words';
import { nameOf } from './naming';
import { conditionsIn, routesIn } from './read-sentence';
import { rankOf, type Criterion, type Requirement, type Statement, type YearsCriterion } from './requirement';

const MOST_REQUIREMENTS = 20;

const ENDS_IN_OR = /\bor\W*$/i;
const OPENS_WITH_OR = /^\W*or\b/i;
/** The employer will weigh something else in its place. */
const EQUIVALENT =
  /\bor,? (?:\w+ ){0,2}(?:equivalent|comparable)(?! (?:field|discipline|area|degree))|\bequivalent (?:combination|(?:\w+ )?experience|to)\b|\bcombination of (?:\w+ )?(?:education|experience|training)|\bsatisfactory equivalent|\bor (?:relevant|related) (?:\w+ )?experience/i;
/** A sentence on what may stand in for what, which asks for nothing itself. */
const SUBSTITUTES =
  /\bsubstitut|\bin lieu\b|\bin place of\b|\bbe credited\b|\bcredit will be\b|\bequated\b|\bon the basis of\b/i;
/** Civil-service notes on higher grades and on what does not count. */
const ASIDE =
  /\bassignment levels? (?:II|2|3)|\bnot acceptable\b|\bcertain positions\b|^if you have\b|\bcandidates without\b|\bestablishes identity\b|\bprobation|\bincumbents?\b.*\blevel\b/i;
const FOR_EVERY_ROUTE = /\b(?:all candidates|of all candidates|however)\b/i;

const runsOn = ({ text, item }: Statement, previous: Statement, [first]: Statement[]): boolean =>
  item !== previous.item &&
  (first?.text.length ?? 0) > 45 &&
  /^[a-z]/.test(text) &&
  !/(?:[.;:]|\bor)\W*$/i.test(previous.text);

/** Joins sentences that were broken across lines. */
const mended = (statements: Statement[]): Statement[] =>
  inRuns(statements, runsOn).map((run) => ({ ...run[0], text: run.map(({ text }) => text).join(' ') }));

/** Runs of statements that offer a choice, each choice being the sentences of one list item. Others stand alone. */
function inChoices(statements: Statement[]): Statement[][][] {
  const items = inRuns(
    statements,
    ({ item }, previous) => item === previous.item && !ENDS_IN_OR.test(previous.text),
  );
  const runs = inRuns(
    items,
    ([{ text }], previous) => ENDS_IN_OR.test(previous.at(-1)?.text ?? '') || OPENS_WITH_OR.test(text),
  );
  return runs.flatMap((run): Statement[][][] =>
    run.length > 1 ? [run] : run.flat().map((statement) => [[statement]]),
  );
}

const isAsking = ({ text, heading }: Statement): boolean =>
  !SUBSTITUTES.test(text) && !ASIDE.test(text) && (heading !== 'preferred' || MUST.test(text));

/** A high school diploma's "or equivalent" means a GED, and nothing that the employer has to weigh. */
const offersEquivalent = ({ text }: Statement): boolean =>
  EQUIVALENT.test(text.replace(/(?:high school|GED|diploma)[\w ,]{0,14} or (?:\w+ ){0,2}equivalent/gi, ''));

const degreeRankOf = (route: Criterion[]): number =>
  Math.max(...route.map((one) => (one.kind === 'degree' ? rankOf(one.level) : -1)));

/** A lower degree with years, after a higher one, is another route even where the "or" between them was lost. */
const tradesDegreeForYears = (first: Criterion[] = [], second: Criterion[] = []): boolean =>
  degreeRankOf(second) >= 0 &&
  degreeRankOf(second) < degreeRankOf(first) &&
  second.some(({ kind }) => kind === 'years');

const subjectOf = (one: Criterion) =>
  one.kind === 'other' ? one.topic : one.kind === 'licence' ? one.names : nameOf(one).key;

const keyOf = ({ routes }: Requirement): string =>
  routes.map((route) => route.map(subjectOf).join('&')).join('|');

/** The hard requirements that a posting states, in its order. What it only prefers is left out. */
export function* readRequirements(statements: Statement[]): Steps<Requirement[]> {
  const requirements: Requirement[] = [];
  const conditions: Requirement[] = [];
  let earlier: YearsCriterion | undefined;
  const routesOf = (choice: Statement[]): Criterion[][] =>
    choice.filter(isAsking).reduce<Criterion[][]>((routes, statement) => {
      const more = routesIn(statement, earlier);
      earlier ??= more.flat().find((criterion) => criterion.kind === 'years');
      if (!routes.length || !more.length) return [...routes, ...more];
      return routes.flatMap((route) => more.map((added) => [...route, ...added])).slice(0, MOST_REQUIREMENTS);
    }, []);

  let isHigherGrade = false;
  for (const choices of inChoices(mended(statements))) {
    yield;
    const all = choices.flat();
    conditions.push(
      ...all
        .filter(isAsking)
        .flatMap(conditionsIn)
        .map((criterion) => ({ routes: [[criterion]], orEquivalent: false })),
    );
    const isNote = ({ text }: Statement) =>
      FOR_EVERY_ROUTE.test(text) && requirements.length + choices.length > 1;
    // The last choice is often "an equivalent of the above", which names no route of its own.
    const isOpen = (choice: Statement[]) =>
      choices.length > 1 &&
      /^[^,]{0,70}\b(?:equivalent to|satisfactory (?:combination|equivalent))/i.test(choice[0]?.text ?? '');
    const routes = choices
      .filter((choice) => !isOpen(choice))
      .flatMap((choice) => routesOf(choice.filter((one) => !isNote(one))));
    const orEquivalent = all.some(offersEquivalent);
    const last = requirements.findLast(({ routes }) => routes.flat().some(({ kind }) => kind !== 'licence'));
    if (last && tradesDegreeForYears(last.routes[0], routes[0])) {
      last.routes.push(...routes);
      last.orEquivalent ||= orEquivalent;
    } else if (routes.length && !isHigherGrade) requirements.push({ routes, orEquivalent });
    else if (last && (orEquivalent || all.some(({ text }) => SUBSTITUTES.test(text))))
      last.orEquivalent = true;
    isHigherGrade = all.some(({ text }) => ASIDE.test(text) && /(?::|have)$/.test(text.trim()));
  }
  const seen = new Set<string>();
  return [...requirements, ...conditions]
    .filter((one) => !seen.has(keyOf(one)) && seen.add(keyOf(one)))
    .slice(0, MOST_REQUIREMENTS);
}
