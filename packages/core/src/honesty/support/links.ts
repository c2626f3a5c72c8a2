import type { Word } from '../../vocabulary/wording';
import type { Reading } from '../reading';

/** Words of the rewrite, and the words of the line that support them. */
export interface Link {
  words: Word[];
  sources: Word[];
}

/** A line and its rewrite. */
export interface Pair {
  before: Reading;
  after: Reading;
  /** The words of the line. */
  said: Word[];
  /** The words of the rewrite. */
  written: Word[];
}

export interface Linked extends Pair {
  sourcesOf(word: Word): Word[];
  /** The words of the line that the rewrite still says, in any wording. */
  kept: Set<Word>;
}

/** One kind of support. `open` are the words of the rewrite that have none so far. */
export type Support = (open: Word[], linked: Linked) => Link[];
