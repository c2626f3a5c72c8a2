import { InputError } from '@honest-resume/core/errors';
import type { Target, TermEdits } from '@honest-resume/core/posting';
import { withoutProgress, type Steps } from '@honest-resume/core/steps';
import type { Engine } from '@/on-demand';
import type { Application } from '@/storage/applications';
import { likenessOf, SAME_POSTING } from './known-posting';

export interface PostingDraft {
  text: string;
  /** Unset until the user types one; the posting's own is shown instead. */
  title?: string;
  company?: string;
  edits?: TermEdits;
  /** With no text, it has yet to be fetched. */
  link?: string;
}

export const NO_EDITS: TermEdits = { dismissedIds: [], added: [] };

/** Two postings of one employer can share their boilerplate, but seldom half of their words in the same order. */
const STILL_THE_SAME = 0.5;
/** Typing changes this many characters at once, at most. */
const TYPED_LENGTH = 3;
/** Too short to be a posting yet. */
export const SHORT_LENGTH = 80;

const firstLineOf = (text: string) => text.trim().split('\n', 1)[0];

/** An edit keeps the title, company and terms that the user set. Another posting starts afresh. */
export function withText(draft: PostingDraft, text: string): PostingDraft {
  const old = draft.text.trim();
  if (old && !text.trim()) return { text };
  const likeness = likenessOf(old, text);
  const isTyped =
    Math.abs(text.length - draft.text.length) <= TYPED_LENGTH &&
    (old.length < SHORT_LENGTH || likeness >= STILL_THE_SAME);
  const isAddedTo = text.includes(old) || old.includes(text.trim());
  const isReworked = firstLineOf(text) === firstLineOf(old) && likeness >= STILL_THE_SAME;
  return isTyped || isAddedTo || isReworked || likeness >= SAME_POSTING ? { ...draft, text } : { text };
}

/** A link that is pasted over the whole field, or shared, starts a posting of its own. */
export function withInput(engine: Engine, draft: PostingDraft, text: string): PostingDraft {
  const link = engine.linkIn(text);
  const isTyped = Math.abs(text.length - draft.text.length) <= TYPED_LENGTH;
  const isPasted = !isTyped && (!draft.text.trim() || text.trim() === link);
  return link && isPasted ? { text: '', link } : withText(draft, text);
}

/** "SAP, Oracle, and NetSuite" is three terms, and "health and safety" is one. */
export const wordingsIn = (typed: string): string[] =>
  typed
    .split(/[,;](?:\s*(?:and|or)\s)?/)
    .map((wording) => wording.trim())
    .filter((wording) => /\p{L}/u.test(wording));

const idOf = (engine: Engine, wording: string) => engine.keyTermOf([wording], true).id;

/** Adding a term that was dismissed brings it back as the posting had it. */
export function withTerm(engine: Engine, { added, dismissedIds }: TermEdits, wording: string): TermEdits {
  const others = dismissedIds.filter((id) => id !== idOf(engine, wording));
  return { dismissedIds: others, added: others.length < dismissedIds.length ? added : [...added, wording] };
}

export function withoutTerm(engine: Engine, { added, dismissedIds }: TermEdits, termId: string): TermEdits {
  const others = added.filter((wording) => idOf(engine, wording) !== termId);
  return {
    added: others,
    dismissedIds: others.length < added.length ? dismissedIds : [...dismissedIds, termId],
  };
}

export function draftOf({ postingText, title, company, link, snapshot }: Application): PostingDraft {
  return { text: postingText, title, company, link: link || undefined, edits: snapshot.target.edits };
}

interface PostingReading {
  /** What was read, which the field may no longer hold. */
  text: string;
  /** Without the user's changes to the terms, which need no new reading. */
  target?: Target;
  problem?: string;
}

export function* readDraft(engine: Engine, { text, title, company }: PostingDraft): Steps<PostingReading> {
  if (!text.trim() || text.trim() === engine.linkIn(text)) return { text };
  try {
    return { text, target: yield* withoutProgress(engine.readPostingInSteps(text, { title, company })) };
  } catch (error) {
    if (error instanceof InputError) return { text, problem: error.message };
    throw error;
  }
}
