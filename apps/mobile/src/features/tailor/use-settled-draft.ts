import { startTransition, useEffect, useState } from 'react';
import type { PostingDraft } from './posting-draft';

const PAUSE_IN_TYPING_MS = 300;

/**
 * The draft that the check shows. Checking takes longer than a keystroke, so it waits for a pause in
 * typing, though not after the first paste or a change to the terms.
 */
export function useSettledDraft(draft: PostingDraft): PostingDraft {
  const [settled, setSettled] = useState(draft);
  const isTyping = !!settled.text && settled.edits === draft.edits;
  useEffect(() => {
    const settle = () => startTransition(() => setSettled(draft));
    const timer = setTimeout(settle, isTyping ? PAUSE_IN_TYPING_MS : 0);
    return () => clearTimeout(timer);
  }, [draft, isTyping]);
  return settled;
}
