import type { TailorBullet, TailorContent } from '@honest-resume/core/contract';
import { ModelOutage, type Completion, type ITailorModel } from '../models/tailor-model';
import { addressesModel } from './addresses-model';
import { judgeAnswer, type Outcome } from './judge-answer';
import { taskPrompt } from './task-prompt';
import { lastStartFor, unlessAborted } from './time-limits';

export interface WordingOptions {
  signal: AbortSignal;
  /** When the request came, if that was before now. */
  arrival?: number;
  onCompletion?(completion: Completion): void;
  onError?(error: unknown): void;
}

export interface Wording {
  /** Only the lines that were started in time. */
  outcomes: Map<TailorBullet, Outcome>;
  outage?: ModelOutage;
}

/** Gives the model one line at a time in each of its slots, in the order sent, which is best first. */
export async function wordLines(
  { bullets, skills }: TailorContent,
  model: ITailorModel,
  { signal, arrival = performance.now(), onCompletion, onError }: WordingOptions,
): Promise<Wording> {
  const wording: Wording = { outcomes: new Map() };
  const elsewhere = [...skills, ...bullets.map(({ text }) => text)];
  const lastStart = lastStartFor(arrival);
  // The slots share this one iterator, so each line is taken once.
  const waiting = bullets.values();

  function noteError(error: unknown) {
    onError?.(error);
    if (error instanceof ModelOutage) wording.outage = error;
  }

  async function word(bullet: TailorBullet): Promise<Outcome> {
    if (addressesModel(bullet.text)) return { kind: 'skipped' };
    const completion = await unlessAborted(model.complete(taskPrompt(bullet), signal), signal).catch(
      noteError,
    );
    if (!completion) return { kind: 'unusable' };
    onCompletion?.(completion);
    return judgeAnswer(completion, bullet, elsewhere);
  }

  async function fillSlot() {
    for (const bullet of waiting) {
      if (signal.aborted || wording.outage || performance.now() >= lastStart) return;
      wording.outcomes.set(bullet, await word(bullet));
    }
  }

  await Promise.all(Array.from({ length: Math.min(model.slots, bullets.length) }, fillSlot));
  return wording;
}
