import type { WithheldKind } from '../contract';
import type { Span } from '../vocabulary';
import type { Unsupported, Verdict } from './old-verdict';

/** From the first of the spans to the last. */
export const spanOver = (spans: Span[]): Span => ({
  start: spans[0]?.start ?? 0,
  end: spans.at(-1)?.end ?? 0,
});

export const quote = ({ text }: { text: string }, { start, end }: Span): string =>
  `“${text.slice(start, end)}”`;

export const finding = (kind: WithheldKind, { start, end }: Span, why: string): Unsupported => ({
  kind,
  start,
  end,
  why,
});

/** A fault with no place in the rewrite, such as something that it leaves out. */
export const unplaced = (kind: WithheldKind, why: string): Unsupported => ({ kind, start: 0, end: 0, why });

export const SUPPORTED: Verdict = { kind: 'supported' };

export const verdictOn = (findings: Unsupported[]): Verdict =>
  findings.length ? { kind: 'unsupported', findings } : SUPPORTED;

/** The verdict on a text of which nothing is supported. */
export const madeUp = (kind: WithheldKind, text: string, why: string): Verdict =>
  verdictOn([finding(kind, { start: 0, end: text.length }, why)]);
