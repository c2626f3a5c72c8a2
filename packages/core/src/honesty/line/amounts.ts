import { findFigures, type Figure } from '../../resume';
import { followsBreak, isFunctionWord, isPlural, type Reading, type Word } from '../../text';
import type { Rate } from './rates';
import { spanOver, within } from './spans';

/** A figure with the words that give it its meaning. */
export interface Amount extends Figure {
  words: Word[];
  /** "Invoices" in "450 invoices". */
  counted: Word[];
  /** The other words of its part of the sentence: its deed, what it measures, its date. */
  context: Word[];
  /** From 11% is not to 11%, and to 11% is not by 11%. */
  direction: 'from' | 'to' | 'by' | undefined;
  rate: Rate | undefined;
}

const FARTHEST = 12;

function countedAfter(last: Word, { words }: Reading, isMeasure: Set<Word>): Word[] {
  const counted: Word[] = [];
  for (const word of words.slice(last.index + 1, last.index + FARTHEST)) {
    // "4 bank and credit card accounts" counts accounts.
    if (
      word.key === 'and' &&
      counted.length === 1 &&
      !isPlural(counted[0]) &&
      words[word.index + 1]?.part !== 'verb'
    )
      continue;
    if (followsBreak(word) || word.verb || word.part === 'adverb' || isFunctionWord(word.key)) break;
    if (!isMeasure.has(word)) counted.push(word);
  }
  return counted;
}

/** The words around a figure, as far as a comma, an "and" or another clause. */
function partAround(first: Word, reading: Reading): Word[] {
  const { words } = reading;
  const opensPart = (word: Word | undefined) =>
    !word || followsBreak(word) || word.part === 'conjunction' || reading.clauseOf(word).words[0] === word;
  let [from, to] = [first.index, first.index + 1];
  while (first.index - from < FARTHEST && !opensPart(words[from])) from -= 1;
  while (to - first.index < FARTHEST && !opensPart(words[to])) to += 1;
  return words.slice(from, to);
}

function directionOf(figure: Figure, before: Word | undefined, counted: Word[]): Amount['direction'] {
  if (before?.key === 'from') return 'from';
  // "To 30 clients" tells to whom, not how far.
  if (counted.length) return undefined;
  if (before?.key === 'to' || before?.key === 'by') return before.key;
  return figure.unit === 'percent' && before?.part === 'noun' ? 'by' : undefined;
}

/** The rate after a figure or inside its noun phrase; else one that opens the sentence: "Each day, packed 200". */
function rateOf({ start }: Figure, until: number, part: Word[], rates: Rate[]): Rate | undefined {
  const { start: from, end: to } = spanOver(part);
  const near = rates.filter(({ words: [word] }) => word && from <= word.start && word.start < to);
  return (
    near.find(({ words: [word] }) => word && word.start > start && word.start < until) ??
    near[0] ??
    rates.find(({ words: [word] }) => word?.index === 0)
  );
}

export function amountsIn(reading: Reading, rates: Rate[]): Amount[] {
  const inRates = new Set(rates.flatMap(({ words }) => words));
  const figures = findFigures(reading.text)
    .map((figure) => ({ ...figure, words: within(reading, figure) }))
    .filter(({ words }) => !words.every((word) => inRates.has(word)));
  const isMeasure = new Set([...inRates, ...figures.flatMap(({ words }) => words)]);
  const amounts = figures.flatMap((figure, at): Amount[] => {
    const [first, last] = [figure.words[0], figure.words.at(-1)];
    if (!first || !last) return [];
    const [part, counted] = [partAround(first, reading), countedAfter(last, reading, isMeasure)];
    const context = part.filter((word) => !isMeasure.has(word) && !isFunctionWord(word.key));
    const direction = directionOf(figure, reading.words[first.index - 1], counted);
    const rate = rateOf(figure, figures[at + 1]?.start ?? Infinity, part, rates);
    return [{ ...figure, counted, context, direction, rate }];
  });
  for (const [at, amount] of amounts.entries()) {
    const before = reading.words[(amount.words[0]?.index ?? 0) - 1];
    const isCeiling = amount.words[0]?.key === 'up';
    const endsChange = amounts[at - 1]?.direction === 'from' && (isCeiling || before?.key === 'to');
    if (endsChange) amount.direction = 'to';
    // The "up to" of "from 19% up to 26%" or "added up to $90" is no ceiling.
    if (isCeiling && (endsChange || /^(?:add|go)$/.test(before?.stem ?? ''))) amount.qualifier = 'exact';
  }
  // In "60 cartons on 4 pallets" the cartons say nothing of the 4.
  const counters = new Map(amounts.flatMap((amount) => amount.counted.map((word) => [word, amount])));
  for (const amount of amounts)
    amount.context = amount.context.filter((word) => (counters.get(word) ?? amount) === amount);
  return amounts;
}
