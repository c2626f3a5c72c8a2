import { periodAt } from '@honest-resume/core/allowance';
import type { PlanName } from '@honest-resume/core/contract';
import type { Entitlement, EntitlementProvider, Offer } from '@/features/plan/entitlement';
import { readVault, writeVault, type Vault } from '@/storage/vault';

type Period = Omit<Entitlement, 'signedTransaction'>;

/** The store's far side. Each call rejects when it cannot be reached. */
export interface Till {
  offers(): Promise<Offer[]>;
  sign(period: Period): Promise<string>;
}

const PURCHASE = 'fake-purchase';
const MONTHS: Record<PlanName, number> = { monthly: 1, yearly: 12 };

function endOf(plan: PlanName, start: number): number {
  let end = start;
  for (let month = 0; month < MONTHS[plan]; month++) end = periodAt(start, end).end;
  return end;
}

/** Plays the App Store where there is none. It takes no money. */
export function createFakeStore(till: Till, vault: Vault): EntitlementProvider {
  const listeners = new Set<() => void>();
  const announce = () => listeners.forEach((listener) => listener());
  const read = () => readVault(vault, PURCHASE, 'entitlement');

  async function charge(plan: PlanName): Promise<Entitlement> {
    // As in the App Store, a renewal or a switch of plan goes on with the first subscription.
    const originalPurchaseDate = (await read())?.originalPurchaseDate ?? Date.now();
    const period = {
      plan,
      originalTransactionId: String(originalPurchaseDate),
      originalPurchaseDate,
      expiresDate: endOf(plan, Date.now()),
      willRenew: true,
    };
    const entitlement = { ...period, signedTransaction: await till.sign(period) };
    await writeVault(vault, PURCHASE, entitlement);
    return entitlement;
  }

  async function current(): Promise<Entitlement | null> {
    const kept = await read();
    if (!kept || Date.now() < kept.expiresDate) return kept ?? null;
    return kept.willRenew ? charge(kept.plan) : null;
  }

  return {
    store: 'app-store',
    current,
    loadOffers: () => till.offers(),
    async buy(plan) {
      await charge(plan);
      announce();
      return 'purchased';
    },
    // Signs the plan afresh, which mends one that was signed with keys that are gone.
    async restore() {
      const kept = await current();
      if (kept?.willRenew) await charge(kept.plan);
      announce();
    },
    async cancel() {
      const kept = await read();
      if (kept) await writeVault(vault, PURCHASE, { ...kept, willRenew: false });
      announce();
    },
    onChange(listener) {
      listeners.add(listener);
      return () => void listeners.delete(listener);
    },
  };
}
