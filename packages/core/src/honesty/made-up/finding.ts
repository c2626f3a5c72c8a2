import type { WithheldKind } from '../../contract';
import type { Word } from '../../text';
import type { Span } from '../../vocabulary';
import type { Comparison } from '../comparison';
import type { Amount } from '../line';
import type { Finding } from '../verdict';

export const quote = ({ text }: { text: string }, { start, end }: Span): string =>
  `“${text.slice(start, end)}”`;

export const finding = (kind: WithheldKind, { start, end }: Span, why: string): Finding => ({
  kind,
  start,
  end,
  why,
});

/** The word of the source that a word of the rewrite stands for. */
export const sourceOf = (word: Word | undefined, { linkOf }: Comparison): Word | undefined =>
  word && linkOf.get(word)?.said[0];

/** Says what is wrong with a figure, if `own` is the figure of the source that it comes from. */
export type FigureTest = (amount: Amount, own: Amount, comparison: Comparison) => string | false | undefined;

export const withNoun = ({ start, end, counted }: Amount): Span => ({
  start,
  end: counted.at(-1)?.end ?? end,
});

export type Rule = (comparison: Comparison) => Finding[];
