import { addTo, countOf } from '../../lists';
import { isPlural, wordSet, type Deed, type Word } from '../../text';
import { isListedRole } from '../../vocabulary';
import { qualifierOf, type Comparison } from '../comparison';
import { spanOver, type Amount, type Line } from '../line';
import type { Finding } from '../verdict';
import { finding, quote, sourceOf } from './finding';

/** Says what is wrong with a figure, if `own` is the figure of the source that it comes from. */
type Test = (amount: Amount, own: Amount, comparison: Comparison) => string | false | undefined;

const withNoun = ({ start, end, counted }: Amount) => ({ start, end: counted.at(-1)?.end ?? end });
const keepsCounted = ({ counted }: Amount, own: Amount, { linkOf }: Comparison): boolean =>
  counted.some((word) => linkOf.get(word)?.said.some((said) => own.counted.includes(said)));
const original = (own: Amount, { source }: Comparison) =>
  `The original says ${quote(source, withNoun(own))}.`;

/** "From 9 to 7 minutes" gives both figures one unit, and "9 day-shift nurses" counts no days. */
const changesUnit: Test = (amount, own, comparison) => {
  const lacksUnit = ({ unit, counted }: Amount) => unit === 'rank' || (unit === 'count' && !counted.length);
  const isSame =
    amount.unit === own.unit
      ? amount.measure === own.measure || amount.unit === 'count'
      : lacksUnit(amount) ||
        lacksUnit(own) ||
        (amount.unit === 'time' && keepsCounted(amount, own, comparison));
  return !isSame && original(own, comparison);
};

/** Rounding off, or claiming less, is only rewording. */
const raisesQualifier: Test = (amount, own, comparison) => {
  const [was, is] = [qualifierOf(own), qualifierOf(amount)];
  const isSofter = is === 'about' ? was !== 'upTo' && was !== 'under' : is === 'exact' && was === 'over';
  const isAverage =
    [was, is].includes('average') && [was, is].every((each) => /^(about|exact|average)$/.test(each));
  return was !== is && !isSofter && !isAverage && original(own, comparison);
};

const changesRate: Test = ({ rate }, own, { source, rewrite }) => {
  if (!rate || rate.value === own.rate?.value) return undefined;
  const isSaid =
    source.rates.some(({ value }) => value === rate.value) ||
    own.context.some(({ key }) => key === rate.value);
  const isSameDay = [rate.value, own.rate?.value].every((value) => /^(day|shift|night)$/.test(value ?? ''));
  if (isSameDay || (isSaid && (!own.rate || rewrite.rates.some(({ value }) => value === own.rate?.value))))
    return undefined;
  return own.rate
    ? `The original says ${quote(source, spanOver(own.rate.words))}, not ${quote(rewrite, spanOver(rate.words))}.`
    : `The original does not say ${quote(rewrite, spanOver(rate.words))}.`;
};

const changesDirection: Test = ({ direction }, own, { source }) =>
  direction &&
  own.direction &&
  direction !== own.direction &&
  `The original says “${own.direction}” ${quote(source, own)}.`;

/** Two figures have changed places: what stands around this one stood around the other. */
const takesOthersPlace: Test = (amount, own, comparison) => {
  const { source, rewrite, linkOf } = comparison;
  const around = amount.context.flatMap((word) => linkOf.get(word)?.said ?? []).map(({ stem }) => stem);
  const tellsApart = (a: Amount, b: Amount) =>
    countOf(a.context, ({ stem }) => around.includes(stem) && !b.context.some((word) => word.stem === stem));
  // The two ends of "from 9 to 7" tell of one thing.
  const otherEnd = rewrite.amounts[rewrite.amounts.indexOf(amount) + (amount.direction === 'to' ? -1 : 1)];
  const isOtherEnd = ({ value }: Amount) =>
    value === otherEnd?.value && [amount, otherEnd].some(({ direction }) => direction === 'from');
  const other = nearest(own, source).find(
    (each) => tellsApart(each, own) && !tellsApart(own, each) && !isOtherEnd(each),
  );
  return (
    other &&
    `In the original it is ${quote(source, withNoun(other))} here, and ${quote(source, own)} goes with something else.`
  );
};

/** "7 of 8 quarters" has become "8 quarters". */
const takesWhole: Test = (_, own, { source, rewrite }) => {
  const part = source.amounts[source.amounts.indexOf(own) - 1];
  const isPart = part && /^ (?:out )?of (?:\S+ ){0,2}$/.test(source.text.slice(part.end, own.start));
  const isGone = isPart && !rewrite.amounts.some(({ value }) => value === part.value);
  return isGone && `The original says ${quote(source, { start: part.start, end: own.end })}.`;
};

const MOST_COMPARED = 20;

function nearest(own: Amount, { amounts }: Line): Amount[] {
  const at = amounts.indexOf(own);
  return amounts
    .slice(Math.max(0, at - MOST_COMPARED), at + MOST_COMPARED)
    .filter(({ value }) => value !== own.value);
}

const deedTaking = ({ words: [first] }: Amount, line: Line): Deed | undefined =>
  first &&
  line.clauseOf(first).deeds.findLast(({ objects }) => objects.some(({ words }) => words.includes(first)));

