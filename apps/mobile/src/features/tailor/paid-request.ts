import type { TailorContent, TailorSuccess } from '@honest-resume/core/contract';
import { InputError } from '@honest-resume/core/errors';
import type { Unsuccessful } from '@/storage/applications';
import { mirrorCharges, type Charge } from '@/storage/charges';
import { report } from '../monitoring/monitor';
import type { Account, UsablePlan } from '../plan/plan-status';
import { chargeFor } from './charging';

export type Outcome =
  | { status: 'done'; applicationId: string }
  /** Nothing was sent: there is no plan, or none of its allowance is left. */
  | { status: 'blocked' }
  | (Unsuccessful & { code: string });

interface PaidRequest<Result> {
  applicationId: string;
  plan: UsablePlan;
  /** All that is sent, but for the signed transaction. */
  content: TailorContent;
  /** The device's own check of the reply. */
  review(reply: TailorSuccess): Promise<Result>;
  /** Saves the result and its charge in one transaction. */
  save(result: Result, charge: Charge | undefined): Promise<void>;
}

const CANCELLED: Outcome = { status: 'cancelled', code: 'cancelled', failure: 'You canceled this request.' };

/** A reply that speaks only of lines that we never sent is an answer to some other request. */
function isStray({ changes, withheld }: TailorSuccess, { bullets }: TailorContent): boolean {
  const mentioned = [...changes, ...withheld];
  return mentioned.length > 0 && !mentioned.some(({ bulletId }) => bullets.some(({ id }) => id === bulletId));
}

async function send<Result extends { chargeable: boolean }>(
  account: Account,
  { applicationId, plan, content, review, save }: PaidRequest<Result>,
  cancel: AbortSignal,
): Promise<Outcome> {
  const signedTransaction = plan.state === 'active' ? plan.entitlement.signedTransaction : undefined;
  const reply = await account.server.tailor({ signedTransaction, ...content }, cancel);
  if (reply.status !== 'done') return { status: reply.status, code: reply.code, failure: reply.message };
  if (isStray(reply, content))
    throw new InputError('bad-reply', 'The server’s answer did not fit your resume.');

  const result = await review(reply);
  const { serverTime } = reply;
  const charge = result.chargeable
    ? await chargeFor(account, applicationId, { plan, serverTime })
    : undefined;
  if (cancel.aborted) return CANCELLED;
  await save(result, charge).catch(() => {
    throw new InputError('not-saved', 'The result could not be saved. The device may be out of space.');
  });
  // The saved row holds the count until the mirror catches up.
  await mirrorCharges(account).catch(() => undefined);
  return { status: 'done', applicationId };
}

function failureOf(error: unknown): Outcome {
  report('tailor', error);
  return error instanceof InputError
    ? { status: 'failed', code: error.code, failure: error.message }
    : { status: 'failed', code: 'app-error', failure: 'Something went wrong on our side.' };
}

/** From the request to the saved result. Only `done` can cost anything, and nothing is retried. */
export const sendPaidRequest = <Result extends { chargeable: boolean }>(
  account: Account,
  request: PaidRequest<Result>,
  cancel: AbortSignal,
): Promise<Outcome> =>
  send(account, request, cancel).catch((error: unknown) => (cancel.aborted ? CANCELLED : failureOf(error)));
