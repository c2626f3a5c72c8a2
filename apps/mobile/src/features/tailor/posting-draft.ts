import { InputError } from '@honest-resume/core/errors';
import type { Target, TermEdits } from '@honest-resume/core/posting';
import type { Engine } from '@/on-demand';
import type { Application } from '@/storage/applications';

export interface PostingDraft {
  text: string;
  /** Unset until the user types one; the posting's own is shown instead. */
  title?: string;
  company?: string;
  edits?: TermEdits;
}

export const NO_EDITS: TermEdits = { dismissedIds: [], added: [] };

/** An edit leaves the first or the last this many characters as they were. */
const TELLING_LENGTH = 40;

/** An edit keeps the title, company and terms that the user set. Another posting starts afresh. */
export function withText(draft: PostingDraft, text: string): PostingDraft {
  const ends = [draft.text.slice(0, TELLING_LENGTH), draft.text.slice(-TELLING_LENGTH)];
  const edited = draft.text.length < 2 * TELLING_LENGTH || ends.some((end) => text.includes(end));
  return edited ? { ...draft, text } : { text };
}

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

export function draftOf({ postingText, title, company, snapshot }: Application): PostingDraft {
  return { text: postingText, title, company, edits: snapshot.target.edits };
}

interface PostingReading {
  title: string;
  company: string;
  target?: Target;
  problem?: string;
}

export function readDraft(engine: Engine, { text, title, company, edits }: PostingDraft): PostingReading {
  if (!text.trim()) return { title: '', company: '' };
  try {
    const unedited = engine.readPosting(text, {
      title: title?.trim() || undefined,
      company: company?.trim() || undefined,
    });
    const target = engine.editTerms(unedited, edits ?? NO_EDITS);
    return { title: target.title, company: target.company, target };
  } catch (error) {
    if (error instanceof InputError) return { title: '', company: '', problem: error.message };
    throw error;
  }
}