/** "Trained clerks and greeted 90 guests" has become "Trained 90 guests". */
const takesOthersDeed: Test = (amount, own, comparison) => {
  const { source, rewrite, linkOf } = comparison;
  const [deed, ownDeed] = [deedTaking(amount, rewrite), deedTaking(own, source)];
  const verb = sourceOf(deed?.word, comparison);
  const taken = source.deeds.find(({ word }) => word === verb);
  if (!deed || !ownDeed || !taken || taken.clause === ownDeed.clause || taken.word.stem !== deed.word.stem)
    return undefined;
  const isStillThere = ({ head }: { head: Word }) =>
    head.part === 'pronoun' || linkOf.get(head)?.written.some((word) => deed.clause.words.includes(word));
  const isShared = deed.clause.deeds.some(({ word }) => sourceOf(word, comparison) === ownDeed.word);
  return (
    taken.objects.length > 0 &&
    !taken.objects.some(isStillThere) &&
    !isShared &&
    `In the original, ${quote(source, own)} goes with ${quote(source, ownDeed.word)}.`
  );
};

const PEOPLE =
  wordSet(`person people kid child toddler teen student customer client guest patient resident member
  staff employee hire worker user family parent caller visitor associate colleague coworker`);

/** "130 items" has become "130 orders", or some other thing that the source names. People go by too many names to tell. */
const countsOtherThing: Test = (amount, own, comparison) => {
  const [head, ownHead] = [amount.counted.at(-1), own.counted.at(-1)];
  if (
    !head ||
    amount.unit !== 'count' ||
    !isPlural(head) ||
    head.key === 'time' ||
    keepsCounted(amount, own, comparison)
  )
    return undefined;
  const arePeople = [head, ownHead].some((word) => word && (PEOPLE.has(word.key) || isListedRole(word.key)));
  const named = sourceOf(head, comparison);
  const isOther = named
    ? ownHead
      ? named.key === head.key
      : !arePeople && comparison.source.words[(own.words[0]?.index ?? 0) - 1]?.key === 'of'
    : amount.counted.length === 1 && !!ownHead && !arePeople && !comparison.hasKin(head);
  return isOther && original(own, comparison);
};

const APART = wordSet('also separately meanwhile');

/** "Cut complaints 18% by rewording the greeting", where the source tells of the two apart. */
const gainsCause: Test = ({ words: [first] }, { words: [ownFirst] }, comparison) => {
  const { source, rewrite, placeOf } = comparison;
  if (!first || !ownFirst) return undefined;
  const [clause, ownClause] = [rewrite.clauseOf(first), source.clauseOf(ownFirst)];
  const ownSentence = source.clauses
    .filter(({ sentence }) => sentence === ownClause.sentence)
    .flatMap(({ words }) => words);
  const causes = rewrite.deeds.flatMap((deed) => {
    if (deed.role === 'means' && deed.parent?.clause === clause) return [deed.clause];
    return deed.clause === clause && deed.role === 'accompanying' && deed.parent ? [deed.parent.clause] : [];
  });
  const told = causes.flatMap(({ words }) => words).flatMap((word) => sourceOf(word, comparison) ?? []);
  const isSaidApart = ownSentence.some(({ key }) => APART.has(key));
  const isApart = (word: Word) =>
    placeOf(word) !== placeOf(ownFirst) || (isSaidApart && !ownSentence.includes(word));
  return (
    countOf(told, isApart) > told.length / 2 && 'The original does not say that the one caused the other.'
  );
};

const TESTS = [
  changesUnit,
  raisesQualifier,
  changesRate,
  changesDirection,
  takesOthersPlace,
  takesWhole,
  takesOthersDeed,
  countsOtherThing,
  gainsCause,
];

function faultOf(amount: Amount, own: Amount, comparison: Comparison): string | undefined {
  for (const test of TESTS) {
    const why = test(amount, own, comparison);
    if (why) return why;
  }
  return undefined;
}

const valuesOf = ({ value, secondValue }: Amount): number[] =>
  secondValue === undefined ? [value] : [value, secondValue];

/** Figures that the sources lack, or that have lost their unit, qualifier, rate, deed or date. */
export function madeUpFigures(comparison: Comparison): Finding[] {
  const { source, rewrite } = comparison;
  const byValue = new Map<number, Amount[]>();
  for (const own of source.amounts) for (const value of valuesOf(own)) addTo(byValue, value, own);
  // The figure finder passes over a few numbers in one wording that it reads in another.
  const digits = new Set(source.words.map(({ text }) => Number(text.replaceAll(',', ''))));
  const isZeroOrOne = ({ value, unit }: Amount) =>
    value <= 1 && unit !== 'percent' && unit !== 'currency' && unit !== 'rank';
  return rewrite.amounts.flatMap((amount) => {
    const isKnown = valuesOf(amount).every((value) => byValue.has(value) || digits.has(value));
    if (!isKnown)
      return isZeroOrOne(amount) && !/\d/.test(amount.words[0]?.text ?? '')
        ? []
        : [finding('figure', amount, `The original does not give the figure ${quote(rewrite, amount)}.`)];
    const faults = (byValue.get(amount.value) ?? [])
      .slice(0, MOST_COMPARED)
      .map((own) => faultOf(amount, own, comparison));
    return faults[0] && faults.every(Boolean) ? [finding('figure', amount, faults[0])] : [];
  });
}
