import { useMutation } from '@tanstack/react-query';
import { useEffect, useRef } from 'react';

interface Job<Input, Result> {
  work: (input: Input, signal: AbortSignal) => Promise<Result>;
  /** Runs while the job still counts as pending. It is skipped once the user has left, so it may navigate. */
  onResult?: (result: Result) => unknown;
  /** Jobs in the same queue take turns, even from two screens. */
  queue?: string;
}

/** Resolves once what a press changed has been drawn. Query tells its observers a tick later. */
const afterDrawing = () =>
  new Promise((resolve) => setTimeout(() => requestAnimationFrame(() => setTimeout(resolve))));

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

  const { mutate, variables, data, error, isPending, reset } = useMutation({
    scope: queue ? { id: queue } : undefined,
    mutationFn: ({ input, signal }: { input: Input; signal: AbortSignal }) =>
      afterDrawing().then(() => work(input, signal)),
    onSuccess: (result) => isShown.current && onResult?.(result),
    onSettled: () => (running.current = undefined),
  });

  function start(input: Input) {
    if (running.current) return;
    running.current = new AbortController();
    mutate({ input, signal: running.current.signal });
  }
  const cancel = () => running.current?.abort();
  return { start, cancel, reset, isPending, error, input: variables?.input, result: data };
}
