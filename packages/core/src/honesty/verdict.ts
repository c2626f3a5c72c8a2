import type { WithheldKind } from '../contract';
import type { Span } from '../vocabulary';

export interface Rewrite {
  /** The line, or several: merged lines, or the facts behind a sentence of a summary or letter. */
  sources: string[];
  after: string;
  /** Wordings that the user vouched for, or that the line certainly shows. */
  confirmed?: string[];
  /** The rest of the resume. It can turn a skill into a question, never into a claim. */
  elsewhere?: string[];
}

/** Its span is the stretch of the rewrite that is made up; empty where the fault is a loss, such as a dropped "not". */
export interface Finding extends Span {
  kind: WithheldKind;
  why: string;
}

export type Verdict =
  /** It provably says what its sources say. */
  | { kind: 'supported' }
  /** Only the user can vouch for it. `dropped` holds the phrases that narrowed the claim. */
  | { kind: 'reworded'; added: Span[]; dropped: string[]; question?: string }
  /** Invented figures come first. */
  | { kind: 'madeUp'; findings: Finding[] };
