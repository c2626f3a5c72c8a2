import type { KeyTerm } from '../posting';

/** No reader could doubt it; it is worth a question; the user said yes. */
export type Certainty = 'certain' | 'probable' | 'confirmed';

/** A place in the resume that shows a term. */
export interface Evidence {
  /** `job` and `skills` hold only what the user has confirmed there, and have an empty stretch. */
  at: 'line' | 'headline' | 'title' | 'label' | 'heading' | 'job' | 'skills';
  /** Of the line, the entry, the skill group, the section, or `HEADLINE_ID`. Empty for `skills`. */
  id: string;
  /** The whole text there, and the stretch of it that shows the term. */
  text: string;
  start: number;
  end: number;
  /** Which of the term's wordings it shows. */
  wording: string;
  /**
   * The posting's words; another name for it; a kind of it (Epic); its words in other forms; a plain
   * description; only work that usually goes with it; the user's word.
   */
  how: 'literal' | 'otherName' | 'narrower' | 'wordForm' | 'described' | 'related' | 'answered';
  certainty: Certainty;
  /** From 0 to 1. It orders probable evidence, and is 1 for the rest. */
  likelihood: number;
}

export interface TermMatch {
  term: KeyTerm;
  /** Only `found` scores. */
  state: 'found' | 'saidDifferently' | 'question' | 'missing';
  /** Best first. All of it is probable for a question, and none of it otherwise. Empty when missing. */
  evidence: Evidence[];
}
