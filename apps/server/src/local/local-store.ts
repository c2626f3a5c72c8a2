import { Environment } from '@apple/app-store-server-library';
import { DAY_MS } from '@honest-resume/core/allowance';
import { BUNDLE_ID, PRODUCT_IDS, type LocalPurchase, type PlanName } from '@honest-resume/core/contract';
import { InputError } from '@honest-resume/core/errors';
import { randomUUID } from 'node:crypto';
import { mkdir, readFile, rename, writeFile } from 'node:fs/promises';
import { dirname, join } from 'node:path';
import * as z from 'zod';
import type { Trust } from '../subscriptions/verify-transaction';
import { createSigningChain, rootOf, signTransaction } from './signing-chain';

/** Sells plans for nothing, signed so that the same verifier as in production can check them. */
export interface LocalStore {
  trust: Trust;
  purchase(plan: PlanName): Promise<LocalPurchase>;
}

const PLAN_DAYS: Record<PlanName, number> = { monthly: 31, yearly: 366 };

const stateSchema = z.object({
  chain: z.object({ certificates: z.tuple([z.string(), z.string(), z.string()]), privateKey: z.string() }),
  originalTransactionId: z.string(),
  originalPurchaseDate: z.number().optional(),
});

type State = z.infer<typeof stateSchema>;

async function readState(path: string): Promise<State | undefined> {
  try {
    return stateSchema.parse(JSON.parse(await readFile(path, 'utf8')));
  } catch {
    // Purchases here are free, so a lost or damaged file costs the user one tap.
    return undefined;
  }
}

async function writeState(path: string, state: State): Promise<void> {
  const draft = `${path}.${randomUUID()}`;
  await mkdir(dirname(path), { recursive: true });
  await writeFile(draft, JSON.stringify(state), { mode: 0o600 });
  await rename(draft, path);
}

async function createState(path: string): Promise<State> {
  const state = { chain: await createSigningChain(), originalTransactionId: randomUUID() };
  await writeState(path, state).catch(({ code }: NodeJS.ErrnoException) => {
    throw new InputError(
      'data-folder-unusable',
      `Nothing can be saved in ${dirname(path)} (${code}). Name another folder in HONEST_RESUME_DATA_DIR.`,
    );
  });
  return state;
}

export async function openLocalStore(dataDir: string): Promise<LocalStore> {
  const path = join(dataDir, 'local-store.json');
  const state = (await readState(path)) ?? (await createState(path));

  return {
    trust: { root: rootOf(state.chain), bundleId: BUNDLE_ID, appAppleId: 0 },
    async purchase(plan) {
      const now = Date.now();
      // As in the App Store, a renewal or a switch of plan goes on with the first subscription.
      state.originalPurchaseDate ??= now;
      const period = {
        originalTransactionId: state.originalTransactionId,
        originalPurchaseDate: state.originalPurchaseDate,
        expiresDate: now + PLAN_DAYS[plan] * DAY_MS,
      };
      await writeState(path, state);
      const signedTransaction = await signTransaction(state.chain, {
        ...period,
        transactionId: randomUUID(),
        bundleId: BUNDLE_ID,
        productId: PRODUCT_IDS[plan],
        environment: Environment.PRODUCTION,
        purchaseDate: now,
        signedDate: now,
      });
      return { signedTransaction, plan, ...period };
    },
  };
}
