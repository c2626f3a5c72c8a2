import type { Deed, NounPhrase, Reading, Word, WordSpan } from '../../text';

export type FigureUnit = 'percent' | 'currency' | 'count' | 'time';

export const PERIODS = ['shift', 'day', 'week', 'month', 'year'] as const;
export type Period = (typeof PERIODS)[number];

/** Puts `text` in the place of the characters from `start` up to `end`. */
export interface Edit {
  start: number;
  end: number;
  text: string;
}

/** Something in a sentence that a figure would measure. */
export interface Place {
  unit: FigureUnit;
  /** From 0 to 5: results first, then money and people, then volume. At 0 it is not asked about. */
  promise: number;
  /** Jogs the memory, and never suggests a number. */
  question: string;
  /** The one that the question asks about. */
  period?: Period;
  /** The key of the noun that a count is of. */
  counts?: string;
  /** `rate` is " a day" or empty. Nothing, where no sentence is sure to read well. */
  fill(amount: string, rate: string): Edit[] | undefined;
}

export const before = ({ start }: { start: number }, text: string): Edit => ({ start, end: start, text });
export const after = ({ end }: { end: number }, text: string): Edit => ({ start: end, end, text });
export const instead = ({ start, end }: { start: number; end: number }, text: string): Edit => ({
  start,
  end,
  text,
});

/** Whether the writer says that they do this. */
export const isClaimed = (deed: Deed): boolean => deed.byWriter && !deed.negated;

export const didYou = ({ tense }: Reading): string => (tense === 'present' ? 'do you' : 'did you');

export const typically = (period: Period | undefined): string =>
  period ? ` ${period === 'shift' || period === 'day' ? 'on' : 'in'} a typical ${period}` : '';

export const wordAfter = ({ words }: Reading, span: WordSpan): Word | undefined =>
  words[(span.words.at(-1)?.index ?? 0) + 1];

/** Whether nothing stands before the noun but words that describe it. */
export const isBare = ({ words, text }: NounPhrase): boolean =>
  !/['’]/.test(text) && words.every(({ part }) => part !== 'determiner' && part !== 'number');

const LONGEST_QUOTE = 4;

/** A phrase as a question names it: without "the" or "my", and by its last words if it is long. */
export function named({ text }: Reading, { words, head }: NounPhrase): string {
  const own = words.filter(({ part, index }) => part !== 'determiner' && index <= head.index);
  const isPlain = own.length <= LONGEST_QUOTE && own.every(({ gap }, at) => at === 0 || !/[/,]/.test(gap));
  return text.slice((isPlain ? (own[0] ?? head) : head).start, head.end);
}
