import type { Steps } from '@honest-resume/core/steps';
import { inTurns } from '@honest-resume/documents/pace';
import { startTransition, useEffect, useState } from 'react';
import { nowAndThen } from './progress';

export interface Worked<Result> {
  /** Of the last work that finished. */
  result: Result | undefined;
  /** False while the result is still that of earlier work. */
  isCurrent: boolean;
  /** From 0 to 1, once the work is slow enough to notice. */
  progress: number | undefined;
}

/** `useMemo` for what takes too long to work out while drawing. New `work` stops the old, so memoize it. */
export function useSteps<Result>(work: () => Steps<Result>): Worked<Result> {
  const [finished, setFinished] = useState<{ work: unknown; result: Result }>();
  const [reached, setReached] = useState<{ work: unknown; done: number }>();
  useEffect(() => {
    const stop = new AbortController();
    const { signal } = stop;
    inTurns(work(), { signal, onProgress: nowAndThen((done) => setReached({ work, done })) }).then(
      // As a transition, the result is also drawn in turns.
      (result) => signal.aborted || startTransition(() => setFinished({ work, result })),
      (error: unknown) =>
        signal.aborted ||
        // Thrown while drawing, it reaches the screen's error boundary.
        setFinished(() => {
          throw error;
        }),
    );
    return () => stop.abort();
  }, [work]);
  const isCurrent = finished?.work === work;
  return {
    result: finished?.result,
    isCurrent,
    progress: !isCurrent && reached?.work === work ? reached.done : undefined,
  };
}
