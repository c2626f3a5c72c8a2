import type { TailorContent, TailorSuccess } from '@honest-resume/core/contract';
import type { Letter } from '@honest-resume/core/tailoring';
import { replaceLetter } from '@/storage/letters';
import type { Account } from '../plan/plan-status';
import { planCovering } from '../tailor/charging';
import { sendPaidRequest, type Outcome } from '../tailor/paid-request';

export interface LetterJob {
  applicationId: string;
  content: TailorContent;
  review(reply: TailorSuccess): Promise<Letter>;
}

/** The letter that the application has stays until a new one is saved. */
export async function runLetter(account: Account, job: LetterJob, cancel: AbortSignal): Promise<Outcome> {
  const { applicationId, content } = job;
  const plan = await planCovering(account, applicationId);
  if (!plan) return { status: 'blocked' };
  return sendPaidRequest(
    account,
    {
      applicationId,
      plan,
      content,
      review: async (reply) => ({ letter: await job.review(reply), chargeable: true }),
      save: ({ letter }, charge) =>
        replaceLetter(account.db, applicationId, { letter, charge, now: Date.now() }),
    },
    cancel,
  );
}
