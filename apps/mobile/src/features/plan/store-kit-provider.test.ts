import { DAY_MS } from '@honest-resume/core/allowance';
import { PRODUCT_IDS } from '@honest-resume/core/contract';
import { InputError } from '@honest-resume/core/errors';
import { afterEach, beforeEach, describe, expect, it, vi } from 'vitest';
import type { EntitlementProvider } from './entitlement';
import { createStoreKitProvider } from './store-kit-provider';
import { FakeStoreKit } from '../../../../../dev/stand-ins/store-kit';
import { renewalOf } from './wording';

let apple: FakeStoreKit;

vi.mock('react-native', () => ({ Platform: { OS: 'ios' }, Linking: {} }));
vi.mock('expo-modules-core', () => ({
  requireNativeModule: () => new Proxy({}, { get: (_, name) => Reflect.get(apple.native, name) }),
  requireOptionalNativeModule: () => null,
  UnavailabilityError: Error,
}));

beforeEach(() => {
  apple = new FakeStoreKit();
  vi.useFakeTimers({ toFake: ['Date'] });
});
afterEach(() => vi.useRealTimers());

/** The provider as a fresh launch of the app gets it. */
function launch() {
  apple.relaunch();
  return createStoreKitProvider(apple.signedEntitlements);
}

describe('a plan’s life', () => {
  let provider: EntitlementProvider;
  beforeEach(() => void (provider = launch()));
  const subscribe = async () => {
    expect(await provider.buy('monthly')).toBe('purchased');
    return (await provider.current())!;
  };

  it('offers both plans, monthly first, each with a price', async () => {
    const price = expect.stringMatching(/\d/);
    expect(await provider.loadOffers()).toEqual([
      { plan: 'monthly', price },
      { plan: 'yearly', price },
    ]);
  });

  it('grants nothing before a purchase, even after Restore', async () => {
    await provider.restore();
    expect(await provider.current()).toBeNull();
  });

  it('grants the plan that was bought, and still does at the next launch', async () => {
    const bought = await subscribe();
    expect(bought).toMatchObject({
      plan: 'monthly',
      willRenew: true,
      signedTransaction: expect.stringContaining('.'),
    });
    expect(bought.expiresDate).toBeGreaterThan(Date.now() + 27 * DAY_MS);
    expect(await launch().current()).toEqual(bought);
  });

  it('restores the plan', async () => {
    const { originalPurchaseDate } = await subscribe();
    provider = launch();
    await provider.restore();
    expect(await provider.current()).toMatchObject({ plan: 'monthly', originalPurchaseDate });
  });

  it('tells a listener of a purchase, until it stops listening', async () => {
    const listener = vi.fn();
    const stop = provider.onChange(listener);
    await subscribe();
    expect(listener).toHaveBeenCalled();
    stop();
    listener.mockClear();
    await provider.buy('yearly');
    expect(listener).not.toHaveBeenCalled();
  });

  it('keeps the day of the first purchase through a plan switch', async () => {
    const { originalPurchaseDate } = await subscribe();
    vi.setSystemTime(Date.now() + 9 * DAY_MS);
    await provider.buy('yearly');
    expect(await provider.current()).toMatchObject({ plan: 'yearly', originalPurchaseDate });
  });

  it('renews', async () => {
    const { expiresDate, originalPurchaseDate } = await subscribe();
    vi.setSystemTime(expiresDate + 1);
    apple.charge(PRODUCT_IDS.monthly);
    const renewed = (await provider.current())!;
    expect(renewed.expiresDate).toBeGreaterThan(expiresDate + 27 * DAY_MS);
    expect(renewed.originalPurchaseDate).toBe(originalPurchaseDate);
  });

  it('runs a cancelled plan to the end of the paid period', async () => {
    const { expiresDate } = await subscribe();
    await provider.cancel();
    vi.setSystemTime(expiresDate - 1);
    expect(await provider.current()).toMatchObject({ willRenew: false });
    vi.setSystemTime(expiresDate);
    expect(await provider.current()).toBeNull();
  });

  it('says so in words fit to show when the store is out of reach', async () => {
    const { expiresDate } = await subscribe();
    apple.reachable = false;
    await expect(provider.loadOffers()).rejects.toBeInstanceOf(InputError);
    await expect(provider.buy('yearly')).rejects.toBeInstanceOf(InputError);
    await expect(provider.restore()).rejects.toBeInstanceOf(InputError);
    // Not null, which would end the plan at once instead of falling back on the cache.
    vi.setSystemTime(expiresDate + 1);
    await expect(provider.current()).rejects.toThrow();
  });
});

