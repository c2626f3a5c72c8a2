import { TAILORING_DEADLINE_MS } from '@honest-resume/core/contract';
import { setMaxListeners } from 'node:events';

const WORKING_MS = 20_000;
const WRAP_UP_MS = 10_000;

/**
 * When the last line may start: after 20 s of work, or sooner after a long wait in the queue, since
 * the app stops listening at the deadline. Times are those of `performance.now()`.
 */
export const lastStartFor = (arrival: number) =>
  Math.min(performance.now() + WORKING_MS, arrival + TAILORING_DEADLINE_MS - WRAP_UP_MS);

/** Runs `work` with a signal that aborts when `cancel` does or at the deadline. */
export async function withDeadline<T>(
  cancel: AbortSignal | undefined,
  work: (signal: AbortSignal) => Promise<T>,
): Promise<T> {
  const stop = new AbortController();
  // Every line under way listens to it.
  setMaxListeners(0, stop.signal);
  const abort = () => stop.abort();
  const timer = setTimeout(abort, TAILORING_DEADLINE_MS);
  cancel?.addEventListener('abort', abort);
  if (cancel?.aborted) abort();
  try {
    return await work(stop.signal);
  } finally {
    clearTimeout(timer);
    cancel?.removeEventListener('abort', abort);
  }
}

/** Stops waiting for `work` when `signal` aborts, whether or not the work notices. */
export function unlessAborted<T>(work: Promise<T>, signal: AbortSignal): Promise<T | undefined> {
  return new Promise((resolve, reject) => {
    const giveUp = () => resolve(undefined);
    if (signal.aborted) giveUp();
    signal.addEventListener('abort', giveUp);
    work.then(resolve, reject).finally(() => signal.removeEventListener('abort', giveUp));
  });
}
