import {
  Environment,
  SignedDataVerifier,
  VerificationException,
  VerificationStatus,
  type JWSTransactionDecodedPayload,
} from '@apple/app-store-server-library';
import { ENTITLEMENT_GRACE_MS, PRODUCT_IDS } from '@honest-resume/core/contract';
import { LRUCache } from 'lru-cache';
import { hash } from 'node:crypto';

/** How long one person usually spends applying. */
const SITTING_MS = 15 * 60 * 1000;

/** Whose signature counts, and for which app. */
export interface Trust {
  root: Buffer;
  bundleId: string;
  appAppleId: number;
}

export interface Subscription {
  originalTransactionId: string;
  /** A free test purchase, as App Review and TestFlight make. */
  sandbox: boolean;
}

export type VerifyTransaction = (jws: string) => Promise<Subscription | 'invalid-transaction' | 'no-plan'>;

type Purchase = Subscription & { activeUntil: number };

// Apple's verifier passes expired, refunded and replaced transactions, and those of any product.
function activeUntil({ productId, expiresDate, revocationDate, isUpgraded }: JWSTransactionDecodedPayload) {
  const isOurs = Object.values(PRODUCT_IDS).some((id) => id === productId);
  const stands = isOurs && revocationDate === undefined && !isUpgraded;
  return stands && expiresDate !== undefined ? expiresDate + ENTITLEMENT_GRACE_MS : -Infinity;
}

export function createVerifier({ root, bundleId, appAppleId }: Trust): VerifyTransaction {
  // Only these two: the verifiers for the Xcode and LocalTesting environments accept unsigned tokens.
  const production = new SignedDataVerifier([root], false, Environment.PRODUCTION, bundleId, appAppleId);
  const sandbox = new SignedDataVerifier([root], false, Environment.SANDBOX, bundleId);

  const decode = (jws: string) =>
    production.verifyAndDecodeTransaction(jws).catch((error: unknown) => {
      if (error instanceof VerificationException && error.status === VerificationStatus.INVALID_ENVIRONMENT)
        return sandbox.verifyAndDecodeTransaction(jws);
      throw error;
    });

  async function read(jws: string): Promise<Purchase | undefined> {
    const transaction = await decode(jws).catch(() => undefined);
    if (!transaction?.originalTransactionId) return undefined;
    return {
      originalTransactionId: transaction.originalTransactionId,
      sandbox: transaction.environment === Environment.SANDBOX,
      activeUntil: activeUntil(transaction),
    };
  }

  // Checking three signatures is a quarter of a request's work, and a sitting sends the same ones each time.
  const recent = new LRUCache<string, Purchase>({ max: 10_000, ttl: SITTING_MS, ttlAutopurge: true });

  return async (jws) => {
    const digest = hash('sha256', jws);
    const purchase = recent.get(digest) ?? (await read(jws));
    if (!purchase) return 'invalid-transaction';
    recent.set(digest, purchase);
    return Date.now() <= purchase.activeUntil ? purchase : 'no-plan';
  };
}
