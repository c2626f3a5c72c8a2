import type { Reason, TailorSuccess, WithheldKind } from '../contract';
import type { Meanings } from '../evidence';
import type { Target } from '../posting';
import type { Resume } from '../resume';

/** A resume and a posting. */
export interface Background {
  resume: Resume;
  target: Target;
  /** `yyyy-mm`. */
  today: string;
  meanings: Meanings;
}

/** What a change does to a resume. */
export type Edit =
  /** `mergedIds` are the lines that it takes in. */
  | { kind: 'reword'; lineId: string; after: string; mergedIds?: string[] }
  | { kind: 'remove'; lineId: string }
  /** A bullet for each part. Other changes name a part by `partId`. */
  | { kind: 'split'; lineId: string; parts: string[] }
  /** The new order of one entry's bullets or one group's skills, or of the sections if the owner is `SECTIONS_ID`. */
  | { kind: 'reorder'; ownerId: string; lineIds: string[] }
  /** A credential is listed under Certifications, not Skills. */
  | { kind: 'addSkill'; lineId: string; after: string; isCredential?: true }
  | { kind: 'summary'; after: string; replacedIds: string[] }
  /** No longer offered. Stored applications may hold one. */
  | { kind: 'seeking'; after: string };

export const SECTIONS_ID = 'all-sections';
export const SUMMARY_ID = 'tailored-summary';

export const STILL_TRUE = 'Is this still true?';

export const partId = (lineId: string, index: number): string => `${lineId}.${index + 1}`;
/** The line that a part was split from. Any other line is its own whole. */
export const wholeIdOf = (lineId: string): string => lineId.replace(/\.\d+$/, '');

/** A sentence that we wrote, and the user's own words or dates that it rests on. */
export interface SourcedSentence {
  text: string;
  sources: string[];
}

export type Change = Edit & {
  id: string;
  reason: Reason;
  /** One sentence that names what the change does. */
  explanation: string;
  before: string;
  after: string;
  /** Set where only the user can vouch for the wording. Accept All skips it. */
  question?: string;
  /** With a question: the phrases of the original that narrowed its claim and are gone. */
  dropped?: string[];
  /** Of a spare cut: its line holds a result or a charge, and goes only if the user asks for fewer pages. */
  isCostly?: boolean;
  /** Of a summary. */
  sentences?: SourcedSentence[];
};

/** A change without a decision exports as the original. */
export interface Decision {
  accepted: boolean;
  /** The user's own wording, in place of `after`. */
  text?: string;
  /** Set where the user made the edit unprompted, so that no change describes it. */
  own?: Edit;
}

export type Decisions = Record<string, Decision>;

/** Plain data, saved with the application. */
export interface Tailoring {
  /** Where two accepted changes word the same line, the later wins. */
  changes: Change[];
  /** Further cuts, weakest first, that are only offered to save a page. */
  spareCuts?: Change[];
  withheld: { lineId: string; kind: WithheldKind }[];
  /** Lines for which a figure was invented: ask the user for the real one. */
  needsNumberIds: string[];
  missingSkills: string[];
  withoutModel?: TailorSuccess['withoutModel'];
}
