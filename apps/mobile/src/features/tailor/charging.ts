// One posting, one charge: for 30 days it covers every request made for that application.
import { DAY_MS, remainingOf, tallyAt } from '@honest-resume/core/allowance';
import { InputError } from '@honest-resume/core/errors';
import { lastChargedAt, readTally, type Charge } from '@/storage/charges';
import type { Entitlement } from '../plan/entitlement';
import { readPlanStatus, type Account } from '../plan/plan-status';

const COVER_MS = 30 * DAY_MS;

/** The end of the application's cover, if it has any at that time. */
export async function paidUntil(account: Account, applicationId: string, now: number) {
  const chargedAt = await lastChargedAt(account.db, account.provider.store, applicationId);
  return chargedAt !== undefined && now < chargedAt + COVER_MS ? chargedAt + COVER_MS : undefined;
}

/** What to send a request with. Undefined with no plan, or with no allowance left for a posting not yet paid for. */
export async function entitlementFor(
  account: Account,
  applicationId: string,
): Promise<Entitlement | undefined> {
  const plan = await readPlanStatus(account);
  if (plan.state !== 'active') return undefined;
  const isAllowed = remainingOf(plan.tally) > 0 || (await paidUntil(account, applicationId, Date.now()));
  return isAllowed ? plan.entitlement : undefined;
}

/** The charge to save with a result, unless the posting is paid for. The server's clock decides. */
export async function chargeFor(
  account: Account,
  applicationId: string,
  { entitlement, serverTime }: { entitlement: Entitlement; serverTime: number },
): Promise<Charge | undefined> {
  if (await paidUntil(account, applicationId, serverTime)) return undefined;
  const { store } = account.provider;
  const tally = tallyAt(await readTally(account, store), entitlement.originalPurchaseDate, serverTime);
  if (remainingOf(tally) === 0) throw new InputError('used-up', 'You have used this month’s allowance.');
  return { ...tally, store, used: tally.used + 1, chargedAt: serverTime };
}
