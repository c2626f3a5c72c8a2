import { remainingOf, tallyAt } from '@honest-resume/core/allowance';
import type { TailorContent, TailorSuccess } from '@honest-resume/core/contract';
import { InputError } from '@honest-resume/core/errors';
import type { Tailoring } from '@honest-resume/core/tailoring';
import {
  completeApplication,
  failApplication,
  findAttempt,
  startApplication,
  type NewApplication,
  type Unsuccessful,
} from '@/storage/applications';
import { mirrorCharges, readTally, type Charge } from '@/storage/charges';
import { report, track } from '../monitoring/monitor';
import type { Entitlement } from '../plan/entitlement';
import { readPlanStatus, type Account } from '../plan/plan-status';

export interface TailoringJob {
  application: NewApplication;
  /** All that is sent, but for the signed transaction. */
  content: TailorContent;
  /** The device's own check of the reply. */
  review(reply: TailorSuccess): { tailoring: Tailoring; chargeable: boolean };
  /** The user chose to spend again on a resume and posting that have a result. */
  again?: boolean;
}

export type Outcome =
  | { status: 'done'; applicationId: string }
  /** Nothing was sent: there is no plan, or none of its allowance is left. */
  | { status: 'blocked' }
  | (Unsuccessful & { code: string });

const CANCELLED: Outcome = { status: 'cancelled', code: 'cancelled', failure: 'You canceled this request.' };

async function nextCharge(account: Account, entitlement: Entitlement, serverTime: number): Promise<Charge> {
  const { store } = account.provider;
  const tally = tallyAt(await readTally(account, store), entitlement.originalPurchaseDate, serverTime);
  return { ...tally, store, used: tally.used + 1 };
}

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

  const { tailoring, chargeable } = job.review(reply);
  const charge = chargeable ? await nextCharge(account, entitlement, reply.serverTime) : undefined;
  if (cancel.aborted) return CANCELLED;
  await completeApplication(account.db, job.application.id, { tailoring, charge }).catch(() => {
    throw new InputError('not-saved', 'The result could not be saved. The device may be out of space.');
  });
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
  job: TailoringJob,
  cancel: AbortSignal,
): Promise<Outcome> {
  const { db } = account;
  const earlier = await findAttempt(db, job.application.fingerprint);
  if (earlier?.status === 'done' && !job.again) return { status: 'done', applicationId: earlier.id };

  const plan = await readPlanStatus(account);
  if (plan.state !== 'active' || remainingOf(plan.tally) === 0) return { status: 'blocked' };

  await startApplication(db, job.application);
  const outcome = await request(account, job, plan.entitlement, cancel).catch((error: unknown) =>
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
