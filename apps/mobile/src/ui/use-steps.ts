import type { Steps } from '@honest-resume/core/steps';
import { inTurns } from '@honest-resume/documents/pace';
import { useEffect, useState } from 'react';

export interface Worked<Result> {
  /** Of the last work that finished. */
  result: Result | undefined;
  /** False while the result is still that of earlier work. */
  isCurrent: boolean;
  /** From 0 to 1, once the work has outlasted a turn. */
  progress: number | undefined;
}

/** `useMemo` for what takes too long to work out while drawing. New `work` stops the old, so memoize it. */
export function useSteps<Result>(work: () => Steps<Result>): Worked<Result> {
  const [finished, setFinished] = useState<{ work: unknown; result: Result }>();
  const [reached, setReached] = useState<{ work: unknown; done: number }>();
  useEffect(() => {
    const stop = new AbortController();
    const { signal } = stop;
    inTurns(work(), { signal, onProgress: (done) => setReached({ work, done }) }).then(
      (result) => signal.aborted || setFinished({ work, result }),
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
