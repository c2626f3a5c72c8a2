import type { WithheldKind } from '../../contract';
import type { Word } from '../../text';
import type { Span } from '../../vocabulary';
import type { Comparison } from '../comparison';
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
