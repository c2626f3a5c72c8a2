import type { Figure } from '../../resume';
import { keyOf } from '../../text';
import type { Word } from '../../vocabulary/wording';
import { finding, quote } from '../findings';
import { isNegator, isSingular, type Claim } from '../reading';
import type { Comparison } from '../support';
import type { Rule } from './rule';

const SYMBOL_OF_UNIT = new Map(
  Object.entries({
    pound: 'lb',
    lbs: 'lb',
    kilogram: 'kg',
    kilo: 'kg',
    foot: 'ft',
    kilometer: 'km',
    ounce: 'oz',
    gallon: 'gal',
    gigabyte: 'gb',
    terabyte: 'tb',
    volt: 'v',
    kilowatt: 'kw',
    megawatt: 'mw',
  }),
);

function measureOf({ figure: { measure }, counted: [unit] }: Claim): string | undefined {
  if (!measure) return unit && SYMBOL_OF_UNIT.get(unit.key);
  return SYMBOL_OF_UNIT.get(keyOf(measure)) ?? keyOf(measure);
}

const isSameAmount = (a: Claim, b: Claim): boolean =>
  a.figure.value === b.figure.value &&
  a.figure.secondValue === b.figure.secondValue &&
  a.figure.unit === b.figure.unit &&
  (a.figure.measure === b.figure.measure || measureOf(a) === measureOf(b));

/** "Over 40" and "40+" differ by one, which nobody means. */
const qualifierOf = ({ qualifier }: Figure) => (qualifier === 'atLeast' ? 'over' : qualifier);

/** A figure with no noun is known by its verb, which no other figure may take: "hired 15" is not "hired 90". */
function takesOthersVerb({ deed }: Claim, original: Claim, { before, sourcesOf }: Comparison): boolean {
  const sources = deed ? sourcesOf(deed) : [];
  const hasDeed = (claim: Claim) => !!claim.deed && sources.includes(claim.deed);
  const isBare = (claim: Claim) => claim.counted.every((word) => word === claim.deed);
  return (
    !hasDeed(original) && before.claims.some((other) => hasDeed(other) && (isBare(other) || isBare(original)))
  );
}

const topicOf = ({ counted, subject }: Claim): Word[] => (counted.length ? counted : subject);

const notAmong = (words: Word[], others: Word[]): Word[] =>
  words.filter(({ stem }) => !others.some((other) => other.stem === stem));

/** "40 client accounts" is not "40 client meetings", though "40 boxes of files" may be "40 files". */
function countsOtherPlural({ counted }: Claim, original: Claim, { comesOnlyFrom }: Comparison): boolean {
  const [head, ownHead] = [counted.at(-1), original.counted.at(-1)];
  if (!head || !ownHead || isSingular(head)) return false;
  return comesOnlyFrom(
    head,
    (source) => !original.counted.includes(source) && source.index !== ownHead.index + 2,
  );
}

function takesOthersNoun(claim: Claim, original: Claim, comparison: Comparison): boolean {
  const sources = topicOf(claim).flatMap(comparison.sourcesOf);
  const isAbout = (words: Word[]) => words.some((word) => sources.includes(word));
  const bothCount = claim.figure.unit === 'count' && claim.counted.length > 0 && original.counted.length > 0;
  const own = bothCount ? original.counted : [...original.counted, ...original.subject];
  const belongsTo = (other: Claim) =>
    other !== original &&
    isAbout(notAmong(topicOf(other), topicOf(original))) &&
    !isAbout(notAmong(own, topicOf(other)));
  const staysInClause = !bothCount && sources.some(({ clause }) => clause === own[0]?.clause);
  const isAdrift = sources.length > 0 && own.length > 0 && !isAbout(own) && !staysInClause;
  return (
    isAdrift ||
    comparison.before.claims.some(belongsTo) ||
    (bothCount && countsOtherPlural(claim, original, comparison))
  );
}

function changesDirection(claim: Claim, original: Claim, { before }: Comparison): boolean {
  if (claim.direction === original.direction) return false;
  return (
    claim.figure.unit === 'percent' || [claim, ...before.claims].some(({ direction }) => direction === 'from')
  );
}

/** Why a figure does not mean in the rewrite what it meant in the line; undefined if it does. */
function difference(claim: Claim, original: Claim, comparison: Comparison): string | undefined {
  if (qualifierOf(claim.figure) !== qualifierOf(original.figure))
    return 'is not qualified as it is in the original';
  if (claim.period && claim.period !== original.period)
    return `is not a figure per ${claim.period} in the original`;
  if (changesDirection(claim, original, comparison))
    return 'is not the start, end or size of the change as it is in the original';
  if (takesOthersNoun(claim, original, comparison) || takesOthersVerb(claim, original, comparison))
    return 'counts something else in the original';
  return undefined;
}

/** The digits of a name or a date can read as a figure once the words around them have moved. */
function isKeptName(
  { figure, words, first }: Claim,
  { before, said, written, isInTerm }: Comparison,
): boolean {
  const wasName = (source: Word) =>
    source.key === first.key &&
    !before.claims.some((claim) => claim.words.includes(source)) &&
    [-1, 1].some((step) => said[source.index + step]?.key === written[first.index + step]?.key);
  return (words.length === 1 && figure.unit === 'count' && said.some(wasName)) || words.every(isInTerm);
}

/** Each figure must be one of the line's, with its unit, its qualifier and what it counts. */
export const checkFigures: Rule = (comparison) =>
  comparison.after.claims.flatMap((claim) => {
    const differences = comparison.before.claims
      .filter((original) => isSameAmount(original, claim))
      .map((original) => difference(claim, original, comparison));
    // "Zero errors" is a denial, and is checked as one.
    if (isNegator(claim.first) && comparison.said.some(isNegator)) return [];
    if (differences.length ? differences.includes(undefined) : isKeptName(claim, comparison)) return [];
    const why = differences[0] ?? 'is not a figure in the original line';
    return [finding('figure', claim.figure, `${quote(comparison.after, claim.figure)} ${why}.`)];
  });

/** Whether the line has a figure that the rewrite does not. */
export const dropsFigure = ({ before, after }: Comparison): boolean =>
  before.claims.some((original) => !after.claims.some((claim) => isSameAmount(original, claim)));
