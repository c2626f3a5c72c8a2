import type { TailorReply } from '@honest-resume/core/contract';
import { failure } from '../failures';
import type { WithinLimits } from '../limits/subscription-limits';
import type { VerifyTransaction } from './verify-transaction';

/** Does the work if the sender may have it, and otherwise says why not. */
export type Admit = (
  signedTransaction: string | undefined,
  work: () => Promise<TailorReply>,
) => Promise<TailorReply>;

export const admitSubscribers =
  (verify: VerifyTransaction, withinLimits: WithinLimits): Admit =>
  async (signedTransaction = '', work) => {
    const subscription = await verify(signedTransaction);
    return typeof subscription === 'string' ? failure(subscription) : withinLimits(subscription, work);
  };
