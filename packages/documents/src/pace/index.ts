import type { Steps } from '@honest-resume/core/steps';

/** In milliseconds. A step of work comes on top, and the two together should stay under a tenth of a second. */
const LONGEST_TURN = 16;

export interface Pace {
  /** The work stops at its next pause, with an error. */
  signal?: AbortSignal;
  /** Told the share that is done, from 0 to 1, whenever the screen gets a turn. */
  onProgress?: (done: number) => void;
}

/** Await it between the steps of long work, with the share that is done if that is known. */
export type Pause = (done?: number) => Promise<void>;

/** A phone has one thread for its screen and our work, and a promise alone never gives the screen a turn. */
export const nextTurn = (): Promise<void> => new Promise((resolve) => setTimeout(resolve));

export function pacer({ signal, onProgress }: Pace = {}): Pause {
  let since = Date.now();
  let known: number | undefined;
  return async (done = known) => {
    known = done;
    if (Date.now() - since < LONGEST_TURN) return;
    if (done !== undefined) onProgress?.(done);
    await nextTurn();
    // React Native's signals have no `throwIfAborted`.
    if (signal?.aborted) throw new Error('The work was stopped.');
    since = Date.now();
  };
}

export async function inTurns<Result>(steps: Steps<Result>, pace?: Pace): Promise<Result> {
  const pause = pacer(pace);
  for (;;) {
    const step = steps.next();
    if (step.done) return step.value;
    await pause(step.value);
  }
}
