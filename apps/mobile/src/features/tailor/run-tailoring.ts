import type { TailorContent, TailorSuccess } from '@honest-resume/core/contract';
import type { Tailoring } from '@honest-resume/core/tailoring';
import {
  completeApplication,
  failApplication,
  startApplication,
  type NewApplication,
} from '@/storage/applications';
import { track } from '../monitoring/monitor';
import type { Account } from '../plan/plan-status';
import { planCovering } from './charging';
import { findKnownPosting } from './known-posting';
import { sendPaidRequest, type Outcome } from './paid-request';

export interface TailoringJob {
  application: NewApplication;
  /** All that is sent, but for the signed transaction. */
  content: TailorContent;
  /** The device's own check of the reply. */
  review(reply: TailorSuccess): Promise<{ tailoring: Tailoring; chargeable: boolean }>;
  /** The user chose to tailor again for a posting that has a result. */
  again?: boolean;
}

/** One request, from the plan's check to the saved result. */
export async function runTailoring(
  account: Account,
  asked: TailoringJob,
  cancel: AbortSignal,
): Promise<Outcome> {
  const { db } = account;
  const { id, postingText, snapshot } = asked.application;
  const known = await findKnownPosting(db, { ...snapshot.target, postingText });
  if (known?.status === 'done' && !asked.again) return { status: 'done', applicationId: known.id };
  const job = { ...asked, application: { ...asked.application, id: known?.id ?? id } };

  const plan = await planCovering(account, job.application.id);
  if (!plan) return { status: 'blocked' };

  await startApplication(db, job.application);
  const outcome = await sendPaidRequest(
    account,
    {
      applicationId: job.application.id,
      plan,
      content: job.content,
      review: job.review,
      save: ({ tailoring, chargeable }, charge) =>
        completeApplication(db, job.application, { tailoring, charged: chargeable, charge }),
    },
    cancel,
  );
  if ('failure' in outcome) {
    const { status, failure } = outcome;
    // If this cannot be written either, the next launch marks it failed.
    await failApplication(db, job.application.id, { status, failure }).catch(() => undefined);
  }
  if (outcome.status !== 'cancelled') track(outcome.status === 'done' ? 'tailored' : 'tailoring-failed');
  return outcome;
}
