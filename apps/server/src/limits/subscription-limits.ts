import { ALLOWANCE, DAY_MS } from '@honest-resume/core/allowance';
import { TAILORING_WAIT_MS, type TailorReply } from '@honest-resume/core/contract';
import { createHmac } from 'node:crypto';
import { failure } from '../failures';
import type { Subscription } from '../subscriptions/verify-transaction';
import type { Counters } from './counters';

const MINUTE_MS = 60_000;
const REQUESTS_A_MINUTE = 30;

/** An honest application makes a handful: the resume, the letter, and each again after edits. */
const REQUESTS_AN_APPLICATION = 25;

/** The allowance is counted on the device. These only bound abuse, so they are far above honest use. */
const PAID_CAP = {
  successes: ALLOWANCE * REQUESTS_AN_APPLICATION,
  periodMs: 30 * DAY_MS,
  message: 'This subscription has been used far more than a plan includes. Try again in a few days.',
};
/** Test purchases are free, so all of them share this. It is daily so that App Review is never shut out for long. */
const SANDBOX_CAP = {
  successes: 300,
  periodMs: DAY_MS,
  message: 'Test purchases have used up their shared limit for today. Try again tomorrow.',
};

/** Outlives any request, and frees the subscription if its replica dies. */
const IN_FLIGHT_MS = TAILORING_WAIT_MS;

export type WithinLimits = (
  subscription: Subscription,
  work: () => Promise<TailorReply>,
) => Promise<TailorReply>;

export function createLimits(
  counters: Counters,
  hashKey: string,
  onError: (error: unknown) => void,
): WithinLimits {
  // Without the key, a counter cannot be traced to a purchase.
  const hash = (id: string) => createHmac('sha256', hashKey).update(id).digest('base64url');

  return async ({ originalTransactionId, sandbox }, work) => {
    const who = sandbox ? 'sandbox' : hash(originalTransactionId);
    const cap = sandbox ? SANDBOX_CAP : PAID_CAP;

    if ((await counters.increment(`minute:${who}`, MINUTE_MS)) > REQUESTS_A_MINUTE)
      return failure('rate-limited');
    if ((await counters.increment(`in-flight:${who}`, IN_FLIGHT_MS)) > 1)
      return failure('rate-limited', 'Another tailoring is still running. Try again when it has finished.');
    try {
      if ((await counters.read(`done:${who}`)) >= cap.successes) return failure('rate-limited', cap.message);
      const reply = await work();
      // A finished result is not thrown away for want of counting it.
      if (reply.status === 'done') await counters.increment(`done:${who}`, cap.periodMs).catch(onError);
      return reply;
    } finally {
      await counters.remove(`in-flight:${who}`).catch(onError);
    }
  };
}
