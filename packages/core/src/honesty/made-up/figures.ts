import { addTo } from '../../lists';
import { DENOMINATORS, ORDINAL_WORDS } from '../../resume';
import type { Comparison } from '../comparison';
import type { Amount } from '../line';
import type { Finding } from '../verdict';
import { CREDIT_TESTS } from './credit';
import { finding, quote } from './finding';
import { MEASURE_TESTS } from './measures';
import { MOST_COMPARED, PLACE_TESTS } from './places';

function faultOf(amount: Amount, own: Amount, comparison: Comparison): string | undefined {
  for (const test of [...MEASURE_TESTS, ...PLACE_TESTS, ...CREDIT_TESTS]) {
    const why = test(amount, own, comparison);
    if (why) return why;
  }
  return undefined;
}

const valuesOf = ({ value, secondValue }: Amount): number[] =>
  secondValue === undefined ? [value] : [value, secondValue];

/** "Zero errors" and "one system" only put "no" and "a" in other words. */
const isZeroOrOne = ({ value, unit, words }: Amount): boolean =>
  value <= 1 && (unit === 'count' || unit === 'time') && words.every(({ text }) => !/\d/.test(text));

/** Figures and other numbers that the sources lack, or that have lost their unit, qualifier, rate, deed or date. */
export function madeUpFigures(comparison: Comparison): Finding[] {
  const { source, rewrite, linkOf, confirmed } = comparison;
  const byValue = new Map<number, Amount[]>();
  for (const own of source.amounts) for (const value of valuesOf(own)) addTo(byValue, value, own);
  // One wording may make a figure of what is a grade, a year or a version in another.
  const numbers = new Set(
    source.words.map(({ lower }) => ORDINAL_WORDS.get(lower) ?? parseFloat(lower.replaceAll(',', ''))),
  );
  for (const [, part = ''] of source.text.matchAll(/\ba (\w+) (?:off|less|more)\b/g))
    numbers.add(Math.round(100 / (DENOMINATORS.get(part) ?? NaN)));
  const isKnown = (value: number) => byValue.has(value) || numbers.has(value);

  const figures = rewrite.amounts.flatMap((amount) => {
    if (!valuesOf(amount).every(isKnown))
      return isZeroOrOne(amount)
        ? []
        : [finding('figure', amount, `The original does not give the figure ${quote(rewrite, amount)}.`)];
    const faults = (byValue.get(amount.value) ?? [])
      .slice(0, MOST_COMPARED)
      .map((own) => faultOf(amount, own, comparison));
    return faults[0] && faults.every(Boolean) ? [finding('figure', amount, faults[0])] : [];
  });
  const read = new Set([
    ...[...rewrite.amounts, ...rewrite.rates].flatMap(({ words }) => words),
    ...confirmed.flat(),
  ]);
  const others = rewrite.words
    .filter(
      (word) =>
        /^\d/.test(word.text) && !linkOf.has(word) && !read.has(word) && !isKnown(parseFloat(word.text)),
    )
    .map((word) => finding('figure', word, `The original does not have ${quote(rewrite, word)}.`));
  return [...figures, ...others];
}
