import type { KeyTerm } from '../posting';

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

/** A place in the resume that shows a term. */
export interface Evidence {
  /** A line's id, an entry's id (for its title), or `HEADLINE_ID`. */
  id: string;
  /** The whole text there, and the stretch of it that shows the term. */
  text: string;
  start: number;
  end: number;
  /** Which of the term's wordings it shows. */
  wording: string;
  /** The posting's words; another name for it; a kind of it (Epic); its words in other forms; a plain description. */
  how: 'literal' | 'otherName' | 'narrower' | 'wordForm' | 'described';
}

export interface TermMatch {
  term: KeyTerm;
  state: 'found' | 'saidDifferently' | 'missing';
  /** Best first; empty when missing. */
  evidence: Evidence[];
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
  parts: Record<Part, number>;
  /** A sentence for beside each bar: "4 of 28 bullets have a figure". */
  notes: Record<Part, string>;
  /** Largest first. */
  deductions: Deduction[];
  matches: TermMatch[];
  /** Up to three things the user can honestly do, by the points they would win. */
  nextSteps: NextStep[];
}
