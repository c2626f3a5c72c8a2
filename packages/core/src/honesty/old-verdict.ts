import type { WithheldKind } from '../contract';

export interface Unsupported {
  kind: WithheldKind;
  /** The stretch of the rewrite that has no support; empty where the fault is a loss, such as a dropped "not". */
  start: number;
  end: number;
  why: string;
}

export type Verdict =
  | { kind: 'supported' }
  /** It names a skill from elsewhere in the resume that the line implies: "Was this Epic?" */
  | { kind: 'question'; question: string }
  | { kind: 'unsupported'; findings: Unsupported[] };

export interface Rewrite {
  before: string;
  after: string;
  /** What the rest of the resume says. It can turn a skill into a question, never into a claim. */
  elsewhere: string[];
}

/** One line of another tool's rewrite, beside the original line nearest to it. */
export interface CheckedLine {
  before: string | null;
  after: string;
  verdict: Verdict;
}
