import type { TailorContent, TailorSuccess } from '@honest-resume/core/contract';
import { InputError } from '@honest-resume/core/errors';
import type { Tailoring } from '@honest-resume/core/tailoring';
import {
  completeApplication,
  failApplication,
  startApplication,
  type NewApplication,
  type Unsuccessful,
} from '@/storage/applications';
import { mirrorCharges } from '@/storage/charges';
import { report, track } from '../monitoring/monitor';
import type { Entitlement } from '../plan/entitlement';
import type { Account } from '../plan/plan-status';
import { chargeFor, entitlementFor } from './charging';
import { findKnownPosting } from './known-posting';

export interface TailoringJob {
  application: NewApplication;
  /** All that is sent, but for the signed transaction. */
  content: TailorContent;
  /** The device's own check of the reply. */
  review(reply: TailorSuccess): Promise<{ tailoring: Tailoring; chargeable: boolean }>;
  /** The user chose to tailor again for a posting that has a result. */
  again?: boolean;
}

export type Outcome =
  | { status: 'done'; applicationId: string }
  /** Nothing was sent: there is no plan, or none of its allowance is left. */
  | { status: 'blocked' }
  | (Unsuccessful & { code: string });

const CANCELLED: Outcome = { status: 'cancelled', code: 'cancelled', failure: 'You canceled this request.' };

/** A reply that speaks only of lines that we never sent is an answer to some other request. */
function isStray({ changes, withheld }: TailorSuccess, { bullets }: TailorContent): boolean {
  const mentioned = [...changes, ...withheld];
  return mentioned.length > 0 && !mentioned.some(({ bulletId }) => bullets.some(({ id }) => id === bulletId));
}

async function request(
  account: Account,
  job: TailoringJob,
  entitlement: Entitlement,
  cancel: AbortSignal,
): Promise<Outcome> {
  const reply = await account.server.tailor(
    { signedTransaction: entitlement.signedTransaction, ...job.content },
    cancel,
  );
  if (reply.status !== 'done') return { status: reply.status, code: reply.code, failure: reply.message };
  if (isStray(reply, job.content))
    throw new InputError('bad-reply', 'The server’s answer did not fit your resume.');

  const { tailoring, chargeable } = await job.review(reply);
  const { serverTime } = reply;
  const charge = chargeable
    ? await chargeFor(account, job.application.id, { entitlement, serverTime })
    : undefined;
  if (cancel.aborted) return CANCELLED;
  await completeApplication(account.db, job.application, { tailoring, charged: chargeable, charge }).catch(
    () => {
      throw new InputError('not-saved', 'The result could not be saved. The device may be out of space.');
    },
  );
  // The saved row holds the count until the mirror catches up.
  await mirrorCharges(account).catch(() => undefined);
  return { status: 'done', applicationId: job.application.id };
}

function failureOf(error: unknown): Outcome {
  report('tailor', error);
  return error instanceof InputError
    ? { status: 'failed', code: error.code, failure: error.message }
    : { status: 'failed', code: 'app-error', failure: 'Something went wrong on our side.' };
}

/** One request, from the plan's check to the saved result. Only `done` can cost anything, and nothing is retried. */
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

  const entitlement = await entitlementFor(account, job.application.id);
  if (!entitlement) return { status: 'blocked' };

  await startApplication(db, job.application);
  const outcome = await request(account, job, entitlement, cancel).catch((error: unknown) =>
    cancel.aborted ? CANCELLED : failureOf(error),
  );
  if ('failure' in outcome) {
    const { status, failure } = outcome;
    // If this cannot be written either, the next launch marks it failed.
    await failApplication(db, job.application.id, { status, failure }).catch(() => undefined);
  }
  if (outcome.status !== 'cancelled') track(outcome.status === 'done' ? 'tailored' : 'tailoring-failed');
  return outcome;
}