describe('what else StoreKit can do', () => {
  it('shows the store’s own prices', async () => {
    expect(
      (await createStoreKitProvider(apple.signedEntitlements).loadOffers()).map(({ price }) => price),
    ).toEqual(['7,99 €', '59,99 €']);
  });

  it('finishes a purchase, and one left unfinished by a crash', async () => {
    apple.charge(PRODUCT_IDS.monthly);
    await createStoreKitProvider(apple.signedEntitlements).buy('yearly');
    expect(apple.unfinished.size).toBe(0);
  });

  it('takes a closed payment sheet for no error', async () => {
    apple.sheet = 'user-cancelled';
    const provider = createStoreKitProvider(apple.signedEntitlements);
    expect(await provider.buy('monthly')).toBe('cancelled');
    expect(await provider.current()).toBeNull();
  });

  it('reports a declined payment', async () => {
    apple.sheet = 'purchase-error';
    await expect(createStoreKitProvider(apple.signedEntitlements).buy('monthly')).rejects.toMatchObject({
      code: 'store-error',
    });
  });

  it('grants Ask to Buy only once it is approved', async () => {
    apple.sheet = 'deferred-payment';
    const provider = createStoreKitProvider(apple.signedEntitlements);
    const listener = vi.fn();
    provider.onChange(listener);
    expect(await provider.buy('monthly')).toBe('pending');
    expect(await provider.current()).toBeNull();

    apple.charge(PRODUCT_IDS.monthly);
    expect(listener).toHaveBeenCalledOnce();
    expect(await provider.current()).toMatchObject({ plan: 'monthly' });
    expect(apple.unfinished.size).toBe(0);
  });

  it('ends the plan at a refund', async () => {
    const provider = createStoreKitProvider(apple.signedEntitlements);
    await provider.buy('monthly');
    apple.refund();
    expect(await provider.current()).toBeNull();
  });

  it.each([
    ['another product', { productId: 'app.honestresume.stickers' }],
    ['a pending purchase', { purchaseState: 'pending' }],
    ['a replaced plan', { isUpgradedIOS: true }],
    ['a purchase with no signed transaction', { purchaseToken: null }],
  ])('grants nothing for %s', async (_, fault) => {
    Object.assign(apple.charge(PRODUCT_IDS.monthly), fault);
    expect(await createStoreKitProvider(apple.signedEntitlements).current()).toBeNull();
  });

  it.each(['before', 'after'])(
    'keeps a plan through renewals when purchases are restricted %s launch',
    async (when) => {
      const provider = createStoreKitProvider(apple.signedEntitlements);
      apple.charge(PRODUCT_IDS.monthly);
      if (when === 'after') await provider.current();
      apple.restricted = true;
      vi.advanceTimersByTime(32 * DAY_MS);
      expect(await provider.current()).toBeNull();
      const { expirationDateIOS } = apple.charge(PRODUCT_IDS.monthly);
      expect(await provider.current()).toMatchObject({ plan: 'monthly', expiresDate: expirationDateIOS });
    },
  );

  it('says that purchases are restricted, and does not blame the connection', async () => {
    apple.restricted = true;
    await expect(createStoreKitProvider(apple.signedEntitlements).buy('monthly')).rejects.toThrow(
      'Screen Time',
    );
  });

  it('tells of a switch that starts at the next renewal', async () => {
    apple.charge(PRODUCT_IDS.yearly).renewalInfoIOS = {
      willAutoRenew: true,
      pendingUpgradeProductId: PRODUCT_IDS.monthly,
    };
    const entitlement = await createStoreKitProvider(apple.signedEntitlements).current();
    expect(entitlement).toMatchObject({ plan: 'yearly' });
    expect(renewalOf(entitlement!)).toMatch(/^Switches to Monthly on/);
  });

  it('connects once the store is back', async () => {
    apple.charge(PRODUCT_IDS.monthly);
    apple.reachable = false;
    const provider = createStoreKitProvider(apple.signedEntitlements);
    await expect(provider.current()).rejects.toThrow();
    apple.reachable = true;
    expect(await provider.current()).toMatchObject({ plan: 'monthly' });
  });
});
