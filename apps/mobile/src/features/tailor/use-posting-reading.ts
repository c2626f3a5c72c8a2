import type { Target } from '@honest-resume/core/posting';
import { inTurns } from '@honest-resume/documents/pace';
import { useCallback, useEffect, useMemo, useState } from 'react';
import { useEngine } from '@/on-demand';
import { useJob } from '@/ui/use-job';
import { useSteps } from '@/ui/use-steps';
import { NO_EDITS, readDraft, SHORT_LENGTH, type PostingDraft } from './posting-draft';

const PAUSE_IN_TYPING_MS = 300;

/** Reading waits for a pause in typing, though not after the first paste or a change to the terms. */
function useSettled(draft: PostingDraft): PostingDraft {
  const [settled, setSettled] = useState(draft);
  const isTyping = !!settled.text && settled.edits === draft.edits;
  useEffect(() => {
    const timer = setTimeout(() => setSettled(draft), isTyping ? PAUSE_IN_TYPING_MS : 0);
    return () => clearTimeout(timer);
  }, [draft, isTyping]);
  return settled;
}

type Act = (target: Target) => void;

/** What is shown, `reading`, can lag behind the field. What is sent, saved or charged for, by `withTarget`, never does. */
export function usePostingReading(draft: PostingDraft) {
  const engine = useEngine();
  const settled = useSettled(draft);
  const { text, title, company, edits = NO_EDITS } = settled;
  const { result, isCurrent } = useSteps(
    useCallback(() => readDraft(engine, { text, title, company }), [engine, text, title, company]),
  );
  const target = useMemo(
    () => result?.target && engine.editTerms(result.target, edits),
    [engine, result, edits],
  );
  const catchingUp = useJob({
    async work({ pressed, act }: { pressed: PostingDraft; act: Act }, signal) {
      const read = await inTurns(readDraft(engine, pressed), { signal });
      return () => read.target && act(engine.editTerms(read.target, pressed.edits ?? NO_EDITS));
    },
    onResult: (goOn) => goOn(),
  });
  return {
    reading: {
      text: result?.text ?? '',
      title: target?.title ?? '',
      company: target?.company ?? '',
      target,
      problem: result?.problem,
      /** A posting is being read, and there is no earlier one to show meanwhile. */
      isAwaited: text.length >= SHORT_LENGTH && !result?.text,
    },
    withTarget(act: Act) {
      if (draft !== settled || !isCurrent) catchingUp.start({ pressed: draft, act });
      else if (target) act(target);
    },
  };
}
