// One posting, one charge: for 30 days it covers every request made for that application.
import { DAY_MS, remainingOf, tallyAt } from '@honest-resume/core/allowance';
import { InputError } from '@honest-resume/core/errors';
import { lastChargedAt, readTally, type Charge } from '@/storage/charges';
import { isUsable, readPlanStatus, type Account, type UsablePlan } from '../plan/plan-status';

const COVER_MS = 30 * DAY_MS;

/** The end of the application's cover, if it has any at that time. */
export async function paidUntil({ db, provider }: Account, applicationId: string, now: number) {
  const chargedAt = provider && (await lastChargedAt(db, provider.store, applicationId));
  return chargedAt !== undefined && now < chargedAt + COVER_MS ? chargedAt + COVER_MS : undefined;
}

/** What to send a request under. Undefined with no plan, or with no allowance left for a posting not yet paid for. */
export async function planCovering(account: Account, applicationId: string): Promise<UsablePlan | undefined> {
  const plan = await readPlanStatus(account);
  if (!isUsable(plan)) return undefined;
  const isUsedUp = plan.state === 'active' && remainingOf(plan.tally) === 0;
  return !isUsedUp || (await paidUntil(account, applicationId, Date.now())) ? plan : undefined;
}

/** The charge to save with a result, unless the posting is paid for. The server's clock decides. */
export async function chargeFor(
  account: Account,
  applicationId: string,
  { plan, serverTime }: { plan: UsablePlan; serverTime: number },
): Promise<Charge | undefined> {
  if (plan.state !== 'active' || !account.provider) return undefined;
  if (await paidUntil(account, applicationId, serverTime)) return undefined;
  const { store } = account.provider;
  const tally = tallyAt(await readTally(account, store), plan.entitlement.originalPurchaseDate, serverTime);
  if (remainingOf(tally) === 0) throw new InputError('used-up', 'You have used this month’s allowance.');
  return { ...tally, store, used: tally.used + 1, chargedAt: serverTime };
}
