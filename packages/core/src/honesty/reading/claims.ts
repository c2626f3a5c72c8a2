import { findFigures, type Figure } from '../../resume';
import { isContent, type Word } from '../../vocabulary/wording';
import { followsBreak, isAny, within, wordsAfter, wordsBefore } from './clauses';
import type { Rate } from './rates';
import { keysOf } from './word-kinds';

/** A figure in its place. */
interface Placed {
  figure: Figure;
  words: Word[];
  first: Word;
  last: Word;
}

/** A figure with the words that give it its meaning. */
export interface Claim extends Placed {
  /** "Invoices" in "450 invoices". */
  counted: Word[];
  /** "Open rate" in "lifted open rate by 18%". */
  subject: Word[];
  /** The verb right beside it: "hired" in "hired 15" and in "15 were hired". */
  deed: Word | undefined;
  /** From 11% is not to 11%, and to 11% is not by 11%. */
  direction: 'from' | 'to' | undefined;
  period: string | undefined;
}

interface Sentence {
  text: string;
  words: Word[];
  rates: Rate[];
}

interface Surroundings extends Sentence {
  /** The words of the sentence's figures and rates. */
  measuring: Set<Word>;
  /** Where the next figure starts. */
  limit: number;
}

/** How many words away from its figure each of these may stand. */
const REACH = { counted: 3, subject: 8, passive: 4 };

const saysNothing = keysOf('person people member total worth new different average reduction increase');
const leadsToPassive = keysOf('of whom which them was were are is');

const isNoun = (word: Word | undefined, { measuring }: Surroundings): word is Word =>
  !!word && isContent(word) && !word.verb && !measuring.has(word);

function countedBy({ figure, last }: Placed, around: Surroundings): Word[] {
  const { words, measuring, limit } = around;
  const standsBetween = (word: Word | undefined) =>
    !!word && word.start < limit && (measuring.has(word) || isAny(word, 'the', 'our', 'my', 'all', 'other'));
  let at = last.index + 1;
  if (figure.unit !== 'count' && isAny(words[at], 'of', 'in')) at += 1;
  while (at < last.index + REACH.counted && standsBetween(words[at])) at += 1;
  const counted: Word[] = [];
  for (let word = words[at]; isNoun(word, around) && !followsBreak(word); word = words[word.index + 1])
    counted.push(word);
  return counted;
}

function subjectOf({ first }: Placed, around: Surroundings): Word[] {
  const subject: Word[] = [];
  let word = wordsBefore(first, around.words, REACH.subject).findLast((other) => isNoun(other, around));
  while (isNoun(word, around)) {
    subject.unshift(word);
    word = /[,;]/.test(word.gap) ? undefined : around.words[word.index - 1];
  }
  return subject;
}

/** "Promoted" in "8 of whom were promoted". */
function passiveAfter({ last }: Placed, words: Word[]): Word | undefined {
  const next = wordsAfter(last, words, REACH.passive).find((word) => !leadsToPassive(word));
  return next?.gap === ' ' && next.lower.endsWith('ed') ? next : undefined;
}

function periodAfter({ first, last }: Placed, counted: Word[], around: Surroundings): string | undefined {
  const rate = around.rates.find(
    ({ words: [opener] }) =>
      opener && opener.index > last.index && opener.start < around.limit && opener.clause === first.clause,
  );
  const [adjective, ...more] = rate?.words ?? [];
  const noun = adjective && !more.length ? around.words[adjective.index + 1] : undefined;
  // In "200 invoices for the weekly run" it is the run that is weekly.
  const describesOther = isNoun(noun, around) && noun.gap === ' ' && !counted.includes(noun);
  return describesOther ? undefined : rate?.period;
}

function claimOf(placed: Placed, around: Surroundings, openingPeriod: string | undefined): Claim {
  const { figure, words, first, last } = placed;
  const counted = countedBy(placed, around);
  const previous = wordsBefore(first, around.words, REACH.subject).findLast(
    (word) => !isAny(word, 'a', 'an', 'the', 'just', 'only'),
  );
  // "To 30 clients" tells to whom, not how far.
  const isEndOfChange = previous?.key === 'to' && !(figure.unit === 'count' && counted.length);
  return {
    figure,
    words,
    first,
    last,
    counted: counted.filter((word) => !saysNothing(word)),
    subject: subjectOf(placed, around),
    deed: previous?.verb ? previous : passiveAfter(placed, around.words),
    direction: previous?.key === 'from' ? 'from' : isEndOfChange ? 'to' : undefined,
    period: periodAfter(placed, counted, around) ?? openingPeriod,
  };
}

export function claimsIn({ text, words, rates }: Sentence): Claim[] {
  const figures = findFigures(text).flatMap((figure): Placed[] => {
    const own = within(words, figure);
    const [first, last] = [own[0], own.at(-1)];
    return first && last ? [{ figure, words: own, first, last }] : [];
  });
  const measuring = new Set([...figures, ...rates].flatMap((phrase) => phrase.words));
  return figures.map((placed, at) => {
    const limit = figures[at + 1]?.figure.start ?? Infinity;
    // A rate may open the sentence: "Each day, packed 200 boxes".
    const opening =
      at === 0 && rates.find((rate) => rate.words.every(({ end }) => end <= placed.first.start));
    return claimOf(placed, { text, words, rates, measuring, limit }, opening ? opening.period : undefined);
  });
}
