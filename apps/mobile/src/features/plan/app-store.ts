import type { EntitlementProvider } from './entitlement';

/** Only iOS has a store that we sell through. A Play receipt has no expiry, so it cannot be verified offline. */
export const appStore: EntitlementProvider | undefined = undefined;
