import { remainingOf, tallyAt, type Tally } from '@honest-resume/core/allowance';
import { ENTITLEMENT_GRACE_MS } from '@honest-resume/core/contract';
import { readTally, type Ledger, type StoreName } from '@/storage/charges';
import { readVault, writeVault } from '@/storage/vault';
import type { Entitlement, EntitlementProvider } from './entitlement';
import type { ServerClient } from './server-client';
import { withTimeLimit } from './time-limit';

const STORE_LIMIT_MS = 8_000;

/** Everything that the plan and the allowance depend on. */
export interface Account extends Ledger {
  server: ServerClient;
  /** One's own server needs no plan, and has no allowance. */
  isOwnServer: boolean;
  /** Undefined where no store sells plans for this server. */
  provider: EntitlementProvider | undefined;
}

export interface ActivePlan {
  state: 'active';
  entitlement: Entitlement;
  tally: Tally;
}

/** What a request can be sent under. */
export type UsablePlan = ActivePlan | { state: 'not-needed' };

/** `unconfirmed`: there was a plan, but the store has been out of reach for too long to go on trusting it. */
export type PlanStatus = UsablePlan | { state: 'none' | 'unconfirmed' };

export const isUsable = (plan: PlanStatus | undefined): plan is UsablePlan =>
  plan?.state === 'active' || plan?.state === 'not-needed';

async function readEntitlement(
  { vault }: Account,
  provider: EntitlementProvider,
): Promise<Entitlement | 'none' | 'unconfirmed'> {
  const cache = `entitlement.${provider.store}`;
  const now = Date.now();
  try {
    const entitlement = await withTimeLimit(STORE_LIMIT_MS, () => provider.current());
    await writeVault(vault, cache, { entitlement, checkedAt: now }).catch(() => undefined);
    return entitlement ?? 'none';
  } catch {
    const cached = await readVault(vault, cache, 'checkedEntitlement');
    if (!cached?.entitlement) return 'none';
    const { entitlement, checkedAt } = cached;
    if (!entitlement.willRenew && now >= entitlement.expiresDate) return 'none';
    // A clock set far back would otherwise keep the cache fresh for ever.
    return Math.abs(now - checkedAt) <= ENTITLEMENT_GRACE_MS ? entitlement : 'unconfirmed';
  }
}

/** The phone's clock only says when to ask. The server's says whether the allowance has reset. */
async function readAllowance(account: Account, store: StoreName, purchasedAt: number): Promise<Tally> {
  const kept = await readTally(account, store);
  if (!kept) return tallyAt(undefined, purchasedAt, Date.now());
  if (Date.now() < kept.end && remainingOf(kept) > 0) return kept;
  return account.server.time().then(
    (time) => tallyAt(kept, purchasedAt, time),
    () => kept,
  );
}

export async function readPlanStatus(account: Account): Promise<PlanStatus> {
  const { isOwnServer, provider } = account;
  if (isOwnServer) return { state: 'not-needed' };
  if (!provider) return { state: 'none' };
  const entitlement = await readEntitlement(account, provider);
  if (typeof entitlement === 'string') return { state: entitlement };
  return {
    state: 'active',
    entitlement,
    tally: await readAllowance(account, provider.store, entitlement.originalPurchaseDate),
  };
}
