import type { Requirement } from '../requirements';

export interface KeyTerm {
  /** The same for the same wordings, so that a dismissal outlives a re-read. */
  id: string;
  /** The posting's own words. Several are alternatives ("Epic or Cerner"), and any one meets the term. */
  wordings: string[];
  required: boolean;
  /** The posting's title and the sentence that names it, which tell in what sense it is meant. */
  context?: string;
}

/** A sentence or list item in which a posting says what the job is, or what it asks of the applicant. */
export interface Need {
  text: string;
  kind: 'duty' | 'required' | 'preferred';
}

/** What a resume is scored against: a posting, or the terms usual for a title. */
export interface Target {
  source: 'posting' | 'title';
  title: string;
  company: string;
  /** Required terms first. */
  terms: KeyTerm[];
  /** In the posting's order. A title has none, nor has a target that version 1 saved. */
  needs?: Need[];
  /** Years, degrees, licenses and conditions. Absent where `needs` is. */
  requirements?: Requirement[];
  /** Set where the user changed the list, so that the score can say so. */
  edits?: TermEdits;
}

export interface TermEdits {
  dismissedIds: string[];
  added: string[];
}
