import { PLANS, PRODUCT_IDS } from '@honest-resume/core/contract';
import { InputError } from '@honest-resume/core/errors';
import { entitlementSchema } from '@honest-resume/core/schemas';
import { toByteArray } from 'base64-js';
import {
  ErrorCode,
  fetchProducts,
  finishTransaction,
  getAvailablePurchases,
  initConnection,
  purchaseUpdatedListener,
  requestPurchase,
  restorePurchases,
  showManageSubscriptionsIOS,
  type PurchaseIOS,
} from 'expo-iap';
import type { Entitlement, EntitlementProvider } from './entitlement';

const planOf = (productId: unknown) => PLANS.find((plan) => PRODUCT_IDS[plan] === productId);
const codeOf = (error: unknown) => (error as { code?: string } | null)?.code;
const RESTRICTED = 'purchases-restricted';
const storeFailure = (what: string, cause: unknown) =>
  codeOf(cause) === RESTRICTED
    ? cause
    : new InputError('store-error', `The App Store could not ${what}. Check your connection and try again.`);

function entitlementsIn(purchase: PurchaseIOS): Entitlement[] {
  if (purchase.purchaseState !== 'purchased' || purchase.revocationDateIOS || purchase.isUpgradedIOS)
    return [];
  const next = purchase.renewalInfoIOS?.pendingUpgradeProductId;
  const { data } = entitlementSchema.safeParse({
    plan: planOf(purchase.productId),
    signedTransaction: purchase.purchaseToken,
    originalTransactionId: purchase.originalTransactionIdentifierIOS ?? purchase.transactionId,
    originalPurchaseDate: purchase.originalTransactionDateIOS ?? purchase.transactionDate,
    expiresDate: purchase.expirationDateIOS,
    willRenew: purchase.renewalInfoIOS?.willAutoRenew ?? purchase.isAutoRenewing,
    nextPlan: next === purchase.productId ? undefined : planOf(next),
  });
  return data ? [data] : [];
}

/** The server checks the signature. A transaction does not say whether it will renew. */
function entitlementsSigned(signedTransaction: string): Entitlement[] {
  const [, payload = ''] = signedTransaction.split('.');
  const bytes = toByteArray(payload.padEnd(Math.ceil(payload.length / 4) * 4, '='));
  const fields = JSON.parse(new TextDecoder().decode(bytes)) as Record<string, unknown>;
  const { data } = entitlementSchema.safeParse({
    ...fields,
    plan: planOf(fields.productId),
    signedTransaction,
    willRenew: true,
  });
  return data && data.expiresDate > Date.now() ? [data] : [];
}

/** `readSigned` gives the transactions in force where Screen Time or an employer has restricted purchases. */
export function createStoreKitProvider(readSigned: () => Promise<string[]>): EntitlementProvider {
  const listeners = new Set<() => void>();
  const announce = () => listeners.forEach((listener) => listener());
  let listening = false;
  let connected = false;

  async function connect(): Promise<void> {
    // Before connecting, because that is when iOS replays unfinished transactions.
    if (!listening) {
      purchaseUpdatedListener((purchase) => {
        announce();
        if (purchase.purchaseState === 'pending') return;
        // If this fails, iOS replays the transaction at the next launch.
        finishTransaction({ purchase, isConsumable: false }).catch(() => undefined);
      });
      listening = true;
    }
    connected ||= await initConnection();
    if (!connected)
      throw new InputError(
        RESTRICTED,
        'Purchases are turned off on this device, in Screen Time or by whoever manages it. A plan that you already have still works.',
      );
  }

  async function entitlements(): Promise<Entitlement[]> {
    try {
      await connect();
      return ((await getAvailablePurchases()) as PurchaseIOS[]).flatMap(entitlementsIn);
    } catch (error) {
      if (codeOf(error) !== RESTRICTED && codeOf(error) !== ErrorCode.IapNotAvailable) throw error;
      return (await readSigned()).flatMap(entitlementsSigned);
    }
  }

  return {
    store: 'app-store',
    async loadOffers() {
      try {
        await connect();
        const products = (await fetchProducts({ skus: Object.values(PRODUCT_IDS), type: 'subs' })) ?? [];
        return PLANS.flatMap((plan) =>
          products
            .filter(({ id }) => id === PRODUCT_IDS[plan])
            .map(({ displayPrice }) => ({ plan, price: displayPrice })),
        );
      } catch (error) {
        throw storeFailure('give the prices', error);
      }
    },
    // On iOS the call ends when the payment sheet does, and rejects with the error that the listener also gets.
    async buy(plan) {
      try {
        await connect();
        await requestPurchase({ type: 'subs', request: { apple: { sku: PRODUCT_IDS[plan] } } });
        return 'purchased';
      } catch (error) {
        if (codeOf(error) === ErrorCode.UserCancelled) return 'cancelled';
        if (codeOf(error) === ErrorCode.DeferredPayment) return 'pending';
        if (codeOf(error) === ErrorCode.AlreadyOwned) return 'purchased';
        throw storeFailure('complete the purchase', error);
      }
    },
    async restore() {
      try {
        await connect();
        await restorePurchases();
        announce();
      } catch (error) {
        throw storeFailure('restore your purchases', error);
      }
    },
    async cancel() {
      await connect();
      await showManageSubscriptionsIOS();
      announce();
    },
    current: async () => (await entitlements()).sort((a, b) => b.expiresDate - a.expiresDate)[0] ?? null,
    onChange(listener) {
      listeners.add(listener);
      // A failure here shows up in the next call that needs the store.
      connect().catch(() => undefined);
      return () => void listeners.delete(listener);
    },
  };
}
