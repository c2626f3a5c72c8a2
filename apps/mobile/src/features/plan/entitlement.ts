import type { PlanName } from '@honest-resume/core/contract';
import type { Entitlement } from '@honest-resume/core/schemas';
import type { StoreName } from '@/storage/charges';

export type { Entitlement };

export interface Offer {
  plan: PlanName;
  /** As the store writes it, in the user's currency. */
  price: string;
}

/** `pending` waits for someone's approval, as with Ask to Buy; `onChange` tells when it comes. */
export type PurchaseOutcome = 'purchased' | 'pending' | 'cancelled';

/** A store that sells the plans. Each call rejects when the store cannot be reached. */
export interface EntitlementProvider {
  store: StoreName;
  /** Empty where nothing is sold. */
  loadOffers(): Promise<Offer[]>;
  /** Also switches between plans. */
  buy(plan: PlanName): Promise<PurchaseOutcome>;
  restore(): Promise<void>;
  /** Cancels renewal, or opens the store's own page for that. */
  cancel(): Promise<void>;
  /** The plan in force: null if there was none, or it has expired or been refunded. */
  current(): Promise<Entitlement | null>;
  /** Calls back at a purchase or renewal, but not at a refund: ask `current` before each spend. Returns the way to stop. */
  onChange(listener: () => void): () => void;
}
