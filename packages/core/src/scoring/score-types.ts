import type { TermMatch } from '../evidence';

export type Part = 'keyword' | 'parseRisk' | 'quantification' | 'titleAlign' | 'recency';

/** Where a tap on a deduction leads. */
export type Place =
  { kind: 'line' | 'entry' | 'heading'; id: string } | { kind: 'contact' | 'layout' | 'no-roles' };

export interface Deduction {
  part: Part;
  /** A whole number above 0. */
  points: number;
  place: Place;
  /** The resume's own words at that place; null where it has none, as for the layout. */
  quote: string | null;
  /** What lost the points. */
  message: string;
  /** What would honestly win them back. */
  remedy: string;
}

export interface NextStep {
  part: Part;
  points: number;
  /** The points are only the most that it can win: that depends on a title, date or bullet not yet given. */
  upTo?: true;
  message: string;
  place: Place;
}

export interface Score {
  total: number;
  /** 100, less the weights of the parts that cannot be measured in the resume's language. */
  outOf: number;
  unmeasured: Part[];
  parts: Record<Part, number>;
  /** A sentence for beside each bar: "4 of 28 bullets have a figure". */
  notes: Record<Part, string>;
  /** Largest first. */
  deductions: Deduction[];
  matches: TermMatch[];
  /** Up to three things the user can honestly do, by the points they would win. */
  nextSteps: NextStep[];
}
