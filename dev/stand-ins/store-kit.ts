import { DAY_MS } from '@honest-resume/core/allowance';
import { PRODUCT_IDS } from '@honest-resume/core/contract';
import type { PurchaseIOS } from 'expo-iap';

type Listener = (payload: unknown) => void;

/** What the native module throws: a code, and the error again as JSON in the message. */
const nativeError = (code: string) =>
  Object.assign(new Error(`OPENIAP_ERROR_JSON:${JSON.stringify({ code, message: code, platform: 'ios' })}`), {
    code,
  });

/**
 * The native side of expo-iap on iOS, after its ExpoIapModule.swift and OpenIAP's OpenIapModule.swift.
 * The library's own JavaScript runs on top of it.
 */
export class FakeStoreKit {
  reachable = true;
  /** By Screen Time. OpenIAP then connects to nothing and reads nothing. */
  restricted = false;
  /** What the user does with the next payment sheet. */
  sheet: 'pay' | 'user-cancelled' | 'deferred-payment' | 'purchase-error' = 'pay';
  transactions: PurchaseIOS[] = [];
  unfinished = new Set<string>();
  private listeners: [string, Listener][] = [];
  private static count = 0;

  /** The app was killed: its listeners go, and Apple's records stay. */
  relaunch() {
    this.listeners = [];
  }

  private emit(event: string, payload: unknown) {
    for (const [name, listener] of this.listeners) if (name === event) listener(payload);
  }

  private reach() {
    if (this.restricted) throw nativeError('iap-not-available');
    if (!this.reachable) throw nativeError('network-error');
  }

  /** A purchase, a renewal, or an approval of Ask to Buy. */
  charge(productId: string): PurchaseIOS {
    const id = String((FakeStoreKit.count += 1));
    const [first] = this.transactions;
    for (const earlier of this.transactions) earlier.isUpgradedIOS ||= earlier.productId !== productId;
    const purchase: PurchaseIOS = {
      id,
      transactionId: id,
      productId,
      store: 'apple',
      quantity: 1,
      purchaseState: 'purchased',
      purchaseToken: `jws.${id}`,
      transactionDate: Date.now(),
      originalTransactionIdentifierIOS: first?.id ?? id,
      originalTransactionDateIOS: first?.transactionDate ?? Date.now(),
      expirationDateIOS: Date.now() + (productId === PRODUCT_IDS.yearly ? 365 : 31) * DAY_MS,
      isAutoRenewing: true,
      renewalInfoIOS: { willAutoRenew: true },
    };
    this.transactions.push(purchase);
    this.unfinished.add(id);
    this.emit('purchase-updated', purchase);
    return purchase;
  }

  /** The native side sends no event for a revoked transaction. */
  refund() {
    this.transactions.at(-1)!.revocationDateIOS = Date.now();
  }

  /** StoreKit itself, as our own module reads it. */
  readonly signedEntitlements = async (): Promise<string[]> =>
    this.transactions
      .filter(({ revocationDateIOS }) => !revocationDateIOS)
      .map((purchase) => {
        const payload = JSON.stringify({
          productId: purchase.productId,
          originalTransactionId: purchase.originalTransactionIdentifierIOS,
          originalPurchaseDate: purchase.originalTransactionDateIOS,
          expiresDate: purchase.expirationDateIOS,
        });
        return `header.${Buffer.from(payload).toString('base64url')}.signature`;
      });

  readonly native = {
    addListener: (event: string, listener: Listener) => {
      this.listeners.push([event, listener]);
      return { remove() {} };
    },
    initConnection: async () => {
      if (this.restricted) return false;
      this.reach();
      for (const purchase of this.transactions)
        if (this.unfinished.has(purchase.id)) this.emit('purchase-updated', purchase);
      return true;
    },
    fetchProducts: async () => {
      this.reach();
      return [
        { id: PRODUCT_IDS.yearly, platform: 'ios', type: 'subs', displayPrice: '59,99 €' },
        { id: PRODUCT_IDS.monthly, platform: 'ios', type: 'subs', displayPrice: '7,99 €' },
      ];
    },
    requestPurchase: async ({ request }: { request: { apple: { sku: string } } }) => {
      this.reach();
      if (this.sheet === 'pay') return this.charge(request.apple.sku);
      this.emit('purchase-error', { code: this.sheet });
      throw nativeError(this.sheet);
    },
    finishTransaction: async ({ id }: PurchaseIOS) => this.unfinished.delete(id),
    // Looser than StoreKit, which would leave out revoked and upgraded ones itself.
    getAvailableItems: async () => {
      this.reach();
      return this.transactions.filter(({ expirationDateIOS }) => expirationDateIOS! > Date.now());
    },
    syncIOS: async () => {
      this.reach();
      return true;
    },
    // The user opens Apple's page and turns renewal off.
    showManageSubscriptionsIOS: async () => {
      this.transactions.at(-1)!.renewalInfoIOS = { willAutoRenew: false };
      return [this.transactions.at(-1)];
    },
  };
}
