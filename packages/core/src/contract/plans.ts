import { DAY_MS } from '../allowance';

/** The app's identifier in the stores. */
export const BUNDLE_ID = 'app.honestresume';

export const PLANS = ['monthly', 'yearly'] as const;

export type PlanName = (typeof PLANS)[number];

export const PRODUCT_IDS: Record<PlanName, string> = {
  monthly: 'app.honestresume.monthly',
  yearly: 'app.honestresume.yearly',
};

/** How long the app trusts a cached plan without the store, and so how long the server does past its expiry. */
export const ENTITLEMENT_GRACE_MS = 3 * DAY_MS;
