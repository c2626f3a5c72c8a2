import { isPlural, wordSet, type Word } from '../../text';
import { isListedRole } from '../../vocabulary';
import { qualifierOf, type Comparison } from '../comparison';
import { spanOver, type Amount } from '../line';
import { quote, sourceOf, withNoun, type FigureTest } from './finding';

const keepsCounted = ({ counted }: Amount, own: Amount, { linkOf }: Comparison): boolean =>
  counted.some((word) => linkOf.get(word)?.said.some((said) => own.counted.includes(said)));

const original = (own: Amount, { source }: Comparison) =>
  `The original says ${quote(source, withNoun(own))}.`;

/** "From 9 to 7 minutes" gives both figures one unit, "2 straight years" has its own late, and "9 day-shift nurses" none. */
const changesUnit: FigureTest = (amount, own, comparison) => {
  // "120 times" counts too.
  const mayHaveUnitOf = ({ unit, counted }: Amount, { measure }: Amount) =>
    unit === 'rank' ||
    (unit === 'multiple' && own.unit === 'count') ||
    (unit === 'count' && (!counted.length || counted.some(({ key }) => key === measure)));
  const isSame =
    amount.unit === own.unit
      ? amount.measure === own.measure || amount.unit === 'count'
      : mayHaveUnitOf(amount, own) ||
        mayHaveUnitOf(own, amount) ||
        (amount.unit === 'time' && keepsCounted(amount, own, comparison));
  return !isSame && original(own, comparison);
};

/** Rounding off, or claiming less, is only rewording. */
const raisesQualifier: FigureTest = (amount, own, comparison) => {
  const change = `${qualifierOf(own)} ${qualifierOf(amount)}`;
  const isMild =
    /^(?:(\w+) \1|(?:exact|nearly|over|average) about|(?:over|average) exact|about average)$/.test(change);
  return !isMild && !(change === 'exact average' && own.rate) && original(own, comparison);
};

const isOften = ({ key }: Word): boolean => /^(?:every|each|per|once|twice|time|apiece)$/.test(key);

/** A rate in words that we cannot read, such as "every other Friday", may be any rate. */
const changesRate: FigureTest = ({ rate }, own, { source, rewrite }) => {
  if (!rate || rate.value === own.rate?.value) return undefined;
  const written = quote(rewrite, spanOver(rate.words));
  const isSaid = source.rates.some(({ value }) => value === rate.value);
  if (!own.rate) {
    const read = new Set([...source.rates, ...source.amounts].flatMap(({ words }) => words));
    const mayBeSaid = source.words.some(
      (word) => !read.has(word) && (isOften(word) || word.key === rate.value),
    );
    return !isSaid && !mayBeSaid && `The original does not say ${written}.`;
  }
  const isSameDay = [rate, own.rate].every(({ value }) => /^(?:day|shift|night)$/.test(value));
  const keepsBoth = isSaid && rewrite.rates.some(({ value }) => value === own.rate?.value);
  return (
    !isSameDay &&
    !keepsBoth &&
    `The original says ${quote(source, spanOver(own.rate.words))}, not ${written}.`
  );
};

/** A total has become "$18,000 each". */
const gainsEach: FigureTest = ({ words, counted, rate }, _, { source, rewrite }) => {
  const next = rewrite.words[((counted.at(-1) ?? words.at(-1))?.index ?? 0) + 1];
  const isNew = next && isOften(next) && next.key !== 'time' && !rate && !source.words.some(isOften);
  return isNew && !/\d an? /.test(source.text) && `The original does not say ${quote(rewrite, next)}.`;
};

const changesDirection: FigureTest = ({ direction }, own, { source }) =>
  direction &&
  own.direction &&
  direction !== own.direction &&
  `The original says “${own.direction}” ${quote(source, own)}.`;

const PEOPLE =
  wordSet(`person people kid child toddler teen student customer client guest patient resident member
  staff employee hire worker user family parent caller visitor associate colleague coworker`);

const isPeople = (word: Word | undefined): boolean =>
  !!word && (PEOPLE.has(word.key) || isListedRole(word.key));

/** "130 items" has become "130 orders", or another thing that the source names. People go by too many names to tell. */
const countsOtherThing: FigureTest = (amount, own, comparison) => {
  const [head, ownHead] = [amount.counted.at(-1), own.counted.at(-1)];
  const counts =
    [amount, own].every(({ unit }) => unit === 'count') && isPlural(head) && head?.key !== 'time';
  if (!head || !counts || keepsCounted(amount, own, comparison)) return undefined;
  const areThings = !isPeople(head) && !isPeople(ownHead);
  const isNamedApart = sourceOf(head, comparison)?.key === head.key;
  // "A team of 10" counts people, though it has no noun after it.
  const countsGroup = comparison.source.words[(own.words[0]?.index ?? 0) - 1]?.key === 'of';
  const isOther = ownHead
    ? isNamedApart || (areThings && amount.counted.length === 1 && !comparison.hasKin(head))
    : isNamedApart && areThings && countsGroup;
  return isOther && original(own, comparison);
};

/** What a figure measures, and how. */
export const MEASURE_TESTS = [
  changesUnit,
  raisesQualifier,
  changesRate,
  gainsEach,
  changesDirection,
  countsOtherThing,
];
