import type { WithheldKind } from '../../contract';
import { finding } from '../made-up';
import type { Finding, Verdict } from '../verdict';

/** One field or sentence of another tool's rewrite, beside what it comes from. */
export interface CheckedLine {
  /** Null where the original has nothing like it. */
  before: string | null;
  after: string;
  verdict: Verdict;
}

export const withFindings = (findings: Finding[], otherwise: Verdict = { kind: 'supported' }): Verdict =>
  findings.length ? { kind: 'madeUp', findings } : otherwise;

export const findingsOf = (verdict: Verdict): Finding[] =>
  verdict.kind === 'madeUp' ? verdict.findings : [];

/** The verdict on a text of which nothing has a source. */
export const allMadeUp = (kind: WithheldKind, text: string, why: string): Verdict =>
  withFindings([finding(kind, { start: 0, end: text.length }, why)]);
