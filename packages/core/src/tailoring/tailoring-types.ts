import type { Reason, TailorSuccess, WithheldKind } from '../contract';

interface Suggestion {
  id: string;
  reason: Reason;
  /** One sentence that names what the change does. */
  explanation: string;
  before: string;
  after: string;
  /** Set where the user must confirm a fact first. Accept All skips it. */
  question?: string;
  /** Set where all that it does is bring in a term that does not score. */
  isExtra?: true;
}

export type Change = Suggestion &
  (
    | { kind: 'reword' | 'remove'; lineId: string }
    /** The new order of one entry's bullets or one group's skills. */
    | { kind: 'reorder'; ownerId: string; lineIds: string[] }
    | { kind: 'seeking' }
  );

/** A change without a decision exports as the original. */
export interface Decision {
  accepted: boolean;
  /** The user's own wording, in place of `after`. */
  text?: string;
}

export type Decisions = Record<string, Decision>;

/** Plain data, saved with the application. */
export interface Tailoring {
  changes: Change[];
  withheld: { lineId: string; kind: WithheldKind }[];
  /** Lines for which a figure was invented: ask the user for the real one. */
  needsNumberIds: string[];
  missingSkills: string[];
  withoutModel?: TailorSuccess['withoutModel'];
}
