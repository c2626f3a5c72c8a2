import { nextTurn } from '@honest-resume/documents/pace';
import { useMutation } from '@tanstack/react-query';
import { useEffect, useRef, useState } from 'react';
import { nowAndThen } from './progress';

interface Job<Input, Result> {
  work: (input: Input, signal: AbortSignal, onProgress: (done: number) => void) => Promise<Result>;
  /** Runs while the job still counts as pending. It is skipped once the user has left, so it may navigate. */
  onResult?: (result: Result) => unknown;
  /** Jobs in the same queue take turns, even from two screens. */
  queue?: string;
}

/** Resolves once what a press changed has been drawn. Query tells its observers a tick later. */
const afterDrawing = () =>
  nextTurn()
    .then(() => new Promise(requestAnimationFrame))
    .then(nextTurn);

/** Slow work that a press starts. A second press meanwhile does nothing, and leaving the screen cancels it. */
export function useJob<Input, Result>({ work, onResult, queue }: Job<Input, Result>) {
  // Not `isPending`, which on a busy device turns true only after the second press has come.
  const running = useRef<AbortController>(undefined);
  const isShown = useRef(false);
  useEffect(() => {
    isShown.current = true;
    return () => {
      isShown.current = false;
      running.current?.abort();
    };
  }, []);

  const [progress, setProgress] = useState<number>();
  const { mutate, variables, data, error, isPending, reset } = useMutation({
    scope: queue ? { id: queue } : undefined,
    mutationFn: ({ input, signal }: { input: Input; signal: AbortSignal }) =>
      afterDrawing().then(() => work(input, signal, nowAndThen(setProgress))),
    onSuccess: (result) => isShown.current && onResult?.(result),
    onSettled() {
      running.current = undefined;
      setProgress(undefined);
    },
  });

  function start(input: Input) {
    if (running.current) return;
    running.current = new AbortController();
    mutate({ input, signal: running.current.signal });
  }
  const cancel = () => running.current?.abort();
  return { start, cancel, reset, isPending, progress, error, input: variables?.input, result: data };
}
